import { assertBackupSize, backupText } from '~/ledger/backup/format';
import { readBackup, type Backup } from '~/ledger/backup/reader';
import { damagedError, LedgerError } from '~/ledger/errors';
import { compareShared } from '~/ledger/profile';
import type { Worker } from '~/ledger/records';
import { mergeBackup, type MergeResult } from '~/services/actions/merge';
import { readSnapshot } from '~/services/queries/snapshot';
import type { LedgerStore } from '~/services/storage/ledgerStore';

import type { DriveFile, DriveStore } from './driveStore';

export type Progress = { step: 'download' | 'upload'; share: number };

/**
 * All are the same sync. A `restore` also reads every record, to find and repair damage. With
 * `replace`, the owner has agreed that a backup which cannot be read may be overwritten.
 */
export type SyncPurpose = 'auto' | 'backup' | 'restore' | 'replace';

export type SyncJob = {
  purpose: SyncPurpose;
  signal: AbortSignal;
  onProgress: (progress: Progress) => void;
  onWorkerMerged: (merged: MergeResult) => void;
};

export type SyncResult = { foundBackup: boolean; leftOut: Worker[] };

/** `first` is what the copy that will be kept holds; `workerIds` come from every copy. */
type Download = { first?: { text: string; profile: Backup['profile'] }; workerIds: Set<string> };

/** Download, merge, upload. Restore is the same, so neither discards what the other side has. */
export async function syncWithDrive(
  ledger: LedgerStore,
  drive: DriveStore,
  job: SyncJob
): Promise<SyncResult> {
  const { signal, onProgress } = job;
  const files = await drive.find(signal);
  const [kept, ...spares] = files;
  const { root, indexes, revision } = ledger.getState();
  const seenBefore = files.length === 1 && kept.checksum === root.sync.checksum;
  const foundBackup = files.length > 0;
  const isWhole = async (): Promise<boolean> =>
    job.purpose === 'restore'
      ? (await readSnapshot(ledger)).leftOut.length === 0
      : ![...indexes.values()].some((index) => index.damaged);
  if (seenBefore && root.sync.revision === revision && (await isWhole())) {
    await markSynced(ledger, kept, revision, signal);
    return { foundBackup, leftOut: [] };
  }

  let download = seenBefore ? undefined : await pull(ledger, drive, files, job);
  let snapshot = await readSnapshot(ledger);
  if (seenBefore && snapshot.leftOut.length > 0) {
    // Drive may hold what this phone can no longer read; an upload now would erase it.
    download = await pull(ledger, drive, files, job);
    snapshot = await readSnapshot(ledger);
  }
  const onlyOnDrive = snapshot.leftOut.find(({ id }) => download?.workerIds.has(id));
  if (onlyOnDrive) throw damagedError(onlyOnDrive);

  const { profile, context } = await ledger.run((tx) => ({
    profile: tx.profile,
    context: tx.context,
  }));
  const held = download?.first;
  const driveHasIt =
    held?.text.endsWith(snapshot.ledger) && compareShared(held.profile, profile) === 0;
  const written = driveHasIt
    ? kept
    : await drive.write(kept, backupText(profile, snapshot.ledger, context.now), {
        signal,
        onProgress: (share) => onProgress({ step: 'upload', share }),
      });
  for (const spare of spares) await drive.remove(spare, signal);
  // With a worker left out, Drive does not hold this revision.
  const sent = snapshot.leftOut.length === 0 ? snapshot.revision : undefined;
  await markSynced(ledger, written, sent, signal);
  return { foundBackup, leftOut: snapshot.leftOut };
}

/** Merges every copy, once all are known to be good. */
async function pull(
  ledger: LedgerStore,
  drive: DriveStore,
  files: DriveFile[],
  job: SyncJob
): Promise<Download> {
  const backups: Backup[] = [];
  let first: Download['first'];
  for (const file of files) {
    assertBackupSize(file.size);
    const text = await drive.read(file, {
      signal: job.signal,
      onProgress: (share) => job.onProgress({ step: 'download', share }),
    });
    try {
      const backup = readBackup(text);
      backups.push(backup);
      if (file === files[0]) first = { text, profile: backup.profile };
    } catch (error) {
      const unreadable = error instanceof LedgerError && error.reason === 'unreadable';
      if (!unreadable || job.purpose !== 'replace') throw error;
    }
  }
  for (const backup of backups) await mergeBackup(ledger, backup, job);
  const workerIds = new Set(backups.flatMap(({ books }) => books.map(({ worker }) => worker.id)));
  return { first, workerIds };
}

function markSynced(
  ledger: LedgerStore,
  { checksum }: DriveFile,
  revision: string | undefined,
  signal: AbortSignal
): Promise<void> {
  return ledger.run((tx) => {
    if (signal.aborted) return;
    const profile = { ...tx.profile, lastBackupAt: tx.context.now };
    tx.root = { ...tx.root, profile, sync: { queued: false, checksum, revision } };
  });
}
