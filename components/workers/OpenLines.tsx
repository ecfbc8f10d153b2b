import type { ReactElement } from 'react';

import { Balance } from '~/components/common/Balance';
import { EmptyState } from '~/components/common/EmptyState';
import { RowList } from '~/components/common/ScrollContent';
import { SwipeableLine } from '~/components/entries/SwipeableLine';
import { isLate } from '~/ledger/locks';
import { t } from '~/locales';
import type { WorkerPage } from '~/services/queries/workerPage';

import { WorkerSummary } from './WorkerSummary';

export function OpenLines({ page }: { page: WorkerPage }): ReactElement {
  const { worker, lastSettlement } = page.account;
  return (
    <RowList
      data={page.lines}
      keyExtractor={({ line }) => line.id}
      ListHeaderComponent={<WorkerSummary page={page} />}
      ListEmptyComponent={<EmptyState icon="notebook-outline" text={t('workers.noLines')} />}
      renderItem={({ item: { line, balance } }) => (
        <SwipeableLine worker={worker} line={line} late={isLate(line, lastSettlement)}>
          <Balance amount={balance} size="hint" />
        </SwipeableLine>
      )}
    />
  );
}
