import { useDeferredValue, type ReactElement } from 'react';
import { View } from 'react-native';

import { useKeptDays } from '~/entity/price';
import { plotValues, useValueHistory, ValueLine } from '~/entity/savings';

import { usePortfolioFigures } from '../../model/PortfolioFigures';

const SIZE = { width: 80, height: 40 };

/** The last month. Its days are read after the launch, which therefore never waits for them. */
export function Trend(): ReactElement {
  const { portfolio, currency, pricing, format } = usePortfolioFigures();
  const days = useDeferredValue(useKeptDays('month'));
  const { values } = useValueHistory(portfolio, pricing.goldTable, currency, days);
  if (!days) return <View style={SIZE} />;
  const frame = { ...SIZE, isNeutral: format.isMasked };
  return <ValueLine points={plotValues(values, frame)} {...frame} />;
}
