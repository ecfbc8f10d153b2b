import { useLocalSearchParams } from 'expo-router';
import { useState, type ReactElement } from 'react';

import { EmptyMessage } from '~/components/common/EmptyState';
import { Screen } from '~/components/common/Screen';
import { RowList } from '~/components/common/ScrollContent';
import { SettlementRow } from '~/components/settlements/SettlementRow';
import { useSettlementHistory } from '~/hooks/settlements/useSettlements';
import { t } from '~/locales';

const MONTHS_AT_FIRST = 12;

export default function Settlements(): ReactElement {
  const { id } = useLocalSearchParams<{ id: string }>();
  const [months, setMonths] = useState(MONTHS_AT_FIRST);
  const { value: history, error } = useSettlementHistory(id, months);
  return (
    <Screen kind="page" title={t('settlement.all')}>
      <RowList
        data={history?.settlements}
        renderItem={({ item }) => <SettlementRow settlement={item} />}
        onEndReached={() => history?.hasMore && setMonths(months * 2)}
        ListEmptyComponent={<EmptyMessage text={history ? t('settlement.never') : error} />}
      />
    </Screen>
  );
}
