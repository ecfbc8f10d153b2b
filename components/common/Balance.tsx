import type { ReactElement } from 'react';

import type { Tone } from '~/constants/theme';
import { useMoneyFormat } from '~/contexts/MoneyContext';
import { balanceOf, type Account } from '~/ledger/balance';
import { formatBalance, type BalanceWording } from '~/ledger/money';
import { t } from '~/locales';

import { Text, type Typography } from './Text';

type BalanceStyle = Omit<Typography, 'tone'>;

export function toneOf(balance: number): Tone {
  return balance > 0 ? 'green' : balance < 0 ? 'red' : 'muted';
}

/** From a lakh up, a figure needs more room than the usual layout gives it. */
export function isLongAmount(amount: number): boolean {
  return Math.abs(amount) >= 10_000_000;
}

/** Always words as well as colour. */
export function Balance({
  amount,
  wording,
  ...typography
}: BalanceStyle & { amount: number; wording?: BalanceWording }): ReactElement {
  return (
    <Text tone={toneOf(amount)} {...typography}>
      {formatBalance(amount, useMoneyFormat(), wording)}
    </Text>
  );
}

export function AccountBalance({
  account,
  ...typography
}: BalanceStyle & { account: Account }): ReactElement {
  if (!account.damaged)
    return <Balance amount={balanceOf(account)} wording="row" {...typography} />;
  return (
    <Text tone="red" {...typography}>
      {t('damage.short')}
    </Text>
  );
}
