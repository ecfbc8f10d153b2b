import { useMemo, useState, type ReactElement } from 'react';
import { View } from 'react-native';

import { groupAdvanceLink } from '~/components/advances/groupAdvanceLink';
import { Chip, ChipRow } from '~/components/common/Chip';
import { IconButton } from '~/components/common/IconButton';
import { Screen } from '~/components/common/Screen';
import { ScrollContent } from '~/components/common/ScrollContent';
import { SearchBox } from '~/components/common/SearchBox';
import { AttendanceList } from '~/components/today/AttendanceList';
import { DateBar } from '~/components/today/DateBar';
import { GroupFilter } from '~/components/today/GroupFilter';
import { NoWorkers } from '~/components/today/NoWorkers';
import { DamageNotice } from '~/components/workers/DamageNotice';
import { useOverlays } from '~/contexts/OverlayContext';
import { useToday } from '~/contexts/TodayContext';
import { useWorkers } from '~/hooks/workers/useAccounts';
import { groupsOf, matchesSearch, sameText } from '~/ledger/input/search';
import type { Day } from '~/ledger/records';
import { t } from '~/locales';

export default function Today(): ReactElement {
  const today = useToday();
  const overlays = useOverlays();
  const workers = useWorkers();
  // Undefined follows today, past midnight too.
  const [otherDay, setOtherDay] = useState<Day>();
  // Undefined while the box is closed.
  const [search, setSearch] = useState<string>();
  const [group, setGroup] = useState<string>();
  const date = otherDay ?? today;
  const active = useMemo(() => workers.filter(({ archived }) => !archived), [workers]);
  const listed = useMemo(
    () =>
      active
        .filter(matchesSearch(search ?? ''))
        .filter((one) => !group || sameText(one.group, group)),
    [active, search, group]
  );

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
      <IconButton icon="cash-multiple" {...groupAdvanceLink(date, today)} />
      <IconButton
        icon="magnify"
        label={t('today.find')}
        selected={search !== undefined}
        onPress={() => setSearch(search === undefined ? '' : undefined)}
      />
      <IconButton
        icon="filter-variant"
        label={t('today.filter')}
        selected={group !== undefined}
        onPress={() =>
          overlays.openSheet(
            <GroupFilter groups={groupsOf(active)} current={group} onPick={setGroup} />
          )
        }
      />
    </>
  );
  return (
    <Screen kind="tab" title={t('tab.today')} actions={actions}>
      <View className="gap-2 px-4 pt-2">
        <DamageNotice />
        <DateBar date={date} onChange={(day) => setOtherDay(day === today ? undefined : day)} />
        {search !== undefined && <SearchBox value={search} onChangeText={setSearch} autoFocus />}
        {group && (
          <ChipRow>
            <Chip
              selected
              icon="close"
              label={t('today.only', { group })}
              onPress={() => setGroup(undefined)}
            />
          </ChipRow>
        )}
      </View>
      <AttendanceList date={date} listed={listed} />
    </Screen>
  );
}
