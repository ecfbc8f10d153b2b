import { sumOf, valueOf } from '~/ledger/balance';
import type { Month } from '~/ledger/dates';
import { ENTRY_TYPES, type EntryType } from '~/ledger/entryTypes';
import { isEntry, isOpening, isSettlement, type LedgerRecord } from '~/ledger/records';

import { checksumOf } from './checksum';

export type Months = Map<Month, LedgerRecord[]>;

/** A line in each column for every month that has records, oldest first. */
export type MonthIndex = [
  /**
   * The month, its count of records and its `monthChecksum`, at fixed widths in one text: opening
   * parses the index of all a worker's years, and a text is far quicker than so many numbers.
   */
  lines: string,
  /** A bit for each kind of record that the month holds. */
  kinds: number[],
  values: number[],
];

type MonthEntry = { count: number; checksum: number; kinds: number; value: number };

export const NO_MONTHS: MonthIndex = ['', [], []];

// Where the parts of a line end. The two numbers are in base 36.
const [MONTH_END, COUNT_END, LINE_LENGTH] = [7, 11, 16];
const CHECKSUM_RANGE = 36 ** (LINE_LENGTH - COUNT_END);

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

/** Shows a page that is lost or stale. */
export function monthChecksum(pageChecksums: number[]): number {
  return sumOf(pageChecksums, Number) % CHECKSUM_RANGE;
}

/**
 * With new records for some months. Their checksums follow when the pages are written. If records
 * were only `appended`, those already counted are not looked at again.
 */
export function withRecords(index: MonthIndex, touched: Months, appended: boolean): MonthIndex {
  touched.forEach((records, month) => {
    const known = monthEntry(appended ? index : NO_MONTHS, month);
    const uncounted = records.slice(known.count);
    const kinds = known.kinds | kindsIn(uncounted);
    const value = known.value + sumOf(uncounted, valueOf);
    index = withRow(index, month, { count: records.length, checksum: 0, kinds, value });
  });
  return index;
}

export function withChecksums(index: MonthIndex, changed: Map<Month, number>): MonthIndex {
  changed.forEach((checksum, month) => {
    const row = monthEntry(index, month);
    if (row.checksum !== checksum) index = withRow(index, month, { ...row, checksum });
  });
  return index;
}

/** Gives these months a checksum that their pages cannot match, so that they read as damaged. */
export function withDoubtfulMonths(index: MonthIndex, months: Month[]): MonthIndex {
  for (const month of months) {
    const checksum = monthChecksum([monthEntry(index, month).checksum, 1]);
    index = withRow(index, month, { count: 1, checksum, kinds: 0, value: 0 });
  }
  return index;
}

/** Changes whenever any of the worker's pages does. */
export function totalChecksum(index: MonthIndex): number {
  return checksumOf(index[0]);
}

/** Oldest first. */
export function storedMonths({ 0: lines, 1: kinds }: MonthIndex): Month[] {
  return kinds.map((_, at) => monthAt(lines, at));
}

/** Oldest first, both ends included. */
export function monthsBetween({ 0: lines }: MonthIndex, first: Month, last: Month): Month[] {
  const months: Month[] = [];
  for (let at = countBefore(lines, first); at * LINE_LENGTH < lines.length; at++) {
    if (monthAt(lines, at) > last) break;
    months.push(monthAt(lines, at));
  }
  return months;
}

/** Oldest first. */
export function monthsHolding({ 0: lines, 1: kinds }: MonthIndex, kind: Kind): Month[] {
  const bit = BITS[kind];
  const holding: Month[] = [];
  for (let at = 0; at < kinds.length; at++) if (kinds[at] & bit) holding.push(monthAt(lines, at));
  return holding;
}

/** The value of the records filed before `month`, apart from those in the months `except`. */
export function valueBefore(index: MonthIndex, month: Month, except: Month[]): number {
  const earlier = index[2].slice(0, countBefore(index[0], month));
  const left = [...new Set(except)].filter((one) => one < month);
  return (
    earlier.reduce((sum, value) => sum + value, 0) -
    sumOf(left, (one) => monthEntry(index, one).value)
  );
}

function monthAt(lines: string, at: number): Month {
  return lines.slice(at * LINE_LENGTH, at * LINE_LENGTH + MONTH_END);
}

/** From the end, since most work is on recent months. */
function countBefore(lines: string, month: Month): number {
  let count = lines.length / LINE_LENGTH;
  while (count > 0 && monthAt(lines, count - 1) >= month) count--;
  return count;
}

export function monthEntry(
  { 0: lines, 1: kinds, 2: values }: MonthIndex,
  month: Month
): MonthEntry {
  // Only a month has a hyphen, so this cannot match across two fields.
  const start = lines.lastIndexOf(month);
  if (start < 0) return { count: 0, checksum: 0, kinds: 0, value: 0 };
  return {
    count: parseInt(lines.slice(start + MONTH_END, start + COUNT_END), 36),
    checksum: parseInt(lines.slice(start + COUNT_END, start + LINE_LENGTH), 36),
    kinds: kinds[start / LINE_LENGTH],
    value: values[start / LINE_LENGTH],
  };
}

/** A month with no records loses its line. */
function withRow(
  { 0: lines, 1: kinds, 2: values }: MonthIndex,
  month: Month,
  row: MonthEntry
): MonthIndex {
  const at = countBefore(lines, month);
  const next = monthAt(lines, at) === month ? at + 1 : at;
  const [before, after] = [lines.slice(0, at * LINE_LENGTH), lines.slice(next * LINE_LENGTH)];
  const put = (column: number[], cell: number): number[] =>
    column.slice(0, at).concat(row.count > 0 ? cell : [], column.slice(next));
  const count = row.count.toString(36).padStart(COUNT_END - MONTH_END, '0');
  const checksum = row.checksum.toString(36).padStart(LINE_LENGTH - COUNT_END, '0');
  const line = row.count > 0 ? month + count + checksum : '';
  return [before + line + after, put(kinds, row.kinds), put(values, row.value)];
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
