import { useState, type ReactElement } from 'react';

import { Button } from '~/components/common/Button';
import { CheckRow } from '~/components/common/CheckRow';
import { Screen } from '~/components/common/Screen';
import { ScrollContent } from '~/components/common/ScrollContent';
import { Text } from '~/components/common/Text';
import { Field } from '~/components/forms/Field';
import { useDrive } from '~/contexts/DriveContext';
import { useDeleteAllData } from '~/hooks/backup/useDeleteAllData';
import { t } from '~/locales';

export default function DeleteData(): ReactElement {
  const { connected } = useDrive();
  const { busy, deleteAll } = useDeleteAllData();
  const [typed, setTyped] = useState('');
  const [driveToo, setDriveToo] = useState(false);
  return (
    <Screen
      kind="form"
      title={t('wipe.title')}
      footer={
        <Button
          variant="danger"
          label={t('wipe.title')}
          busy={busy}
          disabled={typed.trim() !== t('wipe.word')}
          onPress={() => deleteAll(driveToo)}
        />
      }>
      <ScrollContent>
        <Text>{t('wipe.warning')}</Text>
        {connected && (
          <CheckRow
            label={t('wipe.driveToo')}
            checked={driveToo}
            onPress={() => setDriveToo(!driveToo)}>
            <Text className="flex-1">{t('wipe.driveToo')}</Text>
          </CheckRow>
        )}
        <Field
          label={t('wipe.prompt', { word: t('wipe.word') })}
          value={typed}
          onChangeText={setTyped}
          autoCapitalize="characters"
          autoCorrect={false}
        />
      </ScrollContent>
    </Screen>
  );
}
