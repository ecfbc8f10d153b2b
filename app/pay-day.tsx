import { useState, type ReactElement } from 'react';
import { View } from 'react-native';

import { DayField } from '~/components/common/DayField';
import { EmptyMessage } from '~/components/common/EmptyState';
import { IconButton } from '~/components/common/IconButton';
import { Screen } from '~/components/common/Screen';
import { RowList } from '~/components/common/ScrollContent';
import { Field } from '~/components/forms/Field';
import { PayAllButton } from '~/components/payDay/PayAllButton';
import { PayDayTotalsCard } from '~/components/payDay/PayDayTotalsCard';
import { PayRow } from '~/components/payDay/PayRow';
import { PaidOnField } from '~/components/settlements/PaidOnField';
import { useWorkerFilter } from '~/components/today/useWorkerFilter';
import { DamageNotice } from '~/components/workers/DamageNotice';
import { useLocale } from '~/contexts/LocaleContext';
import { useMoneyFormat } from '~/contexts/MoneyContext';
import { useToday } from '~/contexts/TodayContext';
import { useRowsInView } from '~/hooks/common/useRowsInView';
import { usePayDayExport } from '~/hooks/reports/useExport';
import { useEndDate } from '~/hooks/settlements/useEndDate';
import { usePaidOn } from '~/hooks/settlements/usePaidOn';
import { usePayDay, useTermsInUse } from '~/hooks/settlements/usePayDay';
import { formatWeekday } from '~/ledger/dates';
import { cashSchema } from '~/ledger/input/schemas';
import { formatAmount } from '~/ledger/money';
import { countUnmarked, isInDebt, isUnpaid, payDaySheet } from '~/ledger/payDay';
import { t } from '~/locales';

// The bars, the date and the totals.
const ABOVE_ROWS = 280;

export default function PayDayScreen(): ReactElement {
  useLocale();
  const today = useToday();
  const money = useMoneyFormat();
  const inUse = useTermsInUse();
  const [end, setEnd] = useEndDate('date', inUse?.date);
  const date = end ?? today;
  const resumed = inUse?.date === date ? inUse : undefined;
  const [paidOn, setPaidOn] = usePaidOn(date, resumed?.paidOn);
  const rowsInView = useRowsInView(ABOVE_ROWS);
  const [typed, setTyped] = useState(
    resumed?.forDebtors ? formatAmount(resumed.forDebtors, money) : ''
  );
  const { value, error, isStale } = usePayDay(date);
  const payDay = isStale ? undefined : value;

  const all = payDay?.rows ?? [];
  const filter = useWorkerFilter(all.map(({ account }) => account.worker));
  const rows = all.filter(({ account }) => filter.matches(account.worker));
  const parsed = cashSchema(money, -1).safeParse({ cash: typed });
  const forDebtors = parsed.data?.cash;
  const { making, share } = usePayDayExport(() => payDaySheet(date, rows, forDebtors ?? 0));

  const actions = (
    <>
      {filter.buttons}
      <IconButton
        icon={making ? 'timer-sand' : 'share-variant'}
        label={t('action.export')}
        disabled={forDebtors === undefined}
        onPress={() => share()}
      />
    </>
  );
  const header = (
    <View className="gap-2">
      <DamageNotice />
      <DayField
        label={t('field.endDate')}
        text={t(date === today ? 'payDay.upToToday' : 'settle.upTo', {
          day: formatWeekday(date, today),
        })}
        value={date}
        onChange={(day) => setEnd(day === today ? undefined : day)}
      />
      <PaidOnField periodEnd={date} value={paidOn} onChange={setPaidOn} />
      {payDay && <PayDayTotalsCard rows={rows} forDebtors={forDebtors ?? 0} />}
      {all.some(isInDebt) && (
        <Field
          label={t('payDay.forDebtors')}
          labelBeside
          prefix={money.currency}
          inputMode="decimal"
          placeholder="0"
          value={typed}
          onChangeText={setTyped}
          error={parsed.error?.issues[0].message}
        />
      )}
    </View>
  );
  const footer = rows.some(isUnpaid) && (
    <PayAllButton date={date} rows={rows} forDebtors={forDebtors} paidOn={paidOn} />
  );
  return (
    <Screen kind="page" title={t('payDay.title')} actions={actions} footer={footer}>
      <View className="gap-2 px-4 pt-1">{filter.bar}</View>
      <RowList
        data={rows}
        initialNumToRender={rowsInView}
        keyExtractor={({ account }) => account.worker.id}
        ListHeaderComponent={header}
        ListEmptyComponent={
          <EmptyMessage
            text={payDay ? t(all.length > 0 ? 'payDay.noMatch' : 'payDay.none') : error}
          />
        }
        renderItem={({ item }) => (
          <PayRow
            row={item}
            unmarked={countUnmarked(item, payDay!.workedDays)}
            forDebtors={forDebtors}
            paidOn={paidOn}
          />
        )}
      />
    </Screen>
  );
}
