import { useState } from 'react';

import { useToday } from '~/contexts/TodayContext';
import type { Day } from '~/ledger/records';

/** Today, unless the owner picks another day for a period that ended earlier. */
export function usePaidOn(
  periodEnd: Day,
  first: Day | undefined
): [paidOn: Day, pick: (day: Day) => void] {
  const today = useToday();
  const [picked, pick] = useState(first === today ? undefined : first);
  return [periodEnd < today ? (picked ?? today) : today, pick];
}
