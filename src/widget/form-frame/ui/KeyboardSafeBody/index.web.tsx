import { useRef, type ReactElement } from 'react';
import { ScrollView, View } from 'react-native';

import { FieldScroller } from '~/shared/form';
import { HomeBarSpace } from '~/shared/ui';

import type { KeyboardSafeBodyProps } from '.';

/** A browser moves the page clear of its keyboard by itself. */
export function KeyboardSafeBody({ footer, children }: KeyboardSafeBodyProps): ReactElement {
  const scroller = useRef<ScrollView>(null);
  const content = useRef<View>(null);
  return (
    <>
      <FieldScroller scroller={scroller} content={content}>
        <ScrollView ref={scroller} testID="form" keyboardShouldPersistTaps="handled">
          <View ref={content} className="gap-5 px-6 pb-6">
            {children}
          </View>
        </ScrollView>
      </FieldScroller>
      <View className="gap-3 px-6 py-3">{footer}</View>
      <HomeBarSpace />
    </>
  );
}
