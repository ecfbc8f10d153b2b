import {
  activeMark,
  attendanceOn,
  canBulkMark,
  hadStarted,
  mark,
  withCurrentWage,
} from '~/ledger/attendance';
import { assertNotFuture } from '~/ledger/context';
import { monthOf } from '~/ledger/dates';
import { removeLine } from '~/ledger/lines';
import {
  isAttendance,
  type Attendance,
  type Day,
  type Status,
  type Worker,
} from '~/ledger/records';
import { currentVersion } from '~/services/queries/lines';
import type { LedgerStore } from '~/services/storage/ledgerStore';
import { monthsHolding } from '~/services/storage/monthIndex';
import type { WorkerIndex } from '~/services/storage/workerIndex';

/** Picks the new status from the stored one; undefined unmarks the day. */
export type StatusChoice = (current: Status | undefined) => Status | undefined;

/** Returns the mark that was removed, if that is what happened, for an Undo. */
export function markDay(
  ledger: LedgerStore,
  workerId: string,
  date: Day,
  choose: StatusChoice
): Promise<Attendance | undefined> {
  return ledger.run(async (tx) => {
    const stored = attendanceOn(date, await tx.records(workerId, [monthOf(date)]));
    const current = activeMark(stored);
    const status = choose(current?.status);
    if (status) {
      await tx.put(workerId, [mark(tx.index(workerId).worker, date, status, stored, tx.context)]);
      return undefined;
    }
    if (current) await tx.put(workerId, [removeLine(current, tx.context)]);
    return current;
  });
}

export type BulkMark = { marks: Attendance[]; notStarted: Worker[] };

export function markAllPresent(
  ledger: LedgerStore,
  listed: string[],
  date: Day
): Promise<BulkMark> {
  return ledger.run(async (tx) => {
    assertNotFuture(date, tx.context);
    const month = monthOf(date);
    const ids = new Set(listed);
    const readable = (): WorkerIndex[] =>
      tx
        .indexes()
        .filter(({ worker, damaged }) => ids.has(worker.id) && !worker.archived && !damaged);
    await tx.preload(readable(), () => [month]);
    const rows = readable().map((index) => {
      const records = tx.loaded(index.worker.id, [month]);
      const markedByThen =
        monthsHolding(index.months, 'attendance').some((earlier) => earlier < month) ||
        records.some((one) => isAttendance(one) && !one.deleted && one.date <= date);
      return {
        index,
        stored: attendanceOn(date, records),
        started: hadStarted(index.worker, date, markedByThen),
      };
    });
    // If nobody had started, a paper diary is being copied in.
    const anyStarted = rows.some(({ started }) => started);
    const result: BulkMark = { marks: [], notStarted: [] };
    for (const { index, stored, started } of rows) {
      if (!canBulkMark(index, date, stored)) continue;
      if (anyStarted && !started) result.notStarted.push(index.worker);
      else result.marks.push(mark(index.worker, date, 'present', stored, tx.context));
    }
    for (const day of result.marks) await tx.put(day.workerId, [day]);
    return result;
  });
}

/** Returns the version that was replaced, for an Undo. */
export function applyCurrentWage(ledger: LedgerStore, day: Attendance): Promise<Attendance> {
  return ledger.run(async (tx) => {
    const current = await currentVersion(tx, day);
    await tx.put(day.workerId, [
      withCurrentWage(current, tx.index(day.workerId).worker, tx.context),
    ]);
    return current;
  });
}
