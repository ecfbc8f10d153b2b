import type { Settlement } from '~/ledger/records';
import { settle, type Payment, type SettlementPlan } from '~/ledger/settlement';
import { undoSettlement } from '~/ledger/undoSettlement';
import { readPlan, readSettlement } from '~/services/queries/settlements';
import type { LedgerStore } from '~/services/storage/ledgerStore';
import { monthsHolding } from '~/services/storage/monthIndex';
import { Transaction } from '~/services/storage/transaction';
import { yieldToScreen } from '~/services/yieldToScreen';

export function confirmSettlement(
  ledger: LedgerStore,
  seen: SettlementPlan,
  payment: Payment
): Promise<Settlement> {
  return ledger.run((tx) => putSettlement(tx, seen, payment));
}

/** All or nothing: if any plan is no longer what the owner saw, nobody is settled. */
export function confirmSettlements(
  ledger: LedgerStore,
  seen: SettlementPlan[],
  paymentFor: (plan: SettlementPlan) => Payment,
  onProgress: (share: number) => void
): Promise<void> {
  return ledger.run(async (tx) => {
    const indexes = seen.map(({ workerId }) => tx.index(workerId));
    await tx.preload(indexes, ({ months }) => monthsHolding(months, 'open'));
    for (const [done, plan] of seen.entries()) {
      onProgress(done / seen.length);
      await yieldToScreen();
      await putSettlement(tx, plan, paymentFor(plan));
    }
  });
}

export function reopenSettlement(
  ledger: LedgerStore,
  which: Settlement,
  cashHandedOver: boolean
): Promise<void> {
  return ledger.run(async (tx) => {
    const { account, settlement, locked } = await readSettlement(tx, which);
    await tx.put(
      which.workerId,
      undoSettlement(account, settlement, locked, cashHandedOver, tx.context)
    );
    // Undoing one of two payments of a carried balance clears the flag on the other.
    if (account.flagged.length > 0) {
      await tx.readBook(which.workerId);
      await tx.putBook(account.worker, []);
    }
  });
}

async function putSettlement(
  tx: Transaction,
  seen: SettlementPlan,
  payment: Payment
): Promise<Settlement> {
  const records = settle(await readPlan(tx, seen.workerId, seen.to), seen, payment, tx.context);
  await tx.put(seen.workerId, records);
  return records[0];
}
