import type { ReactElement } from 'react';

import { TotalCard } from '~/components/common/Figures';
import { OutstandingFigures } from '~/components/common/OutstandingFigures';
import { Text } from '~/components/common/Text';
import { balanceOf, type Account } from '~/ledger/balance';
import { plural } from '~/locales';

export function OutstandingTotals({ accounts }: { accounts: Account[] }): ReactElement {
  const archived = accounts.filter((one) => one.worker.archived && balanceOf(one) !== 0).length;
  return (
    <TotalCard>
      <OutstandingFigures balances={accounts.filter(({ damaged }) => !damaged).map(balanceOf)} />
      {archived > 0 && (
        <Text size="hint" tone="muted">
          {plural('workers.includesArchived', archived)}
        </Text>
      )}
    </TotalCard>
  );
}
