import { weakMapMemoize } from 'reselect';

import { goldItemKey } from '~/entity/gold';
import type { TableContents } from '~/shared/db';
import type { Group } from '~/shared/lib';
import { toAmount } from '~/shared/money';

import type { Purchase } from './purchase';
import { resultOfSale, type Part, type Sale, type SaleResult } from './sale';

/** A sale, with the purchases that it names looked up. */
export interface SaleDetails extends SaleResult {
  sale: Sale;
  parts: Group<Part>;
}

/** A purchase and what sales have left of it. */
export interface Balance {
  purchase: Purchase;
  left: string;
  sales: SaleDetails[];
}

export interface Vault {
  /** By purchase id, in the order of entry. */
  balances: ReadonlyMap<string, Balance>;
  sales: SaleDetails[];
  /** Sales that cannot be read, or that do not fit their purchases. */
  badSales: number;
  unreadablePurchases: TableContents<Purchase>['unreadable'];
}

export const isSoldOut = ({ left }: Balance): boolean => left === '0';

/** None of it has been sold or given away. */
export const isWhole = ({ purchase, left }: Omit<Balance, 'sales'>): boolean =>
  left === purchase.quantity;

const safeAndGold = ({ purchase }: Part): string =>
  `${purchase.costCurrency} ${goldItemKey(purchase)}`;

/**
 * Takes a sale's gold from the balances, and gives each part's purchase, or null where it does not
 * fit. Gold that the sale does name is gone, even if the rest is bad.
 */
const takeParts = (sale: Sale, balances: Vault['balances']): (Purchase | null)[] =>
  sale.parts.map(({ purchaseId, quantity }) => {
    const balance = balances.get(purchaseId);
    const left = balance && toAmount(balance.left).minus(quantity);
    if (!balance || !left || left.isNegative()) return null;
    balance.left = left.toFixed();
    return balance.purchase;
  });

/** Null for a bad sale. A save works out again only the sales whose purchases it changed. */
const detailsOf = weakMapMemoize(
  (sale: Sale, ...purchases: (Purchase | null)[]): SaleDetails | null => {
    const taken = sale.parts.flatMap(({ quantity }, index) => {
      const purchase = purchases[index];
      return purchase ? { purchase, quantity: toAmount(quantity) } : [];
    });
    const [first, ...rest] = taken;
    const isSound = taken.length === purchases.length && new Set(taken.map(safeAndGold)).size === 1;
    return first && isSound
      ? { sale, parts: [first, ...rest], ...resultOfSale(taken, sale.proceeds) }
      : null;
  }
);

/** What is left of each purchase is derived here, and never stored. */
export const buildVault = weakMapMemoize(
  (purchases: TableContents<Purchase>, stored: TableContents<Sale>): Vault => {
    const balances = new Map<string, Balance>(
      purchases.rows.map((purchase) => [
        purchase.id,
        { purchase, left: purchase.quantity, sales: [] },
      ])
    );
    const sales = stored.rows.flatMap((sale) => {
      const details = detailsOf(sale, ...takeParts(sale, balances));
      details?.parts.forEach(({ purchase }) => balances.get(purchase.id)?.sales.push(details));
      return details ?? [];
    });
    return {
      balances,
      sales,
      badSales: stored.unreadable.length + stored.rows.length - sales.length,
      unreadablePurchases: purchases.unreadable,
    };
  }
);

export const unreadableIn = (vault: Vault): number =>
  vault.unreadablePurchases.length + vault.badSales;
