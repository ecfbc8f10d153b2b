import type { ReactElement } from 'react';

import { ProfileForm } from '~/components/settings/ProfileForm';
import { useLocale } from '~/contexts/LocaleContext';
import { t } from '~/locales';

export default function Business(): ReactElement {
  useLocale();
  return <ProfileForm kind="form" title={t('settings.business')} />;
}
