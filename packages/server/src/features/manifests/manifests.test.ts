import { pdfPages } from '../../pdf/testing';
import {
  draftManifest,
  idsOf,
  loadOnSheet,
  newFirm,
  openSheet,
  pickUp,
  serverForTests,
} from '../../testing';

const server = serverForTests();
let firm, admin, shipments, sheets;
const reread = ({ id }) => admin.getShipment({ id });
const statuses = async () =>
  (await Promise.all(shipments.map(reread))).map(({ status }) => status);
const dispatched = async () =>
  admin.dispatchManifest(await draftManifest(admin, sheets));

beforeEach(async () => {
  firm = await newFirm(server);
  admin = firm.admin;
  const [line] = firm.booking().packages;
  shipments = [
    await firm.book({ packages: [{ ...line, count: 3 }] }),
    await firm.book({ freight: '500.50' }),
    await firm.book({ destBranchId: firm.MAA.id }),
  ];
  await pickUp(admin, shipments);
  sheets = [
    await loadOnSheet(admin, shipments.slice(0, 1)),
    await loadOnSheet(admin, shipments.slice(1)),
  ];
});

describe('a draft', () => {
  test('adds up its sheets, and takes the first one’s vehicle', async () => {
    expect(
      await draftManifest(admin, sheets, { vendorCost: '1800' }),
    ).toMatchObject({
      number: 'MF000001',
      status: 'DRAFT',
      loadingSheetIds: idsOf(sheets),
      vehicleNo: 'HR55 AB 4821',
      totalPackages: 5,
      totalWeightKg: '10',
      freight: '2500.50',
      vendorCost: '1800.00',
    });
  });

  test('needs final, free sheets of its own route', async () => {
    const [sheet] = sheets;
    const open = await openSheet(admin, [], {
      branchId: firm.DEL.id,
      destBranchId: firm.BOM.id,
    });
    for (const [changes, refusal] of [
      [{ loadingSheetIds: [] }, '422'],
      [{ loadingSheetIds: [open.id] }, '409 Finalise LS000003 first'],
      [{ destBranchId: firm.MAA.id }, '422 LS000001 goes from DEL to BOM'],
      [{ vendorId: firm.customer.id }, '422 Lotus Textiles is not a vendor'],
    ]) {
      await expect(draftManifest(admin, [sheet], changes)).rejects.toThrow(
        refusal,
      );
    }
    const race = await Promise.allSettled(
      [1, 2].map(() => draftManifest(admin, [sheet])),
    );
    expect(race.flatMap(({ reason }) => reason?.message ?? [])).toEqual([
      'createManifest: 409 LS000001 is already on MF000001',
    ]);
  });

  test('frees the sheets that it drops, and all of them when deleted', async () => {
    const { id } = await draftManifest(admin, sheets);
    const reroute = { destBranchId: firm.MAA.id };
    expect((await admin.raw.updateManifest({ id, body: reroute })).status).toBe(
      422,
    );
    const body = { loadingSheetIds: [sheets[1].id] };
    expect(await admin.updateManifest({ id, body })).toMatchObject(body);
    expect((await admin.getLoadingSheet(sheets[0])).manifestId).toBeNull();
    await admin.deleteManifest({ id });
    expect((await draftManifest(admin, sheets)).number).toBe('MF000002');
  });

  test('can’t be deleted while a bill names it', async () => {
    const { id } = await draftManifest(admin, sheets);
    const bill = await admin.createVendorBill({
      body: {
        vendorId: firm.vendor.id,
        billNo: 'NC-1',
        date: '2027-01-06',
        amount: '900',
        manifestId: id,
      },
    });
    await expect(admin.deleteManifest({ id })).rejects.toThrow(
      '409 Bill NC-1 is for MF000001',
    );
    await admin.voidVendorBill({
      id: bill.id,
      body: { reason: 'Trip called off' },
    });
    expect((await admin.raw.deleteManifest({ id })).status).toBe(204);
  });

  test('can’t be received', async () => {
    const { id } = await draftManifest(admin, sheets);
    expect((await admin.raw.receiveManifest({ id })).status).toBe(409);
  });
});

test('dispatch puts every shipment in transit, at no branch', async () => {
  const manifest = await dispatched();
  expect(await statuses()).toEqual(Array(3).fill('IN_TRANSIT'));
  expect((await reread(shipments[0])).currentBranchId).toBeNull();
  for (const again of [admin.dispatchManifest, admin.deleteManifest]) {
    await expect(again(manifest)).rejects.toThrow(
      '409 MF000001 was already dispatched by Head office',
    );
  }
});

test('vehicle, vendor and cost can change on the road, and nothing else', async () => {
  const { id, departAt } = await dispatched();
  const edit = body => admin.raw.updateManifest({ id, body });
  const breakdown = {
    vehicleNo: 'RJ14 GC 902',
    vendorId: firm.vendor.id,
    vendorCost: '2100.00',
    departAt,
  };
  expect((await edit(breakdown)).body).toMatchObject(breakdown);
  expect((await edit({ loadingSheetIds: [sheets[0].id] })).status).toBe(409);
  expect((await edit({ departAt: '2027-02-01T00:00:00Z' })).status).toBe(409);
  await admin.receiveManifest({ id });
  expect((await edit({ vehicleNo: 'RJ14' })).status).toBe(409);
});

