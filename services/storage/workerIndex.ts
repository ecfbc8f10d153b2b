import { NO_TOTALS, updateTotals, type Account } from '~/ledger/balance';
import { monthOf, type Month } from '~/ledger/dates';
import { findFlagged } from '~/ledger/merge';
import { latestFirst } from '~/ledger/order';
import {
  isActiveLine,
  isActiveSettlement,
  isSettlement,
  type LedgerRecord,
  type Settlement,
  type Worker,
} from '~/ledger/records';

import { check } from './decoding';
import { indexEntry, storedMonths, type MonthIndex } from './monthIndex';
import { fromRow, toRow, workerFrom } from './rows';

/** What start-up needs of a worker. All but the worker can be worked out again from the months. */
export type WorkerIndex = Account & {
  months: MonthIndex;
  /** For a month in which a settlement ends that locked late lines: the earliest line's month. */
  earliestLockedMonth: Record<Month, Month>;
  /** Set when the stored index and a month are both damaged: the totals then mean nothing. */
  pagesFound?: Map<Month, number>;
};

export type Months = Map<Month, LedgerRecord[]>;

// Keeps the index small. Any further ones are still flagged on their own page.
const MAX_FLAGGED = 20;

export function buildIndex(worker: Worker, months: Months): WorkerIndex {
  const records = [...months.values()].flat();
  const blank = {
    worker,
    totals: NO_TOTALS,
    flagged: [],
    damaged: false,
    months: {},
    earliestLockedMonth: {},
  };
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
  const months = { ...index.months };
  for (const [month, records] of touched) months[month] = indexEntry(records);
  const settlements = new Map(after.filter(isSettlement).map((one) => [one.id, one]));
  const earliestLockedMonth = { ...index.earliestLockedMonth };
  for (const line of after.filter(isActiveLine)) {
    const lockedBy = line.settlementId && settlements.get(line.settlementId);
    if (lockedBy && monthOf(line.date) < firstMonth(earliestLockedMonth, lockedBy)) {
      earliestLockedMonth[monthOf(lockedBy.toDate)] = monthOf(line.date);
    }
  }
  const flagged = index.flagged.filter(({ id }) => !settlements.get(id)?.deleted);
  return {
    ...index,
    totals: updateTotals(index.totals, before, after),
    months,
    earliestLockedMonth,
    flagged,
  };
}

export function latestSettlement(records: LedgerRecord[]): Settlement | undefined {
  return records.filter(isActiveSettlement).sort(latestFirst)[0];
}

/** The months in which a settlement's lines can lie. */
export function monthsLockedBy(index: WorkerIndex, settlement: Settlement): Month[] {
  const since = storedMonths(index.months, firstMonth(index.earliestLockedMonth, settlement));
  return since.filter((month) => month <= monthOf(settlement.toDate));
}

export function encodeIndex({
  worker,
  totals,
  lastSettlement,
  flagged,
  months,
  earliestLockedMonth: reach,
}: WorkerIndex): string {
  const last = lastSettlement && toRow(lastSettlement);
  return JSON.stringify({ worker, totals, last, flagged: flagged.map(toRow), months, reach });
}

type StoredIndex = Pick<WorkerIndex, 'worker' | 'totals' | 'months'> & {
  reach: Record<Month, Month>;
  last?: unknown;
  flagged: unknown[];
};

export function decodeIndex(json: unknown, workerId: string): WorkerIndex {
  const { worker, totals, last, flagged, months, reach: earliestLockedMonth } = json as StoredIndex;
  check(
    worker.id === workerId &&
      Number.isInteger(totals.broughtForward) &&
      Number.isInteger(totals.open) &&
      months.constructor === Object &&
      earliestLockedMonth.constructor === Object
  );
  const settlementFrom = (row: unknown): Settlement => {
    const record = fromRow(row, workerId);
    check(isSettlement(record));
    return record;
  };
  return {
    worker: workerFrom(worker),
    totals,
    lastSettlement: last ? settlementFrom(last) : undefined,
    flagged: flagged.map(settlementFrom),
    damaged: false,
    months,
    earliestLockedMonth,
  };
}

function firstMonth(
  earliestLockedMonth: WorkerIndex['earliestLockedMonth'],
  { fromDate, toDate }: Settlement
): Month {
  const earliest = earliestLockedMonth[monthOf(toDate)];
  return earliest && earliest < monthOf(fromDate) ? earliest : monthOf(fromDate);
}
