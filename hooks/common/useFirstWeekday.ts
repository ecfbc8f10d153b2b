import { useCalendars } from 'expo-localization';
import { Platform } from 'react-native';

import type { Weekday } from '~/ledger/periods';

const MONDAY = 1;

/** The day on which the phone's calendar starts a week. Monday where a browser does not say. */
export function useFirstWeekday(): Weekday {
  const [{ firstWeekday }] = useCalendars();
  if (firstWeekday === null) return MONDAY;
  // A phone counts from Sunday as 1. On the web, expo-localization passes on Intl's Monday as 1.
  return (Platform.OS === 'web' ? firstWeekday % 7 : firstWeekday - 1) as Weekday;
}