describe('receiving', () => {
  test('leaves a short shipment in transit until its pieces are together, at any branch', async () => {
    const { id } = await dispatched();
    const [short] = shipments;
    await admin.receiveManifest({
      id,
      body: {
        shortShipmentIds: [short.id],
        partlyArrived: [{ shipmentId: short.id, pieces: 2 }],
      },
    });
    expect(await statuses()).toEqual(['IN_TRANSIT', 'AT_BRANCH', 'AT_BRANCH']);
    expect((await reread(short)).events.at(-1).note).toBe(
      'Short on MF000001: 2 of 3 pieces arrived',
    );
    expect((await admin.getManifest({ id })).missingShipmentIds).toEqual([
      short.id,
    ]);

    await admin.findPieces({
      id: short.id,
      body: { branchId: firm.MAA.id, pieces: 3 },
    });
    expect(await admin.getManifest({ id })).toMatchObject({
      shortShipmentIds: [short.id],
      missingShipmentIds: [],
    });
    const onward = await loadOnSheet(admin, [short], { branchId: firm.MAA.id });
    expect(onward.shipmentIds).toEqual([short.id]);
  });

  test('is the only way off the vehicle for a shipment that isn’t short', async () => {
    await dispatched();
    const found = await admin.raw.addShipmentEvent({
      id: shipments[0].id,
      body: {
        expectedStatus: 'IN_TRANSIT',
        status: 'AT_BRANCH',
        branchId: firm.MAA.id,
      },
    });
    expect(found.status).toBe(409);
  });

  test('refuses counts that can’t be right', async () => {
    const { id } = await dispatched();
    const shipmentId = shipments[0].id;
    for (const body of [
      { shortShipmentIds: [(await firm.book()).id] },
      { partlyArrived: [{ shipmentId, pieces: 1 }] },
      {
        shortShipmentIds: [shipmentId],
        partlyArrived: [{ shipmentId, pieces: 3 }],
      },
    ]) {
      expect((await admin.raw.receiveManifest({ id, body })).status).toBe(422);
    }
    expect(await statuses()).toEqual(Array(3).fill('IN_TRANSIT'));
  });

  test('by two people at once has one winner', async () => {
    const { id } = await dispatched();
    const dock = await firm.addMember('OPS', 'BOM dock');
    const answers = await Promise.all([
      dock.raw.receiveManifest({ id }),
      admin.raw.receiveManifest({
        id,
        body: { shortShipmentIds: idsOf(shipments) },
      }),
    ]);
    const [won, lost] = answers.sort((a, b) => a.status - b.status);
    expect(lost.body.detail).toMatch(/MF000001 was already received by \w/);
    expect(await admin.getManifest({ id })).toEqual(won.body);
  });

  test('at a hub offers freight for its next sheet, and the first keeps its record', async () => {
    const manifest = await admin.receiveManifest(await dispatched());
    const onward = await loadOnSheet(admin, [shipments[2]], {
      branchId: firm.BOM.id,
    });
    await admin.receiveManifest(
      await admin.dispatchManifest(await draftManifest(admin, [onward])),
    );
    expect((await reread(shipments[2])).currentBranchId).toBe(firm.MAA.id);
    expect((await admin.getManifest(manifest)).shipmentIds).toEqual(
      idsOf(shipments),
    );
  });
});

test('the list finds a manifest by either end, status and number', async () => {
  const { id } = await dispatched();
  const listed = async query =>
    idsOf((await admin.listManifests({ query })).items);
  expect(await listed({ branchId: firm.BOM.id, q: 'mf1' })).toEqual([id]);
  expect(await listed({ branchId: firm.MAA.id })).toEqual([]);
  expect(await listed({ status: 'DRAFT' })).toEqual([]);
  expect(await listed({ number: 'mf000001' })).toEqual([id]);
  expect(await listed({ number: 'MF000002' })).toEqual([]);
  await admin.updateManifest({ id, body: { vehicleNo: 'MH04 Z 9' } });
  expect(await listed({ q: 'mh04z' })).toEqual([id]);
  expect(await listed({ q: 'hr55' })).toEqual([]);
});

test('the PDF has totals and signature lines, and keeps money from the driver', async () => {
  const manifest = await draftManifest(admin, sheets, { vendorCost: '1800' });
  const [text] = await pdfPages(await admin.getManifestPdf(manifest));
  expect(text).toMatch('6 Jan 2027, 21:00');
  expect(text).toMatch('Total 3 shipments 5 10');
  expect(text).toMatch('Dispatched by Driver Received by');
  expect(text).not.toMatch(/1,800|2,500/);
});
