import type { Month } from '~/ledger/dates';
import { isActiveSettlement, isAdvance, isOpenLine, type LedgerRecord } from '~/ledger/records';

/** For each month with records: eight times their count, plus a bit for each kind that it holds. */
export type MonthIndex = Record<Month, number>;

const BITS = { open: 1, advance: 2, settlement: 4 } as const;
const COUNT_UNIT = 8;

export function indexEntry(records: LedgerRecord[]): number {
  return (
    records.length * COUNT_UNIT +
    (records.some(isOpenLine) ? BITS.open : 0) +
    (records.some(isAdvance) ? BITS.advance : 0) +
    (records.some(isActiveSettlement) ? BITS.settlement : 0)
  );
}

export function recordCount(index: MonthIndex, month: Month): number {
  return Math.floor((index[month] ?? 0) / COUNT_UNIT);
}

/** Oldest first. */
export function storedMonths(index: MonthIndex, first: Month = ''): Month[] {
  return Object.keys(index)
    .filter((month) => month >= first)
    .sort();
}

export function monthsHolding(index: MonthIndex, kind: keyof typeof BITS): Month[] {
  return storedMonths(index).filter((month) => index[month] & BITS[kind]);
}
