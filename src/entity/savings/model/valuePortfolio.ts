import { weakMapMemoize } from 'reselect';

import { recordOf } from '~/shared/lib';
import type { Amount, Currency } from '~/shared/money';

import { HOLDING_KINDS, type HoldingKind } from './asset';
import { fineGramsIn, valueGroup, type ValuedGroup } from './assetGroups';
import type { Portfolio } from './portfolio';
import { addSubtotals, type Subtotal } from './positions';
import type { Pricing } from './pricing';

export interface PortfolioValue extends Subtotal {
  currency: Currency;
  inGrams: Amount | null;
  fineGramsHeld: Amount;
  byKind: Record<HoldingKind, Subtotal & { groups: ValuedGroup[] }>;
}

export const valuePortfolio = weakMapMemoize(
  ({ groups, unreadable }: Portfolio, currency: Currency, pricing: Pricing): PortfolioValue => {
    const valued = groups.map((group) => valueGroup(group, currency, pricing));
    const byKind = recordOf(HOLDING_KINDS, (kind) => {
      const ofKind = valued.filter(({ asset }) => asset.kind === kind);
      return { ...addSubtotals(ofKind), groups: ofKind };
    });
    const sections = Object.values(byKind).filter((section) => section.groups.length > 0);
    const { value, leftOut } = addSubtotals([...sections, { value: null, leftOut: unreadable }]);
    return {
      value,
      leftOut,
      currency,
      byKind,
      inGrams: value && pricing.rates && value.div(pricing.rates.gram[currency]),
      fineGramsHeld: fineGramsIn(groups, pricing.goldTable),
    };
  }
);
