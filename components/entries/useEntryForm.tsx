import { useCallback } from 'react';

import { useDaySheet } from '~/components/workers/useDaySheet';
import { useOverlays } from '~/contexts/OverlayContext';
import { useAction } from '~/hooks/common/useAction';
import { assertOpen } from '~/ledger/errors';
import { isEntry, type Line, type Worker } from '~/ledger/records';

import { EntryForm, type EntryFormProps } from './EntryForm';

export type OpenEntryForm = (props: EntryFormProps) => void;

export function useEntryForm(): OpenEntryForm {
  const overlays = useOverlays();
  return useCallback((props) => overlays.openSheet(<EntryForm {...props} />), [overlays]);
}

/** A tap opens the sheet of an open entry or day, and explains a lock. */
export function useLineTap(): (worker: Worker, line: Line) => void {
  const { run } = useAction();
  const openForm = useEntryForm();
  const openDay = useDaySheet();
  return (worker, line) =>
    run(async () => {
      assertOpen(line);
      if (isEntry(line)) openForm({ worker, date: line.date, entry: line });
      else openDay(worker, { date: line.date, mark: line });
    });
}
