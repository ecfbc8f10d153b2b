import { t } from '~/locales';

import { assertNotFuture, timestampAfter, type RuleContext } from './context';
import { assertOpen, LedgerError } from './errors';
import { isAdvance, MAX_AMOUNT, type Entry, type LedgerRecord } from './records';

export type EntryDraft = Pick<Entry, 'type' | 'amount' | 'date' | 'note'>;

const ROUND_AMOUNTS = [10_000, 20_000, 50_000, 100_000];

export function assertAmount(amount: number): void {
  if (!Number.isInteger(amount) || amount < 1 || amount > MAX_AMOUNT) {
    throw new LedgerError('amount', t('refusal.amount'));
  }
}

/** The same entry for each worker. */
export function newEntries(workerIds: string[], draft: EntryDraft, context: RuleContext): Entry[] {
  const batchId = workerIds.length > 1 ? context.newId() : undefined;
  const shared = { ...checked(draft, context), batchId, updatedAt: context.now, deleted: false };
  return workerIds.map((workerId) => ({ id: context.newId(), workerId, ...shared }));
}

/** An edited entry leaves its batch, so that removing the batch does not take it. */
export function editEntry(entry: Entry, draft: EntryDraft, context: RuleContext): Entry {
  assertOpen(entry);
  if (entry.deleted) throw new LedgerError('changed', t('refusal.gone'));
  return {
    ...entry,
    ...checked(draft, context),
    batchId: undefined,
    updatedAt: timestampAfter(entry.updatedAt, context),
  };
}

/** The same advance twice in a day is more often a slip than a second handout. */
export function repeatsAdvance(draft: EntryDraft, records: LedgerRecord[]): boolean {
  return (
    draft.type === 'advance' &&
    records.some(
      (record) => isAdvance(record) && record.date === draft.date && record.amount === draft.amount
    )
  );
}

export function quickAmounts(lastAdvance: number | undefined): number[] {
  const amounts = new Set([...(lastAdvance ? [lastAdvance] : []), ...ROUND_AMOUNTS]);
  return [...amounts];
}

/** How much of an advance is more than is due. A worker already in debt gets no such warning. */
export function excessOverDue(advance: number, balance: number): number {
  return balance < 0 ? 0 : Math.max(advance - balance, 0);
}

function checked({ type, amount, date, note }: EntryDraft, context: RuleContext): EntryDraft {
  assertAmount(amount);
  assertNotFuture(date, context);
  return { type, amount, date, note };
}
