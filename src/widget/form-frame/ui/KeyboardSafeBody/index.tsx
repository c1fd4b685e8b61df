import { useRef, useState, type ReactElement, type ReactNode } from 'react';
import { View } from 'react-native';
import {
  KeyboardAwareScrollView,
  KeyboardStickyView,
  type KeyboardAwareScrollViewRef,
} from 'react-native-keyboard-controller';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { FieldScroller } from '~/shared/form';
import { HomeBarSpace } from '~/shared/ui';

// Keeps the hint or error under the field in view too.
const ROOM_BELOW_FIELD = 72;

export interface KeyboardSafeBodyProps {
  footer: ReactNode;
  children: ReactNode;
}

/** The footer rides on the keyboard, and the field in use scrolls clear of both. */
export function KeyboardSafeBody({ footer, children }: KeyboardSafeBodyProps): ReactElement {
  const { bottom } = useSafeAreaInsets();
  const [footerHeight, setFooterHeight] = useState(0);
  const scroller = useRef<KeyboardAwareScrollViewRef>(null);
  const content = useRef<View>(null);
  return (
    <>
      <FieldScroller scroller={scroller} content={content}>
        <KeyboardAwareScrollView
          ref={scroller}
          testID="form"
          style={{ flex: 1 }}
          bottomOffset={footerHeight + ROOM_BELOW_FIELD}
          keyboardShouldPersistTaps="handled">
          <View ref={content} collapsable={false} className="gap-5 px-6 pb-6">
            {children}
          </View>
        </KeyboardAwareScrollView>
      </FieldScroller>
      <KeyboardStickyView offset={{ opened: bottom }}>
        <View
          className="gap-3 bg-page px-6 py-3"
          onLayout={({ nativeEvent }) => setFooterHeight(nativeEvent.layout.height)}>
          {footer}
        </View>
        <HomeBarSpace />
      </KeyboardStickyView>
    </>
  );
}
