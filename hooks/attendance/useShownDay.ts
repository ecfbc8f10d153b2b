import { useState } from 'react';

import { useToday } from '~/contexts/TodayContext';
import type { Day } from '~/ledger/records';

/** The day that Today shows. A new day returns to today, so the morning's tap changes no old mark. */
export function useShownDay(): [Day, (day: Day) => void] {
  const today = useToday();
  const [choice, setChoice] = useState({ day: today, madeOn: today });
  if (choice.madeOn !== today) setChoice({ day: today, madeOn: today });
  return [choice.day, (day) => setChoice({ day, madeOn: today })];
}
