import { useSyncExternalStore } from 'react';

import { useLedger } from '~/contexts/LedgerContext';
import type { Profile } from '~/ledger/records';

/** Undefined until the first-launch form is saved. */
export function useProfile(): Profile | undefined {
  const ledger = useLedger();
  return useSyncExternalStore(ledger.subscribe, () => ledger.getState().root.profile);
}
