import { byDate } from './order';
import {
  isAttendance,
  isOpenLine,
  isSettlement,
  type EntryType,
  type LedgerRecord,
  type Line,
  type Settlement,
  type Status,
  type Worker,
} from './records';

/** Both are positive when due to the worker. */
export type Totals = { broughtForward: number; open: number };

/** A worker's balance and status, without the records. */
export type Account = {
  worker: Worker;
  totals: Totals;
  lastSettlement?: Settlement;
  /** Settlements that stopped adding up when two phones merged. */
  flagged: Settlement[];
  /** Something stored for this worker cannot be read, so no figure may be shown. */
  damaged: boolean;
};

export type Tally = Record<EntryType, number> & {
  daysWorked: number;
  gross: number;
  /** Advances, meals, transport and other deductions together. */
  deductions: number;
};

export const NO_TOTALS: Totals = { broughtForward: 0, open: 0 };

const DAY_SHARE: Record<Status, number> = { present: 1, half: 0.5, absent: 0 };

export function entryValue(type: EntryType, amount: number): number {
  return type === 'bonus' ? amount : -amount;
}

/** What a record adds to the balance. A half day rounds up on its own line, so lines add up. */
export function valueOf(record: LedgerRecord): number {
  if (record.deleted) return 0;
  if (isAttendance(record)) return Math.ceil(record.wageRate * DAY_SHARE[record.status]);
  return isSettlement(record) ? -record.paid : entryValue(record.type, record.amount);
}

export function sumOf<Item>(items: Item[], amountOf: (item: Item) => number): number {
  return items.reduce((sum, item) => sum + amountOf(item), 0);
}

/** The totals after replacing the records `before` with `after`. */
export function updateTotals(
  totals: Totals,
  before: LedgerRecord[],
  after: LedgerRecord[]
): Totals {
  const shift = (amountOf: (record: LedgerRecord) => number): number =>
    sumOf(after, amountOf) - sumOf(before, amountOf);
  const open = shift((record) => (isOpenLine(record) ? valueOf(record) : 0));
  return {
    open: totals.open + open,
    broughtForward: totals.broughtForward + shift(valueOf) - open,
  };
}

export function balanceOf({ totals }: Account): number {
  return totals.broughtForward + totals.open;
}

export function tally(lines: Line[]): Tally {
  const sums = { daysWorked: 0, gross: 0, advance: 0, meal: 0, transport: 0, other: 0, bonus: 0 };
  for (const line of lines) {
    if (isAttendance(line)) {
      sums.daysWorked += DAY_SHARE[line.status];
      sums.gross += valueOf(line);
    } else {
      sums[line.type] += line.amount;
    }
  }
  return { ...sums, deductions: sums.advance + sums.meal + sums.transport + sums.other };
}

export function netOf(broughtForward: number, { gross, bonus, deductions }: Tally): number {
  return broughtForward + gross + bonus - deductions;
}

export type RunningLine = { line: Line; balance: number };

export function withRunningBalance(broughtForward: number, lines: Line[]): RunningLine[] {
  let balance = broughtForward;
  return [...lines].sort(byDate).map((line) => ({ line, balance: (balance += valueOf(line)) }));
}

/** What the employer has to pay, and is owed, across these workers. */
export function outstanding(accounts: Account[]): { toPay: number; owed: number } {
  const balances = accounts.filter(({ damaged }) => !damaged).map(balanceOf);
  return {
    toPay: sumOf(balances, (balance) => Math.max(balance, 0)),
    owed: sumOf(balances, (balance) => Math.max(-balance, 0)),
  };
}
