import { assertBackupSize, BACKUP_FILE_NAME, backupText } from '~/ledger/backup/format';
import { readBackup, type Backup } from '~/ledger/backup/reader';
import type { Worker } from '~/ledger/records';
import { deviceFiles } from '~/services/files/deviceFiles';
import { readSnapshot } from '~/services/queries/snapshot';
import type { LedgerStore } from '~/services/storage/ledgerStore';

/** Returns the workers who had to be left out. */
export async function shareBackupFile(ledger: LedgerStore): Promise<Worker[]> {
  const snapshot = await readSnapshot(ledger);
  const text = await ledger.run((tx) => backupText(tx.profile, snapshot.ledger, tx.context.now));
  await deviceFiles.share(await deviceFiles.save(BACKUP_FILE_NAME, text), 'json');
  return snapshot.leftOut;
}

export async function pickBackupFile(): Promise<Backup | undefined> {
  const text = await deviceFiles.pick(assertBackupSize);
  return text === undefined ? undefined : readBackup(text);
}
