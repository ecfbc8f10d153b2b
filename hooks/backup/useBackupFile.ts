import { useLedger } from '~/contexts/LedgerContext';
import { useMoneyFormat } from '~/contexts/MoneyContext';
import { useOverlays } from '~/contexts/OverlayContext';
import { useAttempt } from '~/hooks/common/useAttempt';
import { useOneAtATime } from '~/hooks/common/useOneAtATime';
import { leftOutWarnings } from '~/ledger/workers';
import { t } from '~/locales';
import { mergeBackup, type MergeResult } from '~/services/actions/merge';
import { pickBackupFile, shareBackupFile } from '~/services/backup/backupFile';
import { broughtIn, mergeWarnings } from '~/services/backup/mergeSummary';

type Task = { busy: boolean; start: () => void };

export function useSaveBackupFile(): Task {
  const ledger = useLedger();
  const overlays = useOverlays();
  return useTask(t('backup.saveFailed'), async () => {
    const [warning] = leftOutWarnings(await shareBackupFile(ledger));
    if (warning) void overlays.alert(t('backup.notice'), warning);
  });
}

export function useRestoreFromFile(): Task {
  const ledger = useLedger();
  const overlays = useOverlays();
  const moneyFormat = useMoneyFormat();
  return useTask(t('restore.failed'), async () => {
    const backup = await pickBackupFile();
    if (!backup) return;
    const merged: MergeResult[] = [];
    const report = (title: string, ending: string[]): void =>
      void overlays.alert(
        title,
        [broughtIn(merged), ...mergeWarnings(merged, moneyFormat), ...ending].join('\n\n')
      );
    try {
      await mergeBackup(ledger, backup, { onWorkerMerged: (item) => merged.push(item) });
      report(t('restore.done'), []);
    } catch (error) {
      if (merged.length === 0) throw error;
      report(t('restore.partly'), [t('restore.runAgain')]);
    }
  });
}

function useTask(failureTitle: string, task: () => Promise<void>): Task {
  const attempt = useAttempt();
  const { busy, run } = useOneAtATime();
  return { busy, start: () => run(async () => void (await attempt(task, failureTitle))) };
}
