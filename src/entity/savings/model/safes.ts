import { weakMapMemoize } from 'reselect';

import { groupBy } from '~/shared/lib';
import { CURRENCIES, sum, sumStored, toAmount, type Amount, type Currency } from '~/shared/money';

import { createGrouper, type AssetGroup } from './assetGroups';
import { costOfPart, isGift } from './purchase';
import { heldPart, type HeldPart } from './record';
import { isSoldOut, isWhole, type Balance, type SaleDetails, type Vault } from './vault';

/** All about a safe that does not depend on prices. */
export interface Safe {
  currency: Currency;
  balances: Balance[];
  sales: SaleDetails[];
  /** The gold still held, as what was paid for and what was a gift. */
  paid: AssetGroup<HeldPart>[];
  gifts: AssetGroup<HeldPart>[];
  /** The cost of the gold still held. */
  cost: Amount;
  /** Null until something is sold. */
  realised: Amount | null;
}

const groupByAsset = createGrouper<HeldPart>();

const costOfGroup = weakMapMemoize(({ records }: AssetGroup<HeldPart>): Amount => {
  const held = records.map(({ purchase, quantity }) => ({ purchase, left: quantity }));
  return sum([
    sumStored(held.filter(isWhole).map(({ purchase }) => purchase.costAmount)),
    ...held
      .filter((balance) => !isWhole(balance))
      .map(({ purchase, left }) => costOfPart(purchase, toAmount(left))),
  ]);
});

function buildSafe(currency: Currency, balances: Balance[], allSales: SaleDetails[]): Safe {
  const sales = allSales.filter(({ parts }) => parts[0].purchase.costCurrency === currency);
  const profits = sales.flatMap(({ profit }) => profit ?? []);
  const held = balances.filter((balance) => !isSoldOut(balance)).map(heldPart);
  const paid = groupByAsset(held.filter(({ purchase }) => !isGift(purchase)));
  return {
    currency,
    balances,
    sales,
    paid,
    gifts: groupByAsset(held.filter(({ purchase }) => isGift(purchase))),
    cost: sum(paid.map(costOfGroup)),
    realised: profits.length > 0 ? sum(profits) : null,
  };
}

/** One safe for each currency that has a purchase. Safes are never added together. */
export const safesOf = weakMapMemoize(({ balances, sales }: Vault): Safe[] => {
  const byCurrency = groupBy([...balances.values()], ({ purchase }) => purchase.costCurrency);
  return CURRENCIES.flatMap((currency) => {
    const inSafe = byCurrency.get(currency);
    return inSafe ? buildSafe(currency, inSafe, sales) : [];
  });
});
