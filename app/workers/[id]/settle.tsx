import { Redirect, useLocalSearchParams } from 'expo-router';
import { useState, type ReactElement } from 'react';

import { Screen } from '~/components/common/Screen';
import { SettleForm } from '~/components/settlements/SettleForm';
import { SettlePeriod } from '~/components/settlements/SettlePeriod';
import { useToday } from '~/contexts/TodayContext';
import { useSettlementPlan } from '~/hooks/settlements/useSettlements';
import { useAccount } from '~/hooks/workers/useAccounts';
import type { Day } from '~/ledger/records';
import { t } from '~/locales';

export default function Settle(): ReactElement {
  const { id } = useLocalSearchParams<{ id: string }>();
  const account = useAccount(id);
  const today = useToday();
  const [end, setEnd] = useState<Day>();
  const to = end ?? today;
  const { value: plan, error } = useSettlementPlan(id, to);
  if (!account) return <Redirect href="/workers" />;

  const title = t('settle.title', { name: account.worker.name });
  if (!plan && !error) return <Screen kind="page" title={title} />;
  return (
    <SettleForm
      title={title}
      account={account}
      plan={plan}
      error={error}
      period={<SettlePeriod end={end} covered={plan} onChange={setEnd} />}
    />
  );
}
