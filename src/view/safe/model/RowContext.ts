import type { TFunction } from 'i18next';

import type { Pricing } from '~/entity/savings';
import type { Format } from '~/shared/format';

/** Made once for the whole list, so that a row watches nothing itself. */
export interface RowContext {
  pricing: Pricing;
  format: Format;
  t: TFunction;
}
