import { newId } from '../db';

import { carryToDestination, idsOf } from './journeys';

/** To-pay shipments at Mumbai, each with 590.00 to collect. */
export async function arrived(firm, count = 1, changes = {}) {
  const shipments = [];
  while (shipments.length < count) {
    shipments.push(
      await firm.book({ paymentMode: 'TO_PAY', freight: '500', ...changes }),
    );
  }
  await carryToDestination(firm.admin, shipments);
  return shipments;
}

export const openRun = (firm, shipments, changes) =>
  firm.admin.createDeliveryRun({
    body: {
      branchId: firm.BOM.id,
      driverName: 'Van driver',
      vehicleNo: 'Van 4',
      shipmentIds: idsOf(shipments),
      ...changes,
    },
  });

export async function startRun(firm, shipments, changes) {
  const { id } = await openRun(firm, shipments, changes);
  return firm.admin.startDeliveryRun({ id });
}

export const closing = ({ id }, cashHandedIn, note) => ({
  id,
  body: { cashHandedIn, note },
});

const outcome = ({ id }, body) => ({
  id,
  body: { expectedStatus: 'OUT_FOR_DELIVERY', ...body },
});

export const delivering = (shipment, changes) =>
  outcome(shipment, {
    status: 'DELIVERED',
    receiverName: 'Stores desk',
    ...changes,
  });

export const failing = (shipment, changes) =>
  outcome(shipment, { attempt: 'FAILED', note: 'Shop closed', ...changes });

/** The request for a shipment's 590.00 in cash, on the day of its booking. */
export const collecting = ({ id, customerId, bookedOn }, changes) => ({
  body: {
    id: newId(),
    direction: 'IN',
    partyId: customerId,
    shipmentId: id,
    date: bookedOn,
    amount: '590',
    method: 'CASH',
    ...changes,
  },
});
