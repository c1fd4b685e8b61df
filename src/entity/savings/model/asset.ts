import { goldItemKey, type GoldItem } from '~/entity/gold';
import type { Currency } from '~/shared/money';

export const HOLDING_KINDS = ['gold', 'currency', 'crypto'] as const;

export type HoldingKind = (typeof HOLDING_KINDS)[number];

/** What is held, apart from how much of it. */
export type Asset =
  | ({ kind: 'gold' } & GoldItem)
  | { kind: 'currency'; currencyCode: Currency }
  | { kind: 'crypto'; coinId: string; coinSymbol: string };

export type CoinAsset = Extract<Asset, { kind: 'crypto' }>;

export type PricedAsset = Asset & { ownRate: string | null; ownRateCurrency: Currency | null };

export const goldAsset = ({ goldType, karat }: GoldItem): Extract<Asset, { kind: 'gold' }> => ({
  kind: 'gold',
  goldType,
  karat,
});

export function assetKey(asset: Asset): string {
  switch (asset.kind) {
    case 'gold':
      return `gold ${goldItemKey(asset)}`;
    case 'currency':
      return `currency ${asset.currencyCode}`;
    case 'crypto':
      return `crypto ${asset.coinId}`;
  }
}

/** Equal for records of the same asset at the same rate. */
export const pricedAssetKey = (asset: PricedAsset): string =>
  `${assetKey(asset)} ${asset.ownRate} ${asset.ownRateCurrency}`;
