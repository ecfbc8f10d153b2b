import { useMemo, type ReactElement } from 'react';
import { View } from 'react-native';

import { groupEntryLink } from '~/components/advances/groupEntryLink';
import { IconButton } from '~/components/common/IconButton';
import { Screen } from '~/components/common/Screen';
import { ScrollContent } from '~/components/common/ScrollContent';
import { AttendanceList } from '~/components/today/AttendanceList';
import { DateBar } from '~/components/today/DateBar';
import { NoWorkers } from '~/components/today/NoWorkers';
import { useWorkerFilter } from '~/components/today/useWorkerFilter';
import { useLocale } from '~/contexts/LocaleContext';
import { useToday } from '~/contexts/TodayContext';
import { useShownDay } from '~/hooks/attendance/useShownDay';
import { useWorkers } from '~/hooks/workers/useAccounts';
import { t } from '~/locales';

export default function Today(): ReactElement {
  useLocale();
  const today = useToday();
  const workers = useWorkers();
  const [date, setDate] = useShownDay();
  const { group, matches, buttons, bar } = useWorkerFilter(
    workers.filter(({ archived }) => !archived)
  );
  const matching = useMemo(() => workers.filter(matches), [workers, matches]);

  if (workers.length === 0) {
    return (
      <Screen kind="tab" title={t('tab.today')}>
        <ScrollContent>
          <NoWorkers />
        </ScrollContent>
      </Screen>
    );
  }
  const actions = (
    <>
      <IconButton icon="cash-multiple" {...groupEntryLink(date, today, group)} />
      {buttons}
    </>
  );
  return (
    <Screen kind="tab" title={t('tab.today')} actions={actions}>
      <View className="gap-2 px-4 pt-2">
        <DateBar date={date} onChange={setDate} />
        {bar}
      </View>
      <AttendanceList date={date} workers={matching} />
    </Screen>
  );
}
