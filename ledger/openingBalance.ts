import type { AmountRange } from '~/ledger/input/parseAmount';
import { t } from '~/locales';

import { tally } from './balance';
import { timestampAfter, type RuleContext } from './context';
import { earlierDay } from './dates';
import { derivedId, splitAmount } from './derivedEntries';
import { assertOpen, LedgerError } from './errors';
import { isOpenLine, MAX_AMOUNT, type Entry } from './records';

const MAX_PARTS = 10;

export const OPENING_RANGE: AmountRange = { min: 0, max: MAX_PARTS * MAX_AMOUNT };

/**
 * The records to write so that the open opening balance becomes `balance`, positive when due to
 * the worker. `stored` holds the worker's opening records so far, deleted ones included. Every
 * part is written, the spare ones as deleted, so that of two phones' edits the later wins whole.
 */
export function openingEntries(
  workerId: string,
  balance: number,
  stored: Entry[],
  context: RuleContext
): Entry[] {
  if (!Number.isInteger(balance) || Math.abs(balance) > OPENING_RANGE.max) {
    throw new LedgerError('amount', t('refusal.amount'));
  }
  const open = stored.filter(isOpenLine) as Entry[];
  if (tally(open).opening === balance) return [];
  if (open.length === 0) stored.forEach(assertOpen);

  const amounts = splitAmount(Math.abs(balance));
  const latest = stored
    .map(({ updatedAt }) => updatedAt)
    .sort()
    .pop();
  const shared = {
    workerId,
    type: balance > 0 ? 'openingDue' : 'openingOwed',
    date: earlierDay(open[0]?.date ?? context.today, context.today),
    updatedAt: timestampAfter(latest, context),
  } as const;
  return partIds(workerId, stored).map((id, part) => ({
    ...shared,
    id,
    amount: amounts[part] ?? 1,
    deleted: part >= amounts.length,
  }));
}

/** An opening balance from format 1 has an id of its own, which stays the first part's. */
function partIds(workerId: string, stored: Entry[]): string[] {
  const derived = Array.from({ length: MAX_PARTS }, (_, part) =>
    derivedId(workerId, `opening${part}`)
  );
  const own = stored.map(({ id }) => id).filter((id) => !derived.includes(id));
  const locked = stored.filter(({ settlementId }) => settlementId).map(({ id }) => id);
  return [...own, ...derived].filter((id) => !locked.includes(id));
}
