import { useLedger } from '~/contexts/LedgerContext';
import { useMoneyFormat } from '~/contexts/MoneyContext';
import { useOverlays } from '~/contexts/OverlayContext';
import { useAction, type Task } from '~/hooks/common/useAction';
import { leftOutWarnings } from '~/ledger/workers';
import { t, type TextKey } from '~/locales';
import { mergeBackup, type MergeResult } from '~/services/actions/merge';
import { pickBackupFile, shareBackupFile } from '~/services/backup/backupFile';
import { broughtIn, mergeWarnings } from '~/services/backup/mergeSummary';

type FileAction = { busy: boolean; start: () => void };

export function useSaveBackupFile(): FileAction {
  const ledger = useLedger();
  const overlays = useOverlays();
  return useFileAction('backup.saveFailed', async () => {
    const [warning] = leftOutWarnings(await shareBackupFile(ledger));
    if (warning) void overlays.alert(t('backup.notice'), warning);
  });
}

export function useRestoreFromFile(): FileAction {
  const ledger = useLedger();
  const overlays = useOverlays();
  const money = useMoneyFormat();
  return useFileAction('restore.failed', async () => {
    const backup = await pickBackupFile();
    if (!backup) return;
    const merged: MergeResult[] = [];
    const report = (title: string, ending: string[]): void =>
      void overlays.alert(
        title,
        [broughtIn(merged), ...mergeWarnings(merged, money), ...ending].join('\n\n')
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

function useFileAction(errorTitle: TextKey, task: Task): FileAction {
  const { busy, run } = useAction(errorTitle);
  return { busy, start: () => run(task) };
}
