import { randomUUID } from 'expo-crypto';

import type { Change } from '~/shared/db';
import { roundForDisplay, sum } from '~/shared/money';

import type { LoweredHolding } from '../model/doubleCount';
import type { Holding, HoldingDraft } from '../model/holding';
import type { Purchase, PurchaseDraft } from '../model/purchase';
import type { Sale, SaleDraft } from '../model/sale';
import { holdingTable, purchaseTable, saleTable, type Savings } from './tables';

interface Identity {
  id: string;
  createdAt: string;
}

const identityOf = (stored: Identity | null): Identity => ({
  id: stored?.id ?? randomUUID(),
  createdAt: stored?.createdAt ?? new Date().toISOString(),
});

export function saveHolding(draft: HoldingDraft, stored: Holding | null): Change[] {
  const holding = { ...draft, ...identityOf(stored), updatedAt: new Date().toISOString() };
  return [stored ? holdingTable.update([holding]) : holdingTable.insert([holding])];
}

export const deleteHolding = (id: string): Change[] => [holdingTable.remove([id])];

/** `lowered` are the holdings that already included this gold, and now make room for it. */
export function savePurchase(
  draft: PurchaseDraft,
  stored: Purchase | null,
  lowered: readonly LoweredHolding[] = []
): Change[] {
  const purchase = { ...draft, ...identityOf(stored) };
  return [
    stored ? purchaseTable.update([purchase]) : purchaseTable.insert([purchase]),
    holdingTable.remove(lowered.flatMap(({ holding, left }) => (left.isZero() ? holding.id : []))),
    holdingTable.update(
      lowered.flatMap(({ holding, left }) =>
        left.isZero() ? [] : { ...holding, quantity: left.toFixed() }
      )
    ),
  ];
}

function withoutPurchase(sale: Sale, id: string): Sale {
  const parts = sale.parts.filter(({ purchaseId }) => purchaseId !== id);
  if (sale.proceeds === null) return { ...sale, parts };
  const kept = sum(parts.map(({ quantity }) => quantity));
  const whole = sum(sale.parts.map(({ quantity }) => quantity));
  const proceeds = roundForDisplay(kept.times(sale.proceeds).div(whole), 2).toFixed();
  return { ...sale, parts, proceeds };
}

/** Each sale that took from the purchase shrinks in proportion, or goes if nothing is left of it. */
export function deletePurchase({ sales }: Savings, id: string): Change[] {
  const shrunk = sales.rows
    .filter(({ parts }) => parts.some(({ purchaseId }) => purchaseId === id))
    .map((sale) => withoutPurchase(sale, id));
  return [
    purchaseTable.remove([id]),
    saleTable.update(shrunk.filter(({ parts }) => parts.length > 0)),
    saleTable.remove(shrunk.flatMap((sale) => (sale.parts.length === 0 ? sale.id : []))),
  ];
}

export function setInPortfolio(
  { purchases }: Savings,
  ids: readonly string[],
  inPortfolio: boolean
): Change[] {
  const named = new Set(ids);
  const changed = purchases.rows.filter(({ id }) => named.has(id));
  return [purchaseTable.update(changed.map((purchase) => ({ ...purchase, inPortfolio })))];
}

export function saveSale(draft: SaleDraft, stored: Sale | null): Change[] {
  const sale = { ...draft, ...identityOf(stored) };
  return [stored ? saleTable.update([sale]) : saleTable.insert([sale])];
}

export const deleteSale = (id: string): Change[] => [saleTable.remove([id])];

/** `ids` can name holdings and purchases alike. */
export function clearOwnRates({ holdings, purchases }: Savings, ids: readonly string[]): Change[] {
  const named = new Set(ids);
  return [
    holdingTable.update(
      holdings.rows
        .filter(({ id }) => named.has(id))
        .map((holding) => ({ ...holding, ownRate: null, ownRateCurrency: null }))
    ),
    purchaseTable.update(
      purchases.rows
        .filter(({ id }) => named.has(id))
        .map((purchase) => ({ ...purchase, ownSaleRate: null }))
    ),
  ];
}

export const deleteRecords = (): Change[] =>
  [holdingTable, purchaseTable, saleTable].map((table) => table.clear());
