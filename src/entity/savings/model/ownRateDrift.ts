import { weakMapMemoize } from 'reselect';

import { percentOf, roundForDisplay, sum, type Amount, type Currency } from '~/shared/money';

import type { PricedAsset } from './asset';
import type { AssetGroup } from './assetGroups';
import type { Portfolio } from './portfolio';
import { rateOf, suggestedRate, type Pricing } from './pricing';
import { valuePortfolio } from './valuePortfolio';

const NOTABLE_PERCENT = 2;

interface Drift {
  /** The total, minus what it would be at suggested rates. */
  amount: Amount;
  suggestedTotal: Amount;
  percent: Amount | null;
  isNotable: boolean;
}

/** What an own rate adds to one unit. Null without one, or with no suggestion to compare it to. */
export function ownRateExcess(
  asset: PricedAsset,
  currency: Currency,
  pricing: Pricing
): Amount | null {
  const suggested = asset.ownRate === null ? null : suggestedRate(asset, currency, pricing);
  return suggested && (rateOf(asset, currency, pricing)?.amount.minus(suggested) ?? null);
}

const excessInDollars = weakMapMemoize(({ positions }: AssetGroup, pricing: Pricing): Amount =>
  sum(
    positions.flatMap(
      ({ asset, quantity }) => ownRateExcess(asset, 'USD', pricing)?.times(quantity) ?? []
    )
  )
);

/** How far own rates hold the total from the market. Null without prices. */
export function ownRateDrift(
  portfolio: Portfolio,
  currency: Currency,
  pricing: Pricing
): Drift | null {
  const { value } = valuePortfolio(portfolio, currency, pricing);
  if (!value || !pricing.rates) return null;
  const usd = sum(portfolio.groups.map((group) => excessInDollars(group, pricing)));
  const amount = usd.times(pricing.rates.fx.USD[currency]);
  const suggestedTotal = value.minus(amount);
  const percent = percentOf(amount, suggestedTotal);
  // Rounded, so that the noise of a division does not make exactly 2% count as more.
  const isNotable = percent !== null && roundForDisplay(percent, 12).abs().gt(NOTABLE_PERCENT);
  return { amount, suggestedTotal, percent, isNotable };
}
