import type { AmountRange } from '~/ledger/input/parseAmount';
import { t } from '~/locales';

import { sumOf, tally, valueOf, type Account } from './balance';
import { assertNotFuture, timestampAfter, type RuleContext } from './context';
import { daysIn, earlierDay, formatDay, formatPeriod, shiftDay, type Period } from './dates';
import { LedgerError } from './errors';
import { figuresOf, type Figures } from './figures';
import { byDate } from './order';
import { handedPayout } from './payments';
import {
  isAttendance,
  isPeriodless,
  MAX_AMOUNT,
  type Day,
  type Line,
  type Settlement,
} from './records';

/** What settling would do, before anything is paid. */
export type SettlementPlan = Period & {
  workerId: string;
  previous?: Settlement;
  covered: Line[];
  staysOpen: Line[];
  /** Their `paid` is what open payouts have paid already. */
  figures: Figures;
  /** What is left to pay. Negative when the worker owes. */
  due: number;
  unmarkedDays: Day[];
};

/** `paid` is 0 for a worker who owes, and `handed` for any other. */
export type Payment = { paid: number; handed: number; paidOn: Day };

export function planSettlement(
  { worker, totals: { broughtForward }, lastSettlement: previous }: Account,
  openLines: Line[],
  to: Day,
  context: RuleContext
): SettlementPlan {
  assertNotFuture(to, context);
  if (previous && to < previous.toDate) {
    throw new LedgerError('period', t('refusal.period', { period: formatSettledPeriod(previous) }));
  }
  const lines = [...openLines].sort(byDate);
  const covered = lines.filter((line) => isCoveredBy(to, line));
  // A debt alone is enough for a plan, since the worker may still take cash home.
  if (covered.length === 0 && broughtForward === 0) throw nothingToSettle(to);
  const start = previous
    ? shiftDay(previous.toDate, 1)
    : covered.find((line) => !isPeriodless(line))?.date;
  const marked = new Set(covered.filter(isAttendance).map(({ date }) => date));
  const figures = figuresOf(broughtForward, tally(covered), 0);
  return {
    workerId: worker.id,
    previous,
    from: earlierDay(start ?? to, to),
    to,
    covered,
    staysOpen: lines.filter((line) => !isCoveredBy(to, line)),
    figures,
    due: figures.balance,
    unmarkedDays: start ? daysIn({ from: start, to }).filter((day) => !marked.has(day)) : [],
  };
}

export function isCoveredBy(endDate: Day, line: Line): boolean {
  return line.date <= endDate || isPeriodless(line);
}

/** The limits of the cash that changes hands at Confirm. */
export function cashRange(due: number): AmountRange {
  return { min: 0, max: Math.max(due, MAX_AMOUNT) };
}

/** All that is due. A worker who owes gets `forDebtor`, which may be nothing. */
export function defaultCash(due: number, forDebtor: number): number {
  return due < 0 ? forDebtor : due;
}

export function paymentOf({ due }: SettlementPlan, cash: number, paidOn: Day): Payment {
  return due < 0 ? { paid: 0, handed: cash, paidOn } : { paid: cash, handed: 0, paidOn };
}

/** The worker's balance once `cash` is paid, with the records that stay open. */
export function balanceAfter({ due, staysOpen }: SettlementPlan, cash: number): number {
  return due - cash + sumOf(staysOpen, valueOf);
}

function hasSomethingToSettle({ covered, due }: SettlementPlan, cash: number): boolean {
  return covered.length > 0 || due > 0 || cash > 0;
}

/** The settlement and its lines, now locked. Refused unless `plan` is still what the owner saw. */
export function settle(
  plan: SettlementPlan,
  seen: SettlementPlan,
  payment: Payment,
  context: RuleContext
): [Settlement, ...Line[]] {
  if (fingerprintOf(plan) !== fingerprintOf(seen))
    throw new LedgerError('changed', t('refusal.changed'));
  assertPayment(plan, payment, context);
  const { paid, handed, paidOn } = payment;
  const { daysWorked, gross, deductions, bonus, returned, payouts } = plan.figures;
  const net = plan.due - handed;
  const settlement: Settlement = {
    id: context.newId(),
    workerId: plan.workerId,
    fromDate: plan.from,
    toDate: plan.to,
    daysWorked,
    gross,
    deductions,
    bonus,
    returned,
    payouts: payouts + handed,
    net,
    paid,
    carryForward: net - paid,
    paidOn,
    createdAt: timestampAfter(plan.previous?.createdAt, context),
    deleted: false,
  };
  const lines = plan.covered.map((line) => withoutFutureDate(line, paidOn, context));
  if (handed > 0) lines.push(handedPayout(settlement, handed, paidOn));
  return [settlement, ...lines.map((line) => ({ ...line, settlementId: settlement.id }))];
}

export function formatSettledPeriod({ fromDate, toDate }: Settlement): string {
  return formatPeriod({ from: fromDate, to: toDate });
}

/** Only a wrong clock dates a payout or an opening balance in the future, where no report would count it. */
function withoutFutureDate(line: Line, paidOn: Day, context: RuleContext): Line {
  if (line.date <= context.today) return line;
  return { ...line, date: paidOn, updatedAt: timestampAfter(line.updatedAt, context) };
}

function assertPayment(
  plan: SettlementPlan,
  { paid, handed, paidOn }: Payment,
  context: RuleContext
): void {
  const [cash, other] = plan.due < 0 ? [handed, paid] : [paid, handed];
  if (!Number.isInteger(cash) || cash < 0 || cash > cashRange(plan.due).max || other !== 0) {
    throw new LedgerError('amount', t('refusal.amount'));
  }
  if (!hasSomethingToSettle(plan, cash)) throw nothingToSettle(plan.to);
  assertNotFuture(paidOn, context);
  if (paidOn < plan.to)
    throw new LedgerError('period', t('refusal.paidEarly', { day: formatDay(plan.to) }));
}

function nothingToSettle(to: Day): LedgerError {
  return new LedgerError('nothing', t('refusal.nothingToSettle', { day: formatDay(to) }));
}

function fingerprintOf({ previous, figures, covered }: SettlementPlan): string {
  return JSON.stringify([previous?.id, figures.broughtForward, covered]);
}
