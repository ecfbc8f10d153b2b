import { keptPayouts } from './payments';
import {
  isEntry,
  isOpenLine,
  isSettlement,
  type Book,
  type Entry,
  type LedgerRecord,
  type Settlement,
  type Worker,
} from './records';

// The notes by which format 1, which had only five types, told these entries apart.
const OPENING_NOTE = 'Opening balance';
const KEPT_CASH_NOTE = 'Cash paid at the undone settlement of ';

/**
 * Gives the open entries that format 1 wrote for an opening balance or an undone payment their own
 * types. It is not an edit, and is the same for a store and a backup, so the two still merge.
 */
export function upgradeEntries({ worker, records }: Book): LedgerRecord[] {
  const keptIds = new Set(
    records
      .filter(isSettlement)
      .filter(({ deleted }) => deleted)
      .flatMap((undone) => keptPayouts(undone, undone.toDate).map(({ id }) => id))
  );
  return records.map((record) => {
    if (!isOpenLine(record) || !isEntry(record)) return record;
    if (record.type === 'advance' && keptIds.has(record.id)) {
      const note = record.note?.startsWith(KEPT_CASH_NOTE) ? undefined : record.note;
      return { ...record, type: 'payout', note };
    }
    if (!wasOpeningBalance(record, worker)) return record;
    return {
      ...record,
      type: record.type === 'bonus' ? 'openingDue' : 'openingOwed',
      note: undefined,
    };
  });
}

/** Entries that a format 1 settlement held were not upgraded, and are when its undo opens them. */
export function upgradeUnlocked(
  worker: Worker,
  undone: Settlement,
  changed: LedgerRecord[],
  nearby: LedgerRecord[]
): LedgerRecord[] {
  if (undone.paidOn) return changed;
  const records = [...changed, ...nearby.filter(isSettlement)];
  return upgradeEntries({ worker, records }).slice(0, changed.length);
}

/** It was written with the worker and dated the day before, and may have been edited since. */
function wasOpeningBalance({ type, note, date, updatedAt }: Entry, { createdAt }: Worker): boolean {
  const withWorker = updatedAt === createdAt || date <= createdAt.slice(0, 10);
  return (type === 'bonus' || type === 'other') && note === OPENING_NOTE && withWorker;
}
