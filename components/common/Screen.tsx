import { useIsFocused } from 'expo-router';
import type { PropsWithChildren, ReactElement, ReactNode } from 'react';
import { KeyboardAvoidingView, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { t } from '~/locales';
import { goBack } from '~/services/navigation';

import { IconButton } from './IconButton';
import { ScreenTitle } from './ScreenTitle';
import { ToastBar } from './ToastBar';

type Props = PropsWithChildren<{
  title: string;
  /** A tab has the bar below it; the others reach the bottom edge. */
  kind: 'tab' | 'page' | 'form' | 'first';
  actions?: ReactNode;
  /** Stays in view below the content, and above the keyboard. */
  footer?: ReactNode;
}>;

export function Screen({ title, kind, actions, footer, children }: Props): ReactElement {
  const { top, bottom } = useSafeAreaInsets();
  const focused = useIsFocused();
  const hasExit = kind === 'page' || kind === 'form';
  return (
    <View className="flex-1 bg-page" style={{ paddingBottom: kind === 'tab' ? 0 : bottom }}>
      <KeyboardAvoidingView behavior="padding" style={{ flex: 1, paddingTop: top }}>
        <View
          className={`min-h-16 flex-row items-center gap-1 border-b border-line pr-3 ${hasExit ? 'pl-1' : 'pl-4'}`}>
          {hasExit && (
            <IconButton
              bare
              icon={kind === 'form' ? 'close' : 'arrow-left'}
              label={t(kind === 'form' ? 'action.cancel' : 'action.back')}
              onPress={goBack}
            />
          )}
          <ScreenTitle text={title} buttons={Number(hasExit) + (actions ? 2 : 0)} />
          {actions}
        </View>
        <View className="flex-1">{children}</View>
        {focused && <ToastBar onForm={kind === 'form'} aboveFooter={Boolean(footer)} />}
        {footer && <View className="gap-2 border-t border-line px-4 py-2">{footer}</View>}
      </KeyboardAvoidingView>
    </View>
  );
}
