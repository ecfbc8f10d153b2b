import { memo, useEffect, type ReactElement } from 'react';
import { useController, useWatch } from 'react-hook-form';
import { View } from 'react-native';

import { Chip, ChipRow } from '~/components/common/Chip';
import { useLocale } from '~/contexts/LocaleContext';
import { useMoneyFormat } from '~/contexts/MoneyContext';
import { useObservable } from '~/hooks/common/useObservable';
import { quickAmounts } from '~/ledger/entries';
import { formatAmount, formatMoney } from '~/ledger/money';
import type { LastAmounts } from '~/services/queries/lastAmount';

import type { EntryControl } from './DateAndNote';

type Props = { control: EntryControl; lastAmounts: LastAmounts };

export const QuickAmounts = memo(function QuickAmounts({
  control,
  lastAmounts,
}: Props): ReactElement {
  useLocale();
  const money = useMoneyFormat();
  const type = useWatch({ control, name: 'type' });
  const { onChange } = useController({ control, name: 'amount' }).field;
  const last = useObservable(lastAmounts.byType)[type];
  useEffect(() => void lastAmounts.load(type), [lastAmounts, type]);
  if (!last) return <View className="h-12" />;
  return (
    <ChipRow oneLine>
      {quickAmounts(last.amount).map((amount) => (
        <Chip
          key={amount}
          label={formatMoney(amount, money)}
          onPress={() => onChange(formatAmount(amount, money))}
        />
      ))}
    </ChipRow>
  );
});
