import { useDrive } from '~/contexts/DriveContext';
import { useLedger } from '~/contexts/LedgerContext';
import { useOverlays } from '~/contexts/OverlayContext';
import { useAction } from '~/hooks/common/useAction';
import { t } from '~/locales';
import { isDriveError } from '~/services/backup/driveStore';
import { googleDrive } from '~/services/backup/google';
import { errorMessage } from '~/services/errorMessage';
import { deviceFiles } from '~/services/files/deviceFiles';

export function useDeleteAllData(): { busy: boolean; deleteAll: (driveToo: boolean) => void } {
  const ledger = useLedger();
  const overlays = useOverlays();
  const { pauseSync } = useDrive();
  const { busy, run } = useAction('wipe.failed');

  const wipe = async (driveToo: boolean): Promise<void> => {
    try {
      if (driveToo) await emptyDrive();
    } catch (error) {
      const unreached = isDriveError(error, 'offline', 'retry');
      const cause = unreached ? t('drive.needsNetwork') : errorMessage(error);
      return void overlays.alert(t('wipe.failed'), t('wipe.driveFailed', { cause }));
    }
    deviceFiles.clearExports(Infinity);
    await ledger.erase();
    overlays.toast.set(undefined);
  };

  return { busy, deleteAll: (driveToo) => run(() => pauseSync(() => wipe(driveToo))) };
}

async function emptyDrive(): Promise<void> {
  const { signal } = new AbortController();
  for (const file of await googleDrive.find(signal)) await googleDrive.remove(file, signal);
}
