import type { Backup } from '~/ledger/backup/reader';
import { NO_TOTALS, updateTotals } from '~/ledger/balance';
import type { Month } from '~/ledger/dates';
import { findFlagged } from '~/ledger/locks';
import { mergeBooks } from '~/ledger/merge';
import { compareShared, mergeProfile } from '~/ledger/profile';
import type { Book, LedgerRecord, Line, Profile, Settlement, Worker } from '~/ledger/records';
import { progressOf, throwIfStopped, type Job } from '~/services/backup/jobs';
import type { LedgerStore } from '~/services/storage/ledgerStore';
import type { StoredBook, Transaction } from '~/services/storage/transaction';

/** What a merge changed for one worker. */
export type MergeResult = {
  worker: Worker;
  /** The worker as this phone had them, if at all. */
  before?: Worker;
  isNew: boolean;
  /** Records that were added, changed or deleted here. */
  broughtIn: number;
  setAside: Line[];
  /** One side had deleted the worker, and with that their open records. */
  outlivedDelete: boolean;
  /** Settlements that this merge caused to be flagged. */
  flagged: Settlement[];
  /** Set when damaged months were filled from the backup, which may be older than they were. */
  repair?: { months: Month[]; balanceBefore?: number };
};

export type MergeOptions = Partial<Job> & {
  onWorkerMerged: (merged: MergeResult) => void;
  /** Called last, once the whole backup is in. */
  onProfileMerged?: (before: Profile, after: Profile) => void;
};

/** One worker at a time, so that taps are not held up and a rerun completes the rest. */
export async function mergeBackup(
  ledger: LedgerStore,
  backup: Backup,
  options: MergeOptions
): Promise<void> {
  const ledgerId = await ledger.run((tx) => tx.profile.id);
  const step = <Result>(job: (tx: Transaction) => Promise<Result> | Result): Promise<Result> =>
    ledger.run((tx) => {
      throwIfStopped(options);
      if (tx.profile.id !== ledgerId) throw new Error('The ledger was deleted');
      return job(tx);
    });
  const onProgress = progressOf(options, 'merge');
  for (const [done, book] of backup.books.entries()) {
    await onProgress(done / backup.books.length);
    options.onWorkerMerged(await step((tx) => mergeWorker(tx, book)));
  }
  const [before, after] = await step((tx) => {
    const [mine, profile] = [tx.profile, mergeProfile(tx.profile, backup.profile)];
    if (compareShared(profile, mine) !== 0) tx.root = { ...tx.root, profile };
    return [mine, profile];
  });
  options.onProfileMerged?.(before, after);
}

async function mergeWorker(tx: Transaction, theirs: Book): Promise<MergeResult> {
  const mine = await tx.readBook(theirs.worker.id);
  // Whole rows of a cut page may be newer than the backup.
  const readable = mine?.damagedMonths.length ? await tx.readSalvage(mine) : (mine?.records ?? []);
  const { worker, records, setAside } = mergeBooks(
    { worker: (mine ?? theirs).worker, records: readable },
    theirs
  );
  const held = new Set(mine?.records);
  const changed = records.filter((record) => !held.has(record));
  const repair = mine?.damagedMonths.length
    ? { months: mine.damagedMonths, balanceBefore: mine.balanceBefore }
    : undefined;
  if (changed.length > 0 || worker !== mine?.worker || repair || needsRebuild(mine)) {
    await tx.putBook(worker, changed);
  }
  return {
    worker,
    before: mine?.worker,
    isNew: !worker.deleted && (!mine || mine.worker.deleted),
    broughtIn: changed.filter((record) => mine || !record.deleted).length,
    setAside,
    outlivedDelete:
      !worker.deleted &&
      (mine?.worker.deleted || theirs.worker.deleted) &&
      (changed.length > 0 || worker !== mine?.worker),
    flagged: changed.length > 0 ? newlyFlagged(mine?.records ?? [], records) : [],
    repair,
  };
}

function newlyFlagged(before: LedgerRecord[], after: LedgerRecord[]): Settlement[] {
  const flagged = findFlagged(after);
  const known = new Set(flagged.length > 0 ? findFlagged(before).map(({ id }) => id) : []);
  return flagged.filter(({ id }) => !known.has(id));
}

function needsRebuild({ index: { damaged, totals }, records }: StoredBook): boolean {
  const { broughtForward, open } = updateTotals(NO_TOTALS, [], records);
  return damaged || totals.broughtForward !== broughtForward || totals.open !== open;
}
