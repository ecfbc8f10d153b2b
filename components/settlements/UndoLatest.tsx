import type { ReactElement } from 'react';

import { LinkRow } from '~/components/common/LinkRow';
import { useUndoSettlement } from '~/hooks/settlements/useSettlements';
import type { Account } from '~/ledger/balance';
import { formatSettledPeriod } from '~/ledger/settlement';
import { t } from '~/locales';

export function UndoLatest({
  account: { lastSettlement },
}: {
  account: Account;
}): ReactElement | null {
  const undo = useUndoSettlement();
  if (!lastSettlement) return null;
  return (
    <LinkRow
      icon="undo"
      label={t('settle.undoLast')}
      detail={formatSettledPeriod(lastSettlement)}
      onPress={() => undo(lastSettlement)}
    />
  );
}
