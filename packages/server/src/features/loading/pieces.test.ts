import { pdfPages } from '../../pdf/testing';
import {
  bookPieces,
  draftManifest,
  newFirm,
  openSheet,
  pickUp,
  schedulePickup,
  serverForTests,
} from '../../testing';

const server = serverForTests();
let firm, admin, crate, id;
const scan = (code, more = {}, client = admin) =>
  client.scanOntoLoadingSheet({ id, body: { code, ...more } });
const tick = more =>
  admin.tickLoadingSheet({
    id,
    body: { shipmentIds: [crate.id], on: true, ...more },
  });
const partLoaded = async () => (await admin.getLoadingSheet({ id })).partLoaded;
const lastNote = async shipment =>
  (await admin.getShipment(shipment)).events.at(-1).note;

beforeEach(async () => {
  firm = await newFirm(server);
  admin = firm.admin;
  crate = await bookPieces(firm, 3);
  await pickUp(admin, [crate]);
  const route = { branchId: firm.DEL.id, destBranchId: firm.BOM.id };
  ({ id } = await openSheet(admin, [], route));
});

test('two loaders’ scans add up, and a piece scanned again counts nothing', async () => {
  const loader = await firm.addMember('OPS');
  await scan('DEL000001P3');
  await scan(']C0DEL000001P3', {}, loader);
  await tick({ piece: 1 });
  expect(await partLoaded()).toEqual({ [crate.id]: [3, 1] });
  expect((await scan('1P2', {}, loader)).loadedPieces).toBeNull();
  await scan('DEL000001P1');
  expect(await partLoaded()).toEqual({});
});

test.each([
  ['A tap', () => tick({})],
  ['A bare waybill', () => scan('DEL000001')],
])('%s takes all the pieces', async (_name, takeAll) => {
  await scan('DEL000001P2');
  await takeAll();
  expect(await partLoaded()).toEqual({});
});

test('an untick forgets the pieces, and a piece that was never booked is refused', async () => {
  await tick({ piece: 1 });
  await tick({ on: false });
  await tick({ piece: 2 });
  await expect(scan('DEL000001P4')).rejects.toThrow(
    '409 DEL000001 has 3 pieces, and no piece 4',
  );
  expect(await partLoaded()).toEqual({ [crate.id]: [2] });
});

test('a corrected booking keeps on board only the pieces that were loaded', async () => {
  const [line] = firm.booking().packages;
  const correct = count =>
    admin.updateShipment({
      id: crate.id,
      body: { packages: [{ ...line, count }] },
    });
  await tick({});
  await correct(5);
  expect(await partLoaded()).toEqual({ [crate.id]: [1, 2, 3] });
  expect(await lastNote(crate)).toBe(
    'Pieces changed from 3 to 5. It needs new labels',
  );
  await correct(2);
  expect(await partLoaded()).toEqual({});

  await tick({ on: false });
  await tick({ piece: 2 });
  expect((await correct(1)).sheetId).toBeNull();
});

test('a part load is on the timeline and the PDF, and a late scan still counts', async () => {
  await scan('DEL000001P1');
  await admin.finaliseLoadingSheet({ id });
  expect(await lastNote(crate)).toMatch(/LS000001, .*: 1 of 3 pieces$/);
  const [page] = await pdfPages(await admin.getLoadingSheetPdf({ id }));
  expect(page).toContain('BOM 1 of 3');
  await tick({ piece: 2 });
  expect(await lastNote(crate)).toBe(
    'On sheet LS000001 after all: 2 of 3 pieces',
  );
}, 30_000);

test('a local transfer leaves a part-loaded shipment short', async () => {
  const local = await bookPieces(firm, 2, { destBranchId: firm.DEL.id });
  await pickUp(admin, [local]);
  ({ id } = await openSheet(admin, [], {
    branchId: firm.DEL.id,
    destBranchId: firm.DEL.id,
  }));
  await scan(`${local.waybill}P1`);
  await admin.transferLoadingSheet({ id });
  expect(await admin.getShipment(local)).toMatchObject({
    short: true,
    piecesMissing: 1,
  });
});

test('a Booked parcel in the hand is received at the counter when asked, and leaves its pickup', async () => {
  const booked = await firm.book();
  const pickup = await schedulePickup(admin, [booked]);
  const body = { code: booked.waybill };
  expect((await admin.raw.scanOntoLoadingSheet({ id, body })).body.code).toBe(
    'NOT_PICKED_UP',
  );
  expect((await scan(booked.waybill, { receive: true })).item).toMatchObject({
    status: 'PICKED_UP',
    sheetId: id,
  });
  expect(await lastNote(booked)).toBe('Received at counter');
  expect((await admin.getPickup(pickup)).shipmentIds).toEqual([]);

  const further = await firm.book({ destBranchId: firm.MAA.id });
  await expect(scan(further.waybill, { receive: true })).rejects.toThrow(
    'is bound for MAA',
  );
  expect((await admin.getShipment(further)).status).toBe('BOOKED');
});

test('a lost shipment leaves the checklist, and can’t be loaded', async () => {
  await admin.markLost({ id: crate.id, body: { reason: 'Not in the cage' } });
  expect((await admin.getSheetChecklist({ id })).items).toEqual([]);
  await expect(scan('DEL000001P1')).rejects.toThrow('is marked lost');
});

test('a final sheet can be reopened until it is on a manifest', async () => {
  await tick({});
  await admin.finaliseLoadingSheet({ id });
  expect((await admin.reopenLoadingSheet({ id })).status).toBe('OPEN');
  await expect(admin.reopenLoadingSheet({ id })).rejects.toThrow('409');
  await scan((await firm.book()).waybill, { receive: true });
  const sheet = await admin.finaliseLoadingSheet({ id });
  expect(sheet.shipmentIds).toHaveLength(2);
  await draftManifest(admin, [sheet]);
  await expect(admin.reopenLoadingSheet({ id })).rejects.toThrow(
    '409 LS000001 is on MF000001',
  );
});

test('a shipment taken off a final sheet says where it is, and its pieces can be corrected', async () => {
  await tick({});
  await admin.finaliseLoadingSheet({ id });
  await admin.takeOffLoadingSheet({ id, body: { shipmentIds: [crate.id] } });
  const { packages } = firm.booking();
  expect(
    await admin.updateShipment({ id: crate.id, body: { packages } }),
  ).toMatchObject({ pieces: 1, sheetId: null, currentBranchName: 'Delhi' });
});
