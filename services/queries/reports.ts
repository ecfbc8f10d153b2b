import { monthOf, type Month, type Period } from '~/ledger/dates';
import { byName } from '~/ledger/input/search';
import type { Day, Worker } from '~/ledger/records';
import {
  openReport,
  periodReport,
  statementFor,
  type Report,
  type Statement,
} from '~/ledger/report';
import { monthsHolding, valueBefore } from '~/services/storage/monthIndex';
import type { Transaction } from '~/services/storage/transaction';
import { monthsForPeriod, type WorkerIndex } from '~/services/storage/workerIndex';

import { readOpenLines } from './lines';
import { readSettlement, type SettlementRef } from './settlements';

/** For one worker, or for all when `workerId` is undefined. Reads only the months near the period. */
export async function readReport(
  tx: Transaction,
  period: Period,
  workerId: string | undefined
): Promise<Report> {
  const { today } = tx.context;
  const wanted = (): WorkerIndex[] => (workerId ? [tx.index(workerId)] : tx.indexes());
  const months = new Map(
    wanted().map((index) => [index.worker.id, reportMonths(index, period, today)])
  );
  const monthsOf = ({ worker }: WorkerIndex): Month[] => months.get(worker.id) ?? [];
  await tx.preload(wanted(), monthsOf);

  const statements: Statement[] = [];
  const leftOut: Worker[] = [];
  for (const index of wanted().sort((a, b) => byName(a.worker, b.worker))) {
    const { worker, damaged } = index;
    if (damaged) {
      leftOut.push(worker);
      continue;
    }
    const unread = valueBefore(index.months, monthOf(period.from), monthsOf(index));
    statements.push(
      statementFor(worker, tx.loaded(worker.id, monthsOf(index)), unread, period, today)
    );
  }
  return periodReport(workerId ? 'worker' : 'all', period, statements, leftOut);
}

/** The open records, as on the worker's page. With none, the last slip. */
export async function readOpenReport(tx: Transaction, workerId: string): Promise<Report> {
  const open = await readOpenLines(tx, workerId);
  const account = tx.index(workerId);
  if (open.length === 0 && account.lastSettlement) return readSlip(tx, account.lastSettlement);
  return openReport(account, open, tx.context.today);
}

export async function readSlip(tx: Transaction, which: SettlementRef): Promise<Report> {
  return (await readSettlement(tx, which)).slip;
}

/** Also the opening balance, and the next settlement, which tells what was late. */
function reportMonths(index: WorkerIndex, period: Period, today: Day): Month[] {
  const next = monthsHolding(index.months, 'settlement').find(
    (month) => month > monthOf(period.to)
  );
  const extra = [...monthsHolding(index.months, 'opening'), ...(next ? [next] : [])];
  return [...new Set([...monthsForPeriod(index, period, today), ...extra])];
}
