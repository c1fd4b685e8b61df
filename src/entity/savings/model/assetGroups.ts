import { weakMapMemoize } from 'reselect';

import { unitFineGrams, type GoldTable } from '~/entity/gold';
import { groupBy, type Group } from '~/shared/lib';
import { sum, type Amount, type Currency } from '~/shared/money';

import { assetKey, type PricedAsset } from './asset';
import { toPositions, valuePositions, type Position, type Subtotal } from './positions';
import type { Pricing } from './pricing';
import type { PortfolioRecord } from './record';

/** The records of one asset. */
export interface AssetGroup<Held extends PortfolioRecord = PortfolioRecord> {
  key: string;
  /** The first record, which stands for the asset. */
  asset: PricedAsset;
  records: Group<Held>;
  quantity: Amount;
  positions: Position[];
}

export type ValuedGroup = AssetGroup & Subtotal;

type Grouper<Held extends PortfolioRecord> = (records: readonly Held[]) => AssetGroup<Held>[];

/** A save changes one group. The others stay the same objects, and keep what was derived from them. */
export function createGrouper<Held extends PortfolioRecord>(): Grouper<Held> {
  const byFirstRecord = new WeakMap<Held, AssetGroup<Held>>();

  function toGroup([key, records]: [string, Group<Held>]): AssetGroup<Held> {
    const known = byFirstRecord.get(records[0]);
    const isSame = (record: Held, index: number): boolean => record === records[index];
    if (known?.records.length === records.length && known.records.every(isSame)) return known;

    const positions = toPositions(records);
    const quantity = sum(positions.map((position) => position.quantity));
    const group = { key, asset: records[0], records, quantity, positions };
    byFirstRecord.set(records[0], group);
    return group;
  }

  return (records) => Array.from(groupBy(records, assetKey), toGroup);
}

export const valueGroup = weakMapMemoize(
  (group: AssetGroup, currency: Currency, pricing: Pricing): ValuedGroup => ({
    ...group,
    ...valuePositions(group.positions, currency, pricing),
  })
);

export const fineGramsIn = (groups: readonly AssetGroup[], table: GoldTable): Amount =>
  sum(
    groups.flatMap(({ asset, quantity }) =>
      asset.kind === 'gold' ? quantity.times(unitFineGrams(asset, table)) : []
    )
  );
