import { pdfBarcodes, pdfPages } from '../../pdf/testing';
import { bookPieces, idsOf, newFirm, serverForTests } from '../../testing';
import { withImports } from '../../testing/imports';

const server = serverForTests();
let firm, admin;
const named = (shipments, more = {}) => ({
  query: { shipmentIds: idsOf(shipments).join(), ...more },
});

beforeEach(async () => {
  firm = await newFirm(server);
  admin = firm.admin;
});

test('a decoder reads each piece’s label from a 203 dpi image', async () => {
  const crate = await bookPieces(firm, 12);
  const box = await firm.book({ destBranchId: firm.MAA.id });
  const cancelled = await firm.book();
  await admin.addShipmentEvent({
    id: cancelled.id,
    body: { expectedStatus: 'BOOKED', status: 'CANCELLED', note: 'Twice' },
  });
  const pdf = await admin.getLabelsPdf(named([box, cancelled, crate]));
  expect(await pdfBarcodes(pdf)).toEqual([
    'DEL000002',
    ...Array.from({ length: 12 }, (_, index) => `DEL000001P${index + 1}`),
  ]);
  const pages = await pdfPages(pdf);
  expect(pages[0]).toMatch(/1 of 1 .*MAA/);
  expect(pages[2]).toMatch(/2 of 12 DEL000001P2 .*BOM/);
}, 60_000);

test('an address of eight short lines runs on, and so keeps its size', async () => {
  const address =
    'Flat 4,\nB Wing\nSea View\nPlot 12\nLane 3\nSector 9\n\nVashi\n400703';
  const { id } = await firm.book({
    consignee: { ...firm.booking().consignee, address },
  });
  const [page] = await pdfPages(await admin.getShipmentLabel({ id }));
  expect(page).toContain(
    'Flat 4, B Wing, Sea View, Plot 12, Lane 3, Sector 9, Vashi, 400703, Mumbai',
  );
}, 30_000);

test('a long job comes in parts, and none is left out in silence', async () => {
  const shipments = [
    await bookPieces(firm, 300),
    await bookPieces(firm, 200),
    await bookPieces(firm, 2),
  ];
  expect((await admin.listLabelParts(named(shipments))).parts).toEqual([
    {
      part: 1,
      firstWaybill: 'DEL000001',
      lastWaybill: 'DEL000002',
      pages: 500,
    },
    { part: 2, firstWaybill: 'DEL000003', lastWaybill: 'DEL000003', pages: 2 },
  ]);
  await expect(admin.getLabelsPdf(named(shipments))).rejects.toThrow(
    'These labels fill 2 PDFs',
  );
  const pdf = await admin.getLabelsPdf(named(shipments, { part: 2 }));
  expect(await pdfBarcodes(pdf)).toEqual(['DEL000003P1', 'DEL000003P2']);
  await expect(admin.getLabelsPdf({ query: {} })).rejects.toThrow('422');
}, 30_000);

test('an import’s labels are those of the bookings that it saved', async () => {
  await firm.book();
  const file = [
    'Consignee,Phone,Address,City,Pieces,Weight,Length,Width,Height,Freight',
    'Anchor Depot,9811122333,35 Market Road,Mumbai,2,4,30,20,10,500',
    'Harbour Stores,9811122444,9 Quay Street,Chennai,1,4,30,20,10,400',
  ].join('\n');
  const { id } = await withImports(firm).bringIn('BOOKINGS', file);
  const pdf = await admin.getLabelsPdf({ query: { importId: id } });
  expect(await pdfBarcodes(pdf)).toEqual([
    'DEL000002P1',
    'DEL000002P2',
    'DEL000003',
  ]);
}, 30_000);
