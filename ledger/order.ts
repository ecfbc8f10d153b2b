import { isAttendance, type Line, type Settlement } from './records';

export function compareText(a: string, b: string): number {
  return a < b ? -1 : a > b ? 1 : 0;
}

/** By date; within a day, attendance and then the entries as they were last written. */
export function byDate(a: Line, b: Line): number {
  return (
    compareText(a.date, b.date) ||
    Number(isAttendance(b)) - Number(isAttendance(a)) ||
    compareText(a.updatedAt, b.updatedAt) ||
    compareText(a.id, b.id)
  );
}

export function byCreation(a: Settlement, b: Settlement): number {
  return compareText(a.createdAt, b.createdAt) || compareText(a.id, b.id);
}

export function latestFirst(a: Settlement, b: Settlement): number {
  return compareText(b.toDate, a.toDate) || byCreation(b, a);
}
