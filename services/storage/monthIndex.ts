import { sumOf, valueOf } from '~/ledger/balance';
import type { Month } from '~/ledger/dates';
import { ENTRY_TYPES, type EntryType } from '~/ledger/entryTypes';
import { isEntry, isOpening, isSettlement, type LedgerRecord } from '~/ledger/records';

/** For each month with records: their count, a bit for each kind that it holds, and their value. */
export type MonthIndex = Record<Month, [count: number, kinds: number, value: number]>;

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

export function indexEntry(records: LedgerRecord[]): MonthIndex[Month] {
  let kinds = 0;
  for (const record of records) kinds |= kindsOf(record);
  return [records.length, kinds, sumOf(records, valueOf)];
}

export function recordCount(index: MonthIndex, month: Month): number {
  return index[month]?.[0] ?? 0;
}

/** Oldest first. */
export function storedMonths(index: MonthIndex): Month[] {
  return Object.keys(index).sort();
}

export function monthsHolding(index: MonthIndex, kind: Kind): Month[] {
  return Object.keys(index)
    .filter((month) => index[month][1] & BITS[kind])
    .sort();
}

/** The value of the records filed before `month`, apart from those in the months `except`. */
export function valueBefore(index: MonthIndex, month: Month, except: Month[]): number {
  const earlier = Object.keys(index).filter((one) => one < month && !except.includes(one));
  return sumOf(earlier, (one) => index[one][2]);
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
