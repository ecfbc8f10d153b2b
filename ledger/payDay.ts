import { sumOf, type Account } from './balance';
import type { RuleContext } from './context';
import { SETTLED_SUMS, settledFigures, type Figures } from './figures';
import { latestFirst } from './order';
import {
  isActiveSettlement,
  isOpenLine,
  type Day,
  type LedgerRecord,
  type Settlement,
  type Worker,
} from './records';
import { defaultCash, isCoveredBy, planSettlement, type SettlementPlan } from './settlement';

/** A worker on a pay day: still to be settled by `plan`, or paid by `settlement`. */
export type PayDayRow = { account: Account; figures: Figures } & (
  { plan: SettlementPlan; settlement?: undefined } | { plan?: undefined; settlement: Settlement }
);

export type PayDayTotals = { unpaid: number; toPay: number; paid: number; cashPaid: number };

/** A pay day as it is printed. Each line's figures include the cash that is still to be paid. */
export type PayDaySheet = {
  date: Day;
  lines: { worker: Worker; figures: Figures; paid: boolean }[];
};

/**
 * Undefined for a worker with nothing to settle. One who is settled to that day stays paid, so
 * that a late record or a part payment never gets them the day's cash twice.
 */
export function payDayRow(
  account: Account,
  date: Day,
  records: LedgerRecord[],
  context: RuleContext
): PayDayRow | undefined {
  const paid = records
    .filter(isActiveSettlement)
    .filter(({ toDate }) => toDate === date)
    .sort(latestFirst);
  if (paid.length > 0)
    return { account, settlement: paid[0], figures: settledFigures(combine(paid), []) };
  if ((account.lastSettlement?.toDate ?? '') > date) return undefined;
  const open = records.filter(isOpenLine);
  // A debt by itself is nothing to settle: a worker who has left gets no cash.
  if (account.totals.broughtForward <= 0 && !open.some((line) => isCoveredBy(date, line)))
    return undefined;
  const plan = planSettlement(account, open, date, context);
  return { account, plan, figures: plan.figures };
}

/** What one tap pays. Cash that a worker in debt has already had counts towards `forDebtors`. */
export function payDayCash({ due, figures }: SettlementPlan, forDebtors: number): number {
  return defaultCash(due, Math.max(forDebtors - figures.payouts, 0));
}

export function isInDebt({ plan, settlement }: PayDayRow): boolean {
  return (plan ? plan.due : settlement.net) < 0;
}

/** A day that nobody worked is a holiday, and an archived worker is not expected. */
export function countUnmarked({ account, plan }: PayDayRow, workedDays: ReadonlySet<Day>): number {
  if (!plan || account.worker.archived) return 0;
  return plan.unmarkedDays.filter((day) => workedDays.has(day)).length;
}

export function unpaidPlans(rows: PayDayRow[]): SettlementPlan[] {
  return rows.flatMap(({ plan }) => plan ?? []);
}

export function payDayTotals(rows: PayDayRow[], forDebtors: number): PayDayTotals {
  const plans = unpaidPlans(rows);
  return {
    unpaid: plans.length,
    toPay: sumOf(plans, (plan) => payDayCash(plan, forDebtors)),
    paid: rows.length - plans.length,
    cashPaid: sumOf(rows, ({ plan, figures }) => (plan ? 0 : figures.paid)),
  };
}

export function payDaySheet(date: Day, rows: PayDayRow[], forDebtors: number): PayDaySheet {
  const lines = rows.map(({ account: { worker }, plan, figures }) => {
    const cash = plan ? payDayCash(plan, forDebtors) : 0;
    return {
      worker,
      figures: { ...figures, paid: figures.paid + cash, balance: figures.balance - cash },
      paid: !plan,
    };
  });
  return { date, lines };
}

/** Settlements that end on one day, the latest first, as one. */
function combine(settlements: Settlement[]): Settlement {
  const total = { ...settlements[0] };
  for (const sum of [...SETTLED_SUMS, 'paid'] as const)
    total[sum] = sumOf(settlements, (one) => one[sum]);
  return { ...total, net: total.carryForward + total.paid };
}
