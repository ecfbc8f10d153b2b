import type { ReactElement } from 'react';
import { useWatch } from 'react-hook-form';

import { Button, ButtonRow } from '~/components/common/Button';
import { Chip, ChipRow } from '~/components/common/Chip';
import { Notice } from '~/components/common/Notice';
import { Screen } from '~/components/common/Screen';
import { ScrollContent } from '~/components/common/ScrollContent';
import { AmountField, FormField } from '~/components/forms/FormField';
import { useMoneyFormat } from '~/contexts/MoneyContext';
import type { ActionResult } from '~/hooks/common/useAction';
import { useDiscardGuard } from '~/hooks/common/useDiscardGuard';
import { useZodForm } from '~/hooks/common/useZodForm';
import { useWorkers } from '~/hooks/workers/useAccounts';
import { useSaveWorker } from '~/hooks/workers/useSaveWorker';
import type { Account } from '~/ledger/balance';
import { workerSchema, type WorkerFormValues } from '~/ledger/input/schemas';
import { groupsOf, sameText } from '~/ledger/input/search';
import { formatAmount } from '~/ledger/money';
import { t } from '~/locales';

import { ArchiveButton } from './ArchiveButton';
import { OpeningBalance } from './OpeningBalance';
import { WageChangeNotice } from './WageChangeNotice';

/** With `account` it edits that worker. */
export function WorkerForm({ account }: { account?: Account }): ReactElement {
  const worker = account?.worker;
  const money = useMoneyFormat();
  const others = useWorkers().filter(({ id }) => id !== worker?.id);
  const saveWorker = useSaveWorker(worker);
  const initial: WorkerFormValues = {
    name: worker?.name ?? '',
    phone: worker?.phone ?? '',
    dailyWage: worker ? formatAmount(worker.dailyWage, money) : '',
    group: worker?.group ?? '',
    opening: '',
    openingSide: 'owes',
  };
  const form = useZodForm(workerSchema(money), initial);
  const { control, formState } = form;
  const [name, wage, group] = useWatch({ control, name: ['name', 'dailyWage', 'group'] });
  const closeSaved = useDiscardGuard(formState.isDirty);

  const save = (): Promise<ActionResult> =>
    form.submit(async (parsed) => {
      await saveWorker(parsed);
      closeSaved();
    });
  // A crew mostly shares its wage and its site, so those stay for the next worker.
  const saveAndContinue = (): Promise<ActionResult> =>
    form.submit(
      async (parsed) => {
        await saveWorker(parsed);
        form.reset({ ...initial, dailyWage: wage, group }, { keepFieldsRef: true });
        form.setFocus('name');
      },
      { closes: false }
    );

  return (
    <Screen
      kind="form"
      title={t(worker ? 'workerForm.edit' : 'action.addWorker')}
      footer={
        <ButtonRow>
          {!worker && (
            <Button
              grow
              variant="outlined"
              label={t('workerForm.another')}
              onPress={saveAndContinue}
            />
          )}
          <Button grow label={t('action.save')} onPress={save} />
        </ButtonRow>
      }>
      <ScrollContent>
        <FormField
          control={control}
          name="name"
          label={t('field.name')}
          autoCapitalize="words"
          autoCorrect={false}
          autoFocus={!worker}
          enterKeyHint="next"
          onSubmitEditing={() => form.setFocus('dailyWage')}
        />
        {!formState.isSubmitting && others.some((other) => sameText(other.name, name)) && (
          <Notice kind="warning" text={t('workerForm.sameName')} />
        )}
        <AmountField control={control} name="dailyWage" label={t('field.wage')} />
        {worker && <WageChangeNotice worker={worker} typedWage={wage} />}
        <FormField control={control} name="group" label={t('field.group')} optional />
        {others.some((other) => other.group) && (
          <ChipRow oneLine>
            {groupsOf(others).map((known) => (
              <Chip
                key={known}
                label={known}
                selected={sameText(known, group)}
                onPress={() => form.setValue('group', known, { shouldDirty: true })}
              />
            ))}
          </ChipRow>
        )}
        <FormField
          control={control}
          name="phone"
          label={t('field.phone')}
          optional
          inputMode="tel"
        />
        {!worker && <OpeningBalance control={control} />}
        {account && (
          <ArchiveButton account={account} onDone={() => formState.isDirty || closeSaved()} />
        )}
      </ScrollContent>
    </Screen>
  );
}
