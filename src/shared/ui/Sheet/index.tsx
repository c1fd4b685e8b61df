import type { ReactElement, ReactNode } from 'react';
import { Modal, ScrollView, StyleSheet, View } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { KeyboardAvoidingView } from 'react-native-keyboard-controller';
import Animated from 'react-native-reanimated';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { useText } from '~/shared/i18n';
import { useColors } from '~/shared/theme';

import { IconButton } from '../Button';
import { HomeBarSpace } from '../Screen';
import { TapGuard, useTapGuards } from '../TapGuard';
import { Heading } from '../Text';
import { FADE_IN, FADE_OUT, useSlideDuration } from './motion';
import { SheetPanel } from './SheetPanel';
import { useCloseWithScreen } from './useCloseWithScreen';
import { useSheetExit, type Leave } from './useSheetExit';

const FILL = { flex: 1, justifyContent: 'flex-end' } as const;

interface Props {
  title: string;
  /** Called once the sheet has left. */
  onClose: () => void;
  /** Stays in view while the rest scrolls. */
  pinned?: ReactNode;
  children: (leave: Leave) => ReactNode;
}

/** A bottom sheet, open for as long as it is mounted. */
export function Sheet({ title, onClose, pinned, children }: Props): ReactElement {
  const t = useText();
  const { top } = useSafeAreaInsets();
  const { leave, isLeaving, modalProps, layerRef } = useSheetExit(onClose);
  const dismiss = (): void => leave();
  const scrim = {
    backgroundColor: useColors().scrim,
    animationName: isLeaving ? FADE_OUT : FADE_IN,
    animationDuration: useSlideDuration(),
    animationFillMode: 'both',
  } as const;
  useTapGuards();
  useCloseWithScreen(onClose);

  const header = (
    <View className="min-h-14 flex-row items-center gap-2 pl-6 pr-3">
      <Heading className="flex-1">{title}</Heading>
      <IconButton testID="close-sheet" icon="close" label={t('action.close')} onPress={dismiss} />
    </View>
  );

  return (
    <Modal
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      aria-label={title}
      onRequestClose={dismiss}
      {...modalProps}>
      <GestureHandlerRootView>
        <View ref={layerRef} className="flex-1" pointerEvents={isLeaving ? 'none' : undefined}>
          <Animated.View
            aria-hidden
            style={[StyleSheet.absoluteFill, scrim]}
            onStartShouldSetResponder={() => true}
            onResponderRelease={dismiss}
          />
          <KeyboardAvoidingView
            behavior="padding"
            style={[FILL, { marginTop: top + 24, pointerEvents: 'box-none' }]}>
            <SheetPanel header={header} isLeaving={isLeaving} onDismiss={dismiss}>
              {pinned && <View className="px-6 pb-2">{pinned}</View>}
              <ScrollView keyboardShouldPersistTaps="handled" onAccessibilityEscape={dismiss}>
                <View className="gap-3 px-6 pb-6 web:fit-frame">{children(leave)}</View>
              </ScrollView>
              <HomeBarSpace />
            </SheetPanel>
          </KeyboardAvoidingView>
          <TapGuard />
        </View>
      </GestureHandlerRootView>
    </Modal>
  );
}
