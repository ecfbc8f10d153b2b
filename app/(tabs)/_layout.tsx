import { Tabs } from 'expo-router/js-tabs';
import type { ReactElement } from 'react';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { Icon } from '~/components/common/Icon';
import { Text } from '~/components/common/Text';
import { CrashScreen } from '~/components/shell/CrashScreen';
import { palette, type Tone } from '~/constants/theme';
import { useDrive } from '~/contexts/DriveContext';
import { t } from '~/locales';
import { isDriveError } from '~/services/backup/driveStore';

const TABS = [
  { name: 'index', title: t('tab.today'), icon: 'calendar-check' },
  { name: 'workers', title: t('tab.workers'), icon: 'account-group' },
  { name: 'reports', title: t('tab.reports'), icon: 'file-chart' },
  { name: 'settings', title: t('tab.settings'), icon: 'cog' },
] as const;

const toneOf = (focused: boolean): Tone => (focused ? 'accent' : 'muted');

export default function TabsLayout(): ReactElement {
  const { bottom } = useSafeAreaInsets();
  const { failure } = useDrive();
  const backupNeedsOwner =
    failure !== undefined && !isDriveError(failure, 'offline', 'retry', 'denied');
  return (
    <Tabs
      unstable_screenErrorBoundary={CrashScreen}
      screenOptions={{
        headerShown: false,
        tabBarLabelPosition: 'below-icon',
        tabBarStyle: { height: 64 + bottom, borderTopColor: palette.line },
        tabBarBadgeStyle: { backgroundColor: palette.red },
      }}>
      {TABS.map(({ name, title, icon }) => (
        <Tabs.Screen
          key={name}
          name={name}
          options={{
            title,
            tabBarAccessibilityLabel: title,
            tabBarBadge: name === 'settings' && backupNeedsOwner ? '!' : undefined,
            tabBarIcon: ({ focused }) => <Icon name={icon} tone={toneOf(focused)} size={26} />,
            tabBarLabel: ({ focused }) => (
              <Text
                size="hint"
                tone={toneOf(focused)}
                numberOfLines={1}
                maxFontSizeMultiplier={1.3}>
                {title}
              </Text>
            ),
          }}
        />
      ))}
    </Tabs>
  );
}
