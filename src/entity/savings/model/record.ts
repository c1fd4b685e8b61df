import { weakMapMemoize } from 'reselect';

import type { PricedAsset } from './asset';
import type { Holding } from './holding';
import { purchasedAsset, type Purchase } from './purchase';
import type { Balance } from './vault';

/** What is left of a purchase, in the shape of a holding. */
export type HeldPart = PricedAsset &
  Pick<Holding, 'id' | 'quantity' | 'note'> & { purchase: Purchase };

export type PortfolioRecord = (Holding & { purchase?: undefined }) | HeldPart;

const toHeldPart = weakMapMemoize((purchase: Purchase, left: string): HeldPart => ({
  ...purchasedAsset(purchase),
  id: purchase.id,
  quantity: left,
  note: purchase.note,
  purchase,
}));

export const heldPart = ({ purchase, left }: Balance): HeldPart => toHeldPart(purchase, left);
