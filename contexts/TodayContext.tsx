import {
  createContext,
  useEffect,
  useState,
  type PropsWithChildren,
  type ReactElement,
} from 'react';
import { AppState } from 'react-native';

import { dayOf } from '~/ledger/dates';
import type { Day } from '~/ledger/records';

import { useRequiredContext } from './useRequiredContext';

// Polling the clock also catches a changed time or zone, which a timer set for midnight misses.
const CHECK_INTERVAL = 1000;

const TodayContext = createContext<Day | undefined>(undefined);

export function TodayProvider({ children }: PropsWithChildren): ReactElement {
  const [today, setToday] = useState(() => dayOf(new Date()));
  useEffect(() => {
    const refresh = (): void => setToday(dayOf(new Date()));
    const timer = setInterval(refresh, CHECK_INTERVAL);
    const waking = AppState.addEventListener('change', refresh);
    return () => {
      clearInterval(timer);
      waking.remove();
    };
  }, []);
  return <TodayContext value={today}>{children}</TodayContext>;
}

export function useToday(): Day {
  return useRequiredContext(TodayContext);
}
