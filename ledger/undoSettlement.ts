import { t } from '~/locales';

import type { Account } from './balance';
import { justAfter, type RuleContext } from './context';
import { earlierDay } from './dates';
import { LedgerError } from './errors';
import { isFlagged } from './locks';
import { isHandedAt, keptPayouts, paidOnOf } from './payments';
import type { LedgerRecord, Line, Settlement } from './records';

export function canUndo(account: Account, settlement: Settlement, locked: Line[]): boolean {
  return account.lastSettlement?.id === settlement.id || isFlagged(account, settlement, locked);
}

export function undoSettlement(
  account: Account,
  settlement: Settlement,
  locked: Line[],
  cashHandedOver: boolean,
  context: RuleContext
): LedgerRecord[] {
  if (!canUndo(account, settlement, locked))
    throw new LedgerError('period', t('refusal.notLatest'));
  const date = earlierDay(paidOnOf(settlement, context.today), context.today);
  const unlock = (line: Line): Line => {
    const open = { ...line, settlementId: undefined };
    if (!isHandedAt(settlement, open)) return open;
    // If two phones answer differently, the cash is kept, as it is for `paid`.
    const updatedAt = justAfter(open.updatedAt);
    if (!cashHandedOver) return { ...open, deleted: true, updatedAt };
    return { ...open, date, updatedAt: justAfter(updatedAt) };
  };
  return [
    { ...settlement, deleted: true },
    ...locked.map(unlock),
    ...(cashHandedOver ? keptPayouts(settlement, date) : []),
  ];
}
