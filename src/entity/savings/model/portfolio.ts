import { weakMapMemoize } from 'reselect';

import type { TableContents } from '~/shared/db';

import { createGrouper, type AssetGroup } from './assetGroups';
import type { Holding } from './holding';
import { heldPart, type HeldPart, type PortfolioRecord } from './record';
import { isSoldOut, type Vault } from './vault';

export interface Portfolio {
  groups: AssetGroup[];
  /** Stored records that belong in the total, or may, and cannot be read. */
  unreadable: number;
}

const countedPurchases = weakMapMemoize((vault: Vault): HeldPart[] =>
  [...vault.balances.values()]
    .filter((balance) => balance.purchase.inPortfolio && !isSoldOut(balance))
    .map(heldPart)
);

const groupByAsset = createGrouper<PortfolioRecord>();

/** All that the Portfolio needs and that does not depend on prices. */
export const buildPortfolio = weakMapMemoize(
  (holdings: TableContents<Holding>, vault: Vault): Portfolio => {
    const counted = countedPurchases(vault);
    const unreadable =
      holdings.unreadable.length +
      vault.unreadablePurchases.filter(({ inPortfolio }) => inPortfolio !== 0).length +
      (counted.length > 0 ? vault.badSales : 0);
    return { groups: groupByAsset([...holdings.rows, ...counted]), unreadable };
  }
);
