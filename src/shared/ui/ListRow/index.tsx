import { clsx } from 'clsx';
import type { ReactElement, ReactNode } from 'react';
import { Platform, Pressable, View, type PressableProps } from 'react-native';

import { Badge } from '../Badge';
import { Text } from '../Text';

interface Props extends Omit<PressableProps, 'children'> {
  /** A row without one belongs to the row above, and hangs from it by a line. */
  picture?: ReactNode;
  title: string;
  detail?: string;
  /** Lets the detail run on under the figure, where there is only one. */
  isDetailWide?: boolean;
  /** Small print across the whole row. */
  caption?: string;
  ownRateMarker?: string | null;
  note?: string;
  /** The figures at the end of the row, and what a screen reader says for them. */
  children?: ReactNode;
  spokenFigures?: string[];
}

/** A screen reader hears the whole row as one sentence. */
export function ListRow({
  picture,
  title,
  detail,
  isDetailWide,
  caption,
  ownRateMarker,
  note,
  children,
  spokenFigures = [],
  ...props
}: Props): ReactElement {
  const sentence = [title, detail, ...spokenFigures, caption, ownRateMarker, note].filter(Boolean);
  const detailLine = detail ? (
    <Text size="detail" tone="muted" className={isDetailWide ? 'w-full' : 'web:block'}>
      {detail}
    </Text>
  ) : null;
  return (
    <Pressable
      role="button"
      // A browser makes the same sentence from the row's own text.
      aria-label={Platform.OS === 'web' ? undefined : sentence.join(', ')}
      className={clsx(
        'min-h-11 flex-row gap-3 px-6 active:bg-card web:touch-pan-y web:touch-pinch-zoom',
        picture ? 'py-2.5' : 'py-2'
      )}
      {...props}>
      {picture ?? <View className="-my-2 ml-5 w-5 border-l border-line" />}
      <View className="flex-1 flex-row flex-wrap items-start gap-x-3 gap-y-0.5 self-center web:fit-row">
        {/* On a phone, a lone child that may also shrink loses its basis and is squeezed. */}
        <Text
          size={picture ? 'body' : 'detail'}
          className="min-w-0 grow basis-[6.25rem] web:shrink">
          {detailLine && !isDetailWide ? `${title}\n` : title}
          {!isDetailWide && detailLine}
        </Text>
        <View className="ml-auto max-w-full items-end">{children}</View>
        {isDetailWide && detailLine}
        {caption ? (
          <Text size="caption" tone="muted" className="w-full">
            {caption}
          </Text>
        ) : null}
        {ownRateMarker ? (
          <View className="w-full">
            <Badge testID="row-own-rate" tint="link" text={ownRateMarker} />
          </View>
        ) : null}
        {note?.trim() ? (
          <Text size="detail" tone="muted" numberOfLines={2} className="w-full italic">
            {note.trim()}
          </Text>
        ) : null}
      </View>
    </Pressable>
  );
}
