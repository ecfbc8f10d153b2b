import { Redirect, useLocalSearchParams } from 'expo-router';
import type { ReactElement } from 'react';

import { WorkerForm } from '~/components/workers/WorkerForm';
import { useAccount } from '~/hooks/workers/useAccounts';

export default function EditWorker(): ReactElement {
  const account = useAccount(useLocalSearchParams<{ id: string }>().id);
  if (!account) return <Redirect href="/workers" />;
  return <WorkerForm account={account} />;
}
