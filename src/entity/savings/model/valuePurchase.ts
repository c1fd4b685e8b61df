import { toAmount, ZERO, type Amount } from '~/shared/money';

import { rateOf, type Pricing } from './pricing';
import { costOfPart, purchasedAsset, type PricedPurchase, type Purchase } from './purchase';

/** Value and profit are null when a rate is missing. */
export interface Outcome {
  cost: Amount;
  value: Amount | null;
  profit: Amount | null;
}

export const toOutcome = (cost: Amount, value: Amount | null): Outcome => ({
  cost,
  value,
  profit: value && value.minus(cost),
});

/** The outcome of what is left of a purchase. With nothing left, it needs no prices. */
export function valuePurchase(
  purchase: PricedPurchase & Pick<Purchase, 'quantity' | 'costAmount'>,
  left: string,
  pricing: Pricing
): Outcome {
  const quantity = toAmount(left);
  if (quantity.isZero()) return toOutcome(ZERO, ZERO);
  const rate = rateOf(purchasedAsset(purchase), purchase.costCurrency, pricing);
  return toOutcome(costOfPart(purchase, quantity), rate && rate.amount.times(quantity));
}
