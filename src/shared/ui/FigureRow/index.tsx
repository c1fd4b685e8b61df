import { clsx } from 'clsx';
import type { ReactElement } from 'react';
import { View, type ViewProps } from 'react-native';

import { Figure, Text } from '../Text';

/** Two things side by side, or one above the other when they no longer fit. */
export function SpreadRow({ className, ...props }: ViewProps): ReactElement {
  return (
    <View
      className={clsx('flex-row flex-wrap items-center justify-between gap-x-3', className)}
      {...props}
    />
  );
}

interface Props {
  label: string;
  figure: string;
  testID?: string;
  className?: string;
}

export function FigureRow({ label, figure, testID, className }: Props): ReactElement {
  return (
    <SpreadRow className={className}>
      <Text size="detail" tone="muted" className="shrink">
        {label}
      </Text>
      <Figure testID={testID} className="ml-auto">
        {figure}
      </Figure>
    </SpreadRow>
  );
}
