import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { View } from 'react-native';

import { Button } from '~/components/common/Button';
import { Icon } from '~/components/common/Icon';
import { Screen } from '~/components/common/Screen';
import { RowList } from '~/components/common/ScrollContent';
import { Touchable } from '~/components/common/Touchable';
import { DamageNotice } from '~/components/workers/DamageNotice';
import { NoWorkersListed } from '~/components/workers/NoWorkersListed';
import { WorkerListHeader } from '~/components/workers/WorkerListHeader';
import { WorkerRow } from '~/components/workers/WorkerRow';
import { useLocale } from '~/contexts/LocaleContext';
import { useRowsInView } from '~/hooks/common/useRowsInView';
import { useWorkerList } from '~/hooks/workers/useWorkerList';
import { t } from '~/locales';

const BARS_AND_HEADER = 320;

export default function Workers(): ReactElement {
  useLocale();
  const list = useWorkerList();
  const payDay = list.accounts.length > 0 && (
    <Button label={t('payDay.title')} onPress={() => router.navigate('/pay-day')} />
  );
  const rows = useRowsInView(BARS_AND_HEADER);
  return (
    <Screen kind="tab" title={t('tab.workers')} actions={payDay}>
      <RowList
        data={list.listed}
        initialNumToRender={rows}
        windowSize={3}
        keyExtractor={({ worker }) => worker.id}
        renderItem={({ item }) => <WorkerRow account={item} />}
        ListHeaderComponent={
          <>
            <DamageNotice />
            <WorkerListHeader list={list} />
          </>
        }
        ListEmptyComponent={<NoWorkersListed list={list} />}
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
