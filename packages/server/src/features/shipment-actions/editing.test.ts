import {
  draftManifest,
  loadOnSheet,
  newFirm,
  openSheet,
  schedulePickup,
  serverForTests,
  shipmentStates,
} from '../../testing';

const server = serverForTests();
let firm, admin, read, shipmentThatIs;
beforeEach(async () => {
  firm = await newFirm(server);
  ({ admin } = firm);
  ({ read, shipmentThatIs } = shipmentStates(firm));
});

const edits = () => ({
  consignee: { ...firm.booking().consignee, name: 'Harbour Stores' },
  destBranchId: firm.DEL.id,
  serviceType: 'EXPRESS',
  freight: '5',
});

test.each([
  ['booked', ['consignee', 'destBranchId', 'serviceType', 'freight']],
  ['pickedUp', ['consignee', 'destBranchId', 'serviceType', 'freight']],
  ['loaded', ['consignee']],
  ['takenOff', ['consignee', 'destBranchId']],
  ['inTransit', ['consignee']],
  ['atHub', ['consignee', 'destBranchId']],
  ['outForDelivery', ['consignee']],
  ['delivered', []],
  ['cancelled', []],
])(
  'when %s, Operations may change %j, and Accounts the freight',
  async (state, allowed) => {
    const { id } = await shipmentThatIs(state);
    const ops = await firm.addMember('OPS');
    const accounts = await firm.addMember('ACCOUNTS');
    for (const [name, value] of Object.entries(edits())) {
      const correction = {
        id,
        body: { [name]: name === 'freight' ? '7' : value },
      };
      expect((await accounts.raw.updateShipment(correction)).status).toBe(
        name === 'freight' ? 200 : 403,
      );
      const edit = { id, body: { [name]: value } };
      expect((await ops.raw.updateShipment(edit)).status).toBe(
        allowed.includes(name) ? 200 : 409,
      );
    }
  },
);

const tryEdit = ({ id }, body) => admin.raw.updateShipment({ id, body });

const draftFor = ({ id, customerId }) =>
  admin.createInvoice({ body: { customerId, shipmentIds: [id] } });

test('fields sent back unchanged are no edit', async () => {
  const shipment = await shipmentThatIs('inTransit');
  const { consignee } = edits();
  const { body } = await tryEdit(shipment, firm.booking({ consignee }));
  expect(body.consignee.name).toBe('Harbour Stores');
});

test('an edit may repeat a status, and is refused if it would change one', async () => {
  const booked = await firm.book();
  const pickedUp = () => shipmentThatIs('pickedUp');
  const sheet = await loadOnSheet(admin, [await pickedUp()]);
  for (const [route, { id, status }, other] of [
    ['updateShipment', booked, 'DELIVERED'],
    ['updatePickup', await schedulePickup(admin, [booked]), 'CANCELLED'],
    ['updateLoadingSheet', await openSheet(admin, [await pickedUp()]), 'FINAL'],
    ['updateManifest', await draftManifest(admin, [sheet]), 'DISPATCHED'],
  ]) {
    expect(
      await admin.raw[route]({ id, body: { status: other } }),
    ).toMatchObject({ status: 422, body: { errors: [{ path: 'status' }] } });
    expect((await admin[route]({ id, body: { status } })).status).toBe(status);
  }
});

test('the pieces of a shipment that was taken off its final sheet can be corrected', async () => {
  const withMorePieces = async state => {
    const shipment = await shipmentThatIs(state);
    const packages = [{ ...shipment.packages[0], count: 3 }];
    return (await tryEdit(shipment, { packages })).body;
  };
  expect((await withMorePieces('takenOff')).pieces).toBe(3);
  expect((await withMorePieces('loaded')).code).toBe('SHIPMENT_LOCKED');
});

test('new packages are weighed again, and a new origin keeps the waybill', async () => {
  const shipment = await firm.book({ declaredValue: '900' });
  const { body } = await tryEdit(shipment, {
    originBranchId: firm.MAA.id,
    packages: [{ ...shipment.packages[0], count: 3 }],
  });
  expect(body).toMatchObject({
    waybill: 'DEL000001',
    currentBranchId: firm.MAA.id,
    pieces: 3,
    chargeableWeightKg: '36',
    declaredValue: '900.00',
  });
});

test.each(['originBranchId', 'destBranchId'])(
  'a new %s takes a shipment that was never loaded off its open sheet',
  async name => {
    const shipment = await shipmentThatIs('pickedUp');
    const sheet = await openSheet(admin, [shipment]);
    const { body } = await tryEdit(shipment, { [name]: firm.MAA.id });
    expect(body).toMatchObject({ [name]: firm.MAA.id, sheet: null });
    expect(body.events.at(-1).note).toContain('Taken off sheet LS000001');
    expect((await admin.getLoadingSheet(sheet)).shipmentIds).toEqual([]);
  },
);

test('once it has been loaded, its destination is fixed while it is on a sheet', async () => {
  const shipment = await shipmentThatIs('atHub');
  await openSheet(admin, [shipment], { branchId: firm.MAA.id });
  const { body } = await tryEdit(shipment, { destBranchId: firm.DEL.id });
  expect(body.code).toBe('SHIPMENT_ON_SHEET');
});

test('an issued invoice fixes the freight and the customer, until it is void', async () => {
  const shipment = await firm.book();
  const other = await firm.addParty('CUSTOMER', 'Kaveri Foods');
  const { id } = await admin.issueInvoice(await draftFor(shipment));
  for (const change of [{ freight: '1' }, { customerId: other.id }]) {
    expect((await tryEdit(shipment, change)).body.detail).toContain('INV-1');
  }
  await admin.voidInvoice({ id, body: { reason: 'Wrong rate' } });
  expect((await tryEdit(shipment, { freight: '1' })).body.freight).toBe('1.00');
});

test('a new customer takes it off the draft, and doesn’t inherit the receipt', async () => {
  const shipment = await firm.book({ paymentMode: 'PREPAID' });
  const other = await firm.addParty('CUSTOMER', 'Kaveri Foods');
  await draftFor(shipment);
  await admin.createPayment({
    body: {
      direction: 'IN',
      partyId: firm.customer.id,
      shipmentId: shipment.id,
      date: '2027-01-06',
      amount: '1000',
      method: 'CASH',
      reference: '',
    },
  });
  expect((await read(shipment)).toCollect).toBe('180.00');
  expect(
    (await tryEdit(shipment, { customerId: other.id })).body,
  ).toMatchObject({
    invoice: null,
    toCollect: '1180.00',
  });
});

test('an edit is audited with its old and new values', async () => {
  const shipment = await firm.book();
  await tryEdit(shipment, { freight: '1200' });
  const { items } = await admin.listAuditEntries();
  expect(items[0]).toMatchObject({
    action: 'updateShipment',
    label: 'DEL000001',
  });
  expect(JSON.stringify(items[0].changes)).toMatch(/freight.*1000.00.*1200.00/);
});

test('two people who edit different fields of a contact both keep their change', async () => {
  const shipment = await firm.book();
  await tryEdit(shipment, { consignee: { address: '4 Dock Lane' } });
  await tryEdit(shipment, { consignee: { phone: '098111 22333' } });
  expect((await read(shipment)).consignee).toEqual({
    ...shipment.consignee,
    address: '4 Dock Lane',
    phone: '+919811122333',
  });
  expect((await tryEdit(shipment, { consignee: { city: '' } })).status).toBe(
    422,
  );
});
