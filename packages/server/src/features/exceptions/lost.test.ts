import {
  billingFor,
  idsOf,
  loadOnSheet,
  newFirm,
  openSheet,
  pickUp,
  refusalOf,
  sendOff,
  serverForTests,
  shipmentStates,
} from '../../testing';

const server = serverForTests();
let firm, admin, read, tryMove, shipmentThatIs;

beforeEach(async () => {
  server.setNow('2027-01-06T06:00:00Z');
  firm = billingFor(await newFirm(server));
  ({ admin } = firm);
  ({ read, tryMove, shipmentThatIs } = shipmentStates(firm));
});

const body = { reason: 'Searched both docks' };
const lose = ({ id }) => admin.markLost({ id, body });
const find = ({ id }, branch?) =>
  admin.markFound({ id, body: { branchId: branch?.id } });
const listed = async query =>
  idsOf((await admin.listShipments({ query })).items);

test('a parcel that is never found leaves every count, and is listed until it is settled', async () => {
  const shipment = await shipmentThatIs('short');
  server.setNow('2027-01-12T06:00:00Z');
  expect(await admin.getDashboard()).toMatchObject({
    inTransit: 1,
    attention: { short: 1, stalled: 1, lost: 0 },
  });

  const lost = await lose(shipment);
  expect(lost).toMatchObject({ status: 'IN_TRANSIT', lost: true });
  expect(lost.events.at(-1).note).toBe('Lost: Searched both docks');
  expect(await admin.getDashboard()).toMatchObject({
    inTransit: 0,
    attention: { short: 0, stalled: 0, lost: 1, uninvoiced: { count: 0 } },
  });
  expect(
    (await admin.getManifest({ id: shipment.manifestId })).missingShipmentIds,
  ).toEqual([]);
  const query = { kind: 'LOST', branchId: firm.BOM.id };
  expect((await admin.listExceptions({ query })).items).toMatchObject([
    { note: body.reason, shipment: { waybill: shipment.waybill } },
  ]);

  const settled = await admin.settleException({
    id: lost.id,
    body: { exceptionId: lost.exceptions[0].id, note: 'Claim paid' },
  });
  expect(settled).toMatchObject({ lost: true, exceptions: [] });
  expect((await admin.getDashboard()).attention.lost).toBe(0);
  expect(await listed({ lost: true })).toEqual([lost.id]);
  expect(await listed({ q: lost.waybill })).toEqual([lost.id]);

  expect(await find(lost, firm.MAA)).toMatchObject({
    lost: false,
    short: false,
    status: 'AT_BRANCH',
    currentBranchId: firm.MAA.id,
  });
});

test.each([
  'pickedUp',
  'loaded',
  'takenOff',
  'inTransit',
  'atHub',
  'atDestination',
  'outForDelivery',
])('one that is %s keeps its status, lost and found', async state => {
  const shipment = await shipmentThatIs(state);
  const { status, currentBranchId } = shipment;
  expect(await lose(shipment)).toMatchObject({ status, lost: true });
  expect(await refusalOf(admin.raw.markLost({ id: shipment.id, body }))).toBe(
    '409 CANNOT_BE_LOST',
  );
  expect(await find(shipment)).toMatchObject({
    status,
    currentBranchId,
    lost: false,
    exceptions: [],
  });
  await expect(find(shipment)).rejects.toThrow('isn’t marked lost');
});

test.each(['booked', 'delivered', 'returned', 'cancelled'])(
  'one that is %s can’t be lost',
  async state => {
    const { id } = await shipmentThatIs(state);
    expect(await refusalOf(admin.raw.markLost({ id, body }))).toBe(
      '409 CANNOT_BE_LOST',
    );
  },
);

test('it leaves its sheet and every checklist, until it is found', async () => {
  const [gone, other] = await firm.bookEach(['100', '100']);
  await pickUp(admin, [gone, other]);
  const { id } = await openSheet(admin, [gone, other]);
  const checklist = async () =>
    idsOf((await admin.getSheetChecklist({ id })).items);

  expect((await lose(gone)).sheetId).toBeNull();
  expect(await checklist()).toEqual([other.id]);
  await expect(loadOnSheet(admin, [gone])).rejects.toThrow('lost');
  await find(gone);
  expect(await checklist()).toEqual([gone.id, other.id]);
});

test('a vehicle is received without the one that was lost on the way', async () => {
  const [gone, other] = await firm.bookEach(['100', '100']);
  const { id } = await sendOff(admin, [gone, other]);
  await lose(gone);
  await admin.receiveManifest({ id, body: { shortShipmentIds: [] } });
  expect(await read(gone)).toMatchObject({ status: 'IN_TRANSIT', lost: true });
  expect((await read(other)).status).toBe('AT_BRANCH');
  expect(await find(gone)).toMatchObject({
    status: 'AT_BRANCH',
    currentBranchId: firm.BOM.id,
  });
});

test('it can’t be sent out or returned, but a delivery that syncs late finds it', async () => {
  const waiting = await lose(await shipmentThatIs('atDestination'));
  for (const status of ['OUT_FOR_DELIVERY', 'RETURNED']) {
    expect((await tryMove(waiting, status)).body.detail).toMatch('marked lost');
  }
  const out = await lose(await shipmentThatIs('outForDelivery'));
  expect((await tryMove(out, 'DELIVERED')).body).toMatchObject({
    status: 'DELIVERED',
    lost: false,
    exceptions: [],
  });
});

test('it leaves its run', async () => {
  const gone = await shipmentThatIs('atDestination');
  const other = await shipmentThatIs('atDestination');
  const plan = {
    branchId: firm.BOM.id,
    driverName: 'Van 4',
    shipmentIds: idsOf([gone, other]),
  };
  const { id } = await admin.createDeliveryRun({ body: plan });
  expect((await lose(gone)).runId).toBeNull();
  await admin.startDeliveryRun({ id });
  expect((await read(gone)).status).toBe('AT_BRANCH');
  expect((await read(other)).status).toBe('OUT_FOR_DELIVERY');
});

describe('its money', () => {
  let shipment, other;
  beforeEach(async () => {
    [shipment, other] = await firm.bookEach(['1000', '500'], {
      paymentMode: 'PREPAID',
    });
    await firm.receive('1000', { shipmentId: shipment.id });
  });

  test('leaves its draft, and is an advance until it is found', async () => {
    const draft = await firm.draftOf([shipment, other]);
    await pickUp(admin, [shipment]);
    expect(await lose(shipment)).toMatchObject({
      invoiceId: null,
      toCollect: '0.00',
      receipts: [{ waiting: false, unallocated: '1000.00' }],
    });
    expect((await admin.getInvoice({ id: draft.id })).subtotal).toBe('500.00');
    await expect(
      firm.receive('180', { shipmentId: shipment.id }),
    ).rejects.toThrow('lost');

    expect(await find(shipment)).toMatchObject({
      toCollect: '180.00',
      receipts: [{ waiting: true }],
    });
  });

  test('stays on an issued invoice, which a credit note corrects', async () => {
    const invoice = await firm.invoiceOf([shipment]);
    await pickUp(admin, [shipment]);
    expect((await lose(shipment)).invoiceId).toBe(invoice.id);
    expect((await admin.getInvoice({ id: invoice.id })).balance).toBe('180.00');
    await admin.createCreditNote({
      body: {
        invoiceId: invoice.id,
        shipmentId: shipment.id,
        amount: '1000',
        reason: 'Lost',
      },
    });
    expect(await firm.balanceOf(firm.customer)).toBe('-1000.00');
    expect((await find(shipment)).receipts).toMatchObject([{ waiting: false }]);
  });
});
