import { fromHundredths } from '@haulbook/data';

import { is, onRecord, operation } from '../operations';

const isUnfinished = row => !is('DELIVERED', 'RETURNED', 'CANCELLED')(row);

export const EXCEPTION_OPERATIONS = {
  reportDamage: onRecord(1, 'shipments', undefined, () => ({ note: 'Wet' })),
  markLost: onRecord(
    1,
    'shipments',
    row => isUnfinished(row) && row.status !== 'BOOKED',
    () => ({ reason: 'Not in the cage' }),
  ),
  markFound: onRecord(
    2,
    'shipments',
    row => row.lost,
    ({ one, roll, branches }) => ({
      branchId: roll(2) ? one(branches).id : undefined,
    }),
  ),
  settleException: operation(1, ({ one, shipmentExceptions }) => {
    const row = one(shipmentExceptions, ({ settledAt }) => !settledAt);
    return row && { id: row.shipmentId, body: { exceptionId: row.id } };
  }),
};

const awaitsRunAt = branchId => row =>
  is('AT_BRANCH', 'OUT_FOR_DELIVERY')(row) &&
  !row.runId &&
  row.destBranchId === (branchId ?? row.currentBranchId);

/** Mostly a stop that is still to do. It may be on a closed run, as from a phone that syncs late. */
function someStop({ one, roll, runStops, shipments }) {
  const shipmentOf = stop => shipments.find(row => row.id === stop.shipmentId);
  const stop = one(
    runStops,
    row => shipmentOf(row).status === 'OUT_FOR_DELIVERY',
  );
  return (
    stop && {
      shipment: shipmentOf(stop),
      runId: [stop.runId, stop.runId, undefined, null][roll(4)],
    }
  );
}

const OUTCOMES = [
  { status: 'DELIVERED', receiverName: 'Stores desk' },
  { status: 'DELIVERED', receiverName: 'Gate', signature: 'M1 1L9 9' },
  { attempt: 'FAILED', note: 'Shop closed' },
  { attempt: 'FAILED', note: 'Nobody in' },
  { attempt: 'REFUSED' },
];

const someAmount = roll => `${roll(9) * 100}.${roll(100)}`;

/** `route` names the call where the key doesn't, and `byClerk` lets Operations make it. */
export const RUN_OPERATIONS = {
  createDeliveryRun: operation(4, ({ one, some, shipments }) => {
    const lead = one(shipments, awaitsRunAt());
    return (
      lead && {
        body: {
          branchId: lead.destBranchId,
          driverName: 'Van driver',
          shipmentIds: some(shipments, awaitsRunAt(lead.destBranchId)),
        },
      }
    );
  }),
  deleteDeliveryRun: onRecord(1, 'deliveryRuns', is('OPEN')),
  tickDeliveryRun: onRecord(3, 'deliveryRuns', undefined, (world, run) => {
    const on = world.roll(3) > 0;
    const suits = on ? awaitsRunAt(run.branchId) : row => row.runId === run.id;
    const at = world.roll(2) ? run.createdAt : undefined;
    return { on, at, shipmentIds: world.some(world.shipments, suits) };
  }),
  scanOntoDeliveryRun: onRecord(
    2,
    'deliveryRuns',
    is('OPEN', 'OUT'),
    (world, run) => ({
      code:
        world.one(world.shipments, awaitsRunAt(run.branchId))?.waybill ?? '99',
    }),
  ),
  startDeliveryRun: onRecord(5, 'deliveryRuns', is('OPEN')),
  endStop: {
    route: 'addShipmentEvent',
    ...operation(6, world => {
      const { shipment, runId } = someStop(world) ?? {};
      const body = {
        ...world.one(OUTCOMES),
        expectedStatus: 'OUT_FOR_DELIVERY',
        runId,
      };
      return shipment && { id: shipment.id, body };
    }),
  },
  createPayment: {
    byClerk: true,
    ...operation(8, world => {
      const { shipment = world.one(world.shipments), runId } =
        (world.roll(4) && someStop(world)) || {};
      return (
        shipment && {
          body: {
            direction: 'IN',
            partyId: shipment.customerId,
            shipmentId: shipment.id,
            date: shipment.bookedOn,
            amount: `1${someAmount(world.roll)}`,
            method: world.roll(5) ? 'CASH' : 'CARD',
            excessAsAdvance: true,
            runId,
          },
        }
      );
    }),
  },
  reversePayment: onRecord(
    4,
    'payments',
    row => !row.reversedOn,
    () => ({
      reason: 'Entered twice',
    }),
  ),
  closeDeliveryRun: {
    byClerk: true,
    ...onRecord(3, 'deliveryRuns', is('OUT'), ({ roll, cashHolders }, run) => {
      const { balance = 0 } = cashHolders.find(row => row.id === run.id) ?? {};
      return roll(2)
        ? { cashHandedIn: fromHundredths(Math.abs(balance)) }
        : { cashHandedIn: someAmount(roll), note: 'As counted' };
    }),
  },
  createCashHandover: operation(1, ({ one, roll, cashHolders }) => {
    const holder = one(cashHolders, row => row.balance && row.kind !== 'RUN');
    const body = { amount: someAmount(roll), note: 'As counted' };
    return holder && { body: { ...body, holderId: holder.id } };
  }),
};
