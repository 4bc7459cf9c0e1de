import {
  bookPieces,
  newFirm,
  openSheet,
  sendOff,
  serverForTests,
} from '../../testing';

const server = serverForTests();
let firm, admin, crate, id;
const scan = (piece, client = admin) =>
  client.countManifestPieces({
    id,
    body: { changes: [{ shipmentId: crate.id, pieces: 1, piece }] },
  });
const receiveShort = () =>
  admin.receiveManifest({ id, body: { shortShipmentIds: [crate.id] } });
const find = (branch, pieces) =>
  admin.findPieces({ id: crate.id, body: { branchId: branch.id, pieces } });
const foundAt = branch =>
  admin.addShipmentEvent({
    id: crate.id,
    body: {
      expectedStatus: 'IN_TRANSIT',
      status: 'AT_BRANCH',
      branchId: branch.id,
    },
  });
const short = piecesMissing => ({
  status: 'IN_TRANSIT',
  short: true,
  currentBranchId: null,
  piecesMissing,
});
const at = branch => ({
  status: 'AT_BRANCH',
  short: false,
  currentBranchId: branch.id,
  piecesMissing: 0,
});

beforeEach(async () => {
  firm = await newFirm(server);
  admin = firm.admin;
  crate = await bookPieces(firm, 3);
  ({ id } = await sendOff(admin, [crate]));
});

test('one box scanned three times leaves two missing', async () => {
  await scan(2);
  await scan(2);
  await scan(2, await firm.addMember('OPS'));
  await expect(scan(4)).rejects.toThrow('409 DEL000001 has 3 pieces');
  expect(await receiveShort()).toMatchObject({
    pieceCounts: { [crate.id]: 1 },
    scannedPieces: { [crate.id]: [2] },
  });
  const shipment = await admin.getShipment(crate);
  expect(shipment).toMatchObject(short(2));
  expect(shipment.events.at(-1).note).toBe(
    'Short on MF000001: 1 of 3 pieces arrived. Missing: pieces 1, 3',
  );
});

test('a late scan of a piece that was already counted completes nothing', async () => {
  await scan(1);
  await scan(2);
  await receiveShort();
  await scan(2);
  expect(await admin.getShipment(crate)).toMatchObject(short(1));
  await scan(3);
  expect(await admin.getShipment(crate)).toMatchObject(at(firm.BOM));
});

describe('when two of three pieces have arrived', () => {
  beforeEach(async () => {
    await scan(1);
    await scan(2);
    await receiveShort();
  });

  test('finding the third at the origin leaves it short, until they are together', async () => {
    const shipment = await foundAt(firm.DEL);
    expect(shipment).toMatchObject(short(1));
    expect(shipment.events.at(-1).note).toBe(
      '1 of 3 pieces at DEL. It stays short until all are at one branch',
    );
    expect(await find(firm.DEL, 1)).toMatchObject(short(1));
    expect(await foundAt(firm.BOM)).toMatchObject(at(firm.BOM));
  });

  test('they can also come together at the origin', async () => {
    await expect(find(firm.DEL, 4)).rejects.toThrow('has only 3 pieces');
    expect(await find(firm.DEL, 3)).toMatchObject(at(firm.DEL));
    await expect(find(firm.BOM, 3)).rejects.toThrow('409');
  });

  test('the third can follow on another vehicle', async () => {
    const route = { branchId: firm.DEL.id, destBranchId: firm.BOM.id };
    const sheet = await openSheet(admin, [], route);
    await expect(
      admin.scanOntoLoadingSheet({
        id: sheet.id,
        body: { code: 'DEL000001P3' },
      }),
    ).rejects.toThrow('send it to be scanned off the vehicle');
    const next = await sendOff(admin, [await firm.book()]);
    const body = { code: 'DEL000001P3' };
    await admin.countUnlistedPiece({ id: next.id, body });
    await admin.receiveManifest({ id: next.id, body: {} });
    expect(await admin.getShipment(crate)).toMatchObject(at(firm.BOM));
  });
});

test('pieces that turn up one by one lower what is missing', async () => {
  await receiveShort();
  expect(await find(firm.BOM, 2)).toMatchObject(short(1));
  expect(await find(firm.BOM, 2)).toMatchObject(short(1));
  expect(await find(firm.BOM, 3)).toMatchObject(at(firm.BOM));
});

describe('a shipment that is lost on the road', () => {
  beforeEach(() => admin.markLost({ id: crate.id, body: { reason: 'Theft' } }));

  test('is neither received nor awaited, and can still be found', async () => {
    const manifest = await admin.receiveManifest({ id, body: {} });
    expect(manifest.missingShipmentIds).toEqual([]);
    expect(manifest.shipments).toMatchObject([
      { status: 'IN_TRANSIT', lost: true },
    ]);
    expect(await find(firm.BOM, 3)).toMatchObject({
      ...at(firm.BOM),
      lost: false,
    });
  });

  test('is found by a scan off the vehicle', async () => {
    await scan(1);
    await receiveShort();
    expect(await admin.getShipment(crate)).toMatchObject({
      ...short(2),
      lost: false,
    });
  });
});
