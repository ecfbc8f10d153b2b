import { QueryClient, QueryClientProvider } from '@tanstack/react-query';
import {
  createContext,
  useEffect,
  useState,
  type PropsWithChildren,
  type ReactElement,
} from 'react';

import { useAutoBackup } from '~/hooks/backup/useAutoBackup';
import { useDriveSync, type DriveSync } from '~/hooks/backup/useDriveSync';
import { useProfile } from '~/hooks/ledger/useProfile';
import { forgetSignIn } from '~/services/backup/google';

import { useRequiredContext } from './useRequiredContext';

const DriveContext = createContext<DriveSync | undefined>(undefined);

export function DriveProvider({ children }: PropsWithChildren): ReactElement {
  const [client] = useState(() => new QueryClient());
  return (
    <QueryClientProvider client={client}>
      <Syncing>{children}</Syncing>
    </QueryClientProvider>
  );
}

function Syncing({ children }: PropsWithChildren): ReactElement {
  const sync = useDriveSync();
  useAutoBackup(sync);
  const hasProfile = useProfile() !== undefined;
  useEffect(() => {
    // The iOS keychain outlives an uninstall. Should this fail, no call uses the tokens anyway.
    if (!hasProfile) forgetSignIn().catch(() => {});
  }, [hasProfile]);
  return <DriveContext value={sync}>{children}</DriveContext>;
}

export function useDrive(): DriveSync {
  return useRequiredContext(DriveContext);
}
