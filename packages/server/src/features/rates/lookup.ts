import type { Priceable, Rate, RateTerms } from '@haulbook/data';

import { runPrecompiled, type Store } from '../../db';

type Lane = Pick<Priceable, 'customerId' | 'originBranchId' | 'destBranchId'>;

export const laneOf = (lane: Lane) =>
  `${lane.customerId ?? ''}/${lane.originBranchId ?? ''}/${lane.destBranchId ?? ''}`;

export const tierOf = (rate: RateTerms) =>
  [rate.serviceType, rate.upToKg?.padStart(9, '0'), rate.validFrom].join('/');

/** The rates that may fit a booking, for `priceShipment`. It reads no others, however many there are. */
export function findRates(store: Store, booking: Lane): Promise<Rate[]> {
  const lanes = [booking.customerId, null].flatMap(customerId =>
    [booking.originBranchId, null].flatMap(originBranchId =>
      [booking.destBranchId, null].map(destBranchId =>
        laneOf({ customerId, originBranchId, destBranchId }),
      ),
    ),
  );
  return runPrecompiled(
    store.db,
    'rates of a booking',
    [store.org.key, ...lanes] as const,
    ([org, ...keys]) =>
      store.db
        .selectFrom('rates')
        .selectAll()
        .where('org', '=', org)
        .where(eb => eb.or(keys.map(key => eb('lane', '=', key)))),
    { looksUpIn: 'rates' },
  );
}
