import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { View } from 'react-native';

import { Balance, isLongAmount } from '~/components/common/Balance';
import { FigureGrid, TotalCard } from '~/components/common/Figures';
import { LinkRow } from '~/components/common/LinkRow';
import { Text } from '~/components/common/Text';
import { openSettlement } from '~/components/settlements/openSettlement';
import { useMoneyFormat } from '~/contexts/MoneyContext';
import { useToday } from '~/contexts/TodayContext';
import { balanceOf } from '~/ledger/balance';
import { formatShortDay } from '~/ledger/dates';
import { totalPaid } from '~/ledger/figures';
import { formatMoney } from '~/ledger/money';
import { formatSettledPeriod } from '~/ledger/settlement';
import { describeWorker } from '~/ledger/workers';
import { t } from '~/locales';
import type { WorkerPage } from '~/services/queries/workerPage';

export function WorkerSummary({
  page: { account, figures: sums },
}: {
  page: WorkerPage;
}): ReactElement {
  const money = useMoneyFormat();
  const today = useToday();
  const { worker, lastSettlement, flagged } = account;
  const balance = balanceOf(account);
  const parts = [
    [t('figure.broughtForward'), sums.broughtForward],
    [t('workers.earned'), sums.gross],
    [t('figure.bonus'), sums.bonus],
    [t('figure.advance'), -sums.advance],
    [t('workers.otherDeductions'), sums.advance - sums.deductions],
  ] as const;
  return (
    <View className="gap-2">
      <TotalCard>
        <Text size="label">
          {[describeWorker(worker, money), worker.phone].filter(Boolean).join(' · ')}
        </Text>
        <Balance amount={balance} size={isLongAmount(balance) ? 'title' : 'total'} bold />
        <FigureGrid
          columns={3}
          figures={parts.map(([label, amount]) => ({ label, value: formatMoney(amount, money) }))}
        />
      </TotalCard>
      {flagged.map((settlement) => (
        <LinkRow
          key={settlement.id}
          danger
          icon="alert"
          label={t('settlement.check', { period: formatSettledPeriod(settlement) })}
          detail={t('settlement.flagged')}
          onPress={() => openSettlement(settlement)}
        />
      ))}
      {lastSettlement && (
        <LinkRow
          icon="lock"
          label={t('settlement.settledTo', { day: formatShortDay(lastSettlement.toDate, today) })}
          detail={t('settlement.seeAll', { paid: formatMoney(totalPaid(lastSettlement), money) })}
          onPress={() => router.navigate(`/workers/${worker.id}/settlements`)}
        />
      )}
    </View>
  );
}
