import { useContext, type Context } from 'react';

export function useRequiredContext<Value>(context: Context<Value | undefined>): Value {
  const value = useContext(context);
  if (value === undefined) throw new Error('A provider is missing above this component');
  return value;
}
