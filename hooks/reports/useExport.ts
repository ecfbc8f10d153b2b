import { useState } from 'react';

import { useLedger } from '~/contexts/LedgerContext';
import { useMoneyFormat } from '~/contexts/MoneyContext';
import { useOverlays } from '~/contexts/OverlayContext';
import { useAction } from '~/hooks/common/useAction';
import type { LedgerQuery } from '~/hooks/ledger/useLedgerQuery';
import { useProfile } from '~/hooks/ledger/useProfile';
import type { Period } from '~/ledger/dates';
import { isEmpty, type Report } from '~/ledger/report';
import { t } from '~/locales';
import { deviceFiles } from '~/services/files/deviceFiles';
import { readOpenReport, readReport, readSlip } from '~/services/queries/reports';
import type { SettlementRef } from '~/services/queries/settlements';
import { reportWriters, type ReportFormat } from '~/services/reports/reportWriters';

export type Exporting = {
  /** The format that is being made. */
  making?: ReportFormat;
  /** With no format given, it asks for one. */
  share: (format?: ReportFormat) => void;
};

export function useReportExport(period: Period, workerId: string | undefined): Exporting {
  return useExport((tx) => readReport(tx, period, workerId));
}

export function useWorkerExport(workerId: string): Exporting {
  return useExport((tx) => readOpenReport(tx, workerId));
}

export function useSlipExport(settlement: SettlementRef): Exporting {
  return useExport((tx) => readSlip(tx, settlement));
}

function useExport(read: LedgerQuery<Report>): Exporting {
  const ledger = useLedger();
  const overlays = useOverlays();
  const money = useMoneyFormat();
  const businessName = useProfile()?.businessName;
  const { busy, run } = useAction('export.failed');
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

  const make = async (requested: ReportFormat | undefined): Promise<void> => {
    setMaking(requested);
    const report = await ledger.run(read);
    if (isEmpty(report)) return overlays.toast.set({ text: t('export.nothing') });
    const format = requested ?? (await askFormat());
    if (!format) return;
    setMaking(format);
    // Lets the spinner be drawn before the file is built in one long step.
    await new Promise((resolve) => requestAnimationFrame(() => setTimeout(resolve)));
    await deviceFiles.share(await reportWriters[format]({ report, businessName, money }), format);
  };

  return { making: busy ? making : undefined, share: (format) => run(() => make(format)) };
}
