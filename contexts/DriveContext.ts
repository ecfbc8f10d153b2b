import { createContext } from 'react';

import type { Progress, SyncPurpose } from '~/services/backup/sync';

import { useRequiredContext } from './useRequiredContext';

export type DriveSync = {
  connected: boolean;
  online: boolean;
  queued: boolean;
  running: boolean;
  progress?: Progress;
  /** Why the last sync failed. */
  failure?: Error;
  start: (purpose: SyncPurpose) => void;
  /** Stops a running sync, and starts none until `job` is done. */
  pauseSync: (job: () => Promise<void>) => Promise<void>;
};

export const DriveContext = createContext<DriveSync | undefined>(undefined);

export function useDrive(): DriveSync {
  return useRequiredContext(DriveContext);
}
