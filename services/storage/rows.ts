import type { Month } from '~/ledger/dates';
import { ENTRY_TYPES, type EntryType } from '~/ledger/entryTypes';
import {
  isAttendance,
  isEntry,
  STATUSES,
  type LedgerRecord,
  type Settlement,
  type Status,
  type Worker,
} from '~/ledger/records';

import { check } from './decoding';

// A record is stored as an array: half the size of an object, and quicker to parse.
// Each starts with its id, two texts and whether it is deleted.
type Start<Kind> = [id: string, kind: Kind, timestamp: string, deleted: boolean];
type AttendanceRow = [...Start<Status>, date: string, rate: number, lock: string | null];
type EntryRow = [
  ...Start<EntryType>,
  date: string,
  amount: number,
  lock: string | null,
  note: string | null,
  batchId: string | null,
];
type SettlementRow = [
  ...Start<'settlement'>,
  toDate: string,
  paid: number,
  fromDate: string,
  daysWorked: number,
  gross: number,
  deductions: number,
  bonus: number,
  net: number,
  returned: number,
  payouts: number,
  paidOn: string | null,
];
type RecordRow = AttendanceRow | EntryRow | SettlementRow;

const ROW_LENGTH: Record<string, number> = Object.fromEntries([
  ...STATUSES.map((status) => [status, 7]),
  ...ENTRY_TYPES.map((type) => [type, 9]),
  ['settlement', 15],
]);

export function toRow(record: LedgerRecord): RecordRow {
  const { id, deleted } = record;
  if (isAttendance(record)) {
    const { status, updatedAt, date, wageRate, settlementId } = record;
    return [id, status, updatedAt, deleted, date, wageRate, settlementId ?? null];
  }
  if (isEntry(record)) {
    const {
      type,
      updatedAt,
      date,
      amount,
      settlementId = null,
      note = null,
      batchId = null,
    } = record;
    return [id, type, updatedAt, deleted, date, amount, settlementId, note, batchId];
  }
  const { createdAt, toDate, paid, fromDate, daysWorked, gross, deductions, bonus, net } = record;
  const { returned, payouts, paidOn = null } = record;
  const figures = [daysWorked, gross, deductions, bonus, net, returned, payouts] as const;
  return [id, 'settlement', createdAt, deleted, toDate, paid, fromDate, ...figures, paidOn];
}

/** Checks shapes only, and with few calls: opening runs this for every record of the month. */
export function fromRow(json: unknown, workerId: string, month: Month = ''): LedgerRecord {
  const row = json as RecordRow;
  const { 0: id, 2: updatedAt, 3: deleted, 4: date, 5: amount } = row;
  const settlementId = row[6] ?? undefined;
  check(
    row.length === ROW_LENGTH[row[1]] &&
      typeof id === 'string' &&
      typeof updatedAt === 'string' &&
      typeof deleted === 'boolean' &&
      typeof amount === 'number' &&
      (settlementId === undefined || typeof settlementId === 'string') &&
      date.startsWith(month)
  );
  if (row.length === 15) return settlementFrom(row, workerId);
  if (row.length === 7) {
    const status = row[1];
    return { id, workerId, date, status, wageRate: amount, settlementId, updatedAt, deleted };
  }
  const note = row[7] ?? undefined;
  const batchId = row[8] ?? undefined;
  check(isText(note ?? '') && isText(batchId ?? ''));
  return {
    id,
    workerId,
    date,
    type: row[1],
    amount,
    note,
    batchId,
    settlementId,
    updatedAt,
    deleted,
  };
}

function settlementFrom(row: SettlementRow, workerId: string): Settlement {
  check(
    typeof row[6] === 'string' && isText(row[14] ?? '') && row.slice(7, 14).every(Number.isFinite)
  );
  return {
    id: row[0],
    workerId,
    fromDate: row[6],
    toDate: row[4],
    daysWorked: row[7],
    gross: row[8],
    deductions: row[9],
    bonus: row[10],
    returned: row[12],
    payouts: row[13],
    net: row[11],
    paid: row[5],
    carryForward: row[11] - row[5],
    paidOn: row[14] ?? undefined,
    createdAt: row[2],
    deleted: row[3],
  };
}

/** Also puts the fields in one order, so that equal ledgers give equal backups. */
export function workerFrom(json: unknown): Worker {
  const { id, name, phone, dailyWage, group, archived, createdAt, updatedAt, deleted } =
    json as Worker;
  check(
    [id, name, phone ?? '', group ?? '', createdAt, updatedAt].every(isText) &&
      Number.isInteger(dailyWage) &&
      typeof archived === 'boolean' &&
      typeof deleted === 'boolean'
  );
  return { id, name, phone, dailyWage, group, archived, createdAt, updatedAt, deleted };
}

function isText(value: unknown): boolean {
  return typeof value === 'string';
}
