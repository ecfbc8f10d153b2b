import { sumOf, tally, type Account } from './balance';
import type { RuleContext } from './context';
import { SETTLED_SUMS, settledFigures, totalPaid, type Figures } from './figures';
import { linesLockedBy } from './locks';
import { latestFirst } from './order';
import { paidOnOf } from './payments';
import {
  isActiveSettlement,
  isOpenLine,
  type Day,
  type LedgerRecord,
  type Line,
  type Settlement,
  type Worker,
} from './records';
import { defaultCash, isCoveredBy, planSettlement, type SettlementPlan } from './settlement';

/** `cashPaid` is what the worker has had for this pay day, without payouts from earlier ones. */
type RowBase = { account: Account; figures: Figures; cashPaid: number };

export type UnpaidRow = RowBase & {
  plan: SettlementPlan;
  settlement?: undefined;
  paidToday: number;
};
export type PayDayRow = UnpaidRow | (RowBase & { plan?: undefined; settlement: Settlement });

/** What every row of a pay day is paid by. */
export type PayTerms = { date: Day; paidOn: Day; forDebtors: number };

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
  if (paid.length > 0) {
    const locked = paid.flatMap((settlement) => linesLockedBy(settlement, records));
    const total = combine(paid);
    return {
      account,
      settlement: paid[0],
      figures: settledFigures(total, []),
      cashPaid: total.paid + payoutsSince(date, locked),
    };
  }
  const last = account.lastSettlement;
  if (last && last.toDate > date) return undefined;
  const open = records.filter(isOpenLine);
  // A debt by itself is nothing to settle.
  if (account.totals.broughtForward <= 0 && !open.some((line) => isCoveredBy(date, line)))
    return undefined;
  const plan = planSettlement(account, open, date, context);
  const paidToday = last && paidOnOf(last, context.today) === context.today ? totalPaid(last) : 0;
  return { account, plan, figures: plan.figures, cashPaid: payoutsSince(date, open), paidToday };
}

/** A worker in debt gets `forDebtors`, less what they have just had. One who has left gets nothing. */
export function cashForDebtor(
  { account, figures, paidToday }: UnpaidRow,
  forDebtors: number
): number {
  return account.worker.archived ? 0 : Math.max(forDebtors - figures.payouts - paidToday, 0);
}

/** What one tap pays. */
export function payDayCash(row: UnpaidRow, forDebtors: number): number {
  return defaultCash(row.plan.due, cashForDebtor(row, forDebtors));
}

export function isInDebt({ plan, settlement }: PayDayRow): boolean {
  return (plan ? plan.due : settlement.net) < 0;
}

/** A day that nobody worked is a holiday, and an archived worker is not expected. */
export function countUnmarked({ account, plan }: PayDayRow, workedDays: ReadonlySet<Day>): number {
  if (!plan || account.worker.archived) return 0;
  return plan.unmarkedDays.filter((day) => workedDays.has(day)).length;
}

export function isUnpaid(row: PayDayRow): row is UnpaidRow {
  return row.plan !== undefined;
}

export function payDayTotals(rows: PayDayRow[], forDebtors: number): PayDayTotals {
  const unpaid = rows.filter(isUnpaid);
  return {
    unpaid: unpaid.length,
    toPay: sumOf(unpaid, (row) => payDayCash(row, forDebtors)),
    paid: rows.length - unpaid.length,
    cashPaid: sumOf(rows, ({ cashPaid }) => cashPaid),
  };
}

export function payDaySheet(date: Day, rows: PayDayRow[], forDebtors: number): PayDaySheet {
  const lines = rows.map((row) => {
    const { account, figures } = row;
    const cash = row.plan ? payDayCash(row, forDebtors) : 0;
    const after = { ...figures, paid: figures.paid + cash, balance: figures.balance - cash };
    return { worker: account.worker, figures: after, paid: !row.plan };
  });
  return { date, lines };
}

function payoutsSince(date: Day, lines: Line[]): number {
  return tally(lines.filter((line) => line.date >= date)).payouts;
}

/** Settlements that end on one day, the latest first, as one. */
function combine(settlements: Settlement[]): Settlement {
  const total = { ...settlements[0] };
  for (const sum of [...SETTLED_SUMS, 'paid'] as const)
    total[sum] = sumOf(settlements, (one) => one[sum]);
  return { ...total, net: total.carryForward + total.paid };
}
