import '~/global.css';

import { StatusBar } from 'expo-status-bar';
import type { ReactElement } from 'react';
import { GestureHandlerRootView } from 'react-native-gesture-handler';

import { AppProviders } from '~/components/shell/AppProviders';
import { DialogHost } from '~/components/shell/DialogHost';
import { DoubleTapShield } from '~/components/shell/DoubleTapShield';
import { RootStack } from '~/components/shell/RootStack';
import { SheetHost } from '~/components/shell/SheetHost';
import { ToastLifetime } from '~/components/shell/ToastLifetime';
import { LocaleProvider } from '~/contexts/LocaleContext';

export default function RootLayout(): ReactElement {
  return (
    <GestureHandlerRootView>
      <StatusBar style="dark" />
      <LocaleProvider>
        <AppProviders>
          <DialogHost>
            <SheetHost>
              <RootStack />
            </SheetHost>
          </DialogHost>
          <DoubleTapShield />
          <ToastLifetime />
        </AppProviders>
      </LocaleProvider>
    </GestureHandlerRootView>
  );
}
