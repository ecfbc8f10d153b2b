import { useDeferredValue, useMemo, type ReactElement } from 'react';
import { Redirect, useLocalSearchParams } from 'expo-router';

import { Screen } from '~/components/common/Screen';
import { settlementPage } from '~/components/settlements/openSettlement';
import { SettleForm } from '~/components/settlements/SettleForm';
import { SettlePeriod } from '~/components/settlements/SettlePeriod';
import { useLocale } from '~/contexts/LocaleContext';
import { useToday } from '~/contexts/TodayContext';
import { useEndDate } from '~/hooks/settlements/useEndDate';
import { useSettlementPlan } from '~/hooks/settlements/useSettlements';
import { useAccount } from '~/hooks/workers/useAccounts';
import { useWorkerLabeller } from '~/hooks/workers/useWorkerLabel';
import { shiftDay } from '~/ledger/dates';
import { t } from '~/locales';

/** Pay day gives its own dates and what it offers a worker who owes, and is returned to. */
type Params = { id: string; cash?: string };

export default function Settle(): ReactElement {
  useLocale();
  const { id, cash } = useLocalSearchParams<Params>();
  // Deferred, so that Confirm leaves this screen without first drawing it again.
  const account = useDeferredValue(useAccount(id));
  const today = useToday();
  const [end, setEnd] = useEndDate('to');
  const { value: plan, error } = useSettlementPlan(id, end ?? today);
  const labelOf = useWorkerLabeller();
  const settledTo = account?.lastSettlement?.toDate;
  const start = settledTo ? shiftDay(settledTo, 1) : plan?.from;
  const period = useMemo(
    () => <SettlePeriod start={start} end={end} covered={plan} onChange={setEnd} />,
    [start, end, plan, setEnd]
  );
  if (!account) return <Redirect href="/workers" />;

  const title = t('settle.title', { name: labelOf(account.worker) });
  if (!plan && !error) return <Screen kind="page" title={title} />;
  return (
    <SettleForm
      title={title}
      account={account}
      plan={plan}
      error={error}
      period={period}
      cashForDebtor={Number(cash) || 0}
      next={(settlement) => (cash === undefined ? settlementPage(settlement) : undefined)}
    />
  );
}
