import { createContext, useState, type PropsWithChildren, type ReactElement } from 'react';

import { JobRunner } from '~/services/backup/jobs';
import { OwnCopy } from '~/services/backup/ownCopy';
import { copyFolder } from '~/services/files/copyFolder';

import { useLedger } from './LedgerContext';
import { useRequiredContext } from './useRequiredContext';

/** `fileJobs` runs the saves and restores that the owner asks for, which outlive their screen. */
type BackupFiles = { fileJobs: JobRunner; ownCopy: OwnCopy };

const BackupFilesContext = createContext<BackupFiles | undefined>(undefined);

export function BackupFilesProvider({ children }: PropsWithChildren): ReactElement {
  const ledger = useLedger();
  const [files] = useState(() => ({
    fileJobs: new JobRunner(),
    ownCopy: new OwnCopy(ledger, copyFolder),
  }));
  return <BackupFilesContext value={files}>{children}</BackupFilesContext>;
}

export function useBackupFiles(): BackupFiles {
  return useRequiredContext(BackupFilesContext);
}
