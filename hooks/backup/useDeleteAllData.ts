import { useDrive } from '~/contexts/DriveContext';
import { useLedger } from '~/contexts/LedgerContext';
import { useOverlays } from '~/contexts/OverlayContext';
import { useAttempt } from '~/hooks/common/useAttempt';
import { useOneAtATime } from '~/hooks/common/useOneAtATime';
import { t } from '~/locales';
import { isDriveError } from '~/services/backup/driveStore';
import { googleDrive } from '~/services/backup/google';
import { errorMessage } from '~/services/errorMessage';
import { deviceFiles } from '~/services/files/deviceFiles';

export function useDeleteAllData(): { busy: boolean; deleteAll: (driveToo: boolean) => void } {
  const ledger = useLedger();
  const overlays = useOverlays();
  const { pauseSync } = useDrive();
  const attempt = useAttempt();
  const { busy, run } = useOneAtATime();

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

  return {
    busy,
    deleteAll: (driveToo) =>
      run(
        async () => void (await attempt(() => pauseSync(() => wipe(driveToo)), t('wipe.failed')))
      ),
  };
}

async function emptyDrive(): Promise<void> {
  const { signal } = new AbortController();
  for (const file of await googleDrive.find(signal)) await googleDrive.remove(file, signal);
}
