import { activeMark, attendanceOn } from './attendance';
import { sumOf, type Account } from './balance';
import { parseDay, shiftDay } from './dates';
import { byDate } from './order';
import {
  isActiveSettlement,
  isAdvance,
  isSettlement,
  type Attendance,
  type Day,
  type Entry,
  type LedgerRecord,
  type Settlement,
  type Timestamp,
} from './records';

/** One worker on one day: the mark, and the cash that was handed over. */
export type DayRow = {
  account: Account;
  mark?: Attendance;
  advances: Entry[];
  advanced: number;
  payments: Settlement[];
};

export type DayCash = { advanced: number; workersAdvanced: number; wagesPaid: number; out: number };

/** A day with the instants that bound it on this phone, worked out once for all the workers. */
export type DaySpan = { date: Day; start: Timestamp; end: Timestamp };

export function spanOf(date: Day): DaySpan {
  const stampOf = (day: Day): Timestamp => parseDay(day).toISOString();
  return { date, start: stampOf(date), end: stampOf(shiftDay(date, 1)) };
}

export function dayRow(account: Account, day: DaySpan, records: LedgerRecord[]): DayRow {
  const ofDay = records.filter((record) =>
    isSettlement(record) ? wasPaidOn(day, record) : record.date === day.date
  );
  const advances = ofDay.filter(isAdvance).sort(byDate);
  return {
    account,
    mark: activeMark(attendanceOn(day.date, ofDay)),
    advances,
    advanced: sumOf(advances, ({ amount }) => amount),
    payments: ofDay.filter(isActiveSettlement).filter(({ paid }) => paid > 0),
  };
}

/** Wages leave the cash box when they are confirmed, which can be days after the period ends. */
function wasPaidOn({ date, start, end }: DaySpan, { toDate, createdAt }: Settlement): boolean {
  return toDate <= date && createdAt < end && (createdAt >= start || toDate === date);
}

export function dayCash(rows: DayRow[]): DayCash {
  const advanced = sumOf(rows, (row) => row.advanced);
  const wagesPaid = sumOf(rows, ({ payments }) => sumOf(payments, ({ paid }) => paid));
  const workersAdvanced = rows.filter((row) => row.advanced > 0).length;
  return { advanced, workersAdvanced, wagesPaid, out: advanced + wagesPaid };
}
