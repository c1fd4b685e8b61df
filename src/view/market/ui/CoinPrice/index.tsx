import type { ReactElement } from 'react';

import { describeAsset, suggestedRate, type CoinAsset, type Pricing } from '~/entity/savings';
import { useFormat } from '~/shared/format';
import { useText } from '~/shared/i18n';
import type { Currency } from '~/shared/money';
import { FigureRow } from '~/shared/ui';

interface Props {
  coin: CoinAsset;
  currency: Currency;
  pricing: Pricing;
}

export function CoinPrice({ coin, currency, pricing }: Props): ReactElement {
  const t = useText();
  const format = useFormat();
  const rate = suggestedRate(coin, currency, pricing);
  return (
    <FigureRow
      className="px-6 pt-2 web:fit-row"
      testID={`market-${coin.coinId}`}
      label={describeAsset(coin, format, t).name}
      figure={pricing.rates && !rate ? t('holding.noPrice') : format.rate(rate, currency)}
    />
  );
}
