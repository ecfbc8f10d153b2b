import { useCallback } from 'react';

import { useDaySheet } from '~/components/workers/useDaySheet';
import { useLedger } from '~/contexts/LedgerContext';
import { useOverlays } from '~/contexts/OverlayContext';
import { useAction } from '~/hooks/common/useAction';
import type { EntryType } from '~/ledger/entryTypes';
import { assertOpen } from '~/ledger/errors';
import { isEntry, type Day, type Entry, type Line, type Worker } from '~/ledger/records';
import { LastAmounts } from '~/services/queries/lastAmount';

import { EntryForm } from './EntryForm';

/** With `entry` it edits that one; otherwise it starts on `date` as `type`, or as an advance. */
type OpenEntryForm = (start: {
  worker: Worker;
  date: Day;
  entry?: Entry;
  type?: EntryType;
}) => void;

export function useEntryForm(): OpenEntryForm {
  const ledger = useLedger();
  const overlays = useOverlays();
  return useCallback(
    ({ type, ...props }) => {
      const startType = props.entry?.type ?? type ?? 'advance';
      const lastAmounts = new LastAmounts(ledger, props.worker.id);
      // Read while the sheet mounts, so that its first frame has the quick amounts.
      void lastAmounts.load(startType);
      overlays.openSheet(<EntryForm {...props} startType={startType} lastAmounts={lastAmounts} />);
    },
    [ledger, overlays]
  );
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
