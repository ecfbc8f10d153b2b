import { useMemo } from 'react';

import { useLedger } from '~/contexts/LedgerContext';
import { useOverlays } from '~/contexts/OverlayContext';
import { useErrorAlert } from '~/hooks/common/useErrorAlert';
import type { Day, Status, Worker } from '~/ledger/records';
import { plural, t } from '~/locales';
import { markAllPresent, markDay } from '~/services/actions/attendance';
import { undoLineChange } from '~/services/actions/lines';

export type Marking = {
  /** Tapping the chosen status again unmarks the day. */
  toggle: (worker: Worker, status: Status) => void;
  markAll: (listed: Worker[]) => void;
};

export function useMarking(date: Day): Marking {
  const ledger = useLedger();
  const { toast } = useOverlays();
  // Not `useAction`, which would drop a quick tap on the next worker.
  const showError = useErrorAlert();
  return useMemo(() => {
    const toggle = async ({ id, name }: Worker, status: Status): Promise<void> => {
      const removed = await markDay(ledger, id, date, (current) =>
        current === status ? undefined : status
      );
      if (!removed) return;
      toast.set({
        text: t('today.unmarked', { name }),
        undo: () => undoLineChange(ledger, removed),
      });
    };
    const markAll = async (listed: Worker[]): Promise<void> => {
      const { marks } = await markAllPresent(
        ledger,
        listed.map(({ id }) => id),
        date
      );
      toast.set({
        text: marks.length ? plural('today.marked', marks.length) : t('today.noneToMark'),
      });
    };
    return {
      toggle: (worker, status) => toggle(worker, status).catch(showError),
      markAll: (listed) => markAll(listed).catch(showError),
    };
  }, [showError, date, ledger, toast]);
}
