import { useMemo } from 'react';

import { useLedger } from '~/contexts/LedgerContext';
import { useOverlays } from '~/contexts/OverlayContext';
import { useErrorAlert } from '~/hooks/common/useErrorAlert';
import { useWorkerLabeller } from '~/hooks/workers/useWorkerLabel';
import { nameOfLine } from '~/ledger/lines';
import { isAttendance, type Day, type Status, type Worker } from '~/ledger/records';
import { plural, t } from '~/locales';
import { markAllPresent, markDay } from '~/services/actions/attendance';
import { deleteLines, undoLineChange } from '~/services/actions/lines';
import type { Toast } from '~/services/overlays/overlays';

export type Marking = {
  /** Tapping the chosen status again unmarks the day. */
  toggle: (worker: Worker, status: Status) => void;
  markAll: (listed: Worker[]) => void;
};

export function useMarking(date: Day): Marking {
  const ledger = useLedger();
  const { toast } = useOverlays();
  const labelOf = useWorkerLabeller();
  // Not `useAction`, which would drop a quick tap on the next worker.
  const showError = useErrorAlert();
  return useMemo(() => {
    const toggle = async (worker: Worker, status: Status): Promise<void> => {
      const removed = await markDay(ledger, worker.id, date, (current) =>
        current === status ? undefined : status
      );
      if (!removed) return;
      const name = labelOf(worker);
      toast.set({
        text: t('today.unmarked', { name }),
        undo: {
          lines: [{ ...removed, deleted: true }],
          run: () => undoLineChange(ledger, removed),
          doneText: t('today.markRestored', { name, what: nameOfLine(removed) }),
        },
      });
    };
    const markAll = async (listed: Worker[]): Promise<void> => {
      const ids = listed.map(({ id }) => id);
      const { marks, notStarted } = await markAllPresent(ledger, ids, date);
      const notes = [];
      if (marks.length > 0) notes.push(plural('today.marked', marks.length));
      if (notStarted.length > 0) {
        notes.push(plural('today.notStarted', notStarted.length, { name: labelOf(notStarted[0]) }));
      }
      const text = notes.join('\n') || t('today.noneToMark');
      if (marks.length > 0) {
        const doneText = plural('today.marksRemoved', marks.length);
        toast.set({
          text,
          undo: { lines: marks, run: () => deleteLines(ledger, marks), doneText },
        });
      } else if (!isUndoOfMarks(toast.get(), date)) {
        toast.set({ text });
      }
    };
    return {
      toggle: (worker, status) => toggle(worker, status).catch(showError),
      markAll: (listed) => markAll(listed).catch(showError),
    };
  }, [showError, date, ledger, toast, labelOf]);
}

/** A second tap on Mark all, however late, must not take away the Undo of the first. */
function isUndoOfMarks(toast: Toast | undefined, date: Day): boolean {
  const line = toast?.undo?.lines[0];
  return line !== undefined && isAttendance(line) && !line.deleted && line.date === date;
}
