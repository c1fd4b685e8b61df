import { clsx } from 'clsx';
import { cloneElement, type ReactElement, type ReactNode } from 'react';
import {
  Platform,
  Pressable,
  StyleSheet,
  View,
  type PressableProps,
  type ViewStyle,
} from 'react-native';

import { Badge } from '../Badge';
import { Text } from '../Text';

// Two of these and a figure are too wide for one line, so the detail always starts the next.
const WORDS = 'grow basis-[46%] web:min-w-[min(100%,6.25rem)]';

const styles = StyleSheet.create({ picture: { position: 'absolute', left: 24, top: 10 } });

interface Props extends Omit<PressableProps, 'children'> {
  /** A row without one belongs to the row above, and hangs from it by a line. */
  picture?: ReactElement<{ style?: ViewStyle }>;
  title: string;
  /** Ends the title's line. */
  figure: ReactNode;
  detail?: string;
  /** Ends the detail's line. */
  detailFigure?: ReactNode;
  /** What a screen reader says for the figures. */
  spokenFigures: string[];
  /** Small print across the whole row. */
  caption?: string;
  ownRateMarker?: string | null;
  note?: string;
}

/**
 * One wrapping box, since a list redraws every view of a row that scrolls in. A screen reader hears
 * it as one sentence.
 */
export function ListRow({
  picture,
  title,
  figure,
  detail,
  detailFigure,
  spokenFigures,
  caption,
  ownRateMarker,
  note,
  ...props
}: Props): ReactElement {
  const sentence = [title, detail, ...spokenFigures, caption, ownRateMarker, note].filter(Boolean);
  return (
    <Pressable
      role="button"
      // A browser makes its sentence from the row's own text.
      aria-label={Platform.OS === 'web' ? undefined : sentence.join(', ')}
      className={clsx(
        'flex-row flex-wrap content-center items-start justify-end gap-x-3 pl-[76px] pr-6',
        'active:bg-card web:touch-pan-y web:touch-pinch-zoom web:fit-row',
        picture ? 'min-h-[60px] py-2.5' : 'min-h-11 py-2'
      )}
      {...props}>
      {picture ? (
        cloneElement(picture, { style: styles.picture })
      ) : (
        <View className="absolute bottom-0 left-11 top-0 border-l border-line" />
      )}
      <Text size={picture ? 'body' : 'detail'} className={figure ? WORDS : 'w-full'}>
        {title}
      </Text>
      {figure}
      {detail ? (
        <Text size="detail" tone="muted" className={WORDS}>
          {detail}
        </Text>
      ) : null}
      {detailFigure}
      {caption ? (
        <Text size="caption" tone="muted" className="w-full pt-0.5">
          {caption}
        </Text>
      ) : null}
      {ownRateMarker ? (
        <View className="w-full pt-0.5">
          <Badge testID="row-own-rate" tint="link" text={ownRateMarker} />
        </View>
      ) : null}
      {note?.trim() ? (
        <Text size="detail" tone="muted" numberOfLines={2} className="w-full pt-0.5 italic">
          {note.trim()}
        </Text>
      ) : null}
    </Pressable>
  );
}
