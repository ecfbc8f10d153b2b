import type { Backup } from '~/ledger/backup/reader';
import { balanceOf } from '~/ledger/balance';
import type { Month } from '~/ledger/dates';
import { mergeBooks } from '~/ledger/merge';
import { compareShared, mergeProfile } from '~/ledger/profile';
import type { Book, Line, Worker } from '~/ledger/records';
import type { LedgerStore } from '~/services/storage/ledgerStore';
import type { Transaction } from '~/services/storage/transaction';

/** What a merge changed for one worker. */
export type MergeResult = {
  worker: Worker;
  isNew: boolean;
  /** Records that were added, changed or deleted here. */
  broughtIn: number;
  setAside: Line[];
  /** Set when damaged months were filled from the backup, which may be older than they were. */
  repair?: { months: Month[]; balanceBefore?: number };
};

export type MergeOptions = { signal?: AbortSignal; onWorkerMerged: (merged: MergeResult) => void };

/** One worker at a time, so that taps are not held up and a rerun completes the rest. */
export async function mergeBackup(
  ledger: LedgerStore,
  backup: Backup,
  { signal, onWorkerMerged }: MergeOptions
): Promise<void> {
  const step = <Result>(job: (tx: Transaction) => Promise<Result> | Result): Promise<Result> =>
    ledger.run((tx) => {
      if (signal?.aborted) throw new Error('The merge was stopped');
      return job(tx);
    });
  for (const book of backup.books) onWorkerMerged(await step((tx) => mergeWorker(tx, book)));
  await step((tx) => {
    const profile = mergeProfile(tx.profile, backup.profile);
    if (compareShared(profile, tx.profile) !== 0) tx.root = { ...tx.root, profile };
  });
}

async function mergeWorker(tx: Transaction, theirs: Book): Promise<MergeResult> {
  const mine = await tx.readBook(theirs.worker.id);
  const { worker, records, setAside } = mergeBooks(mine ?? { ...theirs, records: [] }, theirs);
  const held = new Set(mine?.records);
  const changed = records.filter((record) => !held.has(record));
  const repair = mine?.damagedMonths.length
    ? {
        months: mine.damagedMonths,
        balanceBefore: mine.index.pagesFound ? undefined : balanceOf(mine.index),
      }
    : undefined;
  if (changed.length > 0 || worker !== mine?.worker || repair || mine.index.damaged) {
    await tx.putBook(worker, changed);
  }
  const broughtIn = changed.filter((record) => mine || !record.deleted).length;
  return { worker, isNew: !mine && !worker.deleted, broughtIn, setAside, repair };
}
