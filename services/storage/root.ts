import type { Profile, Worker } from '~/ledger/records';

import { check } from './decoding';
import { keys } from './keys';
import type { PagedList } from './pages';
import { workerFrom } from './rows';

export const FORMAT = 2;

/** The state of this phone's sync with Drive. */
export type SyncStatus = {
  /** A backup was asked for and has not gone through yet. */
  queued: boolean;
  /** Drive's content, and the ledger's revision, when the two were last the same. */
  checksum?: string;
  revision?: string;
};

export type Root = { profile?: Profile; workerCount: number; sync: SyncStatus };

export const BLANK_ROOT: Root = { workerCount: 0, sync: { queued: false } };

/** Shorter than any root, so that it can be written when the store is full. */
export const ERASING = JSON.stringify({ format: FORMAT, erasing: true });

/** The phone may no longer hold all that it saw on Drive, so the next sync must download. */
export function forgetLastSync(root: Root): Root {
  return { ...root, sync: { queued: root.sync.queued } };
}

export function encodeRoot(root: Root): string {
  return JSON.stringify({ format: FORMAT, ...root });
}

export function decodeRoot(json: unknown): Root {
  const { format, profile, workerCount, sync } = json as Root & { format: number };
  check(format === FORMAT && Number.isInteger(workerCount) && typeof sync.queued === 'boolean');
  check(profile === undefined || typeof profile.currency === 'string');
  return { profile, workerCount, sync };
}

/** Every worker, duplicated in each worker's index, so that either can be rebuilt from the other. */
export const roster: PagedList<Worker> = {
  keyOf: keys.rosterPage,
  encode: (worker) => worker,
  decode: workerFrom,
};
