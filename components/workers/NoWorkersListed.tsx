import type { ReactElement } from 'react';

import { Button } from '~/components/common/Button';
import { EmptyState } from '~/components/common/EmptyState';
import type { WorkerFilter, WorkerList } from '~/hooks/workers/useWorkerList';
import { plural, t } from '~/locales';

const ICON = 'account-search-outline';

/** Says why the list is empty, and leads to the list that has a match. */
export function NoWorkersListed({ list }: { list: WorkerList }): ReactElement {
  const { search, filter, matching, setFilter } = list;
  if (search.trim() === '') {
    const text = t(filter === 'archived' ? 'workers.noneArchived' : 'workers.none');
    return <EmptyState icon={ICON} text={text} />;
  }
  if (matching.length === 0) return <EmptyState icon={ICON} text={t('workers.noMatch')} />;
  const active = matching.filter(({ worker }) => !worker.archived).length;
  const [text, label, other]: [string, string, WorkerFilter] =
    active > 0
      ? [plural('workers.activeMatch', active), t('workers.showActive'), 'active']
      : [plural('workers.archivedMatch', matching.length), t('workers.showArchived'), 'archived'];
  return (
    <EmptyState icon={ICON} text={text}>
      <Button variant="outlined" label={label} onPress={() => setFilter(other)} />
    </EmptyState>
  );
}
