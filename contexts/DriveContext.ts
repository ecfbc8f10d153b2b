import { createContext } from 'react';

import type { Progress } from '~/services/backup/jobs';
import type { SyncPurpose } from '~/services/backup/sync';
import type { Observable } from '~/services/observable';

import { useRequiredContext } from './useRequiredContext';

export type DriveSync = {
  connected: boolean;
  online: boolean;
  queued: boolean;
  running: boolean;
  progress: Observable<Progress | undefined>;
  /** Why the last sync failed. */
  failure?: Error;
  /** When a backup that is held back on mobile data may go, in milliseconds. */
  heldUntil?: number;
  /** True if the ledger has changed since the last sync that was tried. */
  hasNewChanges: () => boolean;
  start: (purpose: SyncPurpose) => void;
  /** Stops a running sync, and starts none until `task` is done, which clears `failure`. */
  pauseSync: (task: () => Promise<void>) => Promise<void>;
};

export const DriveContext = createContext<DriveSync | undefined>(undefined);

export function useDrive(): DriveSync {
  return useRequiredContext(DriveContext);
}
