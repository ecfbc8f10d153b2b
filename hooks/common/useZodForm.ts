import { zodResolver } from '@hookform/resolvers/zod';
import { useForm, type DefaultValues, type FieldValues, type UseFormReturn } from 'react-hook-form';

import type { FormSchema } from '~/ledger/input/schemas';

import { useOneAtATime } from './useOneAtATime';

export type ZodForm<Values extends FieldValues, Parsed> = UseFormReturn<Values, unknown, Parsed> & {
  /** Checks the fields and saves once. `save` answers true when the form is finished with. */
  submit: (save: (parsed: Parsed) => Promise<boolean>) => Promise<void>;
};

export function useZodForm<Values extends FieldValues, Parsed>(
  schema: FormSchema<Values, Parsed>,
  initial: NoInfer<Values>
): ZodForm<Values, Parsed> {
  const form = useForm<Values, unknown, Parsed>({
    resolver: zodResolver(schema),
    defaultValues: initial as DefaultValues<Values>,
  });
  const { run } = useOneAtATime();
  const submit: ZodForm<Values, Parsed>['submit'] = (save) =>
    run(async () => {
      let finished = false;
      await form.handleSubmit(async (parsed) => (finished = await save(parsed)))();
      return finished;
    });
  return { ...form, submit };
}
