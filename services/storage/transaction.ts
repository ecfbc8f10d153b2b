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
  buildWorkerIndex,
  encodeWorkerIndex,
  latestSettlement,
  updateWorkerIndex,
  type WorkerIndex,
} from './workerIndex';

/** A worker's whole history, without the records on damaged pages. */
export type StoredBook = Book & { workerIndex: WorkerIndex; damagedMonths: Month[] };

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
  workerIndexes(): WorkerIndex[] {
    return [...this.state.workerIndexes.values()]
      .filter(({ worker }) => !worker.deleted)
      .map((workerIndex) => this.foundDamaged.get(workerIndex.worker.id) ?? workerIndex);
  }

  /** Refused for a worker whose figures cannot be trusted. */
  workerIndex(workerId: string): WorkerIndex {
    const workerIndex = this.find(workerId);
    if (!workerIndex || workerIndex.worker.deleted)
      throw new LedgerError('nothing', t('refusal.noWorker'));
    if (workerIndex.damaged) throw damagedError(workerIndex.worker);
    return workerIndex;
  }

  /** One read for many workers. Damage is recorded, not thrown. */
  async preload(
    workerIndexes: WorkerIndex[],
    monthsOf: (workerIndex: WorkerIndex) => Month[]
  ): Promise<void> {
    await this.monthCache.load(
      workerIndexes.flatMap((workerIndex) => locationsOf(workerIndex, monthsOf(workerIndex)))
    );
    for (const { worker, damaged } of workerIndexes) {
      // The saved index, since this action's changes to it will not be kept.
      const saved = this.state.workerIndexes.get(worker.id);
      if (saved && !damaged && this.monthCache.damagedMonths(worker.id).length > 0) {
        this.foundDamaged.set(worker.id, { ...saved, damaged: true });
      }
    }
  }

  /** Records of months that are preloaded. */
  loaded(workerId: string, months: Month[]): LedgerRecord[] {
    return this.monthCache.records(this.workerIndex(workerId).worker.id, months);
  }

  async records(workerId: string, months: Month[]): Promise<LedgerRecord[]> {
    await this.preload([this.workerIndex(workerId)], () => months);
    return this.loaded(workerId, months);
  }

  /** Adds records or replaces their earlier versions, which this action must have read. */
  async put(workerId: string, changed: LedgerRecord[]): Promise<void> {
    await this.records(workerId, monthsOf(changed));
    const before = this.monthCache.place(workerId, changed);
    const workerIndex = updateWorkerIndex(
      this.workerIndex(workerId),
      this.monthCache.loaded(workerId),
      before,
      changed
    );
    this.changed.set(workerId, workerIndex);
    if (changed.some(isSettlement)) {
      const lastMonth = monthsHolding(workerIndex.months, 'settlement').slice(-1);
      workerIndex.lastSettlement = latestSettlement(await this.records(workerId, lastMonth));
    }
  }

  putWorker(worker: Worker): void {
    const workerIndex = this.find(worker.id)
      ? this.workerIndex(worker.id)
      : buildWorkerIndex(worker, new Map());
    this.changed.set(worker.id, { ...workerIndex, worker: workerFrom(worker) });
  }

  async readBook(workerId: string): Promise<StoredBook | undefined> {
    const workerIndex = this.find(workerId);
    if (!workerIndex) return undefined;
    const months = storedMonths(workerIndex.months);
    await this.preload([workerIndex], () => months);
    const records = this.monthCache.records(workerId, months);
    return {
      workerIndex,
      worker: workerIndex.worker,
      records,
      damagedMonths: this.monthCache.damagedMonths(workerId),
    };
  }

  /** Call after `readBook`. Puts the changes and rebuilds the index, which clears any damage. */
  async putBook(worker: Worker, changed: LedgerRecord[]): Promise<void> {
    const known = this.find(worker.id) ?? buildWorkerIndex(worker, new Map());
    await this.monthCache.load(locationsOf(known, monthsOf(changed)));
    this.monthCache.place(worker.id, changed);
    if (known.damaged) this.root = forgetLastSync(this.root);
    this.changed.set(
      worker.id,
      buildWorkerIndex(workerFrom(worker), this.monthCache.loaded(worker.id))
    );
  }

  /** What to write, and the state once that is on disk. */
  outcome(): { writes: Writes; state: LedgerState } {
    const writes: Writes = new Map();
    let { workerIndexes, revision } = this.state;
    let { root } = this;
    if (this.changed.size > 0) workerIndexes = new Map(workerIndexes);
    let rosterChanged = false;
    for (const [workerId, workerIndex] of this.changed) {
      this.monthCache.write(workerId, writes);
      writes.set(keys.workerIndex(workerId), encodeWorkerIndex(workerIndex));
      rosterChanged ||= workerIndexes.get(workerId)?.worker !== workerIndex.worker;
      workerIndexes.set(workerId, workerIndex);
    }
    if (rosterChanged) {
      const items = workersOf(this.state.workerIndexes);
      writePages(
        roster,
        { items, pages: pagesFor(items.length) },
        workersOf(workerIndexes),
        writes
      );
      root = { ...root, workerCount: workerIndexes.size };
    }
    if (root !== this.state.root) writes.set(keys.root, encodeRoot(root));
    const [was, is] = [this.state.root.profile, root.profile];
    if (this.changed.size > 0 || (is && (!was || compareShared(was, is) !== 0))) {
      revision = this.context.newId();
      writes.set(keys.revision, JSON.stringify(revision));
    }
    return { writes, state: { root, workerIndexes, revision } };
  }

  private find(workerId: string): WorkerIndex | undefined {
    return (
      this.foundDamaged.get(workerId) ??
      this.changed.get(workerId) ??
      this.state.workerIndexes.get(workerId)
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

function workersOf(workerIndexes: Map<string, WorkerIndex>): Worker[] {
  return [...workerIndexes.values()].map(({ worker }) => worker);
}
