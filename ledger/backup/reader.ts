import { LedgerError } from '~/ledger/errors';
import type { SharedProfile } from '~/ledger/profile';
import {
  isPeriodless,
  isSettlement,
  type Book,
  type LedgerRecord,
  type Settlement,
} from '~/ledger/records';
import { upgradeEntries } from '~/ledger/upgrade';
import { t } from '~/locales';

import { SCHEMA_VERSION } from './format';
import {
  attendanceValidators,
  entryValidators,
  INVALID,
  profileValidators,
  settlementValidators,
  workerValidators,
  type Validators,
} from './validators';

export type Backup = { profile: SharedProfile; books: Book[] };

type Fields = Record<string, unknown>;

/** Checks the whole file, so that a bad one is refused before anything is written. */
export function readBackup(text: string): Backup {
  const file = parseFile(text);
  const profile = checked(profileValidators, file.profile, () => 'profile');
  const books = new Map<string, Book>();
  eachOf(file, 'workers', workerValidators, (worker) => {
    if (books.has(worker.id)) return 'id';
    books.set(worker.id, { worker, records: [] });
  });

  const settlements = new Map<string, Settlement>();
  const fileRecord = (record: LedgerRecord): string | undefined => {
    const book = books.get(record.workerId);
    if (!book) return 'workerId';
    if (isSettlement(record)) {
      if (record.fromDate > record.toDate) return 'fromDate';
      if (record.carryForward !== record.net - record.paid) return 'carryForward';
      if (record.paidOn && record.paidOn < record.toDate) return 'paidOn';
      settlements.set(record.id, record);
    } else if (record.settlementId) {
      // Without its settlement, a locked line would come back open and be paid twice.
      const lockedBy = settlements.get(record.settlementId);
      const held =
        lockedBy?.workerId === record.workerId &&
        (record.date <= lockedBy.toDate || isPeriodless(record));
      if (!held || (record.deleted && !lockedBy.deleted)) return 'settlementId';
    }
    book.records.push(record);
  };
  eachOf(file, 'settlements', settlementValidators, fileRecord);
  eachOf(file, 'attendance', attendanceValidators, fileRecord);
  eachOf(file, 'entries', entryValidators, fileRecord);
  if (file.schemaVersion === 1)
    for (const book of books.values()) book.records = upgradeEntries(book);
  return { profile, books: [...books.values()] };
}

function parseFile(text: string): Fields {
  // trimStart also drops a byte-order mark.
  const json = text.trimStart();
  if (json === '') throw unreadable(t('backupFile.empty'));
  if (!json.startsWith('{')) throw unreadable(t('backupFile.foreign'));
  let file: Fields;
  try {
    file = JSON.parse(json);
  } catch {
    throw unreadable(t('backupFile.cutOff'));
  }
  const version = file.schemaVersion;
  if (typeof version === 'number' && version > SCHEMA_VERSION) {
    throw new LedgerError('newer', t('backupFile.newer'));
  }
  if (version !== 1 && version !== SCHEMA_VERSION) throw unreadable(t('backupFile.foreign'));
  return file;
}

/** `take` returns the name of a field that does not fit the rest of the file, if any. */
function eachOf<Item>(
  file: Fields,
  list: string,
  validators: Validators<Item>,
  take: (item: Item) => string | undefined
): void {
  const items = file[list];
  if (!Array.isArray(items)) throw unreadable(t('backupFile.missingList', { list }));
  items.forEach((item: unknown, index) => {
    const place = (): string => t('backupFile.place', { list, number: index + 1 });
    const field = take(checked(validators, item, place));
    if (field) throw badField(place(), field);
  });
}

function checked<Item>(validators: Validators<Item>, item: unknown, place: () => string): Item {
  if (typeof item !== 'object' || item === null) {
    throw unreadable(t('backupFile.badItem', { place: place() }));
  }
  const fields: Fields = {};
  for (const field in validators) {
    fields[field] = validators[field]((item as Fields)[field]);
    if (fields[field] === INVALID) throw badField(place(), field);
  }
  return fields as Item;
}

function badField(place: string, field: string): LedgerError {
  return unreadable(t('backupFile.badField', { place, field }));
}

function unreadable(message: string): LedgerError {
  return new LedgerError('unreadable', message);
}
