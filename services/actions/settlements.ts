import { payDayCash, type PayTerms, type UnpaidRow } from '~/ledger/payDay';
import type { Settlement } from '~/ledger/records';
import { paymentOf, settle, type Payment, type SettlementPlan } from '~/ledger/settlement';
import { undoSettlement } from '~/ledger/undoSettlement';
import { upgradeUnlocked } from '~/ledger/upgrade';
import { readPlan, readSettlement } from '~/services/queries/settlements';
import type { LedgerStore } from '~/services/storage/ledgerStore';
import { monthsHolding } from '~/services/storage/monthIndex';
import { Transaction } from '~/services/storage/transaction';
import { monthsLockedBy } from '~/services/storage/workerIndex';
import { yieldToScreen } from '~/services/yieldToScreen';

export function confirmSettlement(
  ledger: LedgerStore,
  seen: SettlementPlan,
  payment: Payment
): Promise<Settlement> {
  return ledger.run((tx) => putSettlement(tx, seen, payment));
}

/**
 * Pays these rows of a pay day. All or nothing: if any is no longer what the owner saw, nobody is
 * settled. The terms are kept, so that a queue goes on by them after a restart.
 */
export function payRows(
  ledger: LedgerStore,
  rows: UnpaidRow[],
  terms: PayTerms,
  onProgress?: (share: number) => void
): Promise<void> {
  return ledger.run(async (tx) => {
    const indexes = rows.map(({ plan }) => tx.index(plan.workerId));
    await tx.preload(indexes, ({ months }) => monthsHolding(months, 'open'));
    for (const [done, row] of rows.entries()) {
      if (done > 0) await yieldToScreen();
      onProgress?.(done / rows.length);
      await putSettlement(
        tx,
        row.plan,
        paymentOf(row.plan, payDayCash(row, terms.forDebtors), terms.paidOn)
      );
    }
    tx.root = { ...tx.root, lastPayDay: { ...terms, usedOn: tx.context.today } };
  });
}

export function reopenSettlement(
  ledger: LedgerStore,
  which: Settlement,
  cashHandedOver: boolean
): Promise<void> {
  return ledger.run(async (tx) => {
    const { account, settlement, locked } = await readSettlement(tx, which);
    const nearby = await tx.records(
      which.workerId,
      monthsLockedBy(tx.index(which.workerId), settlement)
    );
    const changed = undoSettlement(account, settlement, locked, cashHandedOver, tx.context);
    await tx.put(which.workerId, upgradeUnlocked(account.worker, settlement, changed, nearby));
    // Undoing one of two payments of a carried balance clears the flag on the other.
    if (account.flagged.length > 0) {
      await tx.readBook(which.workerId);
      // Refused if that found damage, which rebuilding the index would hide.
      await tx.putBook(tx.index(which.workerId).worker, []);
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
