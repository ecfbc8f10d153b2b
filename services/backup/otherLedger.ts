import type { Backup } from '~/ledger/backup/reader';
import { sumOf } from '~/ledger/balance';
import type { Worker } from '~/ledger/records';
import { plural, t } from '~/locales';
import { workersOf } from '~/services/storage/ledgerState';
import type { LedgerStore } from '~/services/storage/ledgerStore';

export type OtherLedger = { businessName?: string; workers: number; records: number };
export type ConfirmCombine = (other: OtherLedger) => Promise<boolean>;

/** The backup may be another business's, and the owner has not agreed to combine the two. */
export class OtherLedgerError extends Error {
  constructor(readonly other: OtherLedger) {
    super('The backup shares no worker with this ledger');
  }
}

/** Asks about each backup that shares no worker with the phone or with the backups before it. */
export async function assertSameBusiness(
  ledger: LedgerStore,
  backups: Backup[],
  confirmCombine: ConfirmCombine
): Promise<void> {
  const isLive = ({ deleted }: Pick<Worker, 'deleted'>): boolean => !deleted;
  const known = workersOf(ledger.getState().indexes);
  for (const { profile, books } of backups) {
    const theirs = books.map(({ worker }) => worker);
    const knownIds = new Set(known.map(({ id }) => id));
    if (known.some(isLive) && theirs.some(isLive) && !theirs.some(({ id }) => knownIds.has(id))) {
      const other = {
        businessName: profile.businessName,
        workers: theirs.filter(isLive).length,
        records: sumOf(books, ({ records }) => records.filter(isLive).length),
      };
      if (!(await confirmCombine(other))) throw new OtherLedgerError(other);
    }
    known.push(...theirs);
  }
}

export function describeOtherLedger({ businessName, workers, records }: OtherLedger): string {
  const size = {
    workers: plural('count.workers', workers),
    records: plural('count.records', records),
  };
  return businessName ? t('combine.named', { ...size, businessName }) : t('combine.unnamed', size);
}
