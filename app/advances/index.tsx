import type { ReactElement } from 'react';

import { CashList } from '~/components/advances/CashList';
import { groupAdvanceLink } from '~/components/advances/groupAdvanceLink';
import { Button } from '~/components/common/Button';
import { EmptyMessage } from '~/components/common/EmptyState';
import { Screen } from '~/components/common/Screen';
import { useToday } from '~/contexts/TodayContext';
import { useCashBook } from '~/hooks/attendance/useDayBook';
import { useDayParam } from '~/hooks/common/useDayParam';
import { t } from '~/locales';

export default function CashOut(): ReactElement {
  const today = useToday();
  const date = useDayParam('date');
  const { value: dayBook, error } = useCashBook(date);
  const footer = <Button variant="outlined" {...groupAdvanceLink(date, today)} />;
  return (
    <Screen kind="page" title={t('cash.title')} footer={footer}>
      {dayBook ? <CashList dayBook={dayBook} /> : <EmptyMessage text={error} />}
    </Screen>
  );
}
