import { useAction } from '~/hooks/common/useAction';
import { useEntryActions } from '~/hooks/entries/useEntryActions';
import { assertOpen } from '~/ledger/errors';
import { isEntry, type Line, type Worker } from '~/ledger/records';

import { useEntryForm } from './useEntryForm';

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
