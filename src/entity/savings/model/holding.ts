import { z } from 'zod';

import { goldItemShape, hasKaratIfNeeded } from '~/entity/gold';
import { CURRENCIES, storedAmount } from '~/shared/money';

import type { Asset, CoinAsset, HoldingKind, PricedAsset } from './asset';

const common = z.object({
  id: z.string(),
  quantity: storedAmount,
  ownRate: storedAmount.nullable(),
  ownRateCurrency: z.enum(CURRENCIES).nullable(),
  note: z.string(),
  createdAt: z.string(),
  updatedAt: z.string(),
});

export const holdingSchema = z
  .discriminatedUnion('kind', [
    common.extend({ kind: z.literal('gold'), ...goldItemShape }).refine(hasKaratIfNeeded),
    common.extend({ kind: z.literal('currency'), currencyCode: z.enum(CURRENCIES) }),
    common.extend({ kind: z.literal('crypto'), coinId: z.string(), coinSymbol: z.string() }),
  ])
  .refine(({ ownRate, ownRateCurrency }) => ownRate === null || ownRateCurrency !== null);

export type Holding = z.infer<typeof holdingSchema>;

export type HoldingDraft = PricedAsset & Pick<Holding, 'quantity' | 'note'>;

/** One holding of each coin that is held. */
export function heldCoins(holdings: readonly Holding[]): CoinAsset[] {
  const coins = holdings.filter((holding) => holding.kind === 'crypto');
  return [...new Map(coins.map((coin) => [coin.coinId, coin])).values()];
}

/** The asset that was saved last among one kind. A form opens on gold, and on this within a kind. */
export function lastUsedAsset<Kind extends HoldingKind>(
  holdings: readonly Holding[],
  kind: Kind
): Extract<Asset, { kind: Kind }> | undefined {
  let latest: Holding | undefined;
  for (const holding of holdings) {
    if (holding.kind === kind && holding.updatedAt >= (latest?.updatedAt ?? '')) latest = holding;
  }
  return latest as Extract<Asset, { kind: Kind }> | undefined;
}
