export {
  useClearOwnRates,
  useDeleteAllData,
  useDeleteHolding,
  useDeletePurchase,
  useDeleteSale,
  useSaveHolding,
  useSaveJewellerPrices,
  useSavePurchase,
  useSaveSale,
  useSetInPortfolio,
} from './api/operations';
export { holdingTable, loadSavings, useHoldings, usePortfolio, useVault } from './api/tables';
export {
  assetKey,
  goldAsset,
  HOLDING_KINDS,
  pricedAssetKey,
  type Asset,
  type CoinAsset,
  type HoldingKind,
  type PricedAsset,
} from './model/asset';
export { valueGroup, type AssetGroup } from './model/assetGroups';
export { describeAsset } from './model/assetWording';
export { holdingsToLower, type LoweredHolding } from './model/doubleCount';
export { planSale, stockForSale, type Stock } from './model/goldForSale';
export { heldCoins, lastUsedAsset, type Holding, type HoldingDraft } from './model/holding';
export { isFarAbove, ownRateMarker, rateGap } from './model/ownRate';
export { ownRateDrift, ownRateExcess } from './model/ownRateDrift';
export type { Portfolio } from './model/portfolio';
export { rateOf, suggestedRate, usePricing, type Pricing } from './model/pricing';
export {
  costOfPart,
  isGift,
  oldestFirst,
  purchasedAsset,
  type Purchase,
  type PurchaseDraft,
} from './model/purchase';
export type { PortfolioRecord } from './model/record';
export { resultOfSale, type Part, type SaleDraft } from './model/sale';
export { safesOf, type Safe } from './model/safes';
export { sharesOf } from './model/shares';
export { useValueHistory } from './model/useValueHistory';
export { priceChange, type DayValue } from './model/valueHistory';
export { valuePortfolio } from './model/valuePortfolio';
export { valuePurchase } from './model/valuePurchase';
export { valueSafe } from './model/valueSafe';
export {
  isSoldOut,
  isWhole,
  unreadableIn,
  type Balance,
  type SaleDetails,
  type Vault,
} from './model/vault';
export { saleTitle, someGold } from './model/vaultWording';
export { yearlyRate } from './model/yearlyRate';
export { AssetPicture } from './ui/AssetPicture';
export { ChangeFigure } from './ui/ChangeFigure';
export { ValueLine } from './ui/ValueLine';
export { plotValues } from './ui/ValueLine/plotValues';
