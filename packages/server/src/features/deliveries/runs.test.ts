import { idsOf, newFirm, pickUp, sendOff, serverForTests } from '../../testing';
import {
  arrived,
  closing,
  collecting,
  delivering,
  failing,
  openRun,
  startRun,
} from '../../testing/deliveries';

const server = serverForTests();
let firm;
let admin;

beforeEach(async () => {
  firm = await newFirm(server);
  admin = firm.admin;
});

const refusal = ({ status, body }) => [status, body.detail];
const offered = async ({ id }) =>
  (await admin.getRunChecklist({ id })).items.map(item => item.waybill);
const tick = ({ id }, shipments, on = true, at) =>
  admin.raw.tickDeliveryRun({
    id,
    body: { shipmentIds: idsOf(shipments), on, at },
  });

test('a day: out, delivered with cash, failed, refused, and closed', async () => {
  const [paid, byCard, shut, refused, missed] = await arrived(firm, 5);
  const open = await openRun(firm, [shut, paid, byCard, refused, missed]);
  expect(open).toMatchObject({
    number: 'DR000001',
    status: 'OPEN',
    cashCollected: '0.00',
    cashHandedIn: null,
  });
  const run = await admin.startDeliveryRun({ id: open.id });
  expect(run.stops[0]).toMatchObject({
    id: shut.id,
    status: 'OUT_FOR_DELIVERY',
    toCollect: '590.00',
    consignee: { phone: '+919876543210', address: '12 Market Road' },
  });

  await admin.createPayment(collecting(paid));
  await admin.addShipmentEvent(delivering(paid, { signature: 'M1 2L30 40' }));
  await admin.addShipmentEvent(delivering(byCard));
  await admin.createPayment(collecting(byCard, { method: 'CARD' }));
  await admin.addShipmentEvent(failing(shut));
  await admin.addShipmentEvent(
    failing(refused, { attempt: 'REFUSED', note: null }),
  );

  expect(
    refusal(await admin.raw.closeDeliveryRun(closing(run, '580'))),
  ).toEqual([422, 'That is ₹10.00 short, against ₹590.00. Say why']);
  const closed = await admin.closeDeliveryRun(closing(run, '580', 'No change'));
  expect(closed).toMatchObject({
    status: 'CLOSED',
    closedBy: 'Head office',
    cashCollected: '590.00',
    cashHandedIn: '580.00',
    cashDifference: '-10.00',
    stopCount: 5,
    deliveredCount: 2,
    failedCount: 2,
    receipts: [{ method: 'CASH' }, { method: 'CARD' }],
    stops: [
      { outcome: 'FAILED', reason: 'Shop closed', attempts: 0 },
      { outcome: 'DELIVERED', receiverName: 'Stores desk', signed: true },
      { outcome: 'DELIVERED', signed: false },
      { outcome: 'REFUSED' },
      { outcome: null },
    ],
  });

  const back = await admin.getShipment({ id: shut.id });
  expect(back).toMatchObject({ status: 'OUT_FOR_DELIVERY', runId: null });
  expect(back.events.slice(-3).map(event => event.note)).toEqual([
    'Run DR000001 · Van driver',
    'Delivery attempt failed: Shop closed',
    'Back at branch from run DR000001',
  ]);
  const next = await openRun(firm, []);
  const { items } = await admin.getRunChecklist({ id: next.id });
  expect(items.map(({ id, attempts }) => [id, attempts])).toEqual([
    [shut.id, 1],
    [refused.id, 1],
    [missed.id, 0],
  ]);
});

test('a run takes only shipments at their destination that no other run holds', async () => {
  const [taken, free] = await arrived(firm, 2);
  const booked = await firm.book();
  const local = await firm.book({ originBranchId: firm.BOM.id });
  await pickUp(admin, [local]);
  const [elsewhere] = await arrived(firm, 1, { destBranchId: firm.MAA.id });
  await openRun(firm, [taken]);

  await expect(openRun(firm, [free, taken])).rejects.toThrow(
    '409 DEL000001 is already on run DR000001',
  );
  const run = await openRun(firm, []);
  expect(await offered(run)).toEqual([free.waybill]);
  const { body } = await tick(run, [taken, booked, local, elsewhere, free]);
  expect(body.stopCount).toBe(1);
  expect(body.refused.map(one => one.reason)).toEqual([
    'DEL000001 is already on run DR000001',
    'DEL000003 is booked',
    'BOM000004 is picked up',
    'DEL000005 is bound for MAA, not BOM',
  ]);
  expect((await tick(run, [booked])).status).toBe(409);
});

test('a parcel that was received short is refused as short, not as in transit', async () => {
  const short = await firm.book();
  const { id } = await sendOff(admin, [short]);
  await admin.receiveManifest({ id, body: { shortShipmentIds: [short.id] } });
  await expect(openRun(firm, [short])).rejects.toThrow(
    '409 DEL000001 is marked short. Open it, and mark it found',
  );
});

test('a scan takes a waybill, its last digits or a piece’s code, and twice counts once', async () => {
  await arrived(firm, 3);
  const { id } = await openRun(firm, []);
  const scan = code => admin.raw.scanOntoDeliveryRun({ id, body: { code } });
  for (const code of ['del000001', ']C0DEL000002P1', '003', 'DEL000003']) {
    expect((await scan(code)).body.item.runId).toBe(id);
  }
  expect((await admin.getDeliveryRun({ id })).stopCount).toBe(3);
  expect(refusal(await scan('DEL000999'))).toEqual([
    409,
    'No shipment has the waybill DEL000999',
  ]);
});

