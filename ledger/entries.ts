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

export function newEntry(workerId: string, draft: EntryDraft, context: RuleContext): Entry {
  const blank = { id: context.newId(), workerId, updatedAt: context.now, deleted: false };
  return { ...blank, ...checked(draft, context) };
}

export function editEntry(entry: Entry, draft: EntryDraft, context: RuleContext): Entry {
  assertOpen(entry);
  if (entry.deleted) throw new LedgerError('changed', t('refusal.gone'));
  return {
    ...entry,
    ...checked(draft, context),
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

/** How much of an advance is more than is due to the worker. */
export function excessOverDue(advance: number, balance: number): number {
  return Math.max(advance - Math.max(balance, 0), 0);
}

function checked({ type, amount, date, note }: EntryDraft, context: RuleContext): EntryDraft {
  assertAmount(amount);
  assertNotFuture(date, context);
  return { type, amount, date, note };
}
