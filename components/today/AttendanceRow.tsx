import { router } from 'expo-router';
import { memo, type ReactElement } from 'react';
import { useWindowDimensions, View } from 'react-native';

import { AccountBalance, isLongAmount } from '~/components/common/Balance';
import { Icon } from '~/components/common/Icon';
import { Text } from '~/components/common/Text';
import { Touchable } from '~/components/common/Touchable';
import { useEntryForm } from '~/components/entries/useEntryForm';
import { useMoneyFormat } from '~/contexts/MoneyContext';
import { useToday } from '~/contexts/TodayContext';
import { useDayRow, type ObservableDayBook } from '~/hooks/attendance/useDayBook';
import type { Marking } from '~/hooks/attendance/useMarking';
import { balanceOf } from '~/ledger/balance';
import { formatMoney } from '~/ledger/money';
import { STATUSES, type Day, type Worker } from '~/ledger/records';
import { t } from '~/locales';

import { StatusButton } from './StatusButton';

const NARROW = 360;
const LONG_NAME = 26;

type Props = { worker: Worker; date: Day; dayBook: ObservableDayBook; marking: Marking };

export const AttendanceRow = memo(function AttendanceRow(props: Props): ReactElement {
  const { worker, date, dayBook, marking } = props;
  const { id, name, group } = worker;
  const today = useToday();
  const money = useMoneyFormat();
  const openForm = useEntryForm();
  const row = useDayRow(dayBook, id);
  const disabled = date > today || row?.account.damaged === true;
  const addEntry = (): void => (disabled ? undefined : openForm({ worker, date }));
  const { width, fontScale } = useWindowDimensions();
  // What would be cut up beside the keys takes the whole line, and the keys go below it.
  const crowded =
    name.length * fontScale > LONG_NAME ||
    (row !== undefined && isLongAmount(balanceOf(row.account)));
  const given =
    row?.cash.advanced &&
    t(date === today ? 'today.givenToday' : 'today.given', {
      amount: formatMoney(row.cash.advanced, money),
    });
  return (
    <View
      className={`mt-2 flex-row flex-wrap items-center justify-end rounded-xl bg-card pr-1.5 ${width < NARROW ? '-mx-2' : ''}`}>
      <Touchable
        onPress={() => router.navigate(`/workers/${id}`)}
        onLongPress={addEntry}
        className={`grow justify-center py-1 pl-2 pr-1 ${crowded ? 'basis-full' : 'basis-24'}`}>
        <Text bold>{name}</Text>
        {row ? <AccountBalance account={row.account} size="label" /> : <Text size="label"> </Text>}
        <Text size="hint" tone="muted" numberOfLines={given ? undefined : 1}>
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
