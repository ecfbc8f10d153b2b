import {
  tally,
  withRunningBalance,
  type Account,
  type RunningLine,
  type Tally,
} from '~/ledger/balance';
import { shiftDay } from '~/ledger/dates';
import type { Report } from '~/ledger/report';
import type { Transaction } from '~/services/storage/transaction';

import { readOpenLines } from './lines';
import { readReport } from './reports';

export type WorkerPage = { account: Account; sums: Tally; lines: RunningLine[] };

export async function readWorkerPage(tx: Transaction, workerId: string): Promise<WorkerPage> {
  const open = await readOpenLines(tx, workerId);
  const account = tx.index(workerId);
  const lines = withRunningBalance(account.totals.broughtForward, open);
  return { account, sums: tally(open), lines };
}

/** The days since the last settlement, widened to every open line so that it ends on the balance. */
export async function readOpenReport(tx: Transaction, workerId: string): Promise<Report> {
  const { today } = tx.context;
  const settledTo = tx.index(workerId).lastSettlement?.toDate;
  const dates = [
    ...(await readOpenLines(tx, workerId)).map(({ date }) => date),
    settledTo && settledTo < today ? shiftDay(settledTo, 1) : today,
    today,
  ].sort();
  return readReport(tx, { from: dates[0], to: dates[dates.length - 1] }, workerId);
}
