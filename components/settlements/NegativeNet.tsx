import type { ReactElement } from 'react';
import { View } from 'react-native';

import { Button } from '~/components/common/Button';
import { Text } from '~/components/common/Text';
import { useEntryForm } from '~/components/entries/useEntryForm';
import { useMoneyFormat } from '~/contexts/MoneyContext';
import { formatMoney } from '~/ledger/money';
import type { Worker } from '~/ledger/records';
import type { SettlementPlan } from '~/ledger/settlement';
import { t } from '~/locales';

/** Cash that a worker in debt takes home is an advance, dated so that this settlement locks it. */
export function NegativeNet({
  worker,
  plan,
}: {
  worker: Worker;
  plan: SettlementPlan;
}): ReactElement {
  const money = useMoneyFormat();
  const openForm = useEntryForm();
  const params = {
    name: worker.name,
    owed: formatMoney(-plan.net, money),
    zero: formatMoney(0, money),
  };
  return (
    <View className="gap-2 rounded-xl border border-red p-3">
      <Text tone="red" bold>
        {t('settle.owes', params)}
      </Text>
      <Text size="label">{t('settle.paysNothing', params)}</Text>
      <Button
        variant="outlined"
        label={t('settle.recordAdvance')}
        onPress={() => openForm(worker, plan.to)}
      />
    </View>
  );
}
