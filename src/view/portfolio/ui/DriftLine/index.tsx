import type { ReactElement } from 'react';

import { ownRateDrift } from '~/entity/savings';
import { useOpenScreen } from '~/shared/navigation';
import { Icon, Text, Touchable } from '~/shared/ui';

import { usePortfolioFigures } from '../../model/PortfolioFigures';

/** Says so when own rates hold the total away from the market. */
export function DriftLine(): ReactElement | null {
  const open = useOpenScreen();
  const { portfolio, currency, pricing, format, t } = usePortfolioFigures();
  const drift = ownRateDrift(portfolio, currency, pricing);
  if (!drift?.isNotable) return null;

  const words = {
    amount: format.money(drift.amount.abs(), currency),
    percent: format.percent(drift.percent && drift.percent.abs(), 1),
  };
  const told = drift.amount.isNegative() ? t('drift.below', words) : t('drift.above', words);
  return (
    <Touchable
      testID="own-rate-drift"
      className="mb-1 mt-3 min-h-11 flex-row items-center gap-1 rounded-control bg-link-tint py-1.5 pl-3 pr-2"
      onPress={() => open('own-rates')}>
      <Text size="caption" weight="medium" tone="link" className="flex-1">
        {format.isMasked ? t('drift.masked') : told}
      </Text>
      <Icon name="chevron-forward" color="link" size={16} />
    </Touchable>
  );
}
