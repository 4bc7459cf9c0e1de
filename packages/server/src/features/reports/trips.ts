import { chunk } from 'es-toolkit';

import {
  compareMoney,
  fromHundredths,
  NO_MONEY,
  type ReportedTrip,
  type ReportPeriod,
  subtractMoney,
  sumMoney,
  todayIn,
  toHundredths,
} from '@haulbook/data';

import { type Store, timedIn } from '../../db';
import { idsOf } from '../dock';
import { loadRevenues } from '../manifests';
import { loadPartyNames } from '../parties';

import { recall } from './recall';
import { loadLaneNames, pageOfAll } from './shared';

/** So that a year's shipments are never in memory at once. */
const TRIPS_AT_ONCE = 100;

async function loadTrips(store: Store, period: ReportPeriod) {
  const manifests = await store
    .from('manifests')
    .select(['id', 'serial', 'number', 'dispatchedAt', 'vehicleNo'])
    .select(['originBranchId', 'destBranchId', 'vendorId', 'vendorCost'])
    .$narrowType<{ dispatchedAt: string }>()
    .where(timedIn(store, 'dispatchedAt', period))
    .execute();
  const laneOf = await loadLaneNames(store);
  const vendorOf = await loadPartyNames(
    store,
    manifests.map(row => row.vendorId),
  );
  const trips: ReportedTrip[] = [];
  manifests.sort((a, b) => a.serial - b.serial);
  for (const some of chunk(manifests, TRIPS_AT_ONCE)) {
    const earnedBy = await loadRevenues(store, idsOf(some));
    for (const row of some) {
      const { shipments, revenue } = earnedBy(row);
      const cost = fromHundredths(row.vendorCost);
      trips.push({
        id: row.id,
        number: row.number,
        date: todayIn(store.org.timeZone, row.dispatchedAt),
        lane: laneOf(row),
        vehicleNo: row.vehicleNo,
        vendorName: row.vendorId && vendorOf(row.vendorId),
        shipments,
        freight: revenue,
        cost,
        margin: subtractMoney(revenue, cost),
      });
    }
  }
  return trips
    .map(trip => ({ trip, margin: toHundredths(trip.margin) }))
    .sort((a, b) => a.margin - b.margin)
    .map(({ trip }) => trip);
}

export async function listTripMargins(
  store: Store,
  query: ReportPeriod & { limit?: number; cursor?: string },
) {
  const name = ['trips', query.from, query.to];
  const trips = await recall(store, 'operations', name, () =>
    loadTrips(store, query),
  );
  const sum = (figure: 'freight' | 'cost' | 'margin') =>
    sumMoney(trips.map(trip => trip[figure]));
  const losses = trips.filter(trip => compareMoney(trip.margin, NO_MONEY) < 0);
  return {
    ...pageOfAll(trips, query),
    totals: {
      trips: trips.length,
      losses: losses.length,
      freight: sum('freight'),
      cost: sum('cost'),
      margin: sum('margin'),
    },
  };
}
