import { useCallback } from 'react';

import { useLedgerQuery, type QueryResult } from '~/hooks/ledger/useLedgerQuery';
import type { Day } from '~/ledger/records';
import { readDayBook, type DayBook } from '~/services/queries/dayBook';

export function useCashBook(date: Day): QueryResult<DayBook> {
  return useLedgerQuery(useCallback((tx) => readDayBook(tx, date), [date]));
}
