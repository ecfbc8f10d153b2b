import { LedgerError } from '~/ledger/errors';
import { t } from '~/locales';
import { DriveError } from '~/services/backup/driveStore';
import { WriteError } from '~/services/storage/disk';

export function errorMessage(error: unknown): string {
  if (error instanceof LedgerError) return error.message;
  if (error instanceof WriteError) return t('failure.write');
  if (error instanceof DriveError) return t(`drive.problem.${error.problem}`);
  return t('failure.other', { cause: error instanceof Error ? error.message : String(error) });
}
