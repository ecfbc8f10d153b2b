import { t } from '~/locales';

import type { Account } from './balance';
import { justAfter } from './context';
import { LedgerError } from './errors';
import { MAX_AMOUNT, type Entry, type LedgerRecord, type Line, type Settlement } from './records';
import { addsUp, formatSettledPeriod } from './settlement';

export function canUndo(account: Account, settlement: Settlement, locked: Line[]): boolean {
  return account.lastSettlement?.id === settlement.id || !addsUp(settlement, locked);
}

export function undoSettlement(
  account: Account,
  settlement: Settlement,
  locked: Line[],
  cashHandedOver: boolean
): LedgerRecord[] {
  if (!canUndo(account, settlement, locked))
    throw new LedgerError('period', t('refusal.notLatest'));
  return [
    { ...settlement, deleted: true },
    ...locked.map((line) => ({ ...line, settlementId: undefined })),
    ...(cashHandedOver ? paymentAsAdvances(settlement) : []),
  ];
}

/** The same on every phone: two undos keep the cash once, and any later correction wins. */
function paymentAsAdvances(settlement: Settlement): Entry[] {
  return Array.from({ length: Math.ceil(settlement.paid / MAX_AMOUNT) }, (_, part) => ({
    id: derivedId(settlement.id, part),
    workerId: settlement.workerId,
    date: settlement.toDate,
    type: 'advance',
    amount: Math.min(settlement.paid - part * MAX_AMOUNT, MAX_AMOUNT),
    note: t('note.keptCash', { period: formatSettledPeriod(settlement) }),
    updatedAt: justAfter(settlement.createdAt),
    deleted: false,
  }));
}

/** Swaps the last eight digits for an FNV-1a hash of the whole, so that a uuid stays a uuid. */
function derivedId(id: string, part: number): string {
  let hash = 0x811c9dc5;
  for (const character of `${id}/${part}`) {
    hash = Math.imul(hash ^ character.charCodeAt(0), 0x01000193);
  }
  return id.slice(0, -8) + (hash >>> 0).toString(16).padStart(8, '0');
}
