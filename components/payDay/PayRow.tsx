import { memo, type ReactElement } from 'react';
import { router } from 'expo-router';
import { useWindowDimensions, View } from 'react-native';

import { Balance } from '~/components/common/Balance';
import { Icon } from '~/components/common/Icon';
import { Text } from '~/components/common/Text';
import { widestWord } from '~/components/common/textWidth';
import { Touchable } from '~/components/common/Touchable';
import { openSettlement } from '~/components/settlements/openSettlement';
import { useLocale } from '~/contexts/LocaleContext';
import { useMoneyFormat } from '~/contexts/MoneyContext';
import { usePayOne } from '~/hooks/settlements/usePayDay';
import { useWorkerLabel } from '~/hooks/workers/useWorkerLabel';
import { balanceOf } from '~/ledger/balance';
import { formatDayCount, formatMoney } from '~/ledger/money';
import {
  cashForDebtor,
  payDayCash,
  type PayDayRow,
  type PayTerms,
  type UnpaidRow,
} from '~/ledger/payDay';
import type { Day } from '~/ledger/records';
import { balanceAfter } from '~/ledger/settlement';
import { plural, t } from '~/locales';
import { joinParts } from '~/locales/userText';

const NAME_PADDING = 16;
const MIN_NAME_WIDTH = 144;

type Props = {
  row: PayDayRow;
  unmarked: number;
  /** Undefined while what was typed for it cannot be read. */
  forDebtors: number | undefined;
  paidOn: Day;
};

export const PayRow = memo(function PayRow({
  row,
  unmarked,
  forDebtors,
  paidOn,
}: Props): ReactElement {
  useLocale();
  const { account, figures, plan, settlement } = row;
  const money = useMoneyFormat();
  const name = useWorkerLabel(account.worker);
  const { fontScale } = useWindowDimensions();
  // The button goes below a name that would break inside a word beside it.
  const nameWidth = Math.max(widestWord(name, 'body') * fontScale + NAME_PADDING, MIN_NAME_WIDTH);
  const cash = row.plan ? payDayCash(row, forDebtors ?? 0) : 0;
  const balance = plan ? balanceAfter(plan, cash) : balanceOf(account);
  const paidBefore = plan ? figures.paid : figures.paid - row.cashPaid;
  const details = [
    plural('payDay.days', figures.daysWorked, { days: formatDayCount(figures.daysWorked, money) }),
    figures.deductions > 0 &&
      t('payDay.deductions', { amount: formatMoney(figures.deductions, money) }),
    paidBefore > 0 && t('payDay.alreadyPaid', { amount: formatMoney(paidBefore, money) }),
    account.worker.archived && t('workers.archived'),
  ];
  const open = (): void =>
    plan
      ? router.navigate({
          pathname: '/workers/[id]/settle',
          params: {
            id: plan.workerId,
            to: plan.to,
            paidOn,
            cash: cashForDebtor(row, forDebtors ?? 0),
          },
        })
      : openSettlement(settlement);
  const paid = t('payDay.paid', { amount: formatMoney(figures.paid, money) });
  return (
    <View className="mt-2 min-h-16 flex-row flex-wrap items-center justify-end rounded-xl bg-card pr-2">
      <Touchable
        onPress={open}
        style={{ flexBasis: nameWidth }}
        className="max-w-full grow justify-center py-1 pl-3 pr-1">
        <Text bold>{name}</Text>
        <Text size="hint" tone="muted">
          {joinParts(details)}
        </Text>
        {balance !== 0 && (
          <Text size="hint" tone="muted">
            {plan && `${t('entry.after')} `}
            <Balance amount={balance} size="hint" />
          </Text>
        )}
        {unmarked > 0 && (
          <Text size="hint" tone="amber">
            {plural('payDay.unmarked', unmarked)}
          </Text>
        )}
      </Touchable>
      {plan ? (
        <PayButton
          name={name}
          row={row}
          terms={{ date: plan.to, paidOn, forDebtors: forDebtors ?? 0 }}
          disabled={forDebtors === undefined}
        />
      ) : (
        <Touchable
          aria-label={t('today.control', { name, what: paid })}
          onPress={open}
          className="my-2 flex-row items-center gap-1 px-1">
          <Icon name="check-circle" tone="green" size={20} />
          <Text size="label" tone="green" bold>
            {paid}
          </Text>
        </Touchable>
      )}
    </View>
  );
});

type ButtonProps = { name: string; row: UnpaidRow; terms: PayTerms; disabled: boolean };

function PayButton({ name, row, terms, disabled }: ButtonProps): ReactElement {
  const pay = usePayOne(row, terms);
  const label = t('payDay.pay', {
    amount: formatMoney(payDayCash(row, terms.forDebtors), useMoneyFormat()),
  });
  return (
    <Touchable
      aria-label={t('today.control', { name, what: label })}
      disabled={disabled}
      onPress={pay}
      className="my-2 items-center justify-center rounded-xl border border-brand bg-tint px-3">
      <Text size="label" tone="accent" bold>
        {label}
      </Text>
    </Touchable>
  );
}
