import { useMemo } from 'react';

import { useLedger } from '~/contexts/LedgerContext';
import { useOverlays } from '~/contexts/OverlayContext';
import { useAttempt } from '~/hooks/common/useAttempt';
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
  const attempt = useAttempt();
  return useMemo(
    () => ({
      toggle: ({ id, name }, status) =>
        attempt(async () => {
          const removed = await markDay(ledger, id, date, (current) =>
            current === status ? undefined : status
          );
          if (!removed) return;
          const undo = (): Promise<boolean> => attempt(() => undoLineChange(ledger, removed));
          toast.set({ text: t('today.unmarked', { name }), undo });
        }),
      markAll: (listed) =>
        attempt(async () => {
          const ids = listed.map(({ id }) => id);
          const marked = await markAllPresent(ledger, ids, date);
          toast.set({ text: marked ? plural('today.marked', marked) : t('today.noneToMark') });
        }),
    }),
    [attempt, date, ledger, toast]
  );
}
