import { router } from 'expo-router';
import type { ReactElement } from 'react';

import { EmptyState } from '~/components/common/EmptyState';
import { LinkRow } from '~/components/common/LinkRow';
import { useWorkerLabeller } from '~/hooks/workers/useWorkerLabel';
import type { Worker } from '~/ledger/records';
import { plural, t } from '~/locales';

const MAX_LINKS = 5;

/** `archived` are the workers who match but are not on Today. */
export function NobodyListed({ archived }: { archived: Worker[] }): ReactElement {
  const labelOf = useWorkerLabeller();
  const text = archived.length > 0 ? plural('today.archived', archived.length) : t('today.noMatch');
  return (
    <EmptyState icon="account-search-outline" text={text}>
      {archived.slice(0, MAX_LINKS).map((worker) => (
        <LinkRow
          key={worker.id}
          icon="archive-outline"
          label={labelOf(worker)}
          onPress={() => router.navigate(`/workers/${worker.id}`)}
        />
      ))}
    </EmptyState>
  );
}