test('each step is taken once and in order, and the loser is told by whom', async () => {
  const empty = await openRun(firm, []);
  expect((await admin.raw.startDeliveryRun(empty)).body.code).toBe('RUN_EMPTY');
  expect((await admin.raw.closeDeliveryRun(closing(empty, '0'))).status).toBe(
    409,
  );
  const run = await startRun(firm, await arrived(firm));
  expect(refusal(await admin.raw.startDeliveryRun(run))).toEqual([
    409,
    'DR000002 was already started by Head office',
  ]);
  expect((await admin.raw.deleteDeliveryRun(run)).status).toBe(409);
  await admin.closeDeliveryRun(closing(run, '0'));
  expect((await admin.raw.closeDeliveryRun(closing(run, '0'))).status).toBe(
    409,
  );
});

test('a close is stale once a receipt has arrived', async () => {
  const [shipment] = await arrived(firm);
  const run = await startRun(firm, [shipment]);
  await admin.createPayment(collecting(shipment));
  const request = { ...closing(run, '0', 'None'), ifMatch: run.version };
  expect((await admin.raw.closeDeliveryRun(request)).status).toBe(412);
});

test('a shipment leaves an open run when it is unticked, returned or rerouted, or the run is deleted', async () => {
  const [unticked, returned, rerouted, kept] = await arrived(firm, 4);
  const run = await openRun(firm, [unticked, returned, rerouted, kept]);
  await tick(run, [unticked], false);
  await admin.addShipmentEvent({
    id: returned.id,
    body: { expectedStatus: 'AT_BRANCH', status: 'RETURNED', note: 'Recalled' },
  });
  await admin.updateShipment({
    id: rerouted.id,
    body: { destBranchId: firm.MAA.id },
  });
  expect(idsOf((await admin.getDeliveryRun(run)).stops)).toEqual([kept.id]);

  await admin.deleteDeliveryRun(run);
  expect(await offered(await openRun(firm, []))).toEqual([
    unticked.waybill,
    kept.waybill,
  ]);
});

test('after the start, an added shipment goes out at once, and one taken off can go with another driver', async () => {
  const [first, moved, added] = await arrived(firm, 3);
  const run = await startRun(firm, [first, moved]);
  await admin.addShipmentEvent(delivering(first));
  await tick(run, [added]);
  const { body } = await tick(run, [first, moved], false);
  expect(body.refused).toMatchObject([{ shipmentId: first.id }]);
  await startRun(firm, [moved]);

  expect(await admin.getDeliveryRun(run)).toMatchObject({
    shipmentIds: [first.id, added.id],
    stops: [
      { takenOff: null },
      { takenOff: 'Taken off' },
      { status: 'OUT_FOR_DELIVERY' },
    ],
  });
});

test('a closed run takes a tick that was made before its close, and no later one', async () => {
  const [first, early, late] = await arrived(firm, 3);
  const run = await startRun(firm, [first]);
  server.setNow('2027-01-06T12:00:00Z');
  await admin.closeDeliveryRun(closing(run, '0'));
  server.setNow('2027-01-06T14:00:00Z');

  expect((await tick(run, [first])).status).toBe(200);
  expect((await tick(run, [late], true, '2027-01-06T13:00:00Z')).status).toBe(
    409,
  );
  await tick(run, [early], true, '2027-01-06T06:05:00Z');
  await admin.addShipmentEvent(delivering(early, { runId: run.id }));
  expect((await admin.getDeliveryRun(run)).stops[1]).toMatchObject({
    outcome: 'DELIVERED',
    runId: null,
  });
});

test('runs are listed by driver, vehicle, number and shipment, and a driver’s own comes first', async () => {
  const driver = await firm.addMember('OPS', 'Bike rider');
  const [shipment] = await arrived(firm);
  const own = await startRun(firm, [shipment], {
    driverName: 'Bike rider',
    memberId: driver.memberId,
    vehicleNo: 'MH 01 X 77',
  });
  const other = await openRun(firm, []);
  const found = async query =>
    idsOf((await admin.listDeliveryRuns({ query })).items);
  expect(await found({})).toEqual([other.id, own.id]);
  for (const query of [
    { q: 'bike' },
    { q: 'mh01x' },
    { q: 'dr1' },
    { status: 'OUT', branchId: firm.BOM.id },
    { memberId: driver.memberId },
    { shipmentId: shipment.id },
  ]) {
    expect(await found(query)).toEqual([own.id]);
  }

  const first = await driver.listCurrentRuns({ query: { limit: 1 } });
  const rest = await driver.listCurrentRuns({
    query: { cursor: first.nextCursor },
  });
  expect([first.items, idsOf(rest.items)]).toEqual([[own], [other.id]]);
  expect((await driver.listDrivers()).items).toMatchObject([
    { driverName: 'Van driver', memberId: null, vehicleNo: 'Van 4' },
    { driverName: 'Bike rider', vehicleNo: 'MH 01 X 77' },
    { driverName: 'Head office', vehicleNo: '' },
  ]);
});

test('a driver who uses the app must be able to record outcomes', async () => {
  const { memberId } = await firm.addMember('VIEWER');
  await expect(openRun(firm, [], { memberId })).rejects.toThrow('422');
});
