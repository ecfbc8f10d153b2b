import type { ReactElement } from 'react';

import { FigureGrid, TotalCard } from '~/components/common/Figures';
import { useMoneyFormat } from '~/contexts/MoneyContext';
import { formatMoney } from '~/ledger/money';
import { payDayTotals, type PayDayRow } from '~/ledger/payDay';
import { plural, t } from '~/locales';

type Props = { rows: PayDayRow[]; forDebtors: number };

export function PayDayTotalsCard({ rows, forDebtors }: Props): ReactElement {
  const money = useMoneyFormat();
  const { unpaid, toPay, paid, cashPaid } = payDayTotals(rows, forDebtors);
  return (
    <TotalCard>
      <FigureGrid
        columns={2}
        figures={[
          {
            size: 'title',
            tone: 'accent',
            label: t('payDay.toPay', { workers: plural('count.workers', unpaid) }),
            value: formatMoney(toPay, money),
          },
          {
            size: 'title',
            label: t('payDay.paidCount', { count: paid }),
            value: formatMoney(cashPaid, money),
          },
        ]}
      />
    </TotalCard>
  );
}
