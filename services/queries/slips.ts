import { tally } from '~/ledger/balance';
import { monthOf } from '~/ledger/dates';
import { linesLockedBy } from '~/ledger/locks';
import { latestFirst } from '~/ledger/order';
import { isActiveSettlement, type Settlement } from '~/ledger/records';
import { monthsHolding } from '~/services/storage/monthIndex';
import type { Transaction } from '~/services/storage/transaction';
import { monthsLockedBy } from '~/services/storage/workerIndex';

import { readSettlement, type SettlementDetail, type SettlementRef } from './settlements';

export type SettlementSummary = { settlement: Settlement; advances: number };
export type SlipList = { summaries: SettlementSummary[]; hasMore: boolean };

/** Newest first, from the last `monthCount` months that have any. */
export async function readSlipList(
  tx: Transaction,
  workerId: string,
  monthCount: number
): Promise<SlipList> {
  const index = tx.index(workerId);
  const months = monthsHolding(index.months, 'settlement');
  const records = await tx.records(workerId, months.slice(-monthCount));
  const settlements = records.filter(isActiveSettlement).sort(latestFirst);
  const summaries: SettlementSummary[] = [];
  for (const settlement of settlements) {
    const nearby = await tx.records(workerId, monthsLockedBy(index, settlement));
    summaries.push({ settlement, advances: tally(linesLockedBy(settlement, nearby)).advance });
  }
  return { summaries, hasMore: months.length > monthCount };
}

export async function readSlipOrUndone(
  tx: Transaction,
  ref: SettlementRef
): Promise<SettlementDetail | 'undone'> {
  const records = await tx.records(ref.workerId, [monthOf(ref.toDate)]);
  const stands = records.some((record) => record.id === ref.id && isActiveSettlement(record));
  return stands ? readSettlement(tx, ref) : 'undone';
}
