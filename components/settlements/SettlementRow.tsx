import type { ReactElement } from 'react';
import { View } from 'react-native';

import { Text } from '~/components/common/Text';
import { RecordCard } from '~/components/entries/LineRow';
import { useMoneyFormat } from '~/contexts/MoneyContext';
import { totalPaid } from '~/ledger/figures';
import { formatBalance, formatDayCount, formatMoney } from '~/ledger/money';
import { formatSettledPeriod } from '~/ledger/settlement';
import { t } from '~/locales';
import type { SettlementSummary } from '~/services/queries/slips';

import { openSettlement } from './openSettlement';

export function SettlementRow({ settlement, advances }: SettlementSummary): ReactElement {
  const money = useMoneyFormat();
  const { daysWorked, deductions, carryForward } = settlement;
  return (
    <View className="mb-2">
      <RecordCard
        icon={['lock', 'muted']}
        title={formatSettledPeriod(settlement)}
        details={[
          t('settlement.days', { days: formatDayCount(daysWorked, money) }),
          advances > 0 && t('settlement.advances', { amount: formatMoney(advances, money) }),
          deductions > advances &&
            t('settlement.otherDeductions', { amount: formatMoney(deductions - advances, money) }),
          carryForward !== 0 &&
            t('settlement.carriedBalance', { balance: formatBalance(carryForward, money) }),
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
