import { randomUUID } from 'node:crypto';

import {
  addClerk,
  carryToDestination,
  idsOf,
  newFirm,
  schedulePickup,
  sendOff,
  serverForTests,
} from '../../testing';
import {
  arrived,
  closing,
  collecting,
  delivering,
  startRun,
} from '../../testing/deliveries';

const server = serverForTests();
let firm, delhi, mumbai, chennai;

beforeEach(async () => {
  firm = await newFirm(server);
  delhi = await addClerk(firm, 'DEL');
  mumbai = await addClerk(firm, 'BOM');
  chennai = await addClerk(firm, 'MAA');
});

const codeOf = async call => (await call).body.code;

const event = (client, { id }, body) =>
  client.raw.addShipmentEvent({ id, body });

describe('setting the limits', () => {
  const change = (body, { memberId: id } = delhi) =>
    firm.admin.raw.updateMember({ id, body });

  test('they hold from the next request, and an empty list lifts them', async () => {
    const body = firm.booking();
    expect((await mumbai.raw.createShipment({ body })).body).toMatchObject({
      status: 403,
      code: 'OTHER_BRANCH',
      detail: 'This is for staff at Delhi, and you don’t work there',
    });
    await change({ branchIds: [] }, mumbai);
    await mumbai.createShipment({ body });
  });

  test('a change of one limit keeps the other', async () => {
    expect((await change({ driver: true })).body).toMatchObject({
      branchIds: [firm.DEL.id],
      driver: true,
    });
  });

  test('another role has none, and can be given none', async () => {
    const { body } = await change({ role: 'ACCOUNTS' });
    expect(body).toMatchObject({ branchIds: [], driver: false });
    expect((await change({ driver: true })).status).toBe(422);
    expect((await change({ branchIds: [firm.DEL.id] })).status).toBe(422);
  });

  test('a branch must be the firm’s own', async () => {
    const rival = await newFirm(server);
    expect((await change({ branchIds: [rival.DEL.id] })).status).toBe(404);
  });
});

test('a booking that was saved before the limit still gets its first answer', async () => {
  const request = { key: randomUUID(), body: firm.booking() };
  const first = await delhi.createShipment(request);
  await firm.admin.updateMember({
    id: delhi.memberId,
    body: { branchIds: [firm.MAA.id] },
  });
  expect(await delhi.createShipment(request)).toEqual(first);
});

test('a booking can’t be moved to another branch’s counter', async () => {
  const { id } = await firm.book();
  const body = { originBranchId: firm.MAA.id };
  for (const clerk of [delhi, chennai]) {
    expect(await codeOf(clerk.raw.updateShipment({ id, body }))).toBe(
      'OTHER_BRANCH',
    );
  }
});

test('a parcel is received at the clerk’s own counter, wherever it was booked', async () => {
  const shipment = await firm.book();
  const dropOff = { expectedStatus: 'BOOKED', status: 'PICKED_UP' };
  expect(await codeOf(event(chennai, shipment, dropOff))).toBe('OTHER_BRANCH');
  const { body } = await event(chennai, shipment, {
    ...dropOff,
    branchId: firm.MAA.id,
  });
  expect(body.currentBranchId).toBe(firm.MAA.id);
});

test('naming their own branch doesn’t let a clerk move a parcel that is elsewhere', async () => {
  const [shipment] = await arrived(firm);
  const returning = {
    expectedStatus: 'AT_BRANCH',
    status: 'RETURNED',
    note: 'Refused',
  };
  const refusal = event(delhi, shipment, {
    ...returning,
    branchId: firm.DEL.id,
  });
  expect(await codeOf(refusal)).toBe('OTHER_BRANCH');
  expect((await event(mumbai, shipment, returning)).status).toBe(201);
});

test('a late move of a parcel that has left is a conflict, as it is for anyone', async () => {
  const [shipment] = await arrived(firm);
  const late = { expectedStatus: 'BOOKED', status: 'PICKED_UP' };
  expect((await event(delhi, shipment, late)).status).toBe(409);
});

test('on the road, a parcel is the business of both ends of its trip', async () => {
  const { id } = await firm.book();
  await sendOff(firm.admin, [await firm.admin.getShipment({ id })]);
  const request = { id, body: { reason: 'Fell off' } };
  expect(await codeOf(chennai.raw.markLost(request))).toBe('OTHER_BRANCH');
  expect((await mumbai.markLost(request)).lost).toBe(true);
});

