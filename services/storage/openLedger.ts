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
import { buildIndex, decodeIndex, encodeIndex, type WorkerIndex } from './workerIndex';

export type LedgerState = {
  root: Root;
  /** In the roster's order. */
  indexes: Map<string, WorkerIndex>;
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
    const indexes = await readIndexes(disk, ids);
    if (indexes.size === workerCount) {
      return { disk, state: { root, indexes, revision }, repairs: new Map() };
    }
  }
  return rebuild(disk, root ?? BLANK_ROOT, whole, newId());
}

function decodeRevision(json: unknown): string {
  check(typeof json === 'string');
  return json;
}

async function readIndexes(disk: Disk, ids: string[]): Promise<Map<string, WorkerIndex>> {
  const found = await disk.read(
    ids.map((id) => ({ key: keys.index(id), decode: (json: unknown) => decodeIndex(json, id) }))
  );
  return new Map(
    found.filter((index) => index !== undefined).map((index) => [index.worker.id, index])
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
  const readable = await readIndexes(disk, ids);

  const repairs: Writes = new Map();
  const indexes = new Map<string, WorkerIndex>();
  for (const id of ids) {
    const stored = readable.get(id);
    const worker = stored?.worker ?? listed.get(id) ?? unknownWorker(id);
    const index =
      stored && trustIndexes ? stored : await indexFromMonths(disk, worker, monthPages.get(id));
    indexes.set(id, index);
    if (index !== stored && !index.damaged) repairs.set(keys.index(id), encodeIndex(index));
  }
  const root = { ...forgetLastSync(found), workerCount: indexes.size };
  if (indexes.size > 0) {
    const workers = [...indexes.values()].map(({ worker }) => worker);
    writePages(roster, { items: [], pages: rosterPages }, workers, repairs);
    repairs.set(keys.root, encodeRoot(root));
  }
  return { disk, state: { root, indexes, revision }, repairs };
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
  const index = buildIndex(worker, monthCache.loaded(worker.id));
  if (monthCache.damagedMonths(worker.id).length === 0) return index;
  return { ...index, damaged: true, pagesFound: pagesOf };
}

/** A placeholder for a worker whose two stored copies are lost. Any backup's version is newer. */
function unknownWorker(id: string): Worker {
  const never = new Date(0).toISOString();
  const dates = { createdAt: never, updatedAt: never };
  return { id, name: t('worker.unknown'), dailyWage: 1, archived: true, deleted: false, ...dates };
}
