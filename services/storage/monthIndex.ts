import { sumOf, valueOf } from '~/ledger/balance';
import type { Month } from '~/ledger/dates';
import { ENTRY_TYPES, type EntryType } from '~/ledger/entryTypes';
import { isEntry, isOpening, isSettlement, type LedgerRecord } from '~/ledger/records';

export type Months = Map<Month, LedgerRecord[]>;

/**
 * A column for each fact about the months that have records, oldest first. It holds only small
 * numbers, since opening checks and parses it for all of a worker's years.
 */
export type MonthIndex = [
  /** Counted from January of year 0. */
  months: number[],
  counts: number[],
  /** A bit for each kind of record that the month holds. */
  kinds: number[],
  values: number[],
  /** Each is a `monthChecksum`, which shows a page that is lost or stale. */
  checksums: number[],
];

type MonthRow = [month: number, count: number, kinds: number, value: number, checksum: number];

export const NO_MONTHS: MonthIndex = [[], [], [], [], []];

/** An entry is `single` or one of a `batch`. Only `opening` counts deleted records too. */
type Kind = 'open' | 'settlement' | 'attendance' | 'opening' | `${'single' | 'batch'}:${EntryType}`;

const KINDS: Kind[] = [
  'open',
  'settlement',
  'attendance',
  'opening',
  ...ENTRY_TYPES.flatMap((type) => [`single:${type}`, `batch:${type}`] as const),
];
const BITS = Object.fromEntries(KINDS.map((kind, at) => [kind, 1 << at])) as Record<Kind, number>;

const numberOf = (month: Month): number => +month.slice(0, 4) * 12 + +month.slice(5) - 1;
const NAMES: Record<number, Month> = {};
const monthFrom = (number: number): Month =>
  (NAMES[number] ??= `${Math.floor(number / 12)}-${String((number % 12) + 1).padStart(2, '0')}`);

export function monthChecksum(pageChecksums: number[]): number {
  return sumOf(pageChecksums, Number) % 10_000_000;
}

/**
 * With new records for some months. Their checksums follow when the pages are written. If records
 * were only `appended`, those already counted are not looked at again.
 */
export function withRecords(index: MonthIndex, touched: Months, appended: boolean): MonthIndex {
  const rows: MonthRow[] = [];
  touched.forEach((records, month) => {
    const at = appended ? index[0].lastIndexOf(numberOf(month)) : -1;
    const uncounted = records.slice(index[1][at]);
    const kinds = (index[2][at] ?? 0) | kindsIn(uncounted);
    const value = (index[3][at] ?? 0) + sumOf(uncounted, valueOf);
    rows.push([numberOf(month), records.length, kinds, value, 0]);
  });
  return withRows(index, rows);
}

/** Gives these months a checksum that their pages cannot match, so that they read as damaged. */
export function withDoubtfulMonths(index: MonthIndex, months: Month[]): MonthIndex {
  return withRows(
    index,
    months.map((month) => [numberOf(month), 1, 0, 0, monthEntry(index, month).checksum + 1])
  );
}

export function withChecksums(index: MonthIndex, changed: Map<Month, number>): MonthIndex {
  const checksums = index[4].slice();
  changed.forEach((checksum, month) => {
    const at = index[0].lastIndexOf(numberOf(month));
    if (at >= 0) checksums[at] = checksum;
  });
  return [index[0], index[1], index[2], index[3], checksums];
}

export function monthEntry(index: MonthIndex, month: Month): { count: number; checksum: number } {
  const at = index[0].lastIndexOf(numberOf(month));
  return at < 0 ? { count: 0, checksum: 0 } : { count: index[1][at], checksum: index[4][at] };
}

/** Changes whenever any of the worker's pages does. */
export function totalChecksum(index: MonthIndex): number {
  return sumOf(index[4], Number);
}

/** Oldest first. */
export function storedMonths(index: MonthIndex): Month[] {
  return index[0].map(monthFrom);
}

/** Oldest first, both ends included. */
export function monthsBetween(index: MonthIndex, first: Month, last: Month): Month[] {
  const [from, to] = [numberOf(first), numberOf(last)];
  return index[0].filter((number) => number >= from && number <= to).map(monthFrom);
}

/** Oldest first. */
export function monthsHolding({ 0: months, 2: kinds }: MonthIndex, kind: Kind): Month[] {
  const bit = BITS[kind];
  const holding: Month[] = [];
  for (let at = 0; at < months.length; at++)
    if (kinds[at] & bit) holding.push(monthFrom(months[at]));
  return holding;
}

/** The value of the records filed before `month`, apart from those in the months `except`. */
export function valueBefore(
  { 0: months, 3: values }: MonthIndex,
  month: Month,
  except: Month[]
): number {
  const end = numberOf(month);
  let value = 0;
  for (let at = 0; at < months.length && months[at] < end; at++) value += values[at];
  for (const left of new Set(except))
    if (left < month) value -= values[months.indexOf(numberOf(left))] ?? 0;
  return value;
}

function withRows(index: MonthIndex, rows: MonthRow[]): MonthIndex {
  const columns = index.map((column) => column.slice()) as MonthIndex;
  const months = columns[0];
  for (const row of rows) {
    let at = months.length;
    while (at > 0 && months[at - 1] >= row[0]) at--;
    const replaced = months[at] === row[0] ? 1 : 0;
    columns.forEach((column, field) => {
      if (row[1] > 0) column.splice(at, replaced, row[field]);
      else column.splice(at, replaced);
    });
  }
  return columns;
}

function kindsIn(records: LedgerRecord[]): number {
  return records.reduce((kinds, record) => kinds | kindsOf(record), 0);
}

function kindsOf(record: LedgerRecord): number {
  const opening = isOpening(record) ? BITS.opening : 0;
  if (record.deleted) return opening;
  if (isSettlement(record)) return BITS.settlement;
  const kind: Kind = isEntry(record)
    ? `${record.batchId ? 'batch' : 'single'}:${record.type}`
    : 'attendance';
  return opening | BITS[kind] | (record.settlementId ? 0 : BITS.open);
}
