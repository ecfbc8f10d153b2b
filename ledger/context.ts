import { t } from '~/locales';

import { isDay } from './dates';
import { LedgerError } from './errors';
import type { Day, Timestamp } from './records';

/** The clock and id source that the rules use. */
export type RuleContext = { today: Day; now: Timestamp; newId: () => string };

/** The latest that a backup can hold. */
export const LAST_TIMESTAMP = '2199-12-31T23:59:59.999Z';

export function justAfter(timestamp: Timestamp): Timestamp {
  if (timestamp >= LAST_TIMESTAMP) return LAST_TIMESTAMP;
  return new Date(Date.parse(timestamp) + 1).toISOString();
}

/** A new version is later than the one it replaces, even when the clock has been set back. */
export function timestampAfter(previous: Timestamp | undefined, { now }: RuleContext): Timestamp {
  return previous && previous >= now ? justAfter(previous) : now;
}

/** Also refuses a half-typed date: one such record would make every later backup unreadable. */
export function assertNotFuture(day: Day, { today }: RuleContext): void {
  if (!isDay(day)) throw new LedgerError('period', t('refusal.date'));
  if (day > today) throw new LedgerError('future', t('refusal.future'));
}
