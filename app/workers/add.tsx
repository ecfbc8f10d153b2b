import type { ReactElement } from 'react';

import { WorkerForm } from '~/components/workers/WorkerForm';
import { useLocale } from '~/contexts/LocaleContext';

export default function NewWorker(): ReactElement {
  useLocale();
  return <WorkerForm />;
}
