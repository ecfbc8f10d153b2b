import type { Month } from '~/ledger/dates';
import { ENTRY_TYPES, type EntryType } from '~/ledger/entryTypes';
import { STATUSES, type LedgerRecord, type Settlement, type Status } from '~/ledger/records';

// A record is stored as an array without its worker and month: under a third of the size of an
// object, and quicker to check and parse. The checksum vouches for it, so it is not validated.

const KINDS = ['settlement', ...STATUSES, ...ENTRY_TYPES] as const;
const CODES = Object.fromEntries(KINDS.map((kind, at) => [kind, at * 2]));
const FIRST_ENTRY_CODE = CODES[ENTRY_TYPES[0]];

/** `code` is twice the kind's place in `KINDS`, plus 1 if deleted. */
type Start = [id: string, code: number, timestamp: string, day: number, amount: number];
/**
 * `timestamp` starts at its T if it is on the line's own date. `lock` is a settlement's id, or 1 for
 * the same as the last one given; 0 or missing if open.
 */
type LineRow = [...Start, lock?: string | 0 | 1, note?: string | null, batchId?: string];
export type SettlementRow = [
  ...Start,
  fromDate: string,
  daysWorked: number,
  gross: number,
  deductions: number,
  bonus: number,
  net: number,
  returned: number,
  payouts: number,
  paidOn?: string,
];
export type RecordRow = LineRow | SettlementRow;

const DAY_SUFFIXES = Array.from({ length: 32 }, (_, day) => `-${String(day).padStart(2, '0')}`);

export function toRows(records: LedgerRecord[]): RecordRow[] {
  let lastLock: string | undefined;
  return records.map((record): RecordRow => {
    if ('toDate' in record) return settlementRow(record);
    const { id, date, settlementId } = record;
    const time = record.updatedAt.startsWith(date) ? record.updatedAt.slice(10) : record.updatedAt;
    const deleted = record.deleted ? 1 : 0;
    const day = +date.slice(8);
    const lock = !settlementId ? 0 : settlementId === lastLock ? 1 : (lastLock = settlementId);
    if ('status' in record) {
      const code = CODES[record.status] + deleted;
      const { wageRate } = record;
      return lock ? [id, code, time, day, wageRate, lock] : [id, code, time, day, wageRate];
    }
    const { type, amount, note, batchId } = record;
    const start: Start = [id, CODES[type] + deleted, time, day, amount];
    if (batchId !== undefined) return [...start, lock, note ?? null, batchId];
    if (note !== undefined) return [...start, lock, note];
    return lock ? [...start, lock] : start;
  });
}

/** Makes few calls: opening runs this for every record of the month. */
export function fromRows(rows: RecordRow[], workerId: string, month: Month): LedgerRecord[] {
  let lastLock: string | undefined;
  return rows.map((row) => {
    const { 0: id, 1: code, 2: time, 4: amount, 5: lock } = row;
    if (code < 2) return settlementFrom(row as SettlementRow, workerId, month);
    const date = month + DAY_SUFFIXES[row[3]];
    const updatedAt = time[0] === 'T' ? date + time : time;
    const deleted = (code & 1) === 1;
    const settlementId = !lock ? undefined : lock === 1 ? lastLock : (lastLock = lock);
    if (code < FIRST_ENTRY_CODE) {
      const status = KINDS[code >> 1] as Status;
      return { id, workerId, date, status, wageRate: amount, settlementId, updatedAt, deleted };
    }
    const type = KINDS[code >> 1] as EntryType;
    const note = (row as LineRow)[6] ?? undefined;
    const batchId = (row as LineRow)[7];
    return { id, workerId, date, type, amount, note, batchId, settlementId, updatedAt, deleted };
  });
}

export function settlementRow(settlement: Settlement): SettlementRow {
  const { id, deleted, createdAt, toDate, paid, fromDate, paidOn } = settlement;
  const { daysWorked, gross, deductions, bonus, net, returned, payouts } = settlement;
  const start: Start = [id, deleted ? 1 : 0, createdAt, +toDate.slice(8), paid];
  const figures = [daysWorked, gross, deductions, bonus, net, returned, payouts] as const;
  return paidOn ? [...start, fromDate, ...figures, paidOn] : [...start, fromDate, ...figures];
}

export function settlementFrom(row: SettlementRow, workerId: string, month: Month): Settlement {
  return {
    id: row[0],
    workerId,
    fromDate: row[5],
    toDate: month + DAY_SUFFIXES[row[3]],
    daysWorked: row[6],
    gross: row[7],
    deductions: row[8],
    bonus: row[9],
    returned: row[11],
    payouts: row[12],
    net: row[10],
    paid: row[4],
    carryForward: row[10] - row[4],
    paidOn: row[13],
    createdAt: row[2],
    deleted: row[1] === 1,
  };
}
