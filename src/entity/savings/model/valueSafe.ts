import { weakMapMemoize } from 'reselect';

import { percentOf, type Amount } from '~/shared/money';

import { fineGramsIn, valueGroup, type AssetGroup } from './assetGroups';
import { addSubtotals } from './positions';
import type { Pricing } from './pricing';
import type { Safe } from './safes';
import { toOutcome, type Outcome } from './valuePurchase';

interface SafeOutcome extends Outcome {
  /** Null also for gifts alone, which cost nothing. */
  percent: Amount | null;
}

interface SafeValue extends SafeOutcome {
  withoutGifts: SafeOutcome;
  fineGrams: Amount;
  /** The cost of one fine gram, over the held grams that were paid for. */
  averageGramCost: Amount | null;
}

function toSafeOutcome(cost: Amount, value: Amount | null): SafeOutcome {
  const outcome = toOutcome(cost, value);
  return { ...outcome, percent: outcome.profit && percentOf(outcome.profit, cost) };
}

export const valueSafe = weakMapMemoize((safe: Safe, pricing: Pricing): SafeValue => {
  // A part of the value would show as a false loss, so one missing rate leaves it unknown.
  function wholeValue(groups: AssetGroup[]): Amount | null {
    const valued = groups.map((group) => valueGroup(group, safe.currency, pricing));
    const { value, leftOut } = addSubtotals(valued);
    return leftOut > 0 ? null : value;
  }
  const [paid, gifts] = [wholeValue(safe.paid), wholeValue(safe.gifts)];
  const paidGrams = fineGramsIn(safe.paid, pricing.goldTable);
  return {
    ...toSafeOutcome(safe.cost, paid && gifts && paid.plus(gifts)),
    withoutGifts: toSafeOutcome(safe.cost, paid),
    fineGrams: paidGrams.plus(fineGramsIn(safe.gifts, pricing.goldTable)),
    averageGramCost: paidGrams.isZero() ? null : safe.cost.div(paidGrams),
  };
});
