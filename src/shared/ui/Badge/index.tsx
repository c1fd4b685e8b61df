import { clsx } from 'clsx';
import type { ReactElement } from 'react';
import { Text as NativeText, View, type ViewStyle } from 'react-native';

import { Text } from '../Text';

const TINTS = {
  gold: { ground: 'bg-track', tone: 'on-track', ink: 'text-on-track' },
  link: { ground: 'bg-link-tint', tone: 'link', ink: 'text-link' },
  gain: { ground: 'bg-gain-tint', tone: 'gain', ink: 'text-gain' },
  loss: { ground: 'bg-loss-tint', tone: 'loss', ink: 'text-loss' },
} as const;

type Tint = keyof typeof TINTS;

interface Props {
  text: string;
  tint: Tint;
  testID?: string;
}

export function Badge({ text, tint, testID }: Props): ReactElement {
  const { ground, tone } = TINTS[tint];
  return (
    <Text
      testID={testID}
      size="caption"
      weight="medium"
      tone={tone}
      className={clsx('max-w-full self-start rounded-control px-2 py-0.5', ground)}>
      {text}
    </Text>
  );
}

/** The round mark that starts a row. It is decoration, so it keeps its size under large text. */
export function Glyph({ text, tint, style }: Props & { style?: ViewStyle }): ReactElement {
  const { ground, ink } = TINTS[tint];
  return (
    <View
      aria-hidden
      className={clsx('size-10 items-center justify-center rounded-full', ground)}
      style={style}>
      <NativeText allowFontScaling={false} className={clsx('text-[15px] font-bold', ink)}>
        {text}
      </NativeText>
    </View>
  );
}
