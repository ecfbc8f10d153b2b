import { useEffect, useEffectEvent } from 'react';
import { AppState } from 'react-native';

import type { DriveSync } from '~/contexts/DriveContext';
import { useLedger } from '~/contexts/LedgerContext';
import { useProfile } from '~/hooks/ledger/useProfile';
import { isDriveError } from '~/services/backup/driveStore';

// Long enough that a morning's marking goes up as one backup.
const DEBOUNCE_TIME = 60_000;

/** Starts the backups that nobody taps for: on opening, after changes, and the queued one. */
export function useAutoBackup({
  connected,
  online,
  queued,
  running,
  failure,
  start,
}: DriveSync): void {
  const ledger = useLedger();
  const automatic = (useProfile()?.autoBackup ?? false) && connected;
  const transient = isDriveError(failure, 'offline', 'retry');
  const backUp = useEffectEvent(() => start('auto'));
  const backUpIfDue = useEffectEvent(() => (automatic || queued) && start('auto'));
  const backUpIfQueued = useEffectEvent(() => queued && start('auto'));

  useEffect(() => {
    backUpIfDue();
    const waking = AppState.addEventListener('change', (state) => {
      if (state === 'active') backUpIfDue();
    });
    return () => waking.remove();
  }, []);

  useEffect(() => {
    if (online) backUpIfQueued();
  }, [online]);

  // A network can be there and still not answer, and then no event tells of its return.
  useEffect(() => {
    if (!transient || !online || running) return;
    const timer = setTimeout(() => backUp(), DEBOUNCE_TIME);
    return () => clearTimeout(timer);
  }, [transient, online, running]);

  useEffect(() => {
    if (!automatic || running) return;
    let timer: ReturnType<typeof setTimeout> | undefined;
    const wait = (): void => {
      clearTimeout(timer);
      const { revision, root } = ledger.getState();
      if (revision !== root.sync.revision) timer = setTimeout(() => backUp(), DEBOUNCE_TIME);
    };
    // After a failure only a new change triggers a retry: Drive may be full for weeks.
    if (!failure) wait();
    const unsubscribe = ledger.subscribe(wait);
    return () => {
      clearTimeout(timer);
      unsubscribe();
    };
  }, [automatic, running, failure, ledger]);
}
