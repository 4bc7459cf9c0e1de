import type { Rate } from '@haulbook/data';

import type { InOrganisation } from './columns';

/** Its figures are decimal strings, since the database never sums them. */
export interface RateRow extends InOrganisation, Rate {
  /** Its customer and both ends, by which a booking finds it. */
  lane: string;
  /** Its other conditions. Two rows of a lane with the same would tie. */
  tier: string;
}

export interface RateTables {
  rates: RateRow;
}
