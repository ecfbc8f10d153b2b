import { useLocalSearchParams } from 'expo-router';

import { useToday } from '~/contexts/TodayContext';
import { isDay } from '~/ledger/dates';
import type { Day } from '~/ledger/records';

/** A day from the route. An address can be typed, so anything else stands for today. */
export function useDayParam(name: 'date' | 'to' | 'paidOn'): Day {
  const today = useToday();
  const text = String(useLocalSearchParams()[name]);
  return isDay(text) ? text : today;
}
