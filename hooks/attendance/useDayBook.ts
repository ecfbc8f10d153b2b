import { useEffect, useState, useSyncExternalStore } from 'react';

import { useLedger } from '~/contexts/LedgerContext';
import { useFocusedSubscribe } from '~/hooks/ledger/useFocusedSubscribe';
import { useLedgerQuery, watchQuery, type QueryResult } from '~/hooks/ledger/useLedgerQuery';
import type { DayRow } from '~/ledger/dayBook';
import type { Day } from '~/ledger/records';
import { Observable } from '~/services/observable';
import { readDayBook, type DayBook } from '~/services/queries/dayBook';

export type ObservableDayBook = Observable<DayBook | undefined>;

type DayBookQuery = {
  /** The rows and totals watch this themselves, so a mark redraws neither the list nor the screen. */
  dayBook: ObservableDayBook;
  error?: string;
  retry: () => void;
};

export function useDayBook(date: Day): DayBookQuery {
  const ledger = useLedger();
  const subscribe = useFocusedSubscribe();
  const [dayBook] = useState<ObservableDayBook>(
    () => new Observable<DayBook | undefined>(undefined)
  );
  const [error, setError] = useState<string>();
  const [tries, setTries] = useState(0);
  useEffect(() => {
    return watchQuery(
      ledger,
      (tx) => readDayBook(tx, date, dayBook.get()),
      (outcome) => {
        dayBook.set(outcome.value);
        setError(outcome.error);
      },
      subscribe
    );
  }, [ledger, date, dayBook, subscribe, tries]);
  return { dayBook, error, retry: () => setTries(tries + 1) };
}

export function useDayRow(dayBook: ObservableDayBook, workerId: string): DayRow | undefined {
  return useSyncExternalStore(dayBook.subscribe, () => dayBook.get()?.rows.get(workerId));
}

export function useCashBook(date: Day): QueryResult<DayBook> {
  return useLedgerQuery(readDayBook, date);
}
