import { useCommit } from '~/shared/db';
import { CURRENCIES, ONE, type Amount, type Currency } from '~/shared/money';

import { putSnapshot } from '../api/storedPrices';
import { GRAMS_PER_OUNCE } from './rates';
import { isWithin, PLAUSIBLE, snapshotSchema, type PriceRanges, type Prices } from './snapshot';

export type TypedPriceName = 'gram' | Currency;

/** The price of a gram of fine gold and of each currency, all in one currency, which is left out. */
export type TypedPrices = { gram: Amount } & Partial<Record<Currency, Amount>>;

/** Wide enough for years of markets, and narrow enough to catch an ounce typed for a gram. */
const USUAL: PriceRanges = {
  gold: { min: 1000, max: 20_000 },
  TRY: { min: 10, max: 300 },
  EUR: { min: 0.5, max: 2 },
  GBP: { min: 0.5, max: 2 },
};

export function toPrices({
  gram,
  TRY = ONE,
  USD = ONE,
  EUR = ONE,
  GBP = ONE,
}: TypedPrices): Prices {
  const perUsd = (price: Amount): string => USD.div(price).toFixed();
  return {
    goldUsdPerOz: gram.times(GRAMS_PER_OUNCE).div(USD).toFixed(),
    fx: { TRY: perUsd(TRY), EUR: perUsd(EUR), GBP: perUsd(GBP) },
    crypto: {},
  };
}

function pricesOutside(ranges: PriceRanges, typed: TypedPrices): TypedPriceName[] {
  const { goldUsdPerOz, fx } = toPrices(typed);
  const currencies = CURRENCIES.filter(
    (code) => code !== 'USD' && !isWithin(ranges[code], fx[code])
  );
  // Every other price is measured in the dollar, so a wrong dollar makes them all look wrong.
  if (currencies.some((code) => !typed[code])) return ['USD'];
  return isWithin(ranges.gold, goldUsdPerOz) ? currencies : ['gram', ...currencies];
}

/** Those that a reply would be refused for too. */
export const absurdPrices = (typed: TypedPrices): TypedPriceName[] =>
  pricesOutside(PLAUSIBLE, typed);

export const unusualPrices = (typed: TypedPrices): TypedPriceName[] => pricesOutside(USUAL, typed);

/** Makes them the current prices, unless the app holds fetched ones. */
export function useSaveTypedPrices(): (typed: TypedPrices) => Promise<void> {
  const commit = useCommit();
  return (typed) => {
    const origin = { fetchedAt: new Date().toISOString(), asOf: null, sample: false, typed: true };
    return commit([putSnapshot(snapshotSchema.parse({ ...toPrices(typed), ...origin }))]);
  };
}
