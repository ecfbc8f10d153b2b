import type { ReactElement } from 'react';
import { View } from 'react-native';

import { Chip, ChipRow } from '~/components/common/Chip';
import { useMoneyFormat } from '~/contexts/MoneyContext';
import { useLastAdvance } from '~/hooks/entries/useLastAdvance';
import { quickAmounts } from '~/ledger/entries';
import { formatAmount, formatMoney } from '~/ledger/money';

type Props = { workerId: string; onPick: (typed: string) => void };

export function QuickAmounts({ workerId, onPick }: Props): ReactElement {
  const money = useMoneyFormat();
  const last = useLastAdvance(workerId);
  if (!last) return <View className="h-12" />;
  return (
    <ChipRow oneLine>
      {quickAmounts(last.amount).map((amount) => (
        <Chip
          key={amount}
          label={formatMoney(amount, money)}
          onPress={() => onPick(formatAmount(amount, money))}
        />
      ))}
    </ChipRow>
  );
}
