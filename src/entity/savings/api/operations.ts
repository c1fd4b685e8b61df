import { useQueryClient } from '@tanstack/react-query';

import { goldEditTable, storeGoldEdits, type GoldEdit } from '~/entity/gold';
import { clearSnapshot, usePriceFeed } from '~/entity/price';
import { useCommit, type Change } from '~/shared/db';

import * as changes from './changes';
import { loadSavings, type Savings } from './tables';

/** One transaction. It rejects if nothing was stored. */
type Operation<Args extends unknown[]> = (...args: Args) => Promise<void>;

function useOperation<Args extends unknown[]>(
  build: (...args: Args) => Change[] | Promise<Change[]>
): Operation<Args> {
  const commit = useCommit();
  return (...args) => commit(build(...args));
}

/** For an operation that also touches records which the screen does not name. */
function useOperationOnSavings<Args extends unknown[]>(
  build: (savings: Savings, ...args: Args) => Change[]
): Operation<Args> {
  const client = useQueryClient();
  return useOperation(async (...args) => build(await loadSavings(client), ...args));
}

export const useSaveHolding = (): Operation<Parameters<typeof changes.saveHolding>> =>
  useOperation(changes.saveHolding);

export const useDeleteHolding = (): Operation<[id: string]> => useOperation(changes.deleteHolding);

export const useSavePurchase = (): Operation<Parameters<typeof changes.savePurchase>> =>
  useOperation(changes.savePurchase);

export const useDeletePurchase = (): Operation<[id: string]> =>
  useOperationOnSavings(changes.deletePurchase);

export const useSetInPortfolio = (): Operation<[ids: readonly string[], inPortfolio: boolean]> =>
  useOperationOnSavings(changes.setInPortfolio);

export const useSaveSale = (): Operation<Parameters<typeof changes.saveSale>> =>
  useOperation(changes.saveSale);

export const useDeleteSale = (): Operation<[id: string]> => useOperation(changes.deleteSale);

export const useClearOwnRates = (): Operation<[ids: readonly string[]]> =>
  useOperationOnSavings(changes.clearOwnRates);

/** Stores the premiums and, in the same transaction, clears the own rates of the records named. */
export function useSaveJewellerPrices(): Operation<[edits: GoldEdit[], clearedIds: string[]]> {
  const client = useQueryClient();
  return useOperation(async (edits, clearedIds) => [
    ...storeGoldEdits(await client.query(goldEditTable.query), edits),
    ...changes.clearOwnRates(await loadSavings(client), clearedIds),
  ]);
}

export function useDeleteAllData(): Operation<[]> {
  const { cancel } = usePriceFeed();
  return useOperation(async () => {
    await cancel();
    return [...changes.deleteRecords(), clearSnapshot()];
  });
}
