import { weakMapMemoize } from 'reselect';

import { DEFAULT_KARAT, GOLD_TYPES, takesKarat, type GoldItem } from '~/entity/gold';
import { isSoldOut, type Holding, type Vault } from '~/entity/savings';
import { groupBy } from '~/shared/lib';
import { sumStored, ZERO } from '~/shared/money';

/** What the saver has of one type, in the Portfolio and the Vault together. */
export interface HeldGold extends GoldItem {
  isHeld: boolean;
  /** The records that an own rate keeps from following the jeweller's price. */
  ownRateIds: string[];
}

type GoldRecord = GoldItem & { id: string; quantity: string; ownRate: string | null };

function mostHeldKarat(records: readonly GoldRecord[]): number | null {
  let most = { karat: DEFAULT_KARAT as number | null, grams: ZERO };
  for (const [karat, alike] of groupBy(records, (record) => record.karat)) {
    const grams = sumStored(alike.map(({ quantity }) => quantity));
    if (grams.gt(most.grams)) most = { karat, grams };
  }
  return most.karat;
}

/** All ten types, those that are held first. */
export const heldGold = weakMapMemoize((holdings: readonly Holding[], vault: Vault): HeldGold[] => {
  const purchases = [...vault.balances.values()]
    .filter((balance) => !isSoldOut(balance))
    .map(({ purchase: { id, goldType, karat, ownSaleRate }, left }) => ({
      id,
      goldType,
      karat,
      quantity: left,
      ownRate: ownSaleRate,
    }));
  const records: GoldRecord[] = [...holdings.filter((row) => row.kind === 'gold'), ...purchases];
  const byType = groupBy(records, ({ goldType }) => goldType);

  return GOLD_TYPES.map((goldType) => {
    const ofType = byType.get(goldType) ?? [];
    return {
      goldType,
      karat: takesKarat(goldType) ? mostHeldKarat(ofType) : null,
      isHeld: ofType.length > 0,
      ownRateIds: ofType.filter(({ ownRate }) => ownRate !== null).map(({ id }) => id),
    };
  }).sort((a, b) => Number(b.isHeld) - Number(a.isHeld));
});
