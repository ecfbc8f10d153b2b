import { monthOf, type Period } from '~/ledger/dates';
import { byName } from '~/ledger/input/search';
import type { Worker } from '~/ledger/records';
import {
  periodReport,
  slipReport,
  statementFor,
  type Report,
  type Statement,
} from '~/ledger/report';
import { storedMonths } from '~/services/storage/monthIndex';
import type { Transaction } from '~/services/storage/transaction';
import type { WorkerIndex } from '~/services/storage/workerIndex';

import { readSettlement, type SettlementRef } from './settlements';

/** For one worker, or for all when `workerId` is undefined. Reads no month before the period. */
export async function readReport(
  tx: Transaction,
  period: Period,
  workerId: string | undefined
): Promise<Report> {
  const first = monthOf(period.from);
  const monthsOf = (index: WorkerIndex): string[] => storedMonths(index.months, first);
  await tx.preload(workerId ? [tx.index(workerId)] : tx.indexes(), monthsOf);

  const statements: Statement[] = [];
  const leftOut: Worker[] = [];
  const indexes = workerId ? [tx.index(workerId)] : tx.indexes();
  for (const index of indexes.sort((a, b) => byName(a.worker, b.worker))) {
    if (index.damaged) leftOut.push(index.worker);
    else statements.push(statementFor(index, tx.loaded(index.worker.id, monthsOf(index)), period));
  }
  return periodReport(workerId ? 'worker' : 'all', period, statements, leftOut);
}

export async function readSlip(tx: Transaction, which: SettlementRef): Promise<Report> {
  const { account, settlement, locked } = await readSettlement(tx, which);
  return slipReport(account.worker, settlement, locked);
}
