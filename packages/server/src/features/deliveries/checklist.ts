import { sql } from 'kysely';

import {
  isOnlyDigits,
  LIMITS,
  readScan,
  type RunChecklist,
} from '@haulbook/data';

import type { DeliveryRunRow, Store } from '../../db';

import { loadStopMaker } from './describe';
import { getDeliveryRun } from './queries';

/** Open work only. The branch is hidden from the planner, since its index holds all its history. */
const awaitingDelivery = (store: Store, branchId: string) =>
  store
    .from('shipments')
    .selectAll()
    .where('status', 'in', ['AT_BRANCH', 'OUT_FOR_DELIVERY'])
    .where(
      sql<boolean>`("currentBranchId" = ${branchId} and "destBranchId" = ${branchId} and lost = 0) is true`,
    );

export async function getRunChecklist(
  store: Store,
  { id }: { id: string },
): Promise<RunChecklist> {
  const run = await getDeliveryRun(store, id);
  const onRun = run.stops.filter(stop => !stop.takenOff);
  if (run.status === 'CLOSED') return { run, items: onRun };
  const waiting = await awaitingDelivery(store, run.branchId)
    .where('runId', 'is', null)
    .limit(LIMITS.shipmentsAtOnce)
    .execute();
  const toStop = await loadStopMaker(store, waiting);
  // By waybill, so that a tick never moves its row.
  const items = [...onRun, ...waiting.map(row => toStop(row))].sort((a, b) =>
    a.waybill < b.waybill ? -1 : 1,
  );
  return { run, items };
}

/** Last digits are tried on the branch's deliveries, and then as a whole serial. */
export async function findScanned(
  store: Store,
  run: DeliveryRunRow,
  typed: string,
) {
  const { code } = readScan(typed);
  const shipments = store.from('shipments').selectAll();
  if (!isOnlyDigits(code) || !Number.isSafeInteger(Number(code))) {
    return shipments.where('waybill', '=', code).execute();
  }
  const waiting = await awaitingDelivery(store, run.branchId)
    .where('waybill', 'like', `%${code}`)
    .execute();
  return waiting.length > 0
    ? waiting
    : shipments.where('serial', '=', Number(code)).execute();
}
