export { goldEditTable, storeGoldEdits, useGoldEdits, useGoldTable } from './api/goldEditTable';
export { goldItemKey, goldRate, metalValue, unitFineGrams } from './model/goldRate';
export {
  buildGoldTable,
  premiumEdit,
  withGoldEdits,
  type GoldEdit,
  type GoldTable,
  type GoldTerms,
} from './model/goldTable';
export {
  COIN_FINE_GRAMS,
  DEFAULT_KARAT,
  GOLD_TYPES,
  goldItemShape,
  goldUnit,
  hasKaratIfNeeded,
  takesKarat,
  usualItem,
  type GoldItem,
  type GoldType,
} from './model/goldTypes';
export {
  describeEdits,
  describePremium,
  formatPremium,
  goldName,
  goldQuantity,
} from './model/goldWording';
export { useResetGoldTable, useSaveGoldEdit } from './model/operations';
export { isAllowedPremium, isUnusualPremium, premiumFor, roundPremium } from './model/premium';
export { GoldPicture } from './ui/GoldPicture';
