import { useLedgerState } from '~/contexts/LedgerContext';
import type { Profile } from '~/ledger/records';

/** Undefined until the first-launch form is saved. */
export function useProfile(): Profile | undefined {
  return useLedgerState(({ root }) => root.profile);
}
