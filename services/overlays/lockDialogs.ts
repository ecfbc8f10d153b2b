import { formatMoney, type MoneyFormat } from '~/ledger/money';
import { cashAtConfirm } from '~/ledger/payments';
import type { Line, Worker } from '~/ledger/records';
import { formatSettledPeriod } from '~/ledger/settlement';
import { canUndo } from '~/ledger/undoSettlement';
import { workerLabeller } from '~/ledger/workerLabels';
import { t } from '~/locales';
import { reopenSettlement } from '~/services/actions/settlements';
import {
  readLockingSettlement,
  readSettlement,
  type SettlementRef,
} from '~/services/queries/settlements';
import { workersOf } from '~/services/storage/ledgerState';
import type { LedgerStore } from '~/services/storage/ledgerStore';

import type { Overlays } from './overlays';

type Tools = { ledger: LedgerStore; overlays: Overlays; money: MoneyFormat };

/** Names the settlement that holds a line, and offers to undo it where that is allowed. */
export async function explainLock(tools: Tools, line: Line): Promise<void> {
  const { account, settlement, locked } = await tools.ledger.run((tx) =>
    readLockingSettlement(tx, line)
  );
  const undoable = canUndo(account, settlement, locked);
  const undo = await tools.overlays.ask({
    title: t('lock.title'),
    message: t(undoable ? 'lock.latest' : 'lock.earlier', {
      name: labelIn(tools.ledger, account.worker),
      period: formatSettledPeriod(settlement),
    }),
    buttons: undoable
      ? [{ label: t('action.undoSettlement'), answer: true, variant: 'outlined' }]
      : [],
    dismiss: t('action.ok'),
  });
  if (undo) await askAndUndo(tools, settlement);
}

export async function askAndUndo(
  { ledger, overlays, money }: Tools,
  ref: SettlementRef
): Promise<'done' | 'cancelled'> {
  const { account, settlement, locked } = await ledger.run((tx) => readSettlement(tx, ref));
  const cash = cashAtConfirm(settlement, locked);
  const params = {
    name: labelIn(ledger, account.worker),
    period: formatSettledPeriod(settlement),
    paid: formatMoney(cash, money),
  };
  const paidCash = cash > 0;
  const cashHandedOver = await overlays.ask({
    title: t(paidCash ? 'undo.cashTitle' : 'undo.title', params),
    message: t(paidCash ? 'undo.cashMessage' : 'undo.message', params),
    buttons: paidCash
      ? [
          { label: t('undo.cashYes'), answer: true },
          { label: t('undo.cashNo'), answer: false, variant: 'outlined' },
        ]
      : [{ label: t('action.undoSettlement'), answer: false }],
    dismiss: t('action.cancel'),
  });
  if (cashHandedOver === undefined) return 'cancelled';
  await reopenSettlement(ledger, settlement, cashHandedOver);
  overlays.toast.set({ text: t(cashHandedOver ? 'undo.doneKept' : 'undo.done', params) });
  return 'done';
}

function labelIn(ledger: LedgerStore, worker: Worker): string {
  return workerLabeller(workersOf(ledger.getState().indexes))(worker);
}
