import type { EntryType } from '~/ledger/entryTypes';
import { byDate, compareText } from '~/ledger/order';
import { isEntry } from '~/ledger/records';
import { Observable } from '~/services/observable';
import type { LedgerStore } from '~/services/storage/ledgerStore';
import { monthsHolding } from '~/services/storage/monthIndex';
import type { Transaction } from '~/services/storage/transaction';

/** One form's last amounts. Each type is read once, so that quick amounts never move under a thumb. */
export class LastAmounts {
  /** A type is missing until it is read. */
  readonly byType = new Observable<Partial<Record<EntryType, { amount?: number }>>>({});
  private readonly asked = new Set<EntryType>();

  constructor(
    private readonly ledger: LedgerStore,
    private readonly workerId?: string
  ) {}

  async load(type: EntryType): Promise<void> {
    if (this.asked.has(type)) return;
    this.asked.add(type);
    const amount = await this.ledger
      .run((tx) => readLastAmount(tx, type, this.workerId))
      // Saving will name the cause; the round amounts need no records.
      .catch(() => undefined);
    this.byType.set({ ...this.byType.get(), [type]: { amount } });
  }
}

/**
 * The amount to offer first, for one worker or, with none, for several. Each remembers its own and
 * falls back on the other, except that an allowance for several is nobody's usual advance.
 */
async function readLastAmount(
  tx: Transaction,
  type: EntryType,
  workerId?: string
): Promise<number | undefined> {
  if (!workerId) return (await lastOf(tx, 'batch', type)) ?? lastOf(tx, 'single', type);
  const own = await lastOf(tx, 'single', type, workerId);
  return own ?? (type === 'advance' ? undefined : lastOf(tx, 'batch', type));
}

/** Reads one month, and only of the workers who have such an entry in it. */
async function lastOf(
  tx: Transaction,
  saved: 'single' | 'batch',
  type: EntryType,
  workerId?: string
): Promise<number | undefined> {
  const candidates = (workerId ? [tx.index(workerId)] : tx.indexes()).flatMap((index) => {
    const month = monthsHolding(index.months, `${saved}:${type}`).pop();
    return month && !index.damaged ? { index, month } : [];
  });
  const months = candidates
    .map(({ month }) => month)
    .sort(compareText)
    .slice(-1);
  const indexes = candidates.filter(({ month }) => month === months[0]).map(({ index }) => index);
  await tx.preload(indexes, () => months);
  return indexes
    .flatMap(({ worker }) => tx.loaded(worker.id, months))
    .filter(isEntry)
    .filter(
      (one) => !one.deleted && one.type === type && Boolean(one.batchId) === (saved === 'batch')
    )
    .sort(byDate)
    .pop()?.amount;
}
