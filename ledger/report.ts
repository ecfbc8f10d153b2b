import { balanceOf, sumOf, tally, valueOf, type Account, type Tally } from './balance';
import type { Period } from './dates';
import { byDate } from './order';
import {
  dateOf,
  isActiveLine,
  isActiveSettlement,
  type LedgerRecord,
  type Line,
  type Settlement,
  type Worker,
} from './records';
import { addsUp, broughtForwardOf } from './settlement';

export type Figures = Tally & {
  broughtForward: number;
  net: number;
  paid: number;
  balance: number;
};

export type FigureName = Exclude<keyof Figures, 'value'>;

/** One worker's part of a report. */
export type Statement = { worker: Worker; lines: Line[]; payments: Settlement[]; figures: Figures };

export type Report = Period & {
  /** A `worker` report and a `slip` hold one statement. */
  kind: 'all' | 'worker' | 'slip';
  statements: Statement[];
  totals: Figures;
  /** Workers whose records cannot be read. */
  leftOut: Worker[];
  /** A slip whose lines no longer add up to its figures. */
  flagged: boolean;
};

/** `recent` holds at least every record dated from the period's start on: history is not needed. */
export function statementFor(account: Account, recent: LedgerRecord[], period: Period): Statement {
  const sinceStart = recent.filter((record) => dateOf(record) >= period.from);
  const inPeriod = sinceStart.filter((record) => dateOf(record) <= period.to);
  const lines = inPeriod.filter(isActiveLine).sort(byDate);
  const payments = inPeriod.filter(isActiveSettlement).filter(({ paid }) => paid > 0);
  const broughtForward = balanceOf(account) - sumOf(sinceStart, valueOf);
  const sums = tally(lines);
  const net = broughtForward + sums.value;
  const paid = sumOf(payments, (payment) => payment.paid);
  const figures = { ...sums, broughtForward, net, paid, balance: net - paid };
  return { worker: account.worker, lines, payments, figures };
}

export function periodReport(
  kind: 'all' | 'worker',
  period: Period,
  candidates: Statement[],
  leftOut: Worker[]
): Report {
  const statements = candidates.filter(
    (statement) => kind === 'worker' || hasRecords(statement) || statement.figures.balance !== 0
  );
  return { ...period, kind, statements, totals: totalOf(statements), leftOut, flagged: false };
}

export function slipReport(worker: Worker, settlement: Settlement, locked: Line[]): Report {
  const { daysWorked, gross, bonus, deductions, net, paid } = settlement;
  const agreed = { daysWorked, gross, bonus, deductions, net, paid };
  const figures: Figures = {
    ...tally(locked),
    ...agreed,
    broughtForward: broughtForwardOf(settlement),
    balance: settlement.carryForward,
  };
  const lines = [...locked].sort(byDate);
  return {
    kind: 'slip',
    from: settlement.fromDate,
    to: settlement.toDate,
    statements: [{ worker, lines, payments: paid > 0 ? [settlement] : [], figures }],
    totals: figures,
    leftOut: [],
    flagged: !addsUp(settlement, locked),
  };
}

export function isEmpty({ kind, statements }: Report): boolean {
  return kind !== 'slip' && !statements.some(hasRecords);
}

function hasRecords({ lines, payments }: Statement): boolean {
  return lines.length + payments.length > 0;
}

function totalOf(statements: Statement[]): Figures {
  const totals: Figures = { ...tally([]), broughtForward: 0, net: 0, paid: 0, balance: 0 };
  for (const figure of Object.keys(totals) as (keyof Figures)[]) {
    totals[figure] = sumOf(statements, ({ figures }) => figures[figure]);
  }
  return totals;
}
