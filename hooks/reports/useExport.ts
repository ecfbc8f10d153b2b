import { useState } from 'react';

import { useLedger } from '~/contexts/LedgerContext';
import { useMoneyFormat } from '~/contexts/MoneyContext';
import { useOverlays } from '~/contexts/OverlayContext';
import { useAttempt } from '~/hooks/common/useAttempt';
import { useOneAtATime } from '~/hooks/common/useOneAtATime';
import type { LedgerQuery } from '~/hooks/ledger/useLedgerQuery';
import { useProfile } from '~/hooks/ledger/useProfile';
import { isEmpty, type Report } from '~/ledger/report';
import { t } from '~/locales';
import { deviceFiles } from '~/services/files/deviceFiles';
import { reportWriters, type ReportFormat } from '~/services/reports/reportWriters';

export type Exporting = {
  /** The format that is being made. */
  making?: ReportFormat;
  /** With no format given, it asks for one. */
  share: (format?: ReportFormat) => void;
};

export function useExport(read: LedgerQuery<Report>): Exporting {
  const ledger = useLedger();
  const overlays = useOverlays();
  const moneyFormat = useMoneyFormat();
  const businessName = useProfile()?.businessName;
  const attempt = useAttempt();
  const { run } = useOneAtATime();
  const [making, setMaking] = useState<ReportFormat>();

  const askFormat = (): Promise<ReportFormat | undefined> =>
    overlays.ask<ReportFormat>({
      title: t('export.title'),
      message: t('export.message'),
      buttons: [
        { label: t('action.pdf'), answer: 'pdf' },
        { label: t('action.excel'), answer: 'xlsx', variant: 'outlined' },
      ],
      dismiss: t('action.cancel'),
    });

  const make = async (selected: ReportFormat | undefined): Promise<void> => {
    setMaking(selected);
    const report = await ledger.run(read);
    if (isEmpty(report)) return overlays.toast.set({ text: t('export.nothing') });
    const format = selected ?? (await askFormat());
    if (!format) return;
    setMaking(format);
    // Lets the spinner be drawn before the file is built in one long step.
    await new Promise((resolve) => requestAnimationFrame(() => setTimeout(resolve)));
    await deviceFiles.share(
      await reportWriters[format]({ report, businessName, moneyFormat }),
      format
    );
  };

  return {
    making,
    share: (format) =>
      run(async () => {
        await attempt(() => make(format), t('export.failed'));
        setMaking(undefined);
      }),
  };
}
