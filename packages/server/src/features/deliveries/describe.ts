import { groupBy, keyBy, uniq } from 'es-toolkit';

import {
  cashOf,
  countsAsStop,
  countStops,
  type DeliveryRun,
  type DeliveryRunSummary,
  fromGrams,
  fromHundredths,
  runNumber,
  type RunReceipt,
  type RunStop,
  subtractMoney,
} from '@haulbook/data';

import type { DeliveryRunRow, RunStopRow, ShipmentRow, Store } from '../../db';
import { loadBranches } from '../branches';
import { cargoOfRows, idsOf, LINE_COLUMNS } from '../dock';
import { loadPartyNames } from '../parties';
import { loadShipmentMoney } from '../payments';

/** The cross join makes SQLite start from the stops, where it might otherwise walk every shipment. */
const stopLines = (store: Store, runs: DeliveryRunRow[]) =>
  store
    .from('runStops')
    .crossJoin('shipments')
    .whereRef('shipments.org', '=', 'runStops.org')
    .whereRef('shipments.id', '=', 'runStops.shipmentId')
    .where('runStops.runId', 'in', idsOf(runs))
    .selectAll('runStops')
    .select(LINE_COLUMNS)
    .orderBy('position')
    .execute();

/** Gives a shipment as a stop, which has no outcome unless its row is given. */
export async function loadStopMaker(store: Store, shipments: ShipmentRow[]) {
  const branch = await loadBranches(store);
  const moneyOf = await loadShipmentMoney(store, shipments);
  const customerName = await loadPartyNames(
    store,
    shipments.map(row => row.customerId),
  );
  return (row: ShipmentRow, stop?: RunStopRow): RunStop => ({
    id: row.id,
    waybill: row.waybill,
    reference: row.reference,
    status: row.status,
    customerId: row.customerId,
    customerName: customerName(row.customerId),
    consignee: JSON.parse(row.consignee),
    destBranchId: row.destBranchId,
    destCode: branch(row.destBranchId).code,
    pieces: row.pieces,
    actualWeightKg: fromGrams(row.actualGrams),
    paymentMode: row.paymentMode,
    toCollect: moneyOf(row).toCollect,
    lost: row.lost === 1,
    damaged: row.damaged === 1,
    runId: row.runId,
    attempts: stop?.earlierAttempts ?? row.attempts,
    outcome: stop?.outcome ?? null,
    outcomeAt: stop?.outcomeAt ?? null,
    receiverName: stop?.receiverName ?? null,
    reason: stop?.reason ?? '',
    signed: stop?.signed === 1,
    late: stop?.late === 1,
    takenOff: stop?.takenOff ?? null,
  });
}

async function loadReceipts(store: Store, runs: DeliveryRunRow[]) {
  const rows = await store
    .from('payments')
    .select(['id', 'runId', 'shipmentId', 'amount', 'method'])
    .select(['afterClose', 'reversedOn'])
    .where('runId', 'in', idsOf(runs))
    .orderBy('runId')
    .orderBy('seq')
    .execute();
  const byRun = groupBy(
    rows.filter(row => !row.reversedOn),
    row => row.runId ?? '',
  );
  return (runId: string): RunReceipt[] =>
    (byRun[runId] ?? []).map(row => ({
      id: row.id,
      shipmentId: row.shipmentId,
      amount: fromHundredths(row.amount),
      method: row.method,
      late: row.afterClose === 1,
    }));
}

async function loadRuns(store: Store, runs: DeliveryRunRow[]) {
  if (runs.length === 0) return [];
  const branch = await loadBranches(store);
  const linesByRun = groupBy(await stopLines(store, runs), line => line.runId);
  const receiptsOf = await loadReceipts(store, runs);
  const users = await store.db
    .selectFrom('users')
    .select(['id', 'name'])
    .where('id', 'in', uniq(runs.map(run => run.movedBy)))
    .execute();
  const userById = keyBy(users, user => user.id);

  return runs.map(run => {
    const lines = linesByRun[run.id] ?? [];
    const receipts = receiptsOf(run.id);
    const cashCollected = cashOf(receipts);
    const cashHandedIn =
      run.cashHandedIn === null ? null : fromHundredths(run.cashHandedIn);
    const summary: DeliveryRunSummary = {
      id: run.id,
      number: runNumber(run.serial),
      status: run.status,
      branchId: run.branchId,
      branchCode: branch(run.branchId).code,
      branchName: branch(run.branchId).name,
      driverName: run.driverName,
      memberId: run.memberId,
      vehicleNo: run.vehicleNo,
      cashCollected,
      cashHandedIn,
      cashDifference:
        cashHandedIn && subtractMoney(cashHandedIn, cashCollected),
      closeNote: run.closeNote,
      closedBy: run.closedAt && userById[run.movedBy]!.name,
      createdAt: run.createdAt,
      startedAt: run.startedAt,
      closedAt: run.closedAt,
      ...countStops(lines),
      ...cargoOfRows(lines.filter(countsAsStop)),
    };
    return { summary, lines, receipts };
  });
}

export const summariseRuns = async (store: Store, runs: DeliveryRunRow[]) =>
  (await loadRuns(store, runs)).map(run => run.summary);

export async function describeRuns(
  store: Store,
  runs: DeliveryRunRow[],
): Promise<DeliveryRun[]> {
  const loaded = await loadRuns(store, runs);
  const shipments = await store.getAll(
    'shipments',
    uniq(loaded.flatMap(run => idsOf(run.lines))),
    'Shipment',
  );
  const shipmentById = keyBy(shipments, row => row.id);
  const toStop = await loadStopMaker(store, shipments);
  return loaded.map(({ summary, lines, receipts }) => ({
    ...summary,
    stops: lines.map(line => toStop(shipmentById[line.id]!, line)),
    receipts,
  }));
}
