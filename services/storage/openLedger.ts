import type { Month } from '~/ledger/dates';
import { LedgerError } from '~/ledger/errors';
import type { Worker } from '~/ledger/records';
import { t } from '~/locales';

import { check, decodeText } from './decoding';
import { Disk, type Writes } from './disk';
import { finishErasing } from './erase';
import { inventoryOf, keys } from './keys';
import type { KeyValueStore } from './keyValueStore';
import { MonthCache } from './monthCache';
import { pageRequests, pagesFor, writePages } from './pages';
import {
  BLANK_ROOT,
  decodeRoot,
  encodeRoot,
  ERASING,
  forgetLastSync,
  FORMAT,
  roster,
  type Root,
} from './root';
import {
  buildWorkerIndex,
  decodeWorkerIndex,
  encodeWorkerIndex,
  type WorkerIndex,
} from './workerIndex';

export type LedgerState = {
  root: Root;
  /** In the roster's order. */
  workerIndexes: Map<string, WorkerIndex>;
  /** Differs after every change to what a backup holds. */
  revision: string;
};

/** `repairs` brings the stored indexes in line with `state`. */
export type Opened = { disk: Disk; state: LedgerState; repairs: Writes };

/** Reads the roster and each worker's index, and no records unless one of those is damaged. */
export async function openLedger(store: KeyValueStore, newId: () => string): Promise<Opened> {
  const disk = new Disk(store, newId);
  const [rootText, journalText] = await disk.readTexts([keys.root, keys.journal]);
  const format = decodeText(rootText, (json) => (json as { format: number }).format);
  if (format !== undefined && format > FORMAT)
    throw new LedgerError('newer', t('refusal.newerStore'));
  if (rootText?.trim() === ERASING) {
    await finishErasing(store);
    return openLedger(store, newId);
  }

  const whole = await disk.recover(journalText);
  const [root] = await disk.read([{ key: keys.root, decode: decodeRoot }]);
  const [revision = newId()] = await disk.read([{ key: keys.revision, decode: decodeRevision }]);
  if (root && whole) {
    const { workerCount } = root;
    const pages = await disk.read(pageRequests(roster, pagesFor(workerCount), workerCount));
    const ids = pages.flatMap((page) => page ?? []).map(({ id }) => id);
    const workerIndexes = await readWorkerIndexes(disk, ids);
    if (workerIndexes.size === workerCount) {
      return { disk, state: { root, workerIndexes, revision }, repairs: new Map() };
    }
  }
  return rebuild(disk, root ?? BLANK_ROOT, whole, newId());
}

function decodeRevision(json: unknown): string {
  check(typeof json === 'string');
  return json;
}

async function readWorkerIndexes(disk: Disk, ids: string[]): Promise<Map<string, WorkerIndex>> {
  const found = await disk.read(
    ids.map((id) => ({
      key: keys.workerIndex(id),
      decode: (json: unknown) => decodeWorkerIndex(json, id),
    }))
  );
  return new Map(
    found
      .filter((workerIndex) => workerIndex !== undefined)
      .map((workerIndex) => [workerIndex.worker.id, workerIndex])
  );
}

async function rebuild(
  disk: Disk,
  found: Root,
  trustIndexes: boolean,
  revision: string
): Promise<Opened> {
  const { rosterPages, monthPages } = inventoryOf(await disk.ledgerKeys());
  const pages = await disk.read(pageRequests(roster, rosterPages));
  const listed = new Map(pages.flatMap((page) => page ?? []).map((one) => [one.id, one]));
  const ids = [...new Set([...listed.keys(), ...monthPages.keys()])];
  const readable = await readWorkerIndexes(disk, ids);

  const repairs: Writes = new Map();
  const workerIndexes = new Map<string, WorkerIndex>();
  for (const id of ids) {
    const stored = readable.get(id);
    const worker = stored?.worker ?? listed.get(id) ?? unknownWorker(id);
    const workerIndex =
      stored && trustIndexes ? stored : await indexFromMonths(disk, worker, monthPages.get(id));
    workerIndexes.set(id, workerIndex);
    if (workerIndex !== stored && !workerIndex.damaged)
      repairs.set(keys.workerIndex(id), encodeWorkerIndex(workerIndex));
  }
  const root = { ...forgetLastSync(found), workerCount: workerIndexes.size };
  if (workerIndexes.size > 0) {
    const workers = [...workerIndexes.values()].map(({ worker }) => worker);
    writePages(roster, { items: [], pages: rosterPages }, workers, repairs);
    repairs.set(keys.root, encodeRoot(root));
  }
  return { disk, state: { root, workerIndexes, revision }, repairs };
}

async function indexFromMonths(
  disk: Disk,
  worker: Worker,
  pagesOf: Map<Month, number> = new Map()
): Promise<WorkerIndex> {
  const monthCache = new MonthCache(disk);
  await monthCache.load(
    [...pagesOf].map(([month, pages]) => ({ workerId: worker.id, month, pages }))
  );
  const workerIndex = buildWorkerIndex(worker, monthCache.loaded(worker.id));
  if (monthCache.damagedMonths(worker.id).length === 0) return workerIndex;
  return { ...workerIndex, damaged: true, pagesFound: pagesOf };
}

/** A placeholder for a worker whose two stored copies are lost. Any backup's version is newer. */
function unknownWorker(id: string): Worker {
  const never = new Date(0).toISOString();
  const dates = { createdAt: never, updatedAt: never };
  return { id, name: t('worker.unknown'), dailyWage: 1, archived: true, deleted: false, ...dates };
}
