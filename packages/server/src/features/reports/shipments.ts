import { sql } from 'kysely';

import {
  type Day,
  type Instant,
  type OperationsFigure,
  type ReportPeriod,
} from '@haulbook/data';

import { type ShipmentRow, type Store, timedIn } from '../../db';

import { datedIn, selectFrom } from './shared';

/** A shipment, as a figure of operations counts it. */
export interface Counted extends Pick<
  ShipmentRow,
  | 'id'
  | 'serial'
  | 'waybill'
  | 'customerId'
  | 'originBranchId'
  | 'destBranchId'
  | 'bookedOn'
  | 'attempts'
> {
  /** The branch that it counts under. */
  branchId: string;
  /** A booking has only its day. */
  at: Day | Instant;
  manifestNumber: string | null;
}

const SHIPMENT = sql`s.id, s.serial, s.waybill, s."customerId", s."originBranchId",
  s."destBranchId", s."bookedOn", s.attempts`;

const bookings = ({ org }: Store, period: ReportPeriod) => sql<Counted>`
  select ${SHIPMENT}, s."originBranchId" as "branchId", s."bookedOn" as at, null as "manifestNumber"
  from shipments s
  where s.org = ${org.key} and ${datedIn('s.bookedOn', period)} and s.status <> 'CANCELLED'`;

/** Nothing moves a delivered shipment again, so its last move is its delivery. */
const delivered = (store: Store, period: ReportPeriod) => sql<Counted>`
  select ${SHIPMENT}, coalesce(s."currentBranchId", s."destBranchId") as "branchId",
    s."movedAt" as at, null as "manifestNumber"
  from shipments s
  where s.org = ${store.org.key} and s.status = 'DELIVERED' and s.status <> 'BOOKED'
    and ${timedIn(store, 's.movedAt', period)}`;

const firstAttempt = (store: Store, period: ReportPeriod) =>
  sql<Counted>`${delivered(store, period)} and s.attempts = 0`;

const shorts = (store: Store, period: ReportPeriod) => sql<Counted>`
  select ${SHIPMENT}, m."destBranchId" as "branchId", m."receivedAt" as at, m.number as "manifestNumber"
  from manifests m cross join "loadingSheets" h cross join "sheetShipments" l cross join shipments s
  where m.org = ${store.org.key} and ${timedIn(store, 'm.receivedAt', period)}
    and h.org = m.org and h."manifestId" = m.id
    and l.org = h.org and l."sheetId" = h.id and l."receivedShort" = 1
    and s.org = l.org and s.id = l."shipmentId"`;

const FIGURES = { bookings, delivered, firstAttempt, shorts };

/** The one definition of each figure, for its count and for its list. */
export const countedIn = (
  store: Store,
  figure: OperationsFigure,
  period: ReportPeriod,
) => selectFrom(store, FIGURES[figure](store, period));
