import type { RuleContext } from '~/ledger/context';
import { monthOf, type Month } from '~/ledger/dates';
import { damagedError, LedgerError } from '~/ledger/errors';
import { compareShared } from '~/ledger/profile';
import {
  dateOf,
  isSettlement,
  type Book,
  type LedgerRecord,
  type Profile,
  type Worker,
} from '~/ledger/records';
import { t } from '~/locales';

import type { Disk, Writes } from './disk';
import { keys } from './keys';
import { MonthCache, type MonthLocation } from './monthCache';
import { monthsHolding, recordCount, storedMonths } from './monthIndex';
import type { LedgerState } from './openLedger';
import { pagesFor, writePages } from './pages';
import { encodeRoot, forgetLastSync, roster, type Root } from './root';
import { workerFrom } from './rows';
import {
  buildIndex,
  encodeIndex,
  latestSettlement,
  updateIndex,
  type WorkerIndex,
} from './workerIndex';

/** A worker's whole history, without the records on damaged pages. */
export type StoredBook = Book & { index: WorkerIndex; damagedMonths: Month[] };

/** One action's view of the ledger. What it puts is saved together when it ends, or not at all. */
export class Transaction {
  /** Indexes of the workers in whose months this action found a damaged value. */
  readonly foundDamaged = new Map<string, WorkerIndex>();
  root: Root;
  private readonly changed = new Map<string, WorkerIndex>();
  private readonly monthCache: MonthCache;

  constructor(
    disk: Disk,
    private readonly state: LedgerState,
    readonly context: RuleContext
  ) {
    this.monthCache = new MonthCache(disk);
    this.root = state.root;
  }

  get profile(): Profile {
    if (!this.root.profile) throw new LedgerError('nothing', t('refusal.noProfile'));
    return this.root.profile;
  }

  /** Every worker in the ledger, damaged or not. */
  indexes(): WorkerIndex[] {
    return [...this.state.indexes.values()]
      .filter(({ worker }) => !worker.deleted)
      .map((index) => this.foundDamaged.get(index.worker.id) ?? index);
  }

  /** Refused for a worker whose figures cannot be trusted. */
  index(workerId: string): WorkerIndex {
    const index = this.find(workerId);
    if (!index || index.worker.deleted) throw new LedgerError('nothing', t('refusal.noWorker'));
    if (index.damaged) throw damagedError(index.worker);
    return index;
  }

  /** One read for many workers. Damage is recorded, not thrown. */
  async preload(indexes: WorkerIndex[], monthsOf: (index: WorkerIndex) => Month[]): Promise<void> {
    await this.monthCache.load(indexes.flatMap((index) => locationsOf(index, monthsOf(index))));
    for (const { worker, damaged } of indexes) {
      // The saved index, since this action's changes to it will not be kept.
      const saved = this.state.indexes.get(worker.id);
      if (saved && !damaged && this.monthCache.damagedMonths(worker.id).length > 0) {
        this.foundDamaged.set(worker.id, { ...saved, damaged: true });
      }
    }
  }

  /** Records of months that are preloaded. */
  loaded(workerId: string, months: Month[]): LedgerRecord[] {
    return this.monthCache.records(this.index(workerId).worker.id, months);
  }

  async records(workerId: string, months: Month[]): Promise<LedgerRecord[]> {
    await this.preload([this.index(workerId)], () => months);
    return this.loaded(workerId, months);
  }

  /** Adds records or replaces their earlier versions, which this action must have read. */
  async put(workerId: string, changed: LedgerRecord[]): Promise<void> {
    await this.records(workerId, monthsOf(changed));
    const before = this.monthCache.place(workerId, changed);
    const index = updateIndex(
      this.index(workerId),
      this.monthCache.loaded(workerId),
      before,
      changed
    );
    this.changed.set(workerId, index);
    if (changed.some(isSettlement)) {
      const lastMonth = monthsHolding(index.months, 'settlement').slice(-1);
      index.lastSettlement = latestSettlement(await this.records(workerId, lastMonth));
    }
  }

  putWorker(worker: Worker): void {
    const index = this.find(worker.id) ? this.index(worker.id) : buildIndex(worker, new Map());
    this.changed.set(worker.id, { ...index, worker: workerFrom(worker) });
  }

  async readBook(workerId: string): Promise<StoredBook | undefined> {
    const index = this.find(workerId);
    if (!index) return undefined;
    const months = storedMonths(index.months);
    await this.preload([index], () => months);
    const records = this.monthCache.records(workerId, months);
    return {
      index,
      worker: index.worker,
      records,
      damagedMonths: this.monthCache.damagedMonths(workerId),
    };
  }

  /** Call after `readBook`. Puts the changes and rebuilds the index, which clears any damage. */
  async putBook(worker: Worker, changed: LedgerRecord[]): Promise<void> {
    const known = this.find(worker.id) ?? buildIndex(worker, new Map());
    await this.monthCache.load(locationsOf(known, monthsOf(changed)));
    this.monthCache.place(worker.id, changed);
    if (known.damaged) this.root = forgetLastSync(this.root);
    this.changed.set(worker.id, buildIndex(workerFrom(worker), this.monthCache.loaded(worker.id)));
  }

  /** What to write, and the state once that is on disk. */
  outcome(): { writes: Writes; state: LedgerState } {
    const writes: Writes = new Map();
    let { indexes, revision } = this.state;
    let { root } = this;
    if (this.changed.size > 0) indexes = new Map(indexes);
    let rosterChanged = false;
    for (const [workerId, index] of this.changed) {
      this.monthCache.write(workerId, writes);
      writes.set(keys.index(workerId), encodeIndex(index));
      rosterChanged ||= indexes.get(workerId)?.worker !== index.worker;
      indexes.set(workerId, index);
    }
    if (rosterChanged) {
      const items = workersOf(this.state.indexes);
      writePages(roster, { items, pages: pagesFor(items.length) }, workersOf(indexes), writes);
      root = { ...root, workerCount: indexes.size };
    }
    if (root !== this.state.root) writes.set(keys.root, encodeRoot(root));
    const [was, is] = [this.state.root.profile, root.profile];
    if (this.changed.size > 0 || (is && (!was || compareShared(was, is) !== 0))) {
      revision = this.context.newId();
      writes.set(keys.revision, JSON.stringify(revision));
    }
    return { writes, state: { root, indexes, revision } };
  }

  private find(workerId: string): WorkerIndex | undefined {
    return (
      this.foundDamaged.get(workerId) ??
      this.changed.get(workerId) ??
      this.state.indexes.get(workerId)
    );
  }
}

function locationsOf(
  { worker, months: index, pagesFound }: WorkerIndex,
  months: Month[]
): MonthLocation[] {
  return months.map((month) => {
    if (pagesFound) return { workerId: worker.id, month, pages: pagesFound.get(month) ?? 0 };
    const count = recordCount(index, month);
    return { workerId: worker.id, month, pages: pagesFor(count), count };
  });
}

function monthsOf(records: LedgerRecord[]): Month[] {
  return [...new Set(records.map((record) => monthOf(dateOf(record))))];
}

function workersOf(indexes: Map<string, WorkerIndex>): Worker[] {
  return [...indexes.values()].map(({ worker }) => worker);
}
