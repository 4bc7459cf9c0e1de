import {
  bookPieces,
  draftManifest,
  newFirm,
  openSheet,
  pickUp,
  sendOff,
  serverForTests,
} from '../../testing';

const server = serverForTests();
let firm, admin, DEL, BOM, MAA, crate, minutes;

/** Scans the crate's pieces off a vehicle, a minute after the last, and receives it. */
async function unload({ id }, ...pieces) {
  server.setNow(Date.parse(crate.createdAt) + ++minutes * 60_000);
  for (const piece of pieces) {
    const code = `${crate.waybill}P${piece}`;
    await admin.countUnlistedPiece({ id, body: { code } });
  }
  const { shipmentIds, pieceCounts } = await admin.getManifest({ id });
  const isShort = shipmentIds.includes(crate.id) && pieceCounts[crate.id] !== 3;
  const body = { shortShipmentIds: isShort ? [crate.id] : [] };
  await admin.receiveManifest({ id, body });
}

const otherVehicle = async (from, to) =>
  sendOff(admin, [
    await firm.book({ originBranchId: from.id, destBranchId: to.id }),
  ]);

async function ownVehicle(from, to, ...pieces) {
  const route = { branchId: from.id, destBranchId: to.id };
  const { id } = await openSheet(admin, [], route);
  for (const piece of pieces) {
    const body = { code: `${crate.waybill}P${piece}`, via: true };
    await admin.scanOntoLoadingSheet({ id, body });
  }
  const sheet = await admin.finaliseLoadingSheet({ id });
  return admin.dispatchManifest(await draftManifest(admin, [sheet]));
}

async function place() {
  const { status, short, currentBranchName } = await admin.getShipment(crate);
  return short ? 'short' : `${status} ${currentBranchName}`;
}

beforeEach(async () => {
  firm = await newFirm(server);
  ({ admin, DEL, BOM, MAA } = firm);
  crate = await bookPieces(firm, 3, { destBranchId: MAA.id });
  minutes = 0;
  await pickUp(admin, [crate]);
});

test('a piece that passed the hub by waits at the destination for the others', async () => {
  await unload(await ownVehicle(DEL, BOM, 1, 2, 3), 1, 2);
  await unload(await otherVehicle(DEL, MAA), 3);
  expect((await admin.getShipment(crate)).events.at(-1).note).toMatch(
    '1 of 3 pieces (piece 3)',
  );
  expect(await place()).toBe('short');
  await unload(await otherVehicle(BOM, MAA), 1, 2);
  expect(await place()).toBe('AT_BRANCH Chennai');
});

test('a piece that went ahead starts the count of its shipment’s vehicle', async () => {
  await unload(await otherVehicle(DEL, MAA), 1);
  const own = await ownVehicle(DEL, MAA, 2, 3);
  expect(own.scannedPieces).toEqual({ [crate.id]: [1] });
  await unload(own, 2, 3);
  expect(await place()).toBe('AT_BRANCH Chennai');
});

test('a piece counts only where it was last seen', async () => {
  await unload(await otherVehicle(DEL, MAA), 1);
  await unload(await otherVehicle(MAA, BOM), 1);
  await unload(await otherVehicle(DEL, MAA), 2, 3);
  expect(await place()).toBe('PICKED_UP Delhi');
  await unload(await otherVehicle(BOM, MAA), 1);
  expect(await place()).toBe('AT_BRANCH Chennai');
});

test('the missing piece doesn’t complete a shipment whose others have gone on', async () => {
  await unload(await ownVehicle(DEL, BOM, 1, 2, 3), 1, 2);
  await unload(await otherVehicle(BOM, MAA), 1);
  await unload(await otherVehicle(DEL, BOM), 3);
  expect(await place()).toBe('short');
  await unload(await otherVehicle(MAA, BOM), 1);
  expect(await place()).toBe('AT_BRANCH Mumbai');
});

test('where a piece strayed to is forgotten once the shipment is whole', async () => {
  await unload(await otherVehicle(DEL, MAA), 1);
  await unload(await ownVehicle(DEL, BOM, 1, 2, 3), 1, 2, 3);
  expect((await ownVehicle(BOM, MAA, 1, 2, 3)).pieceCounts).toEqual({});
});
