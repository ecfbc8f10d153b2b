import { startOfWeek } from 'date-fns/startOfWeek';

import { dayOf, endOfLastMonth, monthOf, parseDay, shiftDay, type Period } from './dates';
import type { Day } from './records';

/** 0 is Sunday, as in `Date.getDay`. */
export type Weekday = 0 | 1 | 2 | 3 | 4 | 5 | 6;

export const PRESETS = ['week', 'lastWeek', 'month', 'lastMonth'] as const;
export type Preset = (typeof PRESETS)[number];

/** This week and this month end today. */
export function presetPeriod(preset: Preset, today: Day, firstWeekday: Weekday): Period {
  const weekStart = dayOf(startOfWeek(parseDay(today), { weekStartsOn: firstWeekday }));
  switch (preset) {
    case 'week':
      return { from: weekStart, to: today };
    case 'lastWeek':
      return { from: shiftDay(weekStart, -7), to: shiftDay(weekStart, -1) };
    case 'month':
      return monthUpTo(today);
    case 'lastMonth':
      return monthUpTo(endOfLastMonth(today));
  }
}

function monthUpTo(day: Day): Period {
  return { from: `${monthOf(day)}-01`, to: day };
}
