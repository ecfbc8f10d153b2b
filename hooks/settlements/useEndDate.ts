import { useState } from 'react';

import { useToday } from '~/contexts/TodayContext';
import { useDayParam } from '~/hooks/common/useDayParam';
import type { Day } from '~/ledger/records';

/** The last day to settle, starting at the route's. Undefined follows today, past midnight too. */
export function useEndDate(
  param: 'date' | 'to'
): [Day | undefined, (end: Day | undefined) => void] {
  const today = useToday();
  const first = useDayParam(param);
  return useState(first < today ? first : undefined);
}
