import type { ReactElement } from 'react';

import { Button } from '~/components/common/Button';
import { useMoneyFormat } from '~/contexts/MoneyContext';
import { usePayAll } from '~/hooks/settlements/usePayDay';
import { formatMoney } from '~/ledger/money';
import { payDayTotals, type PayDayRow } from '~/ledger/payDay';
import type { Day } from '~/ledger/records';
import { t } from '~/locales';

/** `forDebtors` is undefined while what was typed for it cannot be read. */
type Props = { date: Day; rows: PayDayRow[]; forDebtors: number | undefined; paidOn: Day };

export function PayAllButton({ date, rows, forDebtors, paidOn }: Props): ReactElement {
  const terms = { date, paidOn, forDebtors: forDebtors ?? 0 };
  const { progress, payAll } = usePayAll(rows, terms);
  const { unpaid, toPay } = payDayTotals(rows, terms.forDebtors);
  const cash = formatMoney(toPay, useMoneyFormat());
  return (
    <Button
      variant="outlined"
      label={
        progress === undefined
          ? t('payDay.payAll', { count: unpaid, cash })
          : t('payDay.paying', { percent: Math.round(progress * 100) })
      }
      busy={progress !== undefined}
      disabled={forDebtors === undefined}
      onPress={payAll}
    />
  );
}
