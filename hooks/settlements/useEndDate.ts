import { useState } from 'react';

import { useToday } from '~/contexts/TodayContext';
import { useDayParam } from '~/hooks/common/useDayParam';
import type { Day } from '~/ledger/records';

/**
 * The last day to settle. It starts at the route's day or, if that is today, at `otherwise`.
 * Undefined follows today, past midnight too.
 */
export function useEndDate(
  param: 'date' | 'to',
  otherwise?: Day
): [Day | undefined, (end: Day | undefined) => void] {
  const today = useToday();
  const days = [useDayParam(param), otherwise];
  return useState(days.find((day) => day !== undefined && day < today));
}
