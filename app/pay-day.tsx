import type { ReactElement } from 'react';

import { Screen } from '~/components/common/Screen';
import { t } from '~/locales';

export default function PayDay(): ReactElement {
  return <Screen kind="page" title={t('payDay.title')} />;
}
