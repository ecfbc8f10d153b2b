import { useNavigation } from 'expo-router';
import { useCallback } from 'react';

import { useLedger } from '~/contexts/LedgerContext';
import type { LedgerStore } from '~/services/storage/ledgerStore';

/**
 * Tells of the ledger's changes while the screen is shown, and once when it is shown again. So a
 * hidden screen adds nothing to a tap and, unlike with `useIsFocused`, leaving one redraws nothing.
 */
export function useFocusedSubscribe(): LedgerStore['subscribe'] {
  const ledger = useLedger();
  const navigation = useNavigation();
  return useCallback(
    (listener) => {
      const stops = [
        ledger.subscribe(() => navigation.isFocused() && listener()),
        navigation.addListener('focus', listener),
      ];
      return () => stops.forEach((stop) => stop());
    },
    [ledger, navigation]
  );
}
