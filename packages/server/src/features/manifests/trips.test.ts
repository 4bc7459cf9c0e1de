import { pdfPages } from '../../pdf/testing';
import {
  draftManifest,
  loadOnSheet,
  newFirm,
  pickUp,
  sendOff,
  serverForTests,
} from '../../testing';

const server = serverForTests();
let firm, admin;

beforeEach(async () => {
  firm = await newFirm(server);
  admin = firm.admin;
});

async function leg(shipment, from, to) {
  const route = { branchId: from.id, destBranchId: to.id };
  const sheet = await loadOnSheet(admin, [shipment], route);
  const { id } = await draftManifest(admin, [sheet], { vendorCost: '3000' });
  await admin.dispatchManifest({ id });
  return admin.receiveManifest({ id, body: {} });
}

test.each([
  ['5000', ['-500.00', '-500.00']],
  ['5000.01', ['-499.99', '-500.00']],
])(
  '%s on two legs of 3,000 has margins that add up',
  async (freight, margins) => {
    const shipment = await firm.book({ destBranchId: firm.MAA.id, freight });
    await pickUp(admin, [shipment]);
    const first = await leg(shipment, firm.DEL, firm.BOM);
    expect(first.margin).toBe(margins[0]);
    const second = await leg(shipment, firm.BOM, firm.MAA);
    expect([(await admin.getManifest(first)).margin, second.margin]).toEqual(
      margins,
    );
  },
);

test('a shipment that is returned at the hub gives all its amount to its one leg', async () => {
  const shipment = await firm.book({ destBranchId: firm.MAA.id });
  await pickUp(admin, [shipment]);
  const first = await leg(shipment, firm.DEL, firm.BOM);
  await admin.addShipmentEvent({
    id: shipment.id,
    body: { expectedStatus: 'AT_BRANCH', status: 'RETURNED', note: 'Recalled' },
  });
  expect((await admin.getManifest(first)).revenue).toBe('1000.00');
});

test('the sheet, its PDF and the search follow a manifest’s vehicle', async () => {
  const { id } = await sendOff(admin, [await firm.book()]);
  const body = { vehicleNo: 'RJ14 GC 902' };
  const { sheets } = await admin.updateManifest({ id, body });
  expect(sheets).toMatchObject([body]);
  const [page] = await pdfPages(await admin.getLoadingSheetPdf(sheets[0]));
  expect(page).toContain('RJ14 GC 902');
  const search = async q =>
    (await admin.listLoadingSheets({ query: { q } })).items.length;
  expect([await search('rj14gc'), await search('HR55')]).toEqual([1, 0]);
}, 30_000);
