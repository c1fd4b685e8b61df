import { weakMapMemoize } from 'reselect';

import type { GoldTable } from '~/entity/gold';
import { deriveRates, priceDay, useEarlierDay, useSnapshot, type KeptDay } from '~/entity/price';
import type { Currency } from '~/shared/money';

import type { Portfolio } from './portfolio';
import { valueHistory, type ValueHistory } from './valueHistory';

const daysUpTo = weakMapMemoize(
  (
    snapshot: ReturnType<typeof useSnapshot>,
    earlier: KeptDay | null,
    kept?: readonly KeptDay[]
  ): KeptDay[] => {
    if (!snapshot || !earlier) return [];
    const current = { day: priceDay(snapshot), rates: deriveRates(snapshot) };
    return [...(kept?.length ? kept : [earlier]), current];
  }
);

/**
 * Today's savings on each of the `kept` days, and then at the current prices. Where no days are
 * given it starts at the latest earlier day, however long ago, and without one it is empty.
 */
export const useValueHistory = (
  portfolio: Portfolio,
  table: GoldTable,
  currency: Currency,
  kept?: readonly KeptDay[]
): ValueHistory =>
  valueHistory(portfolio, table, daysUpTo(useSnapshot(), useEarlierDay(), kept), currency);
