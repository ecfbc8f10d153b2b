import type { ReactElement } from 'react';
import { View } from 'react-native';

import { EmptyState } from '~/components/common/EmptyState';
import { TotalCard } from '~/components/common/Figures';
import { RowList } from '~/components/common/ScrollContent';
import { iconOf, RecordCard } from '~/components/entries/LineRow';
import { useLineTap } from '~/components/entries/useEntryForm';
import { openSettlement } from '~/components/settlements/openSettlement';
import { DamageNotice } from '~/components/workers/DamageNotice';
import { useMoneyFormat } from '~/contexts/MoneyContext';
import type { DayRow } from '~/ledger/dayBook';
import { ENTRY_RULES } from '~/ledger/entryTypes';
import { byName } from '~/ledger/input/search';
import { formatMoney } from '~/ledger/money';
import { isEntry, type Entry, type Settlement, type Worker } from '~/ledger/records';
import { t } from '~/locales';
import type { DayBook } from '~/services/queries/dayBook';

import { DayCashFigures } from './DayCashFigures';

type CashItem = { id: string; worker: Worker; record: Entry | Settlement };

/** Every sum that left the cash box on one day: the advances, then the wages. */
export function CashList({ dayBook }: { dayBook: DayBook }): ReactElement {
  const rows = [...dayBook.rows.values()].sort((a, b) =>
    byName(a.account.worker, b.account.worker)
  );
  const cashItems = (of: (row: DayRow) => CashItem['record'][]): CashItem[] =>
    rows.flatMap((row) =>
      of(row).map((record) => ({ id: record.id, worker: row.account.worker, record }))
    );
  return (
    <RowList
      data={[
        ...cashItems((row) => row.entries.filter(({ type }) => ENTRY_RULES[type].cash)),
        ...cashItems((row) => row.payments),
      ]}
      renderItem={({ item }) => (
        <View className="mt-2">
          <CashRow {...item} />
        </View>
      )}
      ListHeaderComponent={
        <>
          <DamageNotice />
          <TotalCard>
            <DayCashFigures date={dayBook.date} rows={rows} />
          </TotalCard>
        </>
      }
      ListEmptyComponent={<EmptyState icon="cash" text={t('cash.none')} />}
    />
  );
}

function CashRow({ worker, record }: CashItem): ReactElement {
  const money = useMoneyFormat();
  const tapLine = useLineTap();
  const who = [worker.group, worker.archived && t('workers.archived')];
  return isEntry(record) ? (
    <RecordCard
      icon={iconOf(record)}
      title={worker.name}
      details={[...who, record.note]}
      amount={formatMoney(record.amount, money)}
      locked={record.settlementId !== undefined}
      onPress={() => tapLine(worker, record)}
    />
  ) : (
    <RecordCard
      icon={['cash-check', 'green']}
      title={worker.name}
      details={[t('report.wagesPaid'), ...who]}
      amount={formatMoney(record.paid, money)}
      onPress={() => openSettlement(record)}
    />
  );
}
