import { useEffect, useEffectEvent, type ReactElement } from 'react';
import { useWatch } from 'react-hook-form';
import { View } from 'react-native';

import { Button } from '~/components/common/Button';
import { EmptyMessage } from '~/components/common/EmptyState';
import { Screen } from '~/components/common/Screen';
import { ScrollContent } from '~/components/common/ScrollContent';
import { AmountField } from '~/components/forms/FormField';
import { useLedger } from '~/contexts/LedgerContext';
import { useMoneyFormat } from '~/contexts/MoneyContext';
import { useOverlays } from '~/contexts/OverlayContext';
import type { ActionResult } from '~/hooks/common/useAction';
import { useDiscardGuard } from '~/hooks/common/useDiscardGuard';
import { useZodForm } from '~/hooks/common/useZodForm';
import type { Account } from '~/ledger/balance';
import { tryParseAmount } from '~/ledger/input/parseAmount';
import { paymentSchema } from '~/ledger/input/schemas';
import { formatAmount, formatMoney } from '~/ledger/money';
import {
  carriedForward,
  defaultPayment,
  payableRange,
  type SettlementPlan,
} from '~/ledger/settlement';
import { t } from '~/locales';
import { confirmSettlement } from '~/services/actions/settlements';

import { CarriedForward } from './CarriedForward';
import { NegativeNet } from './NegativeNet';
import { settlementPage } from './openSettlement';
import { PlanLines } from './PlanLines';
import { PlanNotes } from './PlanNotes';
import { SettlementFigures } from './SettlementFigures';
import { UndoLatest } from './UndoLatest';

type Props = {
  title: string;
  account: Account;
  /** Missing for an end date that `error` rules out. The form stays, to keep what was typed. */
  plan?: SettlementPlan;
  error?: string;
  period: ReactElement;
};

export function SettleForm({ title, account, plan, error, period }: Props): ReactElement {
  const { worker } = account;
  const ledger = useLedger();
  const { toast } = useOverlays();
  const money = useMoneyFormat();
  const net = plan?.net ?? 0;
  const range = payableRange(net);
  const usual = formatAmount(defaultPayment(net), money);
  const { control, formState, reset, submit } = useZodForm(paymentSchema(money, range), {
    paid: usual,
  });
  const paid = tryParseAmount(useWatch({ control, name: 'paid' }), money, range);
  const owes = net < 0;

  // "Paid now" follows the net until the owner types another figure.
  const { isDirty } = formState;
  const followNet = useEffectEvent((text: string) => (!isDirty || owes) && reset({ paid: text }));
  useEffect(() => void followNet(usual), [usual, owes]);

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
    submit(async (payment) => {
      const settlement = await confirmSettlement(ledger, plan, payment.paid);
      toast.set({
        text: t('settle.done', { name: worker.name, paid: formatMoney(settlement.paid, money) }),
      });
      closeSaved(settlementPage(settlement));
    });

  const header = (
    <View className="gap-2">
      {period}
      <SettlementFigures
        figures={{ ...plan.figures, broughtForward: plan.broughtForward, net: plan.net }}
      />
      {owes ? (
        <NegativeNet worker={worker} plan={plan} />
      ) : (
        <AmountField
          control={control}
          name="paid"
          label={t('field.paid')}
          typography={{ size: 'title', bold: true }}
          selectTextOnFocus
        />
      )}
      {paid !== undefined && <CarriedForward amount={carriedForward(net, paid)} />}
      <PlanNotes plan={plan} />
      <UndoLatest account={account} />
    </View>
  );
  return (
    <Screen
      kind="page"
      title={title}
      footer={<Button label={t('action.confirm')} onPress={confirm} />}>
      <PlanLines worker={worker} plan={plan} header={header} />
    </Screen>
  );
}
