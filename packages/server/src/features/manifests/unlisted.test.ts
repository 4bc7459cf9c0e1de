import {
  bookPieces,
  carryToDestination,
  deliver,
  draftManifest,
  idsOf,
  loadOnSheet,
  newFirm,
  pickUp,
  schedulePickup,
  sendOff,
  serverForTests,
} from '../../testing';

const server = serverForTests();
let firm, admin, listed, id;
const receive = (...unlisted) =>
  admin.receiveManifest({ id, body: { unlistedShipmentIds: idsOf(unlisted) } });
const scan = code => admin.countUnlistedPiece({ id, body: { code } });

async function expectArrived(parcel) {
  const shipment = await admin.getShipment(parcel);
  expect(shipment).toMatchObject({
    currentBranchId: firm.BOM.id,
    sheetId: null,
    manifestId: id,
    short: false,
  });
  expect(shipment.events.flatMap(event => event.status ?? [])).toEqual([
    'BOOKED',
    'PICKED_UP',
    'LOADED',
    'IN_TRANSIT',
    'AT_BRANCH',
  ]);
  expect(shipment.events.at(-1).note).toMatch(
    'Arrived on MF000001, which didn’t list it',
  );
}

beforeEach(async () => {
  firm = await newFirm(server);
  admin = firm.admin;
  listed = await firm.book();
  ({ id } = await sendOff(admin, [listed]));
});

test('unlisted parcels pass through each status, and leave whatever held them', async () => {
  const parcels = [];
  while (parcels.length < 4) parcels.push(await firm.book());
  const [booked, loaded, travelling, short] = parcels;
  const pickup = await schedulePickup(admin, [booked]);
  await pickUp(admin, [loaded]);
  const sheet = await loadOnSheet(admin, [loaded]);
  const draft = await draftManifest(admin, [sheet]);
  const other = await sendOff(admin, [travelling]);
  const earlier = await sendOff(admin, [short]);
  await admin.receiveManifest({
    id: earlier.id,
    body: { shortShipmentIds: [short.id] },
  });

  expect(await receive(...parcels)).toMatchObject({
    shipmentIds: [listed.id],
    unlisted: parcels.map(({ waybill }) => ({ waybill })),
    // The short one shares its 1,000 with the trip that it missed.
    revenue: '4500.00',
  });
  for (const parcel of parcels) await expectArrived(parcel);
  for (const record of [
    await admin.getPickup(pickup),
    await admin.getLoadingSheet(sheet),
    await admin.getManifest(draft),
    await admin.getManifest(other),
  ]) {
    expect(record.shipmentIds).toEqual([]);
  }
  expect((await admin.getManifest(earlier)).missingShipmentIds).toEqual([]);
  expect((await admin.listExceptions({ query: {} })).items).toHaveLength(4);

  // The other vehicle's phone had no signal, and still listed it.
  const changes = [{ shipmentId: travelling.id, pieces: 1 }];
  await admin.countManifestPieces({ id: other.id, body: { changes } });
  await admin.receiveManifest({ id: other.id, body: {} });
  await expectArrived(travelling);
});

test('a parcel leaves the delivery run that was being made up at another branch', async () => {
  const parcel = await firm.book({ destBranchId: firm.MAA.id });
  await carryToDestination(admin, [parcel]);
  const run = await admin.createDeliveryRun({
    body: {
      branchId: firm.MAA.id,
      driverName: 'Van 4',
      shipmentIds: [parcel.id],
    },
  });
  await receive(parcel);
  expect(await admin.getShipment(parcel)).toMatchObject({
    currentBranchId: firm.BOM.id,
    runId: null,
  });
  expect((await admin.getDeliveryRun(run)).shipmentIds).toEqual([]);
});

test('a parcel at the wrong branch can be sent on from there', async () => {
  const stray = await firm.book({ destBranchId: firm.MAA.id });
  await receive(stray);
  const sheet = await loadOnSheet(admin, [stray], { branchId: firm.BOM.id });
  expect(sheet.shipmentIds).toEqual([stray.id]);
});

test('a finished or listed shipment is refused, and nothing is received', async () => {
  const [delivered] = await deliver(admin, [await firm.book()]);
  await expect(receive(delivered)).rejects.toThrow(
    '409 DEL000002 is marked delivered',
  );
  await expect(scan(delivered.waybill)).rejects.toThrow('409');
  await expect(scan('XYZ000009')).rejects.toThrow('409 No shipment has');
  await expect(receive(listed)).rejects.toThrow('422');
  expect((await admin.getManifest({ id })).status).toBe('DISPATCHED');
});

test('a parcel that is already here stays as it is', async () => {
  const here = await firm.book();
  const first = await carryToDestination(admin, [here]);
  await receive(here);
  expect((await admin.getShipment(here)).manifestId).toBe(first.id);
});

test('scans join the shared count, and move nothing until the receipt', async () => {
  const [crate, slip] = [await bookPieces(firm, 2), await firm.book()];
  for (const code of ['DEL000002P1', 'DEL000002P1', slip.waybill]) {
    await scan(code);
  }
  const changes = [
    { shipmentId: crate.id, pieces: 1, piece: 2 },
    { shipmentId: slip.id, pieces: -1 },
  ];
  await admin.countManifestPieces({ id, body: { changes } });
  expect((await admin.getShipment(crate)).status).toBe('BOOKED');

  expect(idsOf((await receive()).unlisted)).toEqual([crate.id]);
  await expectArrived(crate);
  expect((await admin.getShipment(slip)).status).toBe('BOOKED');
});

test('a stray piece moves nothing, and scans that sync after the receipt still count', async () => {
  const crate = await bookPieces(firm, 2);
  await scan('DEL000002P1');
  await receive(crate);
  const shipment = await admin.getShipment(crate);
  expect(shipment.status).toBe('BOOKED');
  expect(shipment.events.at(-1).note).toMatch('list it: 1 of 2 pieces');
  await scan('DEL000002P2');
  await expectArrived(crate);
});

test('a stray piece counts towards its own vehicle, bound for the same branch', async () => {
  const crate = await bookPieces(firm, 2);
  const own = await sendOff(admin, [crate]);
  await scan('DEL000002P2');
  await receive();
  expect(await admin.getManifest(own)).toMatchObject({
    scannedPieces: { [crate.id]: [2] },
  });
});

test('a lost parcel that comes off a vehicle is found', async () => {
  const lost = await firm.book();
  await pickUp(admin, [lost]);
  await admin.markLost({ id: lost.id, body: { reason: 'Not in the cage' } });
  await receive(lost);
  await expectArrived(lost);
  expect((await admin.getShipment(lost)).lost).toBe(false);
});

test('a scan that syncs late doesn’t fetch back a parcel that was found here and sent on', async () => {
  const parcel = await firm.book({ destBranchId: firm.MAA.id });
  const own = await sendOff(admin, [parcel]);
  server.setNow(Date.parse(own.dispatchedAt) + 60_000);
  await receive();
  await admin.receiveManifest({
    id: own.id,
    body: { shortShipmentIds: [parcel.id] },
  });
  const branchId = firm.BOM.id;
  await admin.findPieces({ id: parcel.id, body: { branchId, pieces: 1 } });
  const sheet = await loadOnSheet(admin, [parcel], { branchId });
  const onward = await admin.dispatchManifest(
    await draftManifest(admin, [sheet]),
  );

  await scan(parcel.waybill);
  expect(await admin.getShipment(parcel)).toMatchObject({
    status: 'IN_TRANSIT',
    manifestId: onward.id,
  });
});
