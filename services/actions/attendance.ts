import { activeMark, attendanceOn, canBulkMark, mark } from '~/ledger/attendance';
import { assertNotFuture } from '~/ledger/context';
import { monthOf } from '~/ledger/dates';
import { removeLine } from '~/ledger/lines';
import type { Attendance, Day, Status } from '~/ledger/records';
import type { LedgerStore } from '~/services/storage/ledgerStore';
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

/** Returns how many were marked. */
export function markAllPresent(ledger: LedgerStore, listed: string[], date: Day): Promise<number> {
  return ledger.run(async (tx) => {
    assertNotFuture(date, tx.context);
    const months = [monthOf(date)];
    const ids = new Set(listed);
    const readable = (): WorkerIndex[] =>
      tx.indexes().filter(({ worker, damaged }) => ids.has(worker.id) && !damaged);
    await tx.preload(readable(), () => months);
    let marked = 0;
    for (const index of readable()) {
      const stored = attendanceOn(date, tx.loaded(index.worker.id, months));
      if (!canBulkMark(index, date, stored)) continue;
      await tx.put(index.worker.id, [mark(index.worker, date, 'present', stored, tx.context)]);
      marked++;
    }
    return marked;
  });
}
