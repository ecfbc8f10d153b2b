import { useLedger } from '~/contexts/LedgerContext';
import { useMoneyFormat } from '~/contexts/MoneyContext';
import { useOverlays } from '~/contexts/OverlayContext';
import type { Task } from '~/hooks/common/useAction';
import { balanceOf, type Account } from '~/ledger/balance';
import { formatBalance } from '~/ledger/money';
import { t } from '~/locales';
import { changeWorker, removeWorker } from '~/services/actions/workers';

import { useWorkerLabel } from './useWorkerLabel';

/** Tasks for `useAction`, which ask first and name the balance. */
export function useWorkerRemoval(account: Account): { toggleArchived: Task; remove: Task } {
  const ledger = useLedger();
  const overlays = useOverlays();
  const { id, archived } = account.worker;
  const balance = balanceOf(account);
  const params = {
    name: useWorkerLabel(account.worker),
    balance: formatBalance(balance, useMoneyFormat()),
  };
  const confirm = (title: string, message: string, label: string): Promise<boolean> =>
    overlays.confirm(title, message, { label, variant: 'danger' });

  return {
    async toggleArchived() {
      if (!archived && balance !== 0) {
        const warning = t('archive.warning', params);
        if (!(await confirm(t('archive.title'), warning, t('archive.anyway')))) return 'cancelled';
      }
      await changeWorker(ledger, id, { archived: !archived });
      overlays.toast.set({ text: t(archived ? 'archive.returned' : 'archive.done', params) });
    },

    async remove() {
      const warning = t('workerForm.deleteMessage', params);
      if (!(await confirm(t('workerForm.deleteTitle'), warning, t('action.delete'))))
        return 'cancelled';
      await removeWorker(ledger, id, balance);
      overlays.toast.set({ text: t('workerForm.deleted', params) });
    },
  };
}
