import { useLocales } from 'expo-localization';
import { createContext, useMemo, type PropsWithChildren, type ReactElement } from 'react';

import { createMoneyFormat, type MoneyFormat } from '~/ledger/money';
import { DEFAULT_CURRENCY } from '~/ledger/profile';

import { useLedgerState } from './LedgerContext';
import { useRequiredContext } from './useRequiredContext';

const MoneyContext = createContext<MoneyFormat | undefined>(undefined);

export function MoneyProvider({ children }: PropsWithChildren): ReactElement {
  const currency = useLedgerState(({ root }) => root.profile?.currency ?? DEFAULT_CURRENCY);
  const [{ languageTag, decimalSeparator }] = useLocales();
  const money = useMemo(
    () => createMoneyFormat(currency, languageTag, decimalSeparator),
    [currency, languageTag, decimalSeparator]
  );
  return <MoneyContext value={money}>{children}</MoneyContext>;
}

export function useMoneyFormat(): MoneyFormat {
  return useRequiredContext(MoneyContext);
}
