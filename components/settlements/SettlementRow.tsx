import type { ReactElement } from 'react';
import { View } from 'react-native';

import { Text } from '~/components/common/Text';
import { RecordCard } from '~/components/entries/LineRow';
import { useMoneyFormat } from '~/contexts/MoneyContext';
import { totalPaid } from '~/ledger/figures';
import { formatDayCount, formatMoney } from '~/ledger/money';
import type { Settlement } from '~/ledger/records';
import { formatSettledPeriod } from '~/ledger/settlement';
import { t } from '~/locales';

import { openSettlement } from './openSettlement';

export function SettlementRow({ settlement }: { settlement: Settlement }): ReactElement {
  const money = useMoneyFormat();
  return (
    <View className="mb-2">
      <RecordCard
        icon={['lock', 'muted']}
        title={formatSettledPeriod(settlement)}
        details={[
          t('settlement.summary', {
            days: formatDayCount(settlement.daysWorked, money),
            deductions: formatMoney(settlement.deductions, money),
          }),
          settlement.carryForward !== 0 &&
            t('settlement.carried', { amount: formatMoney(settlement.carryForward, money) }),
        ]}
        amount={formatMoney(totalPaid(settlement), money)}
        onPress={() => openSettlement(settlement)}>
        <Text size="hint" tone="muted">
          {t('figure.paid')}
        </Text>
      </RecordCard>
    </View>
  );
}
