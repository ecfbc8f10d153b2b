import type { ReactElement } from 'react';

import { FigureGrid, TotalCard } from '~/components/common/Figures';
import { Text } from '~/components/common/Text';
import { useMoneyFormat } from '~/contexts/MoneyContext';
import { balanceOf, outstanding, type Account } from '~/ledger/balance';
import { formatMoney } from '~/ledger/money';
import { plural, t } from '~/locales';

export function OutstandingTotals({ accounts }: { accounts: Account[] }): ReactElement {
  const money = useMoneyFormat();
  const { toPay, owed } = outstanding(accounts.filter(({ damaged }) => !damaged).map(balanceOf));
  const archived = accounts.filter((one) => one.worker.archived && balanceOf(one) !== 0).length;
  return (
    <TotalCard>
      <FigureGrid
        columns={2}
        figures={[
          {
            size: 'title',
            tone: 'green',
            label: t('workers.toPay'),
            value: formatMoney(toPay, money),
          },
          { size: 'title', tone: 'red', label: t('workers.owed'), value: formatMoney(owed, money) },
        ]}
      />
      {archived > 0 && (
        <Text size="hint" tone="muted">
          {plural('workers.includesArchived', archived)}
        </Text>
      )}
    </TotalCard>
  );
}
