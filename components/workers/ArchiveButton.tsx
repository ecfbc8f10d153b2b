import type { ReactElement } from 'react';

import { Button } from '~/components/common/Button';
import { useLedger } from '~/contexts/LedgerContext';
import { useMoneyFormat } from '~/contexts/MoneyContext';
import { useOverlays } from '~/contexts/OverlayContext';
import { useAction } from '~/hooks/common/useAction';
import { balanceOf, type Account } from '~/ledger/balance';
import { formatBalance } from '~/ledger/money';
import { t } from '~/locales';
import { changeWorker } from '~/services/actions/workers';

export function ArchiveButton({
  account,
  onDone,
}: {
  account: Account;
  onDone: () => void;
}): ReactElement {
  const ledger = useLedger();
  const overlays = useOverlays();
  const money = useMoneyFormat();
  const { run } = useAction();
  const { id, name, archived } = account.worker;
  const balance = balanceOf(account);

  const toggle = async (): Promise<void> => {
    if (!archived && balance !== 0) {
      const warning = t('archive.warning', { name, balance: formatBalance(balance, money) });
      const yes = { label: t('archive.anyway'), variant: 'danger' } as const;
      if (!(await overlays.confirm(t('archive.title'), warning, yes))) return;
    }
    await changeWorker(ledger, id, { archived: !archived });
    overlays.toast.set({ text: t(archived ? 'archive.returned' : 'archive.done', { name }) });
    onDone();
  };

  return (
    <Button
      variant={archived ? 'outlined' : 'danger'}
      label={t(archived ? 'archive.bringBack' : 'archive.action')}
      onPress={() => run(toggle)}
    />
  );
}
