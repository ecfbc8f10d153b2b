import { useDrive } from '~/contexts/DriveContext';
import { useLedger } from '~/contexts/LedgerContext';
import { useOverlays } from '~/contexts/OverlayContext';
import { useAction } from '~/hooks/common/useAction';
import { useErrorAlert } from '~/hooks/common/useErrorAlert';
import { t } from '~/locales';
import { setAutoBackup, setDriveConnected } from '~/services/actions/driveSettings';
import { isDriveError } from '~/services/backup/driveStore';
import { forgetSignIn, signIn } from '~/services/backup/google';

export type DriveAccount = {
  connecting: boolean;
  connect: () => void;
  disconnect: () => void;
  switchAutoBackup: (on: boolean) => void;
};

export function useDriveAccount(): DriveAccount {
  const ledger = useLedger();
  const overlays = useOverlays();
  const { pauseSync, start, queued } = useDrive();
  const showError = useErrorAlert();
  const { busy, run } = useAction('drive.notConnected');

  const connect = async (): Promise<void> => {
    try {
      if (!(await signIn())) return;
    } catch (error) {
      if (!isDriveError(error, 'offline')) throw error;
      return overlays.alert(t('drive.notConnected'), t('drive.needsNetwork'));
    }
    await pauseSync(() => setDriveConnected(ledger, true));
    if (queued) start('backup');
  };

  const disconnect = async (): Promise<void> => {
    await setDriveConnected(ledger, false);
    await forgetSignIn();
  };

  return {
    connecting: busy,
    connect: () => run(connect),
    disconnect: () => pauseSync(disconnect).catch(showError),
    switchAutoBackup: (on) => setAutoBackup(ledger, on).catch(showError),
  };
}
