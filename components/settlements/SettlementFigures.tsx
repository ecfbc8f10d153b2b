import type { PropsWithChildren, ReactElement } from 'react';
import { View } from 'react-native';

import { toneOf } from '~/components/common/Balance';
import { FigureLine } from '~/components/common/Figures';
import { useMoneyFormat } from '~/contexts/MoneyContext';
import type { Tally } from '~/ledger/balance';
import { typesIn } from '~/ledger/entryTypes';
import { formatDayCount, formatMoney } from '~/ledger/money';
import { t } from '~/locales';

type Props = PropsWithChildren<{ figures: Tally & { broughtForward: number; net: number } }>;

/** The figures that add up to the net. Its children go below the net. */
export function SettlementFigures({ figures, children }: Props): ReactElement {
  const money = useMoneyFormat();
  const line = (figure: Exclude<keyof Props['figures'], 'value'>, amount: number): ReactElement => (
    <FigureLine label={t(`figure.${figure}`)} value={formatMoney(amount, money)} />
  );
  return (
    <View className="rounded-xl bg-card px-4 py-2">
      <FigureLine
        label={t('figure.daysWorked')}
        value={formatDayCount(figures.daysWorked, money)}
      />
      {line('gross', figures.gross)}
      {figures.bonus > 0 && line('bonus', figures.bonus)}
      {line('deductions', -figures.deductions)}
      <View className="ml-1 border-l-2 border-line pl-3">
        {typesIn('deductions')
          .filter((type) => figures[type] > 0)
          .map((type) => (
            <FigureLine
              key={type}
              size="label"
              tone="muted"
              label={t(`figure.${type}`)}
              value={formatMoney(-figures[type], money)}
            />
          ))}
      </View>
      {figures.broughtForward !== 0 && line('broughtForward', figures.broughtForward)}
      <View className="mt-1 border-t border-outline pt-1">
        <FigureLine
          size="button"
          bold
          tone={toneOf(figures.net)}
          label={t('figure.net')}
          value={formatMoney(figures.net, money)}
        />
      </View>
      {children}
    </View>
  );
}
