import type { Amount } from '~/shared/money';

import type { GoldTable } from './goldTable';
import { PURE_KARAT, type GoldItem } from './goldTypes';

/** Fine gold in one piece, or in one gram as weighed. */
export function unitFineGrams({ goldType, karat }: GoldItem, table: GoldTable): Amount {
  const { fineGramsPerUnit } = table[goldType];
  return karat === null ? fineGramsPerUnit : fineGramsPerUnit.times(karat).div(PURE_KARAT);
}

/** What the fine gold in one unit is worth, in the currency of `gramPrice`. */
export const metalValue = (item: GoldItem, table: GoldTable, gramPrice: Amount): Amount =>
  gramPrice.times(unitFineGrams(item, table));

/** The suggested rate of one unit, in the currency of `gramPrice`. Every screen gets it here. */
export function goldRate(item: GoldItem, table: GoldTable, gramPrice: Amount): Amount {
  const premiumFactor = table[item.goldType].premiumPct.div(100).plus(1);
  return metalValue(item, table, gramPrice).times(premiumFactor);
}

export const goldItemKey = ({ goldType, karat }: GoldItem): string =>
  karat === null ? goldType : `${goldType}-${karat}`;