test('a pickup takes only the clerk’s own branches’ bookings, also by its outcome', async () => {
  const own = await firm.book();
  const other = await firm.book({ originBranchId: firm.MAA.id });
  await expect(schedulePickup(delhi, [own, other])).rejects.toThrow(/403/);
  const { id } = await schedulePickup(delhi, [own]);
  const body = { outcome: 'COMPLETED', seenShipmentIds: idsOf([own, other]) };
  expect(await codeOf(delhi.raw.completePickup({ id, body }))).toBe(
    'OTHER_BRANCH',
  );
});

test('a run can’t be given to someone who doesn’t work at its branch', async () => {
  const shipments = await arrived(firm);
  await expect(
    startRun(firm, shipments, { memberId: delhi.memberId }),
  ).rejects.toThrow('They don’t work at Mumbai');
  const { items } = await firm.admin.listDrivers({
    query: { branchId: firm.BOM.id },
  });
  expect(items.map(one => one.driverName)).toEqual(['BOM desk', 'Head office']);
});

describe('cash', () => {
  test('is taken at a branch that has a part in the shipment', async () => {
    const request = collecting(await firm.book({ paymentMode: 'PREPAID' }));
    expect(await codeOf(chennai.raw.createPayment(request))).toBe(
      'OTHER_BRANCH',
    );
    await delhi.createPayment(request);
  });

  test('for a booking that was discarded still reaches the books', async () => {
    const booking = { ...(await firm.book()), id: randomUUID() };
    const request = collecting(booking, { excessAsAdvance: true });
    expect((await chennai.createPayment(request)).amount).toBe('590.00');
  });

  test('shows only to its own branch, in every place that lists it', async () => {
    await delhi.createPayment(
      collecting(await firm.book({ paymentMode: 'PREPAID' }), { amount: '70' }),
    );
    const [shipment] = await arrived(firm);
    const run = await startRun(firm, [shipment]);
    await mumbai.createPayment(collecting(shipment));
    await mumbai.addShipmentEvent(delivering(shipment));

    const seenBy = async clerk => ({
      total: (await clerk.listCashHolders()).total,
      dashboard: (await clerk.getDashboard()).attention.cashHeld.amount,
      runs: idsOf((await clerk.listDeliveryRuns()).items),
      current: idsOf((await clerk.listCurrentRuns()).items),
    });
    const only = (total, runs) => ({
      total,
      dashboard: total,
      runs,
      current: runs,
    });
    expect(await seenBy(delhi)).toEqual(only('70.00', []));
    expect(await seenBy(mumbai)).toEqual(only('590.00', [run.id]));
    expect(await seenBy(chennai)).toEqual(only('0.00', []));

    await firm.admin.closeDeliveryRun(closing(run, '590'));
    expect((await mumbai.listCashHandovers()).items).toHaveLength(1);
    expect((await delhi.listCashHandovers()).items).toEqual([]);
  });
});

test('a file’s rows for another branch are problems, and the rest are saved', async () => {
  const row = (reference, origin) =>
    `${reference},${origin},Anchor Depot,9812345678,35 Market Road,Mumbai,3.2,40x30x20,480`;
  const { id, counts } = await delhi.createImport({
    query: { kind: 'BOOKINGS', customerId: firm.customer.id },
    body: [
      'Reference,Origin,Consignee,Phone,Address,City,Weight,Size,Freight',
      row('A1', 'DEL'),
      row('A2', 'MAA'),
      row('A3', ''),
    ].join('\n'),
  });
  expect(counts).toEqual({ ready: 2, problem: 1, duplicate: 0 });
  const { items } = await delhi.listImportRows({ id });
  expect(items[1].problem).toMatch('You can’t book at MAA');
  await delhi.commitImport({ id });
  const saved = await delhi.listShipments();
  expect(saved.items.map(one => one.originCode)).toEqual(['DEL', 'DEL']);

  const listedFor = async client =>
    idsOf((await client.listImports({ query: { kind: 'BOOKINGS' } })).items);
  expect(await listedFor(delhi)).toEqual([id]);
  expect(await listedFor(firm.admin)).toEqual([id]);
  expect(await listedFor(mumbai)).toEqual([]);
});

test('any shipment can be looked up', async () => {
  const shipment = await firm.book();
  await carryToDestination(firm.admin, [shipment]);
  const { items } = await chennai.listShipments({
    query: { q: shipment.waybill },
  });
  expect(idsOf(items)).toEqual([shipment.id]);
});
