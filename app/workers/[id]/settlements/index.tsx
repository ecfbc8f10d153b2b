import { useLocalSearchParams } from 'expo-router';
import { useState, type ReactElement } from 'react';

import { EmptyMessage } from '~/components/common/EmptyState';
import { Screen } from '~/components/common/Screen';
import { RowList } from '~/components/common/ScrollContent';
import { SettlementRow } from '~/components/settlements/SettlementRow';
import { useLocale } from '~/contexts/LocaleContext';
import { useSlipList } from '~/hooks/reports/useSlips';
import { t } from '~/locales';

const MONTHS_AT_FIRST = 12;

export default function Settlements(): ReactElement {
  useLocale();
  const { id } = useLocalSearchParams<{ id: string }>();
  const [months, setMonths] = useState(MONTHS_AT_FIRST);
  const { value: list, error } = useSlipList(id, months);
  return (
    <Screen kind="page" title={t('settlement.all')}>
      <RowList
        data={list?.summaries}
        keyExtractor={({ settlement }) => settlement.id}
        renderItem={({ item }) => <SettlementRow {...item} />}
        onEndReached={() => list?.hasMore && setMonths(months * 2)}
        ListEmptyComponent={<EmptyMessage text={list ? t('settlement.never') : error} />}
      />
    </Screen>
  );
}
