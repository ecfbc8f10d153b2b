import type { Month } from '~/ledger/dates';
import { dayRow, type DayRow } from '~/ledger/dayBook';
import type { Day } from '~/ledger/records';
import type { Transaction } from '~/services/storage/transaction';
import { monthsForPeriod, type WorkerIndex } from '~/services/storage/workerIndex';

/** A row for every worker, archived ones too: their cash left the same box. */
export type DayBook = { date: Day; rows: Map<string, DayRow> };

/** Reads only the workers who have changed since `earlier`; the other rows stay the same objects. */
export async function readDayBook(tx: Transaction, date: Day, earlier?: DayBook): Promise<DayBook> {
  const known = earlier?.date === date ? earlier.rows : undefined;
  const { today } = tx.context;
  const monthsOf = (index: WorkerIndex): Month[] =>
    monthsForPeriod(index, { from: date, to: date }, today);
  const stale = tx.indexes().filter((index) => known?.get(index.worker.id)?.account !== index);
  await tx.preload(stale, monthsOf);
  const rows = new Map<string, DayRow>();
  for (const index of tx.indexes()) {
    const { id } = index.worker;
    const row = known?.get(id);
    if (row?.account === index) rows.set(id, row);
    else
      rows.set(id, dayRow(index, date, index.damaged ? [] : tx.loaded(id, monthsOf(index)), today));
  }
  return { date, rows };
}
