import type { ReactElement } from 'react';
import { View } from 'react-native';

import { ChangeFigure, priceChange, useValueHistory } from '~/entity/savings';
import { useOpenScreen } from '~/shared/navigation';
import { Icon, Text, Touchable } from '~/shared/ui';

import { usePortfolioFigures } from '../../model/PortfolioFigures';
import { Trend } from './Trend';

/** How far prices have moved today's savings since the latest earlier day. */
export function ChangeLine(): ReactElement | null {
  const open = useOpenScreen();
  const { portfolio, currency, pricing, format, t } = usePortfolioFigures();
  const [before, now] = useValueHistory(portfolio, pricing.goldTable, currency).values;
  if (!before || !now) return null;

  return (
    <Touchable
      testID="total-change"
      accessibilityHint={t('history.open')}
      className="mt-2 min-h-11 flex-row flex-wrap items-center gap-x-2"
      onPress={() => open('history')}>
      <View className="grow basis-[7.5rem] web:shrink web:fit-frame">
        <ChangeFigure change={priceChange(before, now)} currency={currency} format={format} />
        <Text size="caption" tone="muted">
          {t('history.since', { day: format.day(before.day) })}
        </Text>
      </View>
      <View className="flex-row items-center">
        <Trend />
        <Icon name="chevron-forward" size={16} />
      </View>
    </Touchable>
  );
}
