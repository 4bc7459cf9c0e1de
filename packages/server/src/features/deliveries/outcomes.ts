import { maxBy } from 'es-toolkit';

import {
  believedEventTime,
  outcomeOfEvent,
  runNumber,
  type ShipmentEventInput,
  todayIn,
} from '@haulbook/data';

import {
  type DeliveryRunRow,
  type RunStopRow,
  type ShipmentRow,
  type Store,
  toBit,
} from '../../db';

import { releaseFromRun } from './stops';

export type Stop = RunStopRow & { run: DeliveryRunRow };

async function startedStopsOf(store: Store, shipmentId: string) {
  const stops = await store
    .from('runStops')
    .selectAll()
    .where('shipmentId', '=', shipmentId)
    .execute();
  const runs = await store.getAll(
    'deliveryRuns',
    stops.map(stop => stop.runId),
    'Delivery run',
  );
  return stops
    .map((stop, index): Stop => ({ ...stop, run: runs[index]! }))
    .filter(stop => stop.run.startedAt);
}

/** The stop that an event ends: on the run that it names, or else the one that had the shipment at the time. */
export async function findStopOfEvent(
  store: Store,
  row: ShipmentRow,
  event: ShipmentEventInput,
) {
  if (!outcomeOfEvent(event)) return undefined;
  const stops = await startedStopsOf(store, row.id);
  const current = stops.find(stop => stop.runId === row.runId);
  // A return is decided at the branch, and never comes late from the road.
  if (event.status === 'RETURNED') return current;
  if (event.runId !== undefined) {
    return stops.find(stop => stop.runId === event.runId) ?? current;
  }
  const { at } = believedEventTime(event.at, store.now);
  const wasOutThen = ({ run: { startedAt, closedAt }, takenOff }: Stop) =>
    !takenOff &&
    closedAt !== null &&
    (event.at
      ? startedAt! <= at && at <= closedAt
      : !current && todayIn(store.org.timeZone, closedAt) === store.today);
  return maxBy(stops.filter(wasOutThen), stop => stop.run.serial) ?? current;
}

/**
 * What a run's driver says of a shipment that has moved since, and is kept as a
 * note: a failed visit, or a delivery that a clerk has entered for them.
 */
export const isLateReport = (event: ShipmentEventInput, stop?: Stop) =>
  stop !== undefined &&
  event.runId === stop.runId &&
  (!event.status ||
    (event.status === 'DELIVERED' && stop.outcome === 'DELIVERED'));

/** A stop counts once, however often its driver tried. */
async function countAttempt(store: Store, row: ShipmentRow, stop?: Stop) {
  if (stop?.outcome) return;
  const attempts = row.attempts + 1;
  await store.patch('shipments', row, { attempts });
  if (!row.runId || row.runId === stop?.runId) return;
  await store
    .update('runStops')
    .set(eb => ({ earlierAttempts: eb('earlierAttempts', '+', 1) }))
    .where('runId', '=', row.runId)
    .where('shipmentId', '=', row.id)
    .execute();
}

/** Keeps what an event says of a delivery. `row` is the shipment as it was before. */
export async function recordOutcome(
  store: Store,
  row: ShipmentRow,
  event: ShipmentEventInput,
  stop?: Stop,
) {
  const { status, signature } = event;
  const isFinal = status === 'DELIVERED' || status === 'RETURNED';
  if (isFinal && row.runId !== stop?.runId) {
    const where = stop ? ` on run ${runNumber(stop.run.serial)}` : '';
    await releaseFromRun(store, row, `Delivered${where}`);
  }
  const ending = outcomeOfEvent(event);
  if (!ending) return;
  if (signature && !stop?.signed) {
    await store.insert('signatures', { shipmentId: row.id, path: signature });
  }
  if (!status) await countAttempt(store, row, stop);
  if (!stop) return;

  const signed = toBit(Boolean(signature || stop.signed));
  const isSettled =
    stop.outcome === 'DELIVERED' || (stop.outcome && status === 'RETURNED');
  await store
    .update('runStops')
    .set(
      isSettled
        ? { signed }
        : {
            ...ending,
            signed,
            outcomeAt: believedEventTime(
              event.at,
              store.now,
              stop.run.startedAt!,
            ).at,
            receiverName: status === 'DELIVERED' ? event.receiverName : null,
            late: toBit(stop.run.status === 'CLOSED'),
          },
    )
    .where('runId', '=', stop.runId)
    .where('shipmentId', '=', row.id)
    .execute();
}
