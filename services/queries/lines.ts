import { monthOf } from '~/ledger/dates';
import { isRepeat, type EntryDraft } from '~/ledger/entries';
import { LedgerError } from '~/ledger/errors';
import { isSameVersion } from '~/ledger/lines';
import { identityOf, isOpenLine, type Line, type Worker } from '~/ledger/records';
import { t } from '~/locales';
import { monthsHolding, storedMonths } from '~/services/storage/monthIndex';
import type { Transaction } from '~/services/storage/transaction';

export async function readOpenLines(tx: Transaction, workerId: string): Promise<Line[]> {
  const months = monthsHolding(tx.index(workerId).months, 'open');
  return (await tx.records(workerId, months)).filter(isOpenLine);
}

/** The line as it is now: since a screen showed it, it may have been locked, moved or deleted. */
export async function currentVersion<Kind extends Line>(
  tx: Transaction,
  seen: Kind
): Promise<Kind> {
  const identity = identityOf(seen);
  const lookIn = async (months: string[]): Promise<Kind | undefined> =>
    (await tx.records(seen.workerId, months)).find(
      (record): record is Kind => identityOf(record) === identity
    );
  const current =
    (await lookIn([monthOf(seen.date)])) ??
    (await lookIn(storedMonths(tx.index(seen.workerId).months)));
  if (!current) throw new LedgerError('changed', t('refusal.gone'));
  return current;
}

/** True while the ledger holds each of these lines as it is given. */
export async function readUnchanged(tx: Transaction, lines: Line[]): Promise<boolean> {
  await preloadLines(tx, lines);
  for (const line of lines) {
    if (!isSameVersion(line, await currentVersion(tx, line))) return false;
  }
  return true;
}

/** One read for the lines of many workers. */
export function preloadLines(tx: Transaction, lines: Line[]): Promise<void> {
  const months = [...new Set(lines.map(({ date }) => monthOf(date)))];
  const indexes = lines.map(({ workerId }) => tx.index(workerId));
  return tx.preload(indexes, () => months);
}

/** Those of these workers who already have this very entry. */
export async function readRepeats(
  tx: Transaction,
  workerIds: string[],
  draft: EntryDraft
): Promise<Worker[]> {
  const indexes = workerIds.map((workerId) => tx.index(workerId));
  const months = [monthOf(draft.date)];
  await tx.preload(indexes, () => months);
  return indexes
    .map(({ worker }) => worker)
    .filter(({ id }) => isRepeat(draft, tx.loaded(id, months)));
}
