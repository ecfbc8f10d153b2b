import type { ReactElement } from 'react';
import { useController, type Control, type FieldValues, type Path } from 'react-hook-form';

import { useMoneyFormat } from '~/contexts/MoneyContext';

import { Field, type FieldProps } from './Field';

type Props<Values extends FieldValues, Parsed> = FieldProps & {
  control: Control<Values, unknown, Parsed>;
  name: Path<Values>;
};

export function FormField<Values extends FieldValues, Parsed>({
  control,
  name,
  ...props
}: Props<Values, Parsed>): ReactElement {
  const {
    field: { ref, value, onChange },
    fieldState: { error },
  } = useController({ control, name });
  return (
    <Field ref={ref} value={value} onChangeText={onChange} error={error?.message} {...props} />
  );
}

export function AmountField<Values extends FieldValues, Parsed>(
  props: Props<Values, Parsed>
): ReactElement {
  const { currency } = useMoneyFormat();
  return <FormField prefix={currency} inputMode="decimal" {...props} />;
}
