import type { PropsWithChildren, ReactElement } from 'react';
import { View } from 'react-native';

import { AccountBalance } from '~/components/common/Balance';
import { CheckRow } from '~/components/common/CheckRow';
import { Chip, ChipRow } from '~/components/common/Chip';
import { RowList } from '~/components/common/ScrollContent';
import { Text } from '~/components/common/Text';
import { useAccountsById } from '~/hooks/workers/useAccounts';
import { groupsOf, sameText } from '~/ledger/input/search';
import type { Worker } from '~/ledger/records';
import { nameWithGroup } from '~/ledger/workers';
import { t } from '~/locales';

type Props = PropsWithChildren<{
  workers: Worker[];
  ticked: ReadonlySet<string>;
  onChange: (ticked: ReadonlySet<string>) => void;
}>;

/** Its children scroll with it, above the list. */
export function WorkerChecklist({ workers, ticked, onChange, children }: Props): ReactElement {
  const accounts = useAccountsById();
  const readable = workers.filter(({ id }) => accounts.get(id)?.damaged === false);
  const allTicked = (some: Worker[]): boolean => some.every(({ id }) => ticked.has(id));
  const toggle = (some: Worker[]): void => {
    const next = new Set(ticked);
    const untick = allTicked(some);
    for (const { id } of some) next[untick ? 'delete' : 'add'](id);
    onChange(next);
  };
  const teams = [
    { label: t('workers.all'), members: readable },
    ...groupsOf(readable).map((label) => ({
      label,
      members: readable.filter(({ group }) => sameText(group, label)),
    })),
  ];
  return (
    <RowList
      data={readable}
      ListHeaderComponent={
        <View className="gap-4">
          {children}
          <ChipRow>
            {teams.map(({ label, members }, at) => (
              <Chip
                key={at}
                label={label}
                selected={allTicked(members)}
                onPress={() => toggle(members)}
              />
            ))}
          </ChipRow>
        </View>
      }
      renderItem={({ item }) => (
        <View className="mt-2">
          <CheckRow label={item.name} checked={ticked.has(item.id)} onPress={() => toggle([item])}>
            <View className="flex-1 flex-row flex-wrap items-center justify-between gap-x-2">
              <Text className="max-w-full">{nameWithGroup(item)}</Text>
              <AccountBalance account={accounts.get(item.id)!} size="label" />
            </View>
          </CheckRow>
        </View>
      )}
    />
  );
}
