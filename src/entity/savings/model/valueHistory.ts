import { weakMapMemoize } from 'reselect';

import { buildGoldTable, goldRate, type GoldTable } from '~/entity/gold';
import type { KeptDay } from '~/entity/price';
import { groupBy, type CalendarDay } from '~/shared/lib';
import {
  ONE,
  percentOf,
  sum,
  sumsAtPrices,
  ZERO,
  type Amount,
  type Currency,
} from '~/shared/money';

import { assetKey, goldAsset, type Asset, type CoinAsset } from './asset';
import type { AssetGroup } from './assetGroups';
import type { Portfolio } from './portfolio';
import type { Position } from './positions';
import { rateOf } from './pricing';

export interface DayValue {
  day: CalendarDay;
  value: Amount;
}

export interface ValueHistory {
  /** Empty if nothing that is held has a price on every day. */
  values: DayValue[];
  /** Coins that lack a price on some day. They are left out of all, or they would show as a jump. */
  coinsLeftOut: Asset[];
}

interface Line {
  asset: Asset;
  quantity: Amount;
}

const FINE_GOLD = goldAsset({ goldType: 'gram', karat: null });
const UNEDITED_TABLE = buildGoldTable([]);

/** An own rate makes a record a fixed sum of cash, and all other gold is so many grams at spot. */
function toLine({ asset, quantity }: Position, table: GoldTable): Line {
  const { ownRate, ownRateCurrency: currencyCode } = asset;
  if (ownRate !== null && currencyCode !== null) {
    return { asset: { kind: 'currency', currencyCode }, quantity: quantity.times(ownRate) };
  }
  if (asset.kind !== 'gold') return { asset, quantity };
  return { asset: FINE_GOLD, quantity: quantity.times(goldRate(asset, table, ONE)) };
}

const addAlike = (lines: readonly Line[]): Line[] =>
  Array.from(groupBy(lines, ({ asset }) => assetKey(asset)).values(), (alike) => ({
    asset: alike[0].asset,
    quantity: sum(alike.map(({ quantity }) => quantity)),
  }));

const linesOf = weakMapMemoize(({ positions }: AssetGroup, table: GoldTable): Line[] =>
  addAlike(positions.map((position) => toLine(position, table)))
);

/** A few lines that are worth the same as all the records, at any prices. */
const basketOf = weakMapMemoize(({ groups }: Portfolio, table: GoldTable): Line[] =>
  addAlike(groups.flatMap((group) => linesOf(group, table)))
);

/** Null unless the coin has a price on every day. */
function pricesOn(days: readonly KeptDay[], { coinId }: CoinAsset): string[] | null {
  const prices = days.map(({ rates }) => rates.coinUsd(coinId));
  return prices.every((price) => price !== null) ? prices : null;
}

/** Prices are quoted in dollars, so these sums serve every currency. */
const sumsInDollars = weakMapMemoize((basket: Line[], days: readonly KeptDay[]) => {
  const goldAndCash = basket.filter(({ asset }) => asset.kind !== 'crypto');
  const coins = basket.flatMap(({ asset, quantity }) =>
    asset.kind === 'crypto' ? { asset, quantity, prices: pricesOn(days, asset) } : []
  );
  const priced = coins.flatMap(({ quantity, prices }) =>
    prices ? { quantity: quantity.toFixed(), prices } : []
  );
  // Ten years of fifty coins are forty thousand products, too many to work out as decimals.
  const coinSums = sumsAtPrices(priced);

  function sumOn({ rates }: KeptDay, index: number): Amount {
    const pricing = { rates, goldTable: UNEDITED_TABLE };
    return sum([
      coinSums[index] ?? ZERO,
      ...goldAndCash.flatMap(
        ({ asset, quantity }) => rateOf(asset, 'USD', pricing)?.amount.times(quantity) ?? []
      ),
    ]);
  }
  const isEmpty = goldAndCash.length + priced.length === 0;
  return {
    sums: isEmpty ? [] : days.map((kept, index) => ({ ...kept, usd: sumOn(kept, index) })),
    coinsLeftOut: coins.flatMap(({ asset, prices }) => (prices ? [] : asset)),
  };
});

/** What today's savings were worth on each day. Adding a record therefore never shows as a gain. */
export const valueHistory = weakMapMemoize(
  (
    portfolio: Portfolio,
    table: GoldTable,
    days: readonly KeptDay[],
    currency: Currency
  ): ValueHistory => {
    const { sums, coinsLeftOut } = sumsInDollars(basketOf(portfolio, table), days);
    const values = sums.map(({ day, rates, usd }) => ({
      day,
      value: usd.times(rates.fx.USD[currency]),
    }));
    return { values, coinsLeftOut };
  }
);

export interface PriceChange {
  since: CalendarDay;
  amount: Amount;
  percent: Amount | null;
}

export function priceChange(from: DayValue, to: DayValue): PriceChange {
  const amount = to.value.minus(from.value);
  return { since: from.day, amount, percent: percentOf(amount, from.value) };
}
