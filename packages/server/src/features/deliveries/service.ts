import {
  type Api,
  believedEventTime,
  conflict,
  EMPTY_RUN_MESSAGE,
  foldForSearch,
  type RouteRequest,
  runNumber,
  type RunStatus,
  toHundredths,
  vehicleKeyOf,
} from '@haulbook/data';

import { type DeliveryRunRow, newId, type Store } from '../../db';
import { requireOpenBranches } from '../branches';
import {
  cashCollectedOn,
  handInRunCash,
  requireNoteOnDifference,
} from '../cash';
import { alreadyMoved, requireDriver } from '../dock';
import { noteShipments } from '../shipments';

import { getDeliveryRun, getRunRow, getRunTally } from './queries';
import {
  addStops,
  findUnfit,
  removeStops,
  sendOut,
  setRunOf,
  shipmentsOnRun,
} from './stops';

export function runMoved(store: Store, run: DeliveryRunRow) {
  const number = runNumber(run.serial);
  if (run.status === 'OPEN') {
    return conflict('RUN_NOT_STARTED', `${number} hasn’t been started`);
  }
  const step = run.status === 'OUT' ? 'started' : 'closed';
  return alreadyMoved(store, run, 'RUN_MOVED', `${number} was already ${step}`);
}

async function requireRun(store: Store, id: string, ...statuses: RunStatus[]) {
  const run = await getRunRow(store, id);
  if (!statuses.includes(run.status)) throw await runMoved(store, run);
  return run;
}

const searchTextOf = ({
  serial,
  driverName,
  vehicleNo,
}: Pick<DeliveryRunRow, 'serial' | 'driverName' | 'vehicleNo'>) =>
  foldForSearch(
    `${runNumber(serial)} DR${serial} ${driverName} ${vehicleNo} ${vehicleKeyOf(vehicleNo)}`,
  );

export async function createDeliveryRun(
  store: Store,
  { body }: RouteRequest<Api['createDeliveryRun']>,
) {
  await requireOpenBranches(store, { branchId: body.branchId });
  await requireDriver(store, body.memberId, body.branchId);
  const named = {
    serial: await store.takeSerial('nextRunNo'),
    driverName: body.driverName,
    vehicleNo: body.vehicleNo ?? '',
  };
  const run: DeliveryRunRow = {
    ...named,
    org: store.org.key,
    id: newId(),
    branchId: body.branchId,
    memberId: body.memberId ?? null,
    searchText: searchTextOf(named),
    status: 'OPEN',
    movedBy: store.user.id,
    cashHandedIn: null,
    closeNote: '',
    createdAt: store.now,
    startedAt: null,
    closedAt: null,
  };
  await store.insert('deliveryRuns', run);
  const rows = await store.getAll(
    'shipments',
    body.shipmentIds ?? [],
    'Shipment',
  );
  const [unfit] = await findUnfit(store, run, rows);
  if (unfit) throw conflict('CANNOT_SEND_OUT', unfit.reason);
  await addStops(store, run, rows);
  return getDeliveryRun(store, run.id);
}

export async function updateDeliveryRun(
  store: Store,
  { id, body }: RouteRequest<Api['updateDeliveryRun']>,
) {
  const run = await requireRun(store, id, 'OPEN', 'OUT');
  if (body.memberId !== run.memberId)
    await requireDriver(store, body.memberId, run.branchId);
  const named = {
    serial: run.serial,
    driverName: body.driverName ?? run.driverName,
    vehicleNo: body.vehicleNo === null ? '' : (body.vehicleNo ?? run.vehicleNo),
  };
  await store.patch('deliveryRuns', run, {
    ...named,
    memberId: body.memberId,
    searchText: searchTextOf(named),
  });
  return getDeliveryRun(store, id);
}

export async function deleteDeliveryRun(store: Store, { id }: { id: string }) {
  const run = await requireRun(store, id, 'OPEN');
  await removeStops(store, run, await shipmentsOnRun(store, id));
  await store.deleteFrom('deliveryRuns').where('id', '=', id).execute();
}

async function start(store: Store, run: DeliveryRunRow, at?: string | null) {
  const rows = await shipmentsOnRun(store, run.id);
  if (rows.length === 0) throw conflict('RUN_EMPTY', EMPTY_RUN_MESSAGE);
  await store.patch('deliveryRuns', run, {
    status: 'OUT',
    movedBy: store.user.id,
    startedAt: believedEventTime(at, store.now, run.createdAt).at,
  });
  await sendOut(store, run, rows, at);
}

export async function startDeliveryRun(store: Store, { id }: { id: string }) {
  await start(store, await requireRun(store, id, 'OPEN'));
  return getDeliveryRun(store, id);
}

/** From a phone that never heard of the start. Its outcomes and cash follow, and need a run that is out. */
export async function reportRunStarted(
  store: Store,
  { id, body }: RouteRequest<Api['reportRunStarted']>,
) {
  const run = await getRunRow(store, id);
  if (run.status === 'OPEN') await start(store, run, body.at);
  return getRunTally(store, id);
}

export async function closeDeliveryRun(
  store: Store,
  { id, body: { cashHandedIn, note } }: RouteRequest<Api['closeDeliveryRun']>,
) {
  const out = await requireRun(store, id, 'OUT');
  const collected = await cashCollectedOn(store, id);
  requireNoteOnDifference(store, cashHandedIn, collected, note);
  const run = await store.patch('deliveryRuns', out, {
    status: 'CLOSED',
    movedBy: store.user.id,
    closedAt: store.now,
    cashHandedIn: toHundredths(cashHandedIn),
    closeNote: note ?? '',
  });
  await handInRunCash(store, run);

  const rows = await shipmentsOnRun(store, id);
  await setRunOf(store, rows, null);
  await noteShipments(
    store,
    rows.filter(row => row.status === 'OUT_FOR_DELIVERY'),
    { note: `Back at branch from run ${runNumber(run.serial)}` },
  );
  return getDeliveryRun(store, id);
}
