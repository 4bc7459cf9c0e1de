import { newId } from '../../db';
import { pdfBarcodes, pdfPages } from '../../pdf/testing';
import { newFirm, serverForTests } from '../../testing';

const server = serverForTests();
let firm;
beforeEach(async () => {
  firm = await newFirm(server);
});

const tryBooking = changes =>
  firm.admin.raw.createShipment({ body: firm.booking(changes) });
const line = changes => ({ ...firm.booking().packages[0], ...changes });

test('2 kg in a 50×40×30 box is charged as 12 kg, and is BOOKED', async () => {
  const shipment = await firm.book();
  expect(shipment).toMatchObject({
    waybill: 'DEL000001',
    status: 'BOOKED',
    chargeableWeightKg: '12',
    actualWeightKg: '2',
    freight: '1000.00',
    currentBranchId: firm.DEL.id,
    consignee: { phone: '+919876543210' },
    events: [
      { status: 'BOOKED', branchName: 'Delhi', userName: 'Head office' },
    ],
  });
});

test.each(['CREDIT', 'PREPAID', 'TO_PAY'])(
  'the answer to a %s booking is what a later read gives',
  async paymentMode => {
    const booked = await firm.book({ paymentMode, freight: '111.25' });
    expect(booked.toCollect).toBe(paymentMode === 'CREDIT' ? null : '131.28');
    expect(await firm.admin.getShipment({ id: booked.id })).toEqual(booked);
  },
);

test('bookings at once, from any branch, share one run of serials', async () => {
  const booked = await Promise.all(
    Array.from({ length: 20 }, (_, index) =>
      firm.book({ originBranchId: (index % 2 ? firm.DEL : firm.BOM).id }),
    ),
  );
  expect(
    booked.map(({ waybill }) => Number(waybill.slice(3))).sort((a, b) => a - b),
  ).toEqual(Array.from({ length: 20 }, (_, index) => index + 1));
});

test('a refused booking names its field, and uses up no serial', async () => {
  const { consignee } = firm.booking();
  const cases = [
    ['packages', { packages: [] }],
    ['packages.0.weightKg', { packages: [line({ weightKg: '0' })] }],
    ['packages.0.weightKg', { packages: [line({ weightKg: 'heavy' })] }],
    ['packages.0.weightKg', { packages: [line({ weightKg: '50000.001' })] }],
    ['packages', { packages: [line({ count: 2, weightKg: '25000.5' })] }],
    ['packages.0.lengthCm', { packages: [line({ lengthCm: 2001 })] }],
    ['packages.0.widthCm', { packages: [line({ widthCm: 1.5 })] }],
    ['consignee.phone', { consignee: { ...consignee, phone: '12345678' } }],
    ['freight', { freight: 1000 }],
    ['customerId', { customerId: firm.vendor.id }],
  ];
  for (const [path, changes] of cases) {
    const { status, body } = await tryBooking(changes);
    expect([status, body.errors[0].path]).toEqual([422, path]);
  }
  expect((await firm.book()).waybill).toBe('DEL000001');
});

test('the largest volume allowed is stored exactly', async () => {
  const sides = { lengthCm: 2000, widthCm: 2000, heightCm: 2000 };
  const { id } = await firm.book({
    packages: [line({ count: 100_000, weightKg: '0.5', ...sides })],
  });
  expect((await firm.admin.getShipment({ id })).chargeableWeightKg).toBe(
    '160000000000',
  );
});

test('a deactivated customer takes no booking', async () => {
  await firm.admin.updateParty({
    id: firm.customer.id,
    body: { active: false },
  });
  expect((await tryBooking()).body.detail).toBe(
    'Lotus Textiles is deactivated',
  );
});

test('another firm’s customer, branch and shipment are not found', async () => {
  const other = await newFirm(server);
  const { id } = await other.book();
  const answers = [
    await tryBooking({ customerId: other.customer.id }),
    await tryBooking({ destBranchId: other.BOM.id }),
    await tryBooking({ returnOfId: id }),
    await firm.admin.raw.getShipment({ id }),
    await firm.admin.raw.getShipmentLabel({ id }),
  ];
  expect(answers.map(({ status }) => status)).toEqual(Array(5).fill(404));
});

test('a booking may bring its own id, once', async () => {
  const id = newId();
  expect((await firm.book({ id })).id).toBe(id);
  expect(await tryBooking({ id })).toMatchObject({
    status: 409,
    body: { detail: 'This is already booked as DEL000001' },
  });
});

test('a booking at 00:15 in Kolkata belongs to that day', async () => {
  server.setNow('2027-03-31T18:45:00Z');
  expect((await firm.book()).bookedOn).toBe('2027-04-01');
});

test.each([
  ['2027-01-04T23:00:00+05:30', '2027-01-04T17:30:00.000Z', '2027-01-04'],
  ['2025-03-31T19:00:00Z', '2025-03-31T19:00:00.000Z', '2025-04-01'],
])('a booking made at %s keeps that time', async (sent, at, bookedOn) => {
  expect(await firm.book({ at: sent })).toMatchObject({
    bookedOn,
    events: [{ at, claimedAt: null }],
  });
});

test.each(['2031-01-01T00:00:00.000Z', '1970-01-01T00:00:00.000Z'])(
  'a booking from a clock that says %s is timed now, and says so',
  async claimedAt => {
    expect(
      await firm.admin.getShipment(await firm.book({ at: claimedAt })),
    ).toMatchObject({
      bookedOn: '2027-01-06',
      events: [{ at: '2027-01-06T06:00:00.000Z', claimedAt }],
    });
  },
);

test('50,000 pieces of 1 kg can be booked, and share one label', async () => {
  const { id } = await firm.book({
    packages: [line({ count: 50_000, weightKg: '1' })],
  });
  const pages = await pdfPages(await firm.admin.getShipmentLabel({ id }));
  expect(pages).toEqual([expect.stringContaining('Lot of 50000')]);
}, 30_000);

test('the label has a page for each piece, and a barcode that scans', async () => {
  const { id } = await firm.book({
    paymentMode: 'TO_PAY',
    packages: [line({ count: 2 }), line()],
  });
  const pdf = await firm.admin.getShipmentLabel({ id });
  const pages = await pdfPages(pdf);
  expect(pages).toHaveLength(3);
  for (const text of ['2 of 3', 'Marine Drapery', 'BOM', '₹1,180.00']) {
    expect(pages[1]).toContain(text);
  }
  expect(await pdfBarcodes(pdf)).toEqual([
    'DEL000001P1',
    'DEL000001P2',
    'DEL000001P3',
  ]);
}, 30_000);
