import type { ReactElement } from 'react';

import { Notice } from '~/components/common/Notice';
import { useProfile } from '~/hooks/ledger/useProfile';
import { formatTimestamp } from '~/ledger/dates';
import { leftPhoneAt } from '~/ledger/profile';
import { t } from '~/locales';

export function LastBackup(): ReactElement {
  const profile = useProfile();
  const time = profile && leftPhoneAt(profile);
  if (!time) return <Notice kind="warning" text={t('backup.neverLeft')} />;
  return <Notice kind="info" text={t('backup.leftPhone', { time: formatTimestamp(time) })} />;
}
