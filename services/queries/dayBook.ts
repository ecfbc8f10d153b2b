import { monthOf, type Month } from '~/ledger/dates';
import { dayRow, spanOf, type DayRow, type DaySpan } from '~/ledger/dayBook';
import { isActiveSettlement, type Day } from '~/ledger/records';
import { monthsHolding } from '~/services/storage/monthIndex';
import type { Transaction } from '~/services/storage/transaction';
import type { WorkerIndex } from '~/services/storage/workerIndex';

/** A row for every worker, archived ones too: their cash left the same box. */
export type DayBook = { date: Day; rows: Map<string, DayRow> };

/** Reads only the workers who have changed since `earlier`; the other rows stay the same objects. */
export async function readDayBook(tx: Transaction, date: Day, earlier?: DayBook): Promise<DayBook> {
  const known = earlier?.date === date ? earlier.rows : undefined;
  const day = spanOf(date);
  const stale = tx.indexes().filter((index) => known?.get(index.worker.id)?.account !== index);
  const monthsRead = await loadDay(tx, stale, day);
  const rows = new Map<string, DayRow>();
  for (const index of tx.indexes()) {
    const { id } = index.worker;
    const row = known?.get(id);
    if (row?.account === index) rows.set(id, row);
    else rows.set(id, dayRow(index, day, index.damaged ? [] : tx.loaded(id, monthsRead.get(id)!)));
  }
  return { date, rows };
}

/** The day's month, and earlier ones for as long as they may hold a settlement paid that day. */
async function loadDay(
  tx: Transaction,
  indexes: WorkerIndex[],
  day: DaySpan
): Promise<Map<string, Month[]>> {
  const months = new Map(indexes.map(({ worker }) => [worker.id, [monthOf(day.date)]]));
  let reading = indexes;
  while (reading.length > 0) {
    await tx.preload(reading, ({ worker }) => months.get(worker.id)!);
    reading = reading.filter(({ worker: { id }, months: stored, lastSettlement, damaged }) => {
      if (damaged || tx.foundDamaged.has(id)) return false;
      if (!lastSettlement || lastSettlement.createdAt < day.start) return false;
      const read = months.get(id)!;
      // Settlements are made in order, so one from before the day ends the search.
      const seen = tx.loaded(id, read).filter(isActiveSettlement);
      if (seen.some(({ createdAt }) => createdAt < day.start)) return false;
      const next = monthsHolding(stored, 'settlement')
        .filter((month) => month < read[0])
        .pop();
      if (next) read.unshift(next);
      return next !== undefined;
    });
  }
  return months;
}
