import { LedgerError } from '~/ledger/errors';
import { compareText } from '~/ledger/order';
import {
  dateOf,
  identityOf,
  isAttendance,
  isEntry,
  isSettlement,
  type Book,
  type LedgerRecord,
  type Profile,
  type Timestamp,
} from '~/ledger/records';
import { t } from '~/locales';

export const SCHEMA_VERSION = 2;
export const BACKUP_FILE_NAME = 'ledger-backup.json';

const MAX_MEGABYTES = 200;
const MAX_BYTES = MAX_MEGABYTES * 1024 * 1024;

export function assertBackupSize(bytes: number): void {
  if (bytes > MAX_BYTES) {
    throw new LedgerError('tooLarge', t('backupFile.tooLarge', { limit: MAX_MEGABYTES }));
  }
}

/** One worker's part of each list in the file, as JSON. Text takes far less memory than the records. */
export type BookText = Record<(typeof LISTS)[number], string> & { id: string };

const LISTS = ['workers', 'attendance', 'entries', 'settlements'] as const;

export function bookText({ worker, records }: Book): BookText {
  const sorted = records
    .map((record) => ({ record, place: dateOf(record) + identityOf(record) }))
    .sort((a, b) => compareText(a.place, b.place))
    .map(({ record }) => record);
  const items = (list: LedgerRecord[]): string => JSON.stringify(list).slice(1, -1);
  return {
    id: worker.id,
    workers: JSON.stringify(worker),
    attendance: items(sorted.filter(isAttendance)),
    entries: items(sorted.filter(isEntry)),
    settlements: items(sorted.filter(isSettlement)),
  };
}

/** The end of the file. Equal ledgers give equal text, so it can be compared with a download. */
export function ledgerText(books: BookText[]): string {
  const sorted = [...books].sort((a, b) => compareText(a.id, b.id));
  const lists = LISTS.map((list) => {
    const items = sorted.map((book) => book[list]).filter(Boolean);
    return `"${list}":[${items.join(',')}]`;
  });
  return `${lists.join(',')}}`;
}

export function backupText(profile: Profile, ledger: string, exportedAt: Timestamp): string {
  const top = { schemaVersion: SCHEMA_VERSION, exportedAt, deviceId: profile.deviceId, profile };
  const text = `${JSON.stringify(top).slice(0, -1)},${ledger}`;
  // A UTF-16 unit is at most three bytes, so only a text that could be too large is measured.
  if (text.length * 3 > MAX_BYTES) assertBackupSize(new TextEncoder().encode(text).length);
  return text;
}
