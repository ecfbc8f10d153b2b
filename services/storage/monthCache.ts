import { monthOf, type Month } from '~/ledger/dates';
import { dateOf, identityOf, type LedgerRecord } from '~/ledger/records';

import type { Disk, Writes } from './disk';
import { keys } from './keys';
import { pageRequests, writePages, type PagedList } from './pages';
import { fromRow, toRow } from './rows';
import type { Months } from './workerIndex';

/** `count` is unknown when the worker's index is lost. */
export type MonthLocation = { workerId: string; month: Month; pages: number; count?: number };

type CachedMonth = {
  records: LedgerRecord[];
  /** No items where a page is damaged, so that all pages are written again. */
  stored: { items: LedgerRecord[]; pages: number };
  damaged: boolean;
};

/** The months that one action has read, and its changes to them. */
export class MonthCache {
  private readonly workers = new Map<string, Map<Month, CachedMonth>>();

  constructor(private readonly disk: Disk) {}

  /** One read, however many workers and months. */
  async load(places: MonthLocation[]): Promise<void> {
    const missing = places.filter(({ workerId, month }) => !this.monthsOf(workerId).has(month));
    const found = await this.disk.read(
      missing.flatMap(({ workerId, month, pages, count }) =>
        pageRequests(monthList(workerId, month), pages, count)
      )
    );
    let next = 0;
    for (const { workerId, month, pages } of missing) {
      const own = found.slice(next, (next += pages));
      const damaged = own.includes(undefined);
      const records = ([] as LedgerRecord[]).concat(...own.map((page) => page ?? []));
      const stored = { items: damaged ? [] : records, pages };
      this.monthsOf(workerId).set(month, { records, stored, damaged });
    }
  }

  records(workerId: string, months: Month[]): LedgerRecord[] {
    const open = this.monthsOf(workerId);
    return ([] as LedgerRecord[]).concat(...months.map((month) => open.get(month)?.records ?? []));
  }

  loaded(workerId: string): Months {
    return new Map([...this.monthsOf(workerId)].map(([month, { records }]) => [month, records]));
  }

  damagedMonths(workerId: string): Month[] {
    return [...this.monthsOf(workerId)].filter(([, open]) => open.damaged).map(([month]) => month);
  }

  /** Both a record's old month and its new one must be loaded. Returns the versions replaced. */
  place(workerId: string, changed: LedgerRecord[]): LedgerRecord[] {
    const byIdentity = new Map(changed.map((record) => [identityOf(record), record]));
    const unplaced = new Set(changed);
    const replaced: LedgerRecord[] = [];
    const months = this.monthsOf(workerId);
    for (const [month, open] of months) {
      const records = (open.records = [...open.records]);
      for (let at = records.length - 1; at >= 0; at--) {
        const version = byIdentity.get(identityOf(records[at]));
        if (!version) continue;
        replaced.push(records[at]);
        if (monthOf(dateOf(version)) === month) {
          records[at] = version;
          unplaced.delete(version);
        } else {
          // The last record fills the gap, so that the pages in between stay as they are.
          records[at] = records[records.length - 1];
          records.pop();
        }
      }
    }
    for (const record of unplaced) months.get(monthOf(dateOf(record)))!.records.push(record);
    return replaced;
  }

  write(workerId: string, writes: Writes): void {
    for (const [month, { stored, records }] of this.monthsOf(workerId)) {
      writePages(monthList(workerId, month), stored, records, writes);
    }
  }

  private monthsOf(workerId: string): Map<Month, CachedMonth> {
    const months = this.workers.get(workerId) ?? new Map<Month, CachedMonth>();
    this.workers.set(workerId, months);
    return months;
  }
}

function monthList(workerId: string, month: Month): PagedList<LedgerRecord> {
  return {
    keyOf: (page) => keys.monthPage(workerId, month, page),
    encode: toRow,
    decode: (json) => fromRow(json, workerId, month),
  };
}
