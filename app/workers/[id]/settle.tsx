import type { ReactElement } from 'react';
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
  const account = useAccount(id);
  const today = useToday();
  const [end, setEnd] = useEndDate('to');
  const { value: plan, error } = useSettlementPlan(id, end ?? today);
  const labelOf = useWorkerLabeller();
  if (!account) return <Redirect href="/workers" />;

  const { worker, lastSettlement } = account;
  const title = t('settle.title', { name: labelOf(worker) });
  if (!plan && !error) return <Screen kind="page" title={title} />;
  const start = lastSettlement ? shiftDay(lastSettlement.toDate, 1) : plan?.from;
  return (
    <SettleForm
      title={title}
      account={account}
      plan={plan}
      error={error}
      period={<SettlePeriod start={start} end={end} covered={plan} onChange={setEnd} />}
      cashForDebtor={Number(cash) || 0}
      next={(settlement) => (cash === undefined ? settlementPage(settlement) : undefined)}
    />
  );
}
