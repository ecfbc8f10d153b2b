import type { AmountRange } from '~/ledger/input/parseAmount';
import { t } from '~/locales';

import { tally, type Account, type Tally } from './balance';
import { assertNotFuture, timestampAfter, type RuleContext } from './context';
import { countDays, formatDay, formatPeriod, shiftDay, type Period } from './dates';
import { LedgerError } from './errors';
import { byDate } from './order';
import {
  isActiveLine,
  isAttendance,
  MAX_AMOUNT,
  type Day,
  type LedgerRecord,
  type Line,
  type Settlement,
} from './records';

/** What settling would do, before anything is paid. */
export type SettlementPlan = Period & {
  workerId: string;
  previous?: Settlement;
  covered: Line[];
  staysOpen: Line[];
  figures: Tally;
  broughtForward: number;
  net: number;
  unmarkedDays: number;
};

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
  const covered = openLines.filter(({ date }) => date <= to).sort(byDate);
  if (covered.length === 0 && broughtForward <= 0) {
    throw new LedgerError('nothing', t('refusal.nothingToSettle', { day: formatDay(to) }));
  }
  const start = previous ? shiftDay(previous.toDate, 1) : covered[0].date;
  const marked = covered.filter((line) => isAttendance(line) && line.date >= start).length;
  const figures = tally(covered);
  return {
    workerId: worker.id,
    previous,
    from: start < to ? start : to,
    to,
    covered,
    staysOpen: openLines.filter(({ date }) => date > to).sort(byDate),
    figures,
    broughtForward,
    net: broughtForward + figures.value,
    unmarkedDays: countDays({ from: start, to }) - marked,
  };
}

export function payableRange(net: number): AmountRange {
  return { min: 0, max: net < 0 ? 0 : Math.max(net, MAX_AMOUNT) };
}

export function defaultPayment(net: number): number {
  return Math.max(net, 0);
}

export function carriedForward(net: number, paid: number): number {
  return net - paid;
}

/** The settlement and its lines, now locked. Refused unless `plan` is still what the owner saw. */
export function settle(
  plan: SettlementPlan,
  seen: SettlementPlan,
  paid: number,
  context: RuleContext
): [Settlement, ...Line[]] {
  if (fingerprintOf(plan) !== fingerprintOf(seen))
    throw new LedgerError('changed', t('refusal.changed'));
  if (!Number.isInteger(paid) || paid < 0 || paid > payableRange(plan.net).max) {
    throw new LedgerError('amount', t('refusal.amount'));
  }
  const { daysWorked, gross, deductions, bonus } = plan.figures;
  const settlement: Settlement = {
    id: context.newId(),
    workerId: plan.workerId,
    fromDate: plan.from,
    toDate: plan.to,
    daysWorked,
    gross,
    deductions,
    bonus,
    net: plan.net,
    paid,
    carryForward: carriedForward(plan.net, paid),
    createdAt: timestampAfter(plan.previous?.createdAt, context),
    deleted: false,
  };
  return [settlement, ...plan.covered.map((line) => ({ ...line, settlementId: settlement.id }))];
}

export function linesLockedBy(settlement: Settlement, records: LedgerRecord[]): Line[] {
  return records.filter(isActiveLine).filter((line) => line.settlementId === settlement.id);
}

/** False when a merge gave some of its lines to an earlier settlement. */
export function addsUp(settlement: Settlement, locked: Line[]): boolean {
  const figures = tally(locked);
  return (['daysWorked', 'gross', 'deductions', 'bonus'] as const).every(
    (figure) => figures[figure] === settlement[figure]
  );
}

export function broughtForwardOf({ net, gross, bonus, deductions }: Settlement): number {
  return net - gross - bonus + deductions;
}

/** An open line dated inside a period that is already settled. */
export function isLate(line: Line, lastSettlement: Settlement | undefined): boolean {
  return !line.settlementId && lastSettlement !== undefined && line.date <= lastSettlement.toDate;
}

export function formatSettledPeriod({ fromDate, toDate }: Settlement): string {
  return formatPeriod({ from: fromDate, to: toDate });
}

function fingerprintOf({ previous, broughtForward, covered }: SettlementPlan): string {
  return JSON.stringify([previous?.id, broughtForward, covered]);
}
