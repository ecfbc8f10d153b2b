import { assertNotFuture } from '~/ledger/context';
import { monthOf, type Month } from '~/ledger/dates';
import { byName } from '~/ledger/input/search';
import { isUnpaid, payDayRow, type PayDayRow } from '~/ledger/payDay';
import { isActiveLine, isAttendance, type Day } from '~/ledger/records';
import { monthsBetween, monthsHolding } from '~/services/storage/monthIndex';
import { Transaction } from '~/services/storage/transaction';
import type { WorkerIndex } from '~/services/storage/workerIndex';

export type PayDay = {
  date: Day;
  /** By name, archived workers included. */
  rows: PayDayRow[];
  /** The days on which anyone was marked, in the months where a row has unmarked days. */
  workedDays: Set<Day>;
  /** What was read, so that the next read can skip the workers who have not changed. */
  cache: Map<string, WorkerRead>;
};

type WorkerRead = { index: WorkerIndex; row?: PayDayRow; marks: Map<Month, Day[]> };

/** Reads open records and the last month or two, however long the history is. */
export async function readPayDay(tx: Transaction, date: Day, earlier?: PayDay): Promise<PayDay> {
  assertNotFuture(date, tx.context);
  const known = earlier?.date === date ? earlier.cache : undefined;
  const readable = (): WorkerIndex[] => tx.indexes().filter(({ damaged }) => !damaged);
  const isStale = (index: WorkerIndex): boolean => known?.get(index.worker.id)?.index !== index;
  const month = monthOf(date);
  // A debtor's cash may be dated in a later month than the settlement that locked it.
  const monthsOf = ({ months, spans }: WorkerIndex): Month[] => [
    ...new Set([
      ...monthsHolding(months, 'open'),
      ...monthsBetween(months, month, spans[month]?.[1] ?? month),
    ]),
  ];
  await tx.preload(readable().filter(isStale), monthsOf);

  const cache = new Map<string, WorkerRead>();
  for (const index of readable()) {
    const { id } = index.worker;
    const read = isStale(index)
      ? {
          index,
          row: payDayRow(index, date, tx.loaded(id, monthsOf(index)), tx.context),
          marks: new Map(),
        }
      : known!.get(id)!;
    cache.set(id, read);
  }
  const rows = [...cache.values()].flatMap(({ row }) => row ?? []);
  rows.sort((a, b) => byName(a.account.worker, b.account.worker));
  return { date, rows, workedDays: await readWorkedDays(tx, rows, cache), cache };
}

async function readWorkedDays(
  tx: Transaction,
  rows: PayDayRow[],
  cache: PayDay['cache']
): Promise<Set<Day>> {
  const expected = rows.filter(isUnpaid).filter(({ account }) => !account.worker.archived);
  const months = [...new Set(expected.flatMap(({ plan }) => plan.unmarkedDays.map(monthOf)))];
  const unread = ({ worker }: WorkerIndex): Month[] =>
    months.filter((month) => !cache.get(worker.id)?.marks.has(month));
  await tx.preload(
    [...cache.values()].map(({ index }) => index),
    unread
  );

  const worked = new Set<Day>();
  for (const index of tx.indexes().filter(({ damaged }) => !damaged)) {
    const { marks } = cache.get(index.worker.id)!;
    for (const month of unread(index)) {
      const days = tx.loaded(index.worker.id, [month]).filter(isActiveLine).filter(isAttendance);
      marks.set(
        month,
        days.map(({ date }) => date)
      );
    }
    for (const month of months) marks.get(month)?.forEach((day) => worked.add(day));
  }
  return worked;
}
