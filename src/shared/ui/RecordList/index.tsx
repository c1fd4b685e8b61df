import { FlashList, type FlashListProps, type FlashListRef } from '@shopify/flash-list';
import { useDeferredValue, type ReactElement, type RefAttributes } from 'react';

import { useLanguage } from '~/shared/i18n';
import { useScheme } from '~/shared/theme';

import { KEYBOARD_ORDER } from './keyboardOrder';

const NO_ROWS: never[] = [];
const KEEP_OFFSET = { disabled: true };
const BOTTOM_ROOM = { paddingBottom: 24 };

/** Draws the rows in view and a few beyond, as many in a browser as on a phone. */
export function RecordList<Item>(
  props: FlashListProps<Item> & RefAttributes<FlashListRef<Item>>
): ReactElement {
  // With these, a list in a hidden tab measures its rows at the change, and not when it next shows.
  const look = `${useLanguage()} ${useScheme()}`;
  // Rows are measured in several passes, so the screen and the list's header show without them.
  const isShowing = useDeferredValue(true, false);
  return (
    <FlashList
      {...KEYBOARD_ORDER}
      extraData={look}
      // With much less, a drag would start on blank space.
      drawDistance={100}
      // A spare row stays mounted, and would be drawn again with every change.
      maxItemsInRecyclePool={2}
      maintainVisibleContentPosition={KEEP_OFFSET}
      contentContainerStyle={BOTTOM_ROOM}
      {...props}
      data={isShowing ? props.data : NO_ROWS}
    />
  );
}
