import type { ReactElement } from 'react';
import { View, type ViewProps, type ViewStyle } from 'react-native';

function Cell({ index, style, ...props }: ViewProps & { index: number }): ReactElement {
  const ordered = { ...(style as ViewStyle), readingOrder: String(index) } as ViewStyle;
  return <View style={ordered} {...props} />;
}

/** Recycling shuffles cells in the page. With `global.css`, these list props keep their order. */
export const KEYBOARD_ORDER: object = {
  CellRendererComponent: Cell,
  dataSet: { recordList: true },
};
