import { useMemo, useState, type ReactElement } from 'react';

import { IconButton } from '~/components/common/IconButton';
import { SearchBox } from '~/components/common/SearchBox';
import { useOverlays } from '~/contexts/OverlayContext';
import { groupsOf, matchesSearch, sameText } from '~/ledger/input/search';
import type { Worker } from '~/ledger/records';
import { t } from '~/locales';

import { GroupFilter, OnlyGroup } from './GroupFilter';

type WorkerFilter = {
  group: string | undefined;
  /** Stays the same function until the search or the group changes. */
  matches: (worker: Worker) => boolean;
  /** For the title band. */
  buttons: ReactElement;
  /** The search box and the chosen group, while they are in use. */
  bar: ReactElement;
};

/** Search and the group filter of a list. It offers the groups of `workers`. */
export function useWorkerFilter(workers: Worker[]): WorkerFilter {
  const overlays = useOverlays();
  // Undefined while the box is closed.
  const [search, setSearch] = useState<string>();
  const [group, setGroup] = useState<string>();
  const matches = useMemo(() => {
    const isFound = matchesSearch(search ?? '');
    return (worker: Worker) => isFound(worker) && (!group || sameText(worker.group, group));
  }, [search, group]);
  const buttons = (
    <>
      <IconButton
        icon="magnify"
        label={t('today.find')}
        selected={search !== undefined}
        onPress={() => setSearch(search === undefined ? '' : undefined)}
      />
      <IconButton
        icon="filter-variant"
        label={t('today.filter')}
        selected={group !== undefined}
        onPress={() =>
          overlays.openSheet(
            <GroupFilter groups={groupsOf(workers)} current={group} onPick={setGroup} />
          )
        }
      />
    </>
  );
  const bar = (
    <>
      {search !== undefined && <SearchBox value={search} onChangeText={setSearch} autoFocus />}
      {group && <OnlyGroup group={group} onClear={() => setGroup(undefined)} />}
    </>
  );
  return { group, matches, buttons, bar };
}
