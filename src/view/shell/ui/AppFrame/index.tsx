import { useDeferredValue, type ReactElement, type ReactNode } from 'react';
import { View } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { KeyboardProvider } from 'react-native-keyboard-controller';

import { useSetting } from '~/entity/settings';
import { InLanguage } from '~/shared/i18n';
import { ThemeRoot } from '~/shared/theme';
import { ToastHost } from '~/shared/ui';

import { AppSwitcherCover } from './AppSwitcherCover';
import { DocumentLanguage } from './DocumentLanguage';

/** The themed, phone-width column that everything is drawn in. */
export function AppFrame({ children }: { children: ReactNode }): ReactElement {
  // A new language here reaches every screen, so the tab in view takes it first, in its own slot.
  const language = useDeferredValue(useSetting('language'));
  return (
    <GestureHandlerRootView>
      <KeyboardProvider>
        <InLanguage language={language}>
          <ThemeRoot choice={useSetting('theme')}>
            <DocumentLanguage />
            <View className="flex-1 bg-page">
              <View className="w-full max-w-phone flex-1 self-center">
                {children}
                <ToastHost />
              </View>
            </View>
            <AppSwitcherCover />
          </ThemeRoot>
        </InLanguage>
      </KeyboardProvider>
    </GestureHandlerRootView>
  );
}
