import type { Selection } from 'kysely';

import {
  believedEventTime,
  conflict,
  formatDate,
  localTime,
  SHIPMENT_STATUS_LABELS,
  type ShipmentPosition,
  type ShipmentStatus,
  whyShipmentCantMove,
} from '@haulbook/data';

import type { NewRow, Store, Tables } from '../../db';
import { idsOf } from '../dock';

import { eventsOf } from './detail';
import { clearLost } from './exceptions';

/** All that a move or a note reads, for a query of thousands to select. */
export const MOVING_COLUMNS = [
  'shipments.id',
  'shipments.waybill',
  'shipments.status',
  'shipments.short',
  'shipments.lost',
  'shipments.sheetId',
  'shipments.currentBranchId',
  'shipments.destBranchId',
  'shipments.movedAt',
  'shipments.eventCount',
] as const;

export type MovingRow = Selection<
  Tables,
  'shipments',
  (typeof MOVING_COLUMNS)[number]
>;

type Changes = Partial<NewRow<'shipments'>>;

interface Entry<Row = MovingRow> {
  /** Where it happened. The default is wherever each shipment is. */
  branchId?: string | null;
  note?: string | null | ((row: Row) => string);
  receiverName?: string | null;
  /** The time that a device gave. The default is now. */
  at?: string | null;
  /** Other columns to set on every shipment. */
  changes?: Changes;
}

export const positionOf = (row: MovingRow): ShipmentPosition => ({
  ...row,
  short: row.short === 1,
  lost: row.lost === 1,
});

const timeOf = (store: Store, rows: MovingRow[], claimed: Entry['at']) =>
  believedEventTime(
    claimed,
    store.now,
    rows.reduce((last, { movedAt }) => (movedAt > last ? movedAt : last), ''),
  );

async function append<Row extends MovingRow>(
  store: Store,
  rows: Row[],
  entry: Entry<Row> &
    ReturnType<typeof timeOf> & { status: ShipmentStatus | null },
) {
  if (rows.length === 0) return;
  const { note } = entry;
  const changes = { ...entry.changes, updatedAt: store.now };
  await store
    .update('shipments')
    .set(eb => ({ ...changes, eventCount: eb('eventCount', '+', 1) }))
    .where('id', 'in', idsOf(rows))
    .execute();
  await store.insert(
    'shipmentEvents',
    rows.map(row => ({
      shipmentId: row.id,
      number: row.eventCount + 1,
      status: entry.status,
      branchId: entry.branchId ?? row.currentBranchId,
      at: entry.at,
      claimedAt: entry.claimedAt,
      userId: store.user.id,
      note: typeof note === 'function' ? note(row) : (note ?? ''),
      receiverName: entry.receiverName ?? null,
    })),
  );
}

/** Moves all or none, with one event each. */
export async function moveShipments(
  store: Store,
  rows: MovingRow[],
  move: Entry & { status: ShipmentStatus },
) {
  const { status, branchId } = move;
  for (const row of rows) {
    const reason = whyShipmentCantMove(positionOf(row), status);
    if (reason) throw conflict('ILLEGAL_MOVE', reason);
  }
  await clearLost(store, rows);
  const time = timeOf(store, rows, move.at);
  const changes: Changes = {
    status,
    short: 0,
    piecesMissing: 0,
    movedAt: time.at,
    ...(branchId && { currentBranchId: branchId }),
    ...(status === 'IN_TRANSIT' && { currentBranchId: null }),
    ...move.changes,
  };
  await append(store, rows, { ...move, ...time, changes });
}

/** Adds a note to each timeline. */
export const noteShipments = <Row extends MovingRow>(
  store: Store,
  rows: Row[],
  entry: Entry<Row>,
) =>
  append(store, rows, {
    ...entry,
    status: null,
    ...timeOf(store, rows, entry.at),
  });

/** The refusal for a shipment that is no longer where the caller last saw it. */
export async function movedByConflict(
  store: Store,
  row: Pick<MovingRow, 'id' | 'waybill' | 'status'>,
) {
  const { userName, at } = await eventsOf(store, row.id)
    .where('status', 'is not', null)
    .orderBy('number', 'desc')
    .limit(1)
    .executeTakeFirstOrThrow();
  const { day, time } = localTime(store.org.timeZone, at);
  return conflict(
    'SHIPMENT_MOVED',
    `${userName} marked ${row.waybill} “${SHIPMENT_STATUS_LABELS[row.status]}” on ${formatDate(day, store.today)} at ${time}`,
  );
}
