import { useMutation } from '@tanstack/react-query';
import { useEffect, useRef, useState } from 'react';

import type { DriveSync } from '~/contexts/DriveContext';
import { useLedger, useLedgerState } from '~/contexts/LedgerContext';
import { useMoneyFormat } from '~/contexts/MoneyContext';
import { useOverlays } from '~/contexts/OverlayContext';
import { useProfile } from '~/hooks/ledger/useProfile';
import { leftOutWarnings } from '~/ledger/workers';
import { t } from '~/locales';
import { queueBackup, setDriveConnected } from '~/services/actions/driveSettings';
import type { MergeResult } from '~/services/actions/merge';
import { DriveError, isDriveError } from '~/services/backup/driveStore';
import { googleDrive } from '~/services/backup/google';
import { broughtIn, mergeWarnings } from '~/services/backup/mergeSummary';
import {
  syncWithDrive,
  type Progress,
  type SyncPurpose,
  type SyncResult,
} from '~/services/backup/sync';
import { watchNetwork } from '~/services/network';

type Run = {
  purpose: SyncPurpose;
  stop: AbortController;
  merged: MergeResult[];
  attempt?: Promise<unknown>;
};

const RETRIES = 4;

export function useDriveSync(): DriveSync {
  const ledger = useLedger();
  const overlays = useOverlays();
  const money = useMoneyFormat();
  const connected = useProfile()?.driveConnected ?? false;
  const queued = useLedgerState(({ root }) => root.sync.queued);
  const [online, setOnline] = useState(true);
  const [progress, setProgress] = useState<Progress>();
  const current = useRef<Run>(undefined);
  const held = useRef(false);

  useEffect(() => (connected ? watchNetwork(setOnline) : undefined), [connected]);

  const attempt = async ({ purpose, stop: { signal }, merged }: Run): Promise<SyncResult> => {
    if (signal.aborted) throw new Error('The sync was stopped');
    // With a full phone the flag cannot be saved, and a backup is needed all the more.
    await queueBackup(ledger).catch(() => {});
    if (!online) throw new DriveError('offline');
    return syncWithDrive(ledger, googleDrive, {
      signal,
      purpose,
      onProgress: setProgress,
      onWorkerMerged: (item) => merged.push(item),
    });
  };

  const showOutcome = ({ purpose, merged }: Run, result: SyncResult | undefined): void => {
    const asked = purpose !== 'auto';
    const leftOut = asked && result ? leftOutWarnings(result.leftOut) : [];
    const warnings = [...mergeWarnings(merged, money), ...leftOut];
    if (purpose === 'restore' && result) {
      const summary = result.foundBackup ? broughtIn(merged) : t('restore.noBackup');
      void overlays.alert(t('restore.done'), [summary, ...warnings].join('\n\n'));
    } else if (warnings.length > 0) {
      void overlays.alert(t('backup.notice'), warnings.join('\n\n'));
    } else if (asked && result) {
      overlays.toast.set({ text: t('drive.backedUp') });
    }
  };

  const { mutate, reset, isPending, error } = useMutation({
    mutationFn: (run: Run) => (run.attempt = attempt(run)),
    // The queued flag does the waiting for a network, since it outlives a restart.
    networkMode: 'always',
    retry: (failures, cause) => failures < RETRIES && isDriveError(cause, 'retry'),
    retryDelay: (failures) => 1000 * (2 ** failures + Math.random()),
    async onSettled(result, cause, run) {
      if (run.stop.signal.aborted) return;
      current.current = undefined;
      setProgress(undefined);
      showOutcome(run, result);
      if (isDriveError(cause, 'denied')) await setDriveConnected(ledger, false).catch(() => {});
    },
  });

  return {
    connected,
    online,
    queued,
    running: isPending,
    progress,
    failure: error ?? undefined,
    start(purpose) {
      if (current.current || held.current || !ledger.getState().root.profile?.driveConnected)
        return;
      mutate((current.current = { purpose, stop: new AbortController(), merged: [] }));
    },
    async pauseSync(job) {
      held.current = true;
      current.current?.stop.abort();
      await current.current?.attempt?.catch(() => {});
      current.current = undefined;
      setProgress(undefined);
      try {
        await job();
      } finally {
        reset();
        held.current = false;
      }
    },
  };
}
