import { tally, type Tally } from './balance';
import type { Line, Settlement } from './records';

/** The sums on Settle, a slip or a report, from the balance before to the balance after. */
export type Figures = Tally & {
  /** Includes `opening`. */
  broughtForward: number;
  /** What was earned less what was taken, apart from what is brought forward. */
  periodNet: number;
  /** Before payouts. */
  net: number;
  /** Includes `payouts`. */
  paid: number;
  balance: number;
};

/** `before` is the balance without `sums`, and `payments` what settlements paid. */
export function figuresOf(before: number, sums: Tally, payments: number): Figures {
  const broughtForward = before + sums.opening;
  const periodNet = sums.value - sums.opening + sums.payouts;
  const net = broughtForward + periodNet;
  const paid = payments + sums.payouts;
  return { ...sums, broughtForward, periodNet, net, paid, balance: net - paid };
}

/** The figures that were agreed, even if a merge has since taken some of the lines. */
export function settledFigures(settlement: Settlement, locked: Line[]): Figures {
  const sums = { ...tally(locked), value: lineValueOf(settlement) };
  for (const sum of SETTLED_SUMS) sums[sum] = settlement[sum];
  sums.value += sums.opening;
  return figuresOf(broughtForwardOf(settlement) - sums.opening, sums, settlement.paid);
}

/** The sums that a settlement stores. */
export const SETTLED_SUMS = [
  'daysWorked',
  'gross',
  'deductions',
  'bonus',
  'returned',
  'payouts',
] as const;

/** Includes an opening balance that it locked. */
export function broughtForwardOf(settlement: Settlement): number {
  return settlement.net - lineValueOf(settlement);
}

/** What the worker has had for this settlement, payouts included. */
export function totalPaid({ paid, payouts }: Settlement): number {
  return paid + payouts;
}

function lineValueOf({ gross, bonus, returned, deductions, payouts }: Settlement): number {
  return gross + bonus + returned - deductions - payouts;
}
