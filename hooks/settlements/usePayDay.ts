import { useRef, useState } from 'react';

import { useLedger } from '~/contexts/LedgerContext';
import { useMoneyFormat } from '~/contexts/MoneyContext';
import { useOverlays } from '~/contexts/OverlayContext';
import { useAction, type Task } from '~/hooks/common/useAction';
import { useLedgerQuery, type QueryResult } from '~/hooks/ledger/useLedgerQuery';
import { formatMoney } from '~/ledger/money';
import { payDayCash, payDayTotals, unpaidPlans, type PayDayRow } from '~/ledger/payDay';
import type { Day } from '~/ledger/records';
import { paymentOf, type Payment, type SettlementPlan } from '~/ledger/settlement';
import { plural, t } from '~/locales';
import { confirmSettlement, confirmSettlements } from '~/services/actions/settlements';
import { readPayDay, type PayDay } from '~/services/queries/payDay';

/** Paying a row reads that worker again, and leaves the other rows the same objects. */
export function usePayDay(date: Day): QueryResult<PayDay> {
  const last = useRef<PayDay>(undefined);
  return useLedgerQuery(
    async (tx, day) => (last.current = await readPayDay(tx, day, last.current)),
    date
  );
}

/** What every row of a pay day is paid by. */
export type PayTerms = { forDebtors: number; paidOn: Day };

export function usePayOne(plan: SettlementPlan, terms: PayTerms): () => void {
  const ledger = useLedger();
  const { run } = useAction();
  return () =>
    run(async () => void (await confirmSettlement(ledger, plan, paymentBy(terms, plan))), {
      closes: true,
    });
}

/** `progress` is from 0 to 1 while it pays. */
export function usePayAll(
  rows: PayDayRow[],
  terms: PayTerms
): { progress?: number; payAll: () => void } {
  const ledger = useLedger();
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
    await confirmSettlements(
      ledger,
      unpaidPlans(rows),
      (plan) => paymentBy(terms, plan),
      setProgress
    ).finally(() => setProgress(undefined));
  };
  return { progress, payAll: () => run(payAll) };
}

function paymentBy({ forDebtors, paidOn }: PayTerms, plan: SettlementPlan): Payment {
  return paymentOf(plan, payDayCash(plan, forDebtors), paidOn);
}
