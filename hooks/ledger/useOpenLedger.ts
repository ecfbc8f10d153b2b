import { useEffect, useState } from 'react';

import { t } from '~/locales';
import { openDeviceLedger } from '~/services/device';
import { errorMessage } from '~/services/errorMessage';
import type { LedgerStore } from '~/services/storage/ledgerStore';

type Opening = { ledger?: LedgerStore; notice?: string; progress?: string; canRetry?: boolean };

export function useOpenLedger(): Opening & { retry: () => void } {
  const [opening, setOpening] = useState<Opening>({});
  const [tries, setTries] = useState(0);
  useEffect(() => {
    openDeviceLedger({
      onWaiting: () => setOpening({ notice: t('app.otherTab') }),
      onProgress: (done, total) => setOpening({ progress: t('app.upgrading', { done, total }) }),
    }).then(
      (ledger) => setOpening({ ledger }),
      (error: unknown) => setOpening({ notice: errorMessage(error), canRetry: true })
    );
  }, [tries]);
  return { ...opening, retry: () => setTries(tries + 1) };
}
