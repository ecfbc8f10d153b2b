import { useCallback } from 'react';

import { useLedger } from '~/contexts/LedgerContext';
import { useMoneyFormat } from '~/contexts/MoneyContext';
import { useOverlays } from '~/contexts/OverlayContext';
import { LockedError } from '~/ledger/errors';
import { t } from '~/locales';
import { errorMessage } from '~/services/errorMessage';
import { explainLock } from '~/services/overlays/lockDialogs';

/** Runs an action and shows why it failed, if it did. Never rejects; true if it went through. */
export type Attempt = (action: () => Promise<unknown>, failureTitle?: string) => Promise<boolean>;

export function useAttempt(): Attempt {
  const ledger = useLedger();
  const overlays = useOverlays();
  const moneyFormat = useMoneyFormat();
  return useCallback(
    (action, failureTitle = t('failure.title')) => {
      const show = (error: unknown): Promise<void> =>
        error instanceof LockedError
          ? explainLock({ ledger, overlays, moneyFormat }, error.line).catch(show)
          : overlays.alert(failureTitle, errorMessage(error));
      return action().then(
        () => true,
        (error: unknown) => {
          void show(error);
          return false;
        }
      );
    },
    [ledger, overlays, moneyFormat]
  );
}
