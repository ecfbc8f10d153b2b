import { createContext } from 'react';

import type { LedgerStore } from '~/services/storage/ledgerStore';

import { useRequiredContext } from './useRequiredContext';

export const LedgerContext = createContext<LedgerStore | undefined>(undefined);

export function useLedger(): LedgerStore {
  return useRequiredContext(LedgerContext);
}
