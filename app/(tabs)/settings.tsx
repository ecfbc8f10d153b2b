import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { View } from 'react-native';

import { SectionTitle } from '~/components/common/Figures';
import { LinkRow } from '~/components/common/LinkRow';
import { Screen } from '~/components/common/Screen';
import { ScrollContent } from '~/components/common/ScrollContent';
import { Text } from '~/components/common/Text';
import { DriveCard } from '~/components/settings/DriveCard';
import { useRestoreFromFile, useSaveBackupFile } from '~/hooks/backup/useBackupFile';
import { useProfile } from '~/hooks/ledger/useProfile';
import { t } from '~/locales';

export default function Settings(): ReactElement {
  const profile = useProfile();
  const saving = useSaveBackupFile();
  const restoring = useRestoreFromFile();
  return (
    <Screen kind="tab" title={t('tab.settings')}>
      <ScrollContent>
        <LinkRow
          icon="store-outline"
          label={t('settings.business')}
          detail={[profile?.businessName, profile?.currency].filter(Boolean).join(' · ')}
          onPress={() => router.navigate('/business')}
        />
        <View className="gap-2">
          <DriveCard />
          <LinkRow
            icon="content-save-outline"
            label={t('backup.save')}
            busy={saving.busy}
            onPress={saving.start}
          />
          <LinkRow
            icon="backup-restore"
            label={t('restore.fromFile')}
            busy={restoring.busy}
            onPress={restoring.start}
          />
        </View>
        <View>
          <SectionTitle text={t('settings.privacy')} />
          <Text size="label">{t('settings.privacyNote')}</Text>
        </View>
        <LinkRow
          danger
          icon="delete-outline"
          label={t('wipe.title')}
          onPress={() => router.navigate('/delete-data')}
        />
      </ScrollContent>
    </Screen>
  );
}
