import { t } from '~/locales';

import { valueOf } from './balance';
import { assertNotFuture, timestampAfter, type RuleContext } from './context';
import { formatDay } from './dates';
import { assertOpen } from './errors';
import { formatMoney, type MoneyFormat } from './money';
import { isAttendance, type Line } from './records';

/** A soft delete, so that a stale phone cannot bring the line back. Future dates are allowed. */
export function removeLine<Kind extends Line>(line: Kind, context: RuleContext): Kind {
  assertOpen(line);
  return { ...line, deleted: true, updatedAt: timestampAfter(line.updatedAt, context) };
}

/** Puts an earlier version back as it was, a day's copied rate included. */
export function revertLine(earlier: Line, current: Line, context: RuleContext): Line {
  assertOpen(current);
  assertNotFuture(earlier.date, context);
  return { ...earlier, updatedAt: timestampAfter(current.updatedAt, context) };
}

/** Whether two versions of a line say the same, whenever they were written. */
export function isSameVersion(a: Line, b: Line): boolean {
  const contentOf = (line: Line): unknown[] => [
    ...[line.date, line.deleted, line.settlementId],
    ...(isAttendance(line) ? [line.status, line.wageRate] : [line.type, line.amount, line.note]),
  ];
  return JSON.stringify(contentOf(a)) === JSON.stringify(contentOf(b));
}

export function nameOfLine(line: Line): string {
  return isAttendance(line) ? t(`status.${line.status}`) : t(`type.${line.type}`);
}

/** Params for a sentence about a line. A deleted line gives the amount that it had. */
export function lineParams(name: string, line: Line, money: MoneyFormat): Record<string, string> {
  const amount = formatMoney(Math.abs(valueOf({ ...line, deleted: false })), money);
  return { name, what: nameOfLine(line), amount, day: formatDay(line.date) };
}
