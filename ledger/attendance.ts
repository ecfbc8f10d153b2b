import type { Account } from './balance';
import { assertNotFuture, timestampAfter, type RuleContext } from './context';
import { assertOpen } from './errors';
import {
  isAttendance,
  type Attendance,
  type Day,
  type LedgerRecord,
  type Status,
  type Worker,
} from './records';

/** A worker's attendance record for a day, deleted or not. */
export function attendanceOn(date: Day, records: LedgerRecord[]): Attendance | undefined {
  return records.find(
    (record): record is Attendance => isAttendance(record) && record.date === date
  );
}

export function activeMark(stored: Attendance | undefined): Attendance | undefined {
  return stored?.deleted ? undefined : stored;
}

export function mark(
  worker: Worker,
  date: Day,
  status: Status,
  stored: Attendance | undefined,
  context: RuleContext
): Attendance {
  if (stored) assertOpen(stored);
  assertNotFuture(date, context);
  return {
    id: stored?.id ?? context.newId(),
    workerId: worker.id,
    date,
    status,
    wageRate: activeMark(stored)?.wageRate ?? worker.dailyWage,
    updatedAt: timestampAfter(stored?.updatedAt, context),
    deleted: false,
  };
}

/** "Mark all present" never changes a mark, and adds no day to a period that is already paid. */
export function canBulkMark(
  { worker, lastSettlement }: Account,
  date: Day,
  stored: Attendance | undefined
): boolean {
  const settledBeyond = lastSettlement !== undefined && lastSettlement.toDate > date;
  return !worker.archived && !settledBeyond && !activeMark(stored);
}
