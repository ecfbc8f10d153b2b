import { NO_TOTALS, updateTotals, type Account } from '~/ledger/balance';
import { monthOf, shiftDay, type Month, type Period } from '~/ledger/dates';
import { findFlagged } from '~/ledger/locks';
import { latestFirst } from '~/ledger/order';
import { recordedPaidOn } from '~/ledger/payments';
import {
  isActiveLine,
  isActiveSettlement,
  type Day,
  type LedgerRecord,
  type Settlement,
  type Worker,
} from '~/ledger/records';

import type { PageCounts } from './keys';
import { monthsBetween, NO_MONTHS, withRecords, type MonthIndex, type Months } from './monthIndex';

/** What start-up needs of a worker. All but the worker can be worked out again from the months. */
export type WorkerIndex = Account & {
  months: MonthIndex;
  /**
   * For a month whose settlements reach beyond their own periods: the first and last months of the
   * lines that they locked and the days that they were paid on.
   */
  spans: Record<Month, [first: Month, last: Month]>;
  /** Counts the actions that have changed this worker. */
  version: number;
  /** For a worker found damaged on opening: the pages that exist, whatever `months` says. */
  pagesFound?: PageCounts;
  /** Both copies of the totals are lost, so the balance before the damage cannot be told. */
  totalsLost?: boolean;
};

// Keeps the index small. Any further ones are still flagged on their own page.
const MAX_FLAGGED = 20;

export function buildIndex(worker: Worker, months: Months): WorkerIndex {
  const records = [...months.values()].flat();
  const account = { worker, totals: NO_TOTALS, flagged: [], damaged: false };
  const blank = { ...account, months: NO_MONTHS, spans: {}, version: 0 };
  return {
    ...updateIndex(blank, months, [], records),
    lastSettlement: latestSettlement(records),
    flagged: findFlagged(records).slice(0, MAX_FLAGGED),
  };
}

/** The index after replacing the records `before` with `after` in the `touched` months. */
export function updateIndex(
  index: WorkerIndex,
  touched: Months,
  before: LedgerRecord[],
  after: LedgerRecord[]
): WorkerIndex {
  const months = withRecords(index.months, touched, before.length === 0);
  const totals = updateTotals(index.totals, before, after);
  return { ...index, totals, months, spans: widenSpans(index.spans, after) };
}

export function latestSettlement(records: LedgerRecord[]): Settlement | undefined {
  return records.filter(isActiveSettlement).sort(latestFirst)[0];
}

/** The months in which a settlement's lines can lie. */
export function monthsLockedBy({ months, spans }: WorkerIndex, settlement: Settlement): Month[] {
  const [first, last] = spanOf(spans, settlement);
  return monthsBetween(months, first, last);
}

/** The months that hold the records which count in a period: wages may be paid months late. */
export function monthsForPeriod(
  { months, spans }: WorkerIndex,
  { from, to }: Period,
  today: Day
): Month[] {
  const [first, last] = [monthOf(from), monthOf(to)];
  const wanted = first === last ? [first] : monthsBetween(months, first, last);
  for (const month in spans) {
    const paidIn = spans[month][1];
    if (month > last || paidIn < first) continue;
    wanted.push(month);
    // Cash that a wrong clock dated in the future counts on its settlement's end date.
    if (paidIn < monthOf(today)) continue;
    wanted.push(...monthsBetween(months, monthOf(today), paidIn));
  }
  return [...new Set(wanted)];
}

function widenSpans(known: WorkerIndex['spans'], changed: LedgerRecord[]): WorkerIndex['spans'] {
  if (!changed.some(isActiveSettlement)) return known;
  const settlements = new Map(changed.filter(isActiveSettlement).map((one) => [one.id, one]));
  const spans = { ...known };
  const include = (settlement: Settlement, day: Day): void => {
    const [month, [first, last]] = [monthOf(day), spanOf(spans, settlement)];
    if (month < first) spans[monthOf(settlement.toDate)] = [month, last];
    if (month > last) spans[monthOf(settlement.toDate)] = [first, month];
  };
  for (const settlement of settlements.values()) {
    // With no stored day, it depends on the phone's time zone, so allow for the next one.
    include(settlement, settlement.paidOn ?? shiftDay(recordedPaidOn(settlement), 1));
  }
  for (const line of changed.filter(isActiveLine)) {
    const lockedBy = settlements.get(line.settlementId ?? '');
    if (lockedBy && (line.date < lockedBy.fromDate || line.date > lockedBy.toDate))
      include(lockedBy, line.date);
  }
  return spans;
}

function spanOf(spans: WorkerIndex['spans'], { fromDate, toDate }: Settlement): [Month, Month] {
  const [first, last] = spans[monthOf(toDate)] ?? [monthOf(fromDate), monthOf(toDate)];
  return [first < monthOf(fromDate) ? first : monthOf(fromDate), last];
}
