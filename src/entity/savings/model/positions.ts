import { groupBy } from '~/shared/lib';
import { sum, sumStored, type Amount, type Currency } from '~/shared/money';

import { pricedAssetKey, type PricedAsset } from './asset';
import { rateOf, type Pricing } from './pricing';

/** Records of one asset at one rate, which can be valued as one. */
export interface Position {
  asset: PricedAsset;
  quantity: Amount;
  count: number;
}

export interface Subtotal {
  /** Null when there are records and none of them could be counted. */
  value: Amount | null;
  /** The number of records that have no value in the currency. */
  leftOut: number;
}

export const toPositions = (records: readonly (PricedAsset & { quantity: string })[]): Position[] =>
  Array.from(groupBy(records, pricedAssetKey).values(), (alike) => ({
    asset: alike[0],
    quantity: sumStored(alike.map(({ quantity }) => quantity)),
    count: alike.length,
  }));

export function addSubtotals(subtotals: readonly Subtotal[]): Subtotal {
  const values = subtotals.flatMap(({ value }) => value ?? []);
  const leftOut = subtotals.reduce((count, subtotal) => count + subtotal.leftOut, 0);
  return { value: values.length === 0 && leftOut > 0 ? null : sum(values), leftOut };
}

export const valuePositions = (
  positions: readonly Position[],
  currency: Currency,
  pricing: Pricing
): Subtotal =>
  addSubtotals(
    positions.map(({ asset, quantity, count }) => {
      const rate = rateOf(asset, currency, pricing);
      return rate?.currency === currency
        ? { value: rate.amount.times(quantity), leftOut: 0 }
        : { value: null, leftOut: count };
    })
  );
