import { expressionBuilder, sql, type SqlBool } from 'kysely';

import {
  belowRateSince,
  isFinalStatus,
  SHIPMENT_STATUSES,
  type ShipmentFilters,
  stalledBefore,
} from '@haulbook/data';

import type { Condition, Store, Tables } from '../../db';

import { isPaidAtDoor, leftToCollect } from './uncollected';

export const eb = expressionBuilder<Tables, 'shipments'>();

// Statuses are literals, since a partial index isn't used for a parameter.
const statusIn = (...statuses: string[]) =>
  sql<SqlBool>`status in (${sql.join(statuses.map(sql.lit))})`;

const manifestTouches = (store: Store, branchId: string) =>
  store
    .from('manifests')
    .select('manifests.id')
    .where('manifests.id', '=', sql.ref<string>('shipments.manifestId'))
    .where(manifest =>
      manifest.or([
        manifest('manifests.originBranchId', '=', branchId),
        manifest('manifests.destBranchId', '=', branchId),
      ]),
    );

/** Booked there, there now, or in transit from or to there. */
export const waysToTouchBranch = (store: Store, branchId: string) =>
  [
    eb('originBranchId', '=', branchId),
    eb.and([
      eb('currentBranchId', '=', branchId),
      eb('currentBranchId', '<>', eb.ref('originBranchId')),
    ]),
    eb.and([
      statusIn('IN_TRANSIT'),
      eb.or([
        eb('destBranchId', '=', branchId),
        eb.exists(manifestTouches(store, branchId)),
      ]),
    ]),
  ] as const;

const when = <Value>(
  value: Value | undefined,
  build: (value: Value) => Condition,
) => (value === undefined ? [] : [build(value)]);

const whether = (wanted: boolean | undefined, ...conditions: Condition[]) =>
  when(wanted, yes => (yes ? eb.and(conditions) : eb.not(eb.and(conditions))));

const UNFINISHED = SHIPMENT_STATUSES.filter(status => !isFinalStatus(status));

const EQUAL_TO = [
  'waybill',
  'serviceType',
  'paymentMode',
  'customerId',
  'originBranchId',
  'destBranchId',
  'currentBranchId',
  'pickupId',
  'sheetId',
  'manifestId',
  'invoiceId',
  'bookedOn',
] as const;

export const conditionsOf = (store: Store, filters: ShipmentFilters) => [
  ...when(filters.status, statusIn),
  ...EQUAL_TO.flatMap(name => when(filters[name], is => eb(name, '=', is))),
  ...when(filters.branchId, id => eb.or(waysToTouchBranch(store, id))),
  ...when(filters.from, day => eb('bookedOn', '>=', day)),
  ...when(filters.to, day => eb('bookedOn', '<=', day)),
  ...(filters.view === 'movement' ? [sql<SqlBool>`status <> 'BOOKED'`] : []),
  ...whether(
    filters.short,
    statusIn('IN_TRANSIT'),
    eb('short', '=', 1),
    eb('lost', '=', 0),
  ),
  ...when(filters.lost, isLost =>
    isLost
      ? eb.and([statusIn(...UNFINISHED), eb('lost', '=', 1)])
      : eb('lost', '=', 0),
  ),
  ...whether(
    filters.uncollected,
    isPaidAtDoor,
    eb(leftToCollect(store), '>', 0),
  ),
  ...whether(
    filters.belowRate,
    sql<SqlBool>`freight < "ratedFreight" and "ratedFreight" is not null`,
    eb('bookedOn', '>=', belowRateSince(store.now)),
    sql<SqlBool>`status <> 'CANCELLED'`,
  ),
  ...whether(
    filters.stalled,
    statusIn(...UNFINISHED),
    eb('lost', '=', 0),
    eb('movedAt', '<=', stalledBefore(store.now)),
  ),
  ...whether(
    filters.uninvoiced,
    eb('invoiceId', 'is', null),
    eb('returnId', 'is', null),
    eb('noReturn', '=', 0),
    statusIn('DELIVERED', 'RETURNED'),
  ),
  ...whether(
    filters.awaitingPickup,
    statusIn('BOOKED'),
    eb('pickupId', 'is', null),
  ),
];

/** Lists and counts both start here, so a dashboard tile equals its list. */
export const filterShipments = (store: Store, filters: ShipmentFilters) =>
  store.from('shipments').where(eb.and(conditionsOf(store, filters)));

export async function countShipments(store: Store, filters: ShipmentFilters) {
  const { count } = await filterShipments(store, filters)
    .select(({ fn }) => fn.countAll().as('count'))
    .executeTakeFirstOrThrow();
  return Number(count);
}
