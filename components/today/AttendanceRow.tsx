import { router } from 'expo-router';
import { memo, type ReactElement } from 'react';
import { useWindowDimensions, View } from 'react-native';

import { AccountBalance } from '~/components/common/Balance';
import { Icon } from '~/components/common/Icon';
import { Text } from '~/components/common/Text';
import { Touchable } from '~/components/common/Touchable';
import { useEntryForm } from '~/components/entries/useEntryForm';
import { useLocale } from '~/contexts/LocaleContext';
import { useMoneyFormat } from '~/contexts/MoneyContext';
import { useToday } from '~/contexts/TodayContext';
import { useDayRow, type ObservableDayBook } from '~/hooks/attendance/useDayBook';
import type { Marking } from '~/hooks/attendance/useMarking';
import { useWorkerLabel } from '~/hooks/workers/useWorkerLabel';
import { balanceOf } from '~/ledger/balance';
import { formatMoney } from '~/ledger/money';
import { STATUSES, type Day, type Worker } from '~/ledger/records';
import { t } from '~/locales';

import { fitsBesideKeys, NARROW } from './fitsBesideKeys';
import { StatusButton } from './StatusButton';

type Props = { worker: Worker; date: Day; dayBook: ObservableDayBook; marking: Marking };

export const AttendanceRow = memo(function AttendanceRow(props: Props): ReactElement {
  useLocale();
  const { worker, date, dayBook, marking } = props;
  const { id, group } = worker;
  const name = useWorkerLabel(worker);
  const today = useToday();
  const money = useMoneyFormat();
  const openForm = useEntryForm();
  const row = useDayRow(dayBook, id);
  const disabled = date > today || row?.account.damaged === true;
  const addEntry = (): void => (disabled ? undefined : openForm({ worker, date }));
  const window = useWindowDimensions();
  const amount = row ? formatMoney(Math.abs(balanceOf(row.account)), money) : '';
  // What would be cut up beside the keys takes the whole line, and the keys go below it.
  const crowded = !fitsBesideKeys(name, amount, window);
  const given =
    row?.cash.advanced &&
    t(date === today ? 'today.givenToday' : 'today.given', {
      amount: formatMoney(row.cash.advanced, money),
    });
  return (
    <View
      className={`mt-1.5 flex-row flex-wrap items-center justify-end rounded-xl bg-card pr-1.5 ${window.width < NARROW ? '-mx-2' : ''}`}>
      <Touchable
        onPress={() => router.navigate(`/workers/${id}`)}
        onLongPress={addEntry}
        className={`py-0.5 pl-2 pr-1 ${crowded ? 'w-full flex-row flex-wrap content-center items-center gap-x-2' : 'flex-1 justify-center'}`}>
        <Text bold className="max-w-full">
          {name}
        </Text>
        {row ? <AccountBalance account={row.account} size="label" /> : <Text size="label"> </Text>}
        <Text size="hint" tone="muted" className="max-w-full" numberOfLines={given ? undefined : 1}>
          {given || group || ' '}
        </Text>
      </Touchable>
      <View className="flex-row gap-0.5 py-1.5">
        {STATUSES.map((status) => (
          <StatusButton
            key={status}
            name={name}
            status={status}
            mark={row?.mark}
            disabled={disabled}
            onPress={() => marking.toggle(worker, status)}
            onLongPress={addEntry}
          />
        ))}
        <Touchable
          aria-label={t('today.control', { name, what: t('type.advance') })}
          disabled={disabled}
          onPress={addEntry}
          className="ml-1 w-11 items-center justify-center rounded-full border border-brand bg-tint">
          {money.currency.length > 2 ? (
            <Icon name="cash" tone="accent" />
          ) : (
            <Text size="button" tone="accent" bold>
              {money.currency}
            </Text>
          )}
        </Touchable>
      </View>
    </View>
  );
});
