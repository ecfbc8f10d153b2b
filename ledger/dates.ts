import { addDays } from 'date-fns/addDays';
import { differenceInCalendarDays } from 'date-fns/differenceInCalendarDays';
import { format } from 'date-fns/format';
import { isValid } from 'date-fns/isValid';
import { lightFormat } from 'date-fns/lightFormat';
import { parseISO } from 'date-fns/parseISO';
import { startOfWeek } from 'date-fns/startOfWeek';

import { t } from '~/locales';

import type { Day, Timestamp } from './records';

/** `YYYY-MM`. */
export type Month = string;
export type Period = { from: Day; to: Day };

/** Wide enough for any clock that a phone can be set to, and it bounds a worker's list of months. */
export const DAY_PATTERN = /^(?:19|20|21)\d\d-\d\d-\d\d$/;

export const MS_PER_DAY = 86_400_000;

export function isDay(text: string): boolean {
  return DAY_PATTERN.test(text) && isValid(parseDay(text));
}

export function dayOf(instant: Date): Day {
  return lightFormat(instant, 'yyyy-MM-dd');
}

/** The start of the day on this phone's clock. */
export function parseDay(day: Day): Date {
  return parseISO(day);
}

export function monthOf(day: Day): Month {
  return day.slice(0, 7);
}

export function shiftDay(day: Day, days: number): Day {
  return dayOf(addDays(parseDay(day), days));
}

export function earlierDay(a: Day, b: Day): Day {
  return a < b ? a : b;
}

export function laterDay(a: Day, b: Day): Day {
  return a > b ? a : b;
}

export function countDays({ from, to }: Period): number {
  return differenceInCalendarDays(parseDay(to), parseDay(from)) + 1;
}

/** Counted in UTC, where every day is the same length. */
export function daysIn({ from, to }: Period): Day[] {
  const days: Day[] = [];
  for (let time = Date.parse(from), last = Date.parse(to); time <= last; time += MS_PER_DAY) {
    days.push(new Date(time).toISOString().slice(0, 10));
  }
  return days;
}

export function weekToDate(today: Day): Period {
  return { from: dayOf(startOfWeek(parseDay(today), { weekStartsOn: 1 })), to: today };
}

export function endOfLastMonth(today: Day): Day {
  return shiftDay(`${monthOf(today)}-01`, -1);
}

export function monthToDate(today: Day): Period {
  return { from: `${monthOf(today)}-01`, to: today };
}

export function formatDay(day: Day): string {
  return format(parseDay(day), 'd MMM yyyy');
}

export function formatFullDay(day: Day): string {
  return format(parseDay(day), 'EEE, d MMM yyyy');
}

/** Leaves the year out when it is this one. */
export function formatShortDay(day: Day, today: Day): string {
  return sameYear(day, today) ? format(parseDay(day), 'd MMM') : formatDay(day);
}

export function formatWeekday(day: Day, today: Day): string {
  return `${format(parseDay(day), 'EEE')}, ${formatShortDay(day, today)}`;
}

export function formatPeriod({ from, to }: Period): string {
  if (from === to) return formatDay(to);
  return t('date.period', { from: formatShortDay(from, to), to: formatDay(to) });
}

export function formatTimestamp(timestamp: Timestamp): string {
  return format(new Date(timestamp), 'd MMM yyyy, h:mm a');
}

function sameYear(a: Day, b: Day): boolean {
  return a.slice(0, 4) === b.slice(0, 4);
}
