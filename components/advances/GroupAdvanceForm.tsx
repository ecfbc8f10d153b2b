import { useState, type ReactElement } from 'react';
import { useWatch } from 'react-hook-form';
import { View } from 'react-native';

import { Button } from '~/components/common/Button';
import { FigureLine } from '~/components/common/Figures';
import { Notice } from '~/components/common/Notice';
import { Screen } from '~/components/common/Screen';
import { DateAndNote } from '~/components/entries/DateAndNote';
import { AmountField } from '~/components/forms/FormField';
import { useMoneyFormat } from '~/contexts/MoneyContext';
import type { ActionResult } from '~/hooks/common/useAction';
import { useDiscardGuard } from '~/hooks/common/useDiscardGuard';
import { useZodForm } from '~/hooks/common/useZodForm';
import { useEntryActions } from '~/hooks/entries/useEntryActions';
import { useWorkers } from '~/hooks/workers/useAccounts';
import { ENTRY_RANGE, tryParseAmount } from '~/ledger/input/parseAmount';
import { entrySchema } from '~/ledger/input/schemas';
import { formatMoney } from '~/ledger/money';
import type { Day } from '~/ledger/records';
import { plural, t } from '~/locales';

import { WorkerChecklist } from './WorkerChecklist';

export function GroupAdvanceForm({ date }: { date: Day }): ReactElement {
  const money = useMoneyFormat();
  const { add } = useEntryActions();
  const workers = useWorkers().filter(({ archived }) => !archived);
  const [ticked, setTicked] = useState<ReadonlySet<string>>(new Set());
  const selected = workers.filter(({ id }) => ticked.has(id));
  const { control, formState, submit } = useZodForm(entrySchema(money), {
    type: 'advance',
    amount: '',
    date,
    note: '',
  });
  const each = tryParseAmount(useWatch({ control, name: 'amount' }), money, ENTRY_RANGE) ?? 0;
  const closeSaved = useDiscardGuard(formState.isDirty || selected.length > 0);

  const save = (): Promise<ActionResult> =>
    submit(async (draft) => {
      const result = selected.length > 0 ? await add(selected, draft) : 'cancelled';
      if (result === 'done') closeSaved();
      return result;
    });

  return (
    <Screen
      kind="form"
      title={t('group.title')}
      footer={
        <>
          {formState.isSubmitted && selected.length === 0 && (
            <Notice kind="error" text={t('group.nobody')} />
          )}
          <FigureLine
            bold
            label={t('group.total', { workers: plural('count.workers', selected.length) })}
            value={formatMoney(each * selected.length, money)}
          />
          <Button label={t('action.save')} onPress={save} />
        </>
      }>
      <WorkerChecklist workers={workers} ticked={ticked} onChange={setTicked}>
        <View className="gap-2">
          <AmountField
            control={control}
            name="amount"
            label={t('field.amount')}
            typography={{ size: 'title', bold: true }}
          />
          <Notice kind="info" text={t('group.each')} />
          <DateAndNote control={control} />
        </View>
      </WorkerChecklist>
    </Screen>
  );
}
