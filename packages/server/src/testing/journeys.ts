/**
 * Takes shipments along the lifecycle through the API. Each helper takes a
 * client that may operate, and shipments that share their origin and destination.
 */

export const idsOf = records => records.map(({ id }) => id);

export const bookPieces = (firm, count, changes) =>
  firm.book({
    packages: [{ ...firm.booking().packages[0], count }],
    ...changes,
  });

export const schedulePickup = (client, shipments, changes) =>
  client.createPickup({
    body: {
      shipmentIds: idsOf(shipments),
      date: '2027-01-06',
      windowFrom: '10:00',
      windowTo: '12:00',
      address: '12 Market Road',
      assignee: 'Van 2',
      ...changes,
    },
  });

/** BOOKED to PICKED_UP. Gives the pickup. */
export async function pickUp(client, shipments) {
  const { id } = await schedulePickup(client, shipments);
  return client.completePickup({ id, body: { outcome: 'COMPLETED' } });
}

export const openSheet = (client, shipments, changes) =>
  client.createLoadingSheet({
    body: {
      branchId: shipments[0]?.originBranchId,
      destBranchId: shipments[0]?.destBranchId,
      vehicleNo: 'HR55 AB 4821',
      shipmentIds: idsOf(shipments),
      ...changes,
    },
  });

/** PICKED_UP or AT_BRANCH to LOADED. Gives the final sheet. */
export async function loadOnSheet(client, shipments, sheetChanges) {
  const { id } = await openSheet(client, shipments, sheetChanges);
  return client.finaliseLoadingSheet({ id });
}

export const draftManifest = (client, sheets, changes) =>
  client.createManifest({
    body: {
      originBranchId: sheets[0].branchId,
      destBranchId: sheets[0].destBranchId,
      loadingSheetIds: idsOf(sheets),
      departAt: '2027-01-06T15:30:00Z',
      vendorCost: '0',
      ...changes,
    },
  });

/** BOOKED to IN_TRANSIT. Gives the manifest. */
export async function sendOff(client, shipments, manifestChanges) {
  await pickUp(client, shipments);
  const sheet = await loadOnSheet(client, shipments);
  const { id } = await draftManifest(client, [sheet], manifestChanges);
  return client.dispatchManifest({ id });
}

/** BOOKED to AT_BRANCH, at the destination. Gives the manifest. */
export async function carryToDestination(client, shipments, manifestChanges) {
  const { id } = await sendOff(client, shipments, manifestChanges);
  return client.receiveManifest({ id, body: { shortShipmentIds: [] } });
}

/** BOOKED to DELIVERED. Gives the shipments. */
export async function deliver(client, shipments) {
  await carryToDestination(client, shipments);
  const delivered = [];
  for (const { id } of shipments) {
    const move = body => client.addShipmentEvent({ id, body });
    await move({ expectedStatus: 'AT_BRANCH', status: 'OUT_FOR_DELIVERY' });
    delivered.push(
      await move({
        expectedStatus: 'OUT_FOR_DELIVERY',
        status: 'DELIVERED',
        receiverName: 'Stores desk',
      }),
    );
  }
  return delivered;
}
