import type { Settlement } from '~/ledger/records';
import { settle, type SettlementPlan } from '~/ledger/settlement';
import { undoSettlement } from '~/ledger/undoSettlement';
import { readPlan, readSettlement } from '~/services/queries/settlements';
import type { LedgerStore } from '~/services/storage/ledgerStore';

export function confirmSettlement(
  ledger: LedgerStore,
  seen: SettlementPlan,
  paid: number
): Promise<Settlement> {
  return ledger.run(async (tx) => {
    const records = settle(await readPlan(tx, seen.workerId, seen.to), seen, paid, tx.context);
    await tx.put(seen.workerId, records);
    return records[0];
  });
}

export function reopenSettlement(
  ledger: LedgerStore,
  which: Settlement,
  cashHandedOver: boolean
): Promise<void> {
  return ledger.run(async (tx) => {
    const { account, settlement, locked } = await readSettlement(tx, which);
    await tx.put(which.workerId, undoSettlement(account, settlement, locked, cashHandedOver));
  });
}
