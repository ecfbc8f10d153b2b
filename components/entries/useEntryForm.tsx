import { useCallback } from 'react';

import { useOverlays } from '~/contexts/OverlayContext';
import { useAction } from '~/hooks/common/useAction';
import { useEntryActions } from '~/hooks/entries/useEntryActions';
import { assertOpen } from '~/ledger/errors';
import { isEntry, type Day, type Entry, type Line, type Worker } from '~/ledger/records';

import { EntryForm } from './EntryForm';

export type OpenEntryForm = (worker: Worker, date: Day, entry?: Entry) => void;

export function useEntryForm(): OpenEntryForm {
  const overlays = useOverlays();
  return useCallback(
    (worker, date, entry) =>
      overlays.openSheet(<EntryForm worker={worker} date={date} entry={entry} />),
    [overlays]
  );
}

/** A tap edits an open entry, offers to remove an open day, and explains a lock. */
export function useLineTap(): (worker: Worker, line: Line) => void {
  const { run } = useAction();
  const openForm = useEntryForm();
  const { remove } = useEntryActions();
  return (worker, line) =>
    run(async () => {
      assertOpen(line);
      if (isEntry(line)) openForm(worker, line.date, line);
      else await remove(worker, line);
    });
}
