import { router } from 'expo-router';
import { useState, type ReactElement } from 'react';
import { View } from 'react-native';

import { Chip, ChipRow } from '~/components/common/Chip';
import { EmptyState } from '~/components/common/EmptyState';
import { Icon } from '~/components/common/Icon';
import { Screen } from '~/components/common/Screen';
import { RowList } from '~/components/common/ScrollContent';
import { SearchBox } from '~/components/common/SearchBox';
import { Touchable } from '~/components/common/Touchable';
import { DamageNotice } from '~/components/workers/DamageNotice';
import { OutstandingTotals } from '~/components/workers/OutstandingTotals';
import { WorkerRow } from '~/components/workers/WorkerRow';
import { useAccountsById, useWorkers } from '~/hooks/workers/useAccounts';
import { matchesSearch, owesMostFirst } from '~/ledger/input/search';
import { t } from '~/locales';

export default function Workers(): ReactElement {
  const byId = useAccountsById();
  const accounts = useWorkers().flatMap(({ id }) => byId.get(id) ?? []);
  const [search, setSearch] = useState('');
  const [archived, setArchived] = useState(false);
  const [byDebt, setByDebt] = useState(false);
  const matches = matchesSearch(search);
  const listed = accounts.filter(({ worker }) => worker.archived === archived && matches(worker));
  return (
    <Screen kind="tab" title={t('tab.workers')}>
      <RowList
        data={byDebt ? listed.sort(owesMostFirst) : listed}
        keyExtractor={({ worker }) => worker.id}
        renderItem={({ item }) => <WorkerRow account={item} />}
        ListHeaderComponent={
          <View className="gap-2">
            <DamageNotice />
            <SearchBox value={search} onChangeText={setSearch} />
            <OutstandingTotals accounts={accounts} />
            <ChipRow>
              <Chip
                icon="sort"
                label={t('workers.byDebt')}
                selected={byDebt}
                onPress={() => setByDebt(!byDebt)}
              />
              <Chip
                label={t('workers.archived')}
                selected={archived}
                onPress={() => setArchived(!archived)}
              />
            </ChipRow>
          </View>
        }
        ListEmptyComponent={
          <EmptyState
            icon="account-search-outline"
            text={t(
              search ? 'workers.noMatch' : archived ? 'workers.noneArchived' : 'workers.none'
            )}
          />
        }
        ListFooterComponent={<View className="h-16" />}
      />
      <Touchable
        aria-label={t('action.addWorker')}
        onPress={() => router.navigate('/workers/add')}
        className="absolute bottom-4 right-4 h-14 w-14 items-center justify-center rounded-full bg-brand">
        <Icon name="plus" size={28} />
      </Touchable>
    </Screen>
  );
}
