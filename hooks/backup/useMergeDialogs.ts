import { useLocales } from 'expo-localization';

import { useBackupFiles } from '~/contexts/BackupFilesContext';
import { useLedger } from '~/contexts/LedgerContext';
import { useMoneyFormat } from '~/contexts/MoneyContext';
import { useOverlays } from '~/contexts/OverlayContext';
import { useToday } from '~/contexts/TodayContext';
import { createMoneyFormat, type MoneyFormat } from '~/ledger/money';
import type { Worker } from '~/ledger/records';
import { t } from '~/locales';
import type { MergeSummary } from '~/services/backup/mergeSummary';
import { describeOtherLedger, type ConfirmCombine } from '~/services/backup/otherLedger';
import { driveFailureMessage, errorMessage } from '~/services/errorMessage';

type MergeDialogs = {
  confirmCombine: ConfirmCombine;
  /** `ending` follows the report. */
  showRestored: (summary: MergeSummary, ending?: string[]) => void;
  showRestoreFailure: (summary: MergeSummary, error: unknown) => void;
  /** False if there was nothing to say. */
  showWarnings: (summary: MergeSummary, ending: string[]) => boolean;
};

/** What a merge asks and tells the owner, whether it came from Drive or from a file. */
export function useMergeDialogs(): MergeDialogs {
  const ledger = useLedger();
  const overlays = useOverlays();
  const money = useMoneyFormat();
  const [{ languageTag }] = useLocales();
  const today = useToday();
  const { ownCopy } = useBackupFiles();

  // Read when the merge has ended, since it may have changed both.
  const afterMerge = (): [Worker[], MoneyFormat] => {
    const { indexes, root } = ledger.getState();
    const workers = [...indexes.values()].flatMap(({ worker }) => (worker.deleted ? [] : worker));
    const { currency } = root.profile ?? money;
    return [workers, createMoneyFormat(currency, languageTag, money.decimalMark)];
  };
  const show = (title: string, paragraphs: string[]): void =>
    void overlays.alert(title, paragraphs.join('\n\n'));
  const showRestored = (summary: MergeSummary, ending: string[] = []): void => {
    const title = t(summary.finished ? 'restore.done' : 'restore.partly');
    show(title, [...summary.report(...afterMerge()), ...ending]);
    void ownCopy.recheck(today);
  };

  return {
    confirmCombine: (other) =>
      overlays.confirm(
        t('combine.title'),
        `${describeOtherLedger(other)}\n\n${t('combine.warning')}`,
        { label: t('combine.yes'), variant: 'outlined' }
      ),
    showRestored,
    showRestoreFailure(summary, error) {
      const cause = driveFailureMessage(error);
      if (summary.finished) showRestored(summary, [t('restore.notSent'), errorMessage(error)]);
      else if (summary.started) showRestored(summary, [cause, t('restore.runAgain')]);
      else show(t('restore.failed'), [cause]);
    },
    showWarnings(summary, ending) {
      const warnings = [...summary.warnings(...afterMerge()), ...ending];
      if (warnings.length > 0) show(t('backup.notice'), warnings);
      return warnings.length > 0;
    },
  };
}
