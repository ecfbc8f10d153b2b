import { useCallback } from 'react';

import { useOverlays } from '~/contexts/OverlayContext';
import { useAction } from '~/hooks/common/useAction';
import { useEntryActions } from '~/hooks/entries/useEntryActions';
import { assertOpen } from '~/ledger/errors';
import { isEntry, type Line, type Worker } from '~/ledger/records';

import { EntryForm, type EntryFormProps } from './EntryForm';

export type OpenEntryForm = (props: EntryFormProps) => void;

export function useEntryForm(): OpenEntryForm {
  const overlays = useOverlays();
  return useCallback((props) => overlays.openSheet(<EntryForm {...props} />), [overlays]);
}

/** A tap edits an open entry, offers to remove an open day, and explains a lock. */
export function useLineTap(): (worker: Worker, line: Line) => void {
  const { run } = useAction();
  const openForm = useEntryForm();
  const { remove } = useEntryActions();
  return (worker, line) =>
    run(async () => {
      assertOpen(line);
      if (isEntry(line)) openForm({ worker, date: line.date, entry: line });
      else await remove(worker, line);
    });
}
