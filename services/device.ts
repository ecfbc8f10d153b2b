import { randomUUID } from 'expo-crypto';
import { AppState } from 'react-native';

import { acquireWriteLock } from '~/services/storage/writeLock';

import { deviceStore } from './storage/deviceStore';
import { LedgerStore } from './storage/ledgerStore';
import { setInForeground } from './yieldToScreen';

AppState.addEventListener('change', (state) => setInForeground(state === 'active'));

let latest: Promise<LedgerStore> | undefined;

export function openDeviceLedger(onWaiting: () => void): Promise<LedgerStore> {
  latest = openAfter(latest, onWaiting);
  return latest;
}

/** Android can start the screens afresh while a sync of the earlier ones is still writing. */
async function openAfter(earlier: typeof latest, onWaiting: () => void): Promise<LedgerStore> {
  await acquireWriteLock(onWaiting);
  await earlier?.then((ledger) => ledger.close()).catch(() => {});
  return LedgerStore.open({ store: deviceStore, clock: () => new Date(), newId: randomUUID });
}
