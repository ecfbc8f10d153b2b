import { useRef, useState } from 'react';

import { useLedger, useLedgerState } from '~/contexts/LedgerContext';
import { useMoneyFormat } from '~/contexts/MoneyContext';
import { useOverlays } from '~/contexts/OverlayContext';
import { useToday } from '~/contexts/TodayContext';
import { useAction, type Task } from '~/hooks/common/useAction';
import { useLedgerQuery, type QueryResult } from '~/hooks/ledger/useLedgerQuery';
import { formatMoney } from '~/ledger/money';
import {
  isUnpaid,
  payDayTotals,
  type PayDayRow,
  type PayTerms,
  type UnpaidRow,
} from '~/ledger/payDay';
import type { Day } from '~/ledger/records';
import { plural, t } from '~/locales';
import { payRows } from '~/services/actions/settlements';
import { readPayDay, type PayDay } from '~/services/queries/payDay';

/** Paying a row reads that worker again, and leaves the other rows the same objects. */
export function usePayDay(date: Day): QueryResult<PayDay> {
  const last = useRef<PayDay>(undefined);
  return useLedgerQuery(
    async (tx, day) => (last.current = await readPayDay(tx, day, last.current)),
    date
  );
}

/** The terms of a pay day that was begun today, so that reopening it goes on with the same queue. */
export function useTermsInUse(): PayTerms | undefined {
  const today = useToday();
  return useLedgerState(({ root: { lastPayDay } }) =>
    lastPayDay?.usedOn === today ? lastPayDay : undefined
  );
}

export function usePayOne(row: UnpaidRow, terms: PayTerms): () => void {
  const pay = usePay();
  const { run } = useAction();
  return () => run(() => pay([row], terms), { closes: true });
}

/** `progress` is from 0 to 1 while it pays. */
export function usePayAll(
  rows: PayDayRow[],
  terms: PayTerms
): { progress?: number; payAll: () => void } {
  const pay = usePay();
  const overlays = useOverlays();
  const money = useMoneyFormat();
  const { run } = useAction('payDay.failed');
  const [progress, setProgress] = useState<number>();
  const payAll: Task = async () => {
    const { unpaid, toPay } = payDayTotals(rows, terms.forDebtors);
    const cash = formatMoney(toPay, money);
    const yes = { label: t('action.confirm') };
    if (
      !(await overlays.confirm(plural('payDay.ask', unpaid, { cash }), t('payDay.askMessage'), yes))
    )
      return 'cancelled';
    await pay(rows.filter(isUnpaid), terms, setProgress).finally(() => setProgress(undefined));
  };
  return { progress, payAll: () => run(payAll) };
}

function usePay(): (
  rows: UnpaidRow[],
  terms: PayTerms,
  onProgress?: (share: number) => void
) => Promise<void> {
  const ledger = useLedger();
  const { toast } = useOverlays();
  return (rows, terms, onProgress) => {
    // An earlier action's Undo must not pass for this payment's.
    toast.set(undefined);
    return payRows(ledger, rows, terms, onProgress);
  };
}
