export { CURRENCIES, CURRENCY_SYMBOLS, isCurrency, type Currency } from './currency';
export {
  ONE,
  percentOf,
  roundForDisplay,
  sum,
  sumsAtPrices,
  sumStored,
  toAmount,
  ZERO,
  type Amount,
} from './decimal';
export { storedAmount, storedQuantity } from './storedAmount';
