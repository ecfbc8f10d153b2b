import { useEffect, useEffectEvent, useRef, type ReactElement } from 'react';
import type { Href } from 'expo-router';
import { useWatch } from 'react-hook-form';

import { Balance } from '~/components/common/Balance';
import { Button } from '~/components/common/Button';
import { EmptyMessage } from '~/components/common/EmptyState';
import { Screen } from '~/components/common/Screen';
import { ScrollContent } from '~/components/common/ScrollContent';
import { Text } from '~/components/common/Text';
import { AmountField } from '~/components/forms/FormField';
import { useLedger } from '~/contexts/LedgerContext';
import { useMoneyFormat } from '~/contexts/MoneyContext';
import { useOverlays } from '~/contexts/OverlayContext';
import { useToday } from '~/contexts/TodayContext';
import type { ActionResult } from '~/hooks/common/useAction';
import { useDayParam } from '~/hooks/common/useDayParam';
import { useDiscardGuard } from '~/hooks/common/useDiscardGuard';
import { useZodForm } from '~/hooks/common/useZodForm';
import { usePaidOn } from '~/hooks/settlements/usePaidOn';
import { useWorkerLabel } from '~/hooks/workers/useWorkerLabel';
import type { Account } from '~/ledger/balance';
import { totalPaid } from '~/ledger/figures';
import { cashSchema } from '~/ledger/input/schemas';
import { formatAmount, formatMoney } from '~/ledger/money';
import type { Settlement } from '~/ledger/records';
import { balanceAfter, defaultCash, paymentOf, type SettlementPlan } from '~/ledger/settlement';
import { t } from '~/locales';
import { confirmSettlement } from '~/services/actions/settlements';

import { PlanDetails } from './PlanDetails';
import { UndoLatest } from './UndoLatest';

type Props = {
  title: string;
  account: Account;
  /** Missing for an end date that `error` rules out. The form stays, to keep what was typed. */
  plan?: SettlementPlan;
  error?: string;
  period: ReactElement;
  /** What a worker who owes is offered at first. */
  cashForDebtor: number;
  /** Where Confirm leads. Undefined is back to the screen before. */
  next: (settlement: Settlement) => Href | undefined;
};

export function SettleForm({
  title,
  account,
  plan,
  error,
  period,
  cashForDebtor,
  next,
}: Props): ReactElement {
  const ledger = useLedger();
  const { toast } = useOverlays();
  const money = useMoneyFormat();
  const today = useToday();
  const name = useWorkerLabel(account.worker);
  const [paidOn, setPaidOn] = usePaidOn(plan?.to ?? today, useDayParam('paidOn'));
  const due = plan?.due ?? 0;
  const owes = due < 0;
  const offered = defaultCash(due, cashForDebtor);
  const usual = owes && offered === 0 ? '' : formatAmount(offered, money);
  const { control, formState, reset, submit } = useZodForm(cashSchema(money, due), { cash: usual });
  const typed = useWatch({ control, name: 'cash' });

  // The amount follows the net until the owner types one. Wages typed are never lent to a debtor.
  const { isDirty } = formState;
  const typedFor = useRef(owes);
  const followNet = useEffectEvent(() => {
    if (!plan || (isDirty && typedFor.current === owes)) return;
    typedFor.current = owes;
    reset({ cash: usual });
  });
  useEffect(() => followNet(), [usual, owes]);

  const closeSaved = useDiscardGuard(isDirty);

  if (!plan) {
    return (
      <Screen kind="page" title={title}>
        <ScrollContent>
          {period}
          <EmptyMessage text={error} />
          <UndoLatest account={account} />
        </ScrollContent>
      </Screen>
    );
  }

  const confirm = (): Promise<ActionResult> =>
    submit(async ({ cash }) => {
      const settlement = await confirmSettlement(ledger, plan, paymentOf(plan, cash, paidOn));
      toast.set({
        text: t('settle.done', {
          name,
          paid: formatMoney(totalPaid(settlement), money),
        }),
      });
      closeSaved(next(settlement));
    });

  const cash = cashSchema(money, due).safeParse({ cash: typed }).data?.cash;
  const footer = (
    <>
      <AmountField
        control={control}
        name="cash"
        label={t(owes ? 'field.handed' : 'field.paid')}
        labelBeside
        placeholder={owes ? '0' : undefined}
        typography={{ size: 'button', bold: true }}
        selectTextOnFocus
      />
      {cash !== undefined && (
        <Text size="label">
          {t('entry.after')} <Balance amount={balanceAfter(plan, cash)} size="label" bold />
        </Text>
      )}
      <Button label={t('action.confirm')} onPress={confirm} />
    </>
  );
  return (
    <Screen kind="page" title={title} footer={footer}>
      <PlanDetails
        account={account}
        plan={plan}
        period={period}
        paidOn={paidOn}
        onPaidOnChange={setPaidOn}
      />
    </Screen>
  );
}
