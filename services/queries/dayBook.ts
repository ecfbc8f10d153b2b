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
  const stale = tx
    .workerIndexes()
    .filter((workerIndex) => known?.get(workerIndex.worker.id)?.account !== workerIndex);
  const monthsRead = await loadDay(tx, stale, day);
  const rows = new Map<string, DayRow>();
  for (const workerIndex of tx.workerIndexes()) {
    const { id } = workerIndex.worker;
    const row = known?.get(id);
    if (row?.account === workerIndex) rows.set(id, row);
    else
      rows.set(
        id,
        dayRow(workerIndex, day, workerIndex.damaged ? [] : tx.loaded(id, monthsRead.get(id)!))
      );
  }
  return { date, rows };
}

/** The day's month, and earlier ones for as long as they may hold a settlement paid that day. */
async function loadDay(
  tx: Transaction,
  workerIndexes: WorkerIndex[],
  day: DaySpan
): Promise<Map<string, Month[]>> {
  const months = new Map(workerIndexes.map(({ worker }) => [worker.id, [monthOf(day.date)]]));
  let reading = workerIndexes;
  while (reading.length > 0) {
    await tx.preload(reading, ({ worker }) => months.get(worker.id)!);
    reading = reading.filter(({ worker: { id }, months: index, lastSettlement, damaged }) => {
      if (damaged || tx.foundDamaged.has(id)) return false;
      if (!lastSettlement || lastSettlement.createdAt < day.start) return false;
      const read = months.get(id)!;
      // Settlements are made in order, so one from before the day ends the search.
      const seen = tx.loaded(id, read).filter(isActiveSettlement);
      if (seen.some(({ createdAt }) => createdAt < day.start)) return false;
      const next = monthsHolding(index, 'settlement')
        .filter((month) => month < read[0])
        .pop();
      if (next) read.unshift(next);
      return next !== undefined;
    });
  }
  return months;
}
