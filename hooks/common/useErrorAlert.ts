import { useCallback } from 'react';

import { useLedger } from '~/contexts/LedgerContext';
import { useMoneyFormat } from '~/contexts/MoneyContext';
import { useOverlays } from '~/contexts/OverlayContext';
import { LockedError } from '~/ledger/errors';
import { t, type TextKey } from '~/locales';
import { errorMessage } from '~/services/errorMessage';
import { explainLock } from '~/services/overlays/lockDialogs';

/** Returns a `catch` handler that shows the error, or for a lock the settlement that holds it. */
export function useErrorAlert(title: TextKey = 'failure.title'): (error: unknown) => 'failed' {
  const ledger = useLedger();
  const overlays = useOverlays();
  const money = useMoneyFormat();
  return useCallback(
    function showError(error: unknown): 'failed' {
      if (error instanceof LockedError) {
        explainLock({ ledger, overlays, money }, error.line).catch(showError);
      } else {
        void overlays.alert(t(title), errorMessage(error));
      }
      return 'failed';
    },
    [ledger, overlays, money, title]
  );
}
