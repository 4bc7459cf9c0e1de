import {
  idsOf,
  newFirm,
  pickUp,
  schedulePickup,
  serverForTests,
} from '../../testing';

const server = serverForTests();
let firm, admin, first, second;
const reread = ({ id }) => admin.getShipment({ id });

beforeEach(async () => {
  firm = await newFirm(server);
  admin = firm.admin;
  [first, second] = [await firm.book(), await firm.book()];
});

test('a completed pickup moves its shipments to PICKED_UP, with one more event', async () => {
  const scheduled = await schedulePickup(admin, [first, second], {
    vendorId: firm.vendor.id,
  });
  expect(scheduled).toMatchObject({
    status: 'SCHEDULED',
    shipmentIds: [first.id, second.id],
    customerNames: ['Lotus Textiles'],
    vendorName: 'Northline Carriers',
    contact: { phone: '+919876543210' },
    totalPackages: 2,
    totalWeightKg: '4',
  });

  const { id } = scheduled;
  await admin.completePickup({ id, body: { outcome: 'COMPLETED' } });
  const shipment = await reread(first);
  expect(shipment.currentBranchId).toBe(firm.DEL.id);
  expect(shipment.events.map(event => event.status)).toEqual([
    'BOOKED',
    'PICKED_UP',
  ]);
});

test('a round that serves two branches leaves each shipment at its own', async () => {
  const other = await firm.book({ originBranchId: firm.MAA.id });
  await pickUp(admin, [first, other]);
  expect((await reread(other)).currentBranchId).toBe(firm.MAA.id);
});

test('a shipment left behind stays BOOKED, with a note, and can be scheduled again', async () => {
  const { id } = await schedulePickup(admin, [first, second]);
  const done = await admin.completePickup({
    id,
    body: { outcome: 'COMPLETED', missedShipmentIds: [second.id] },
  });
  expect(done.missedShipmentIds).toEqual([second.id]);
  const missed = await reread(second);
  expect(missed.status).toBe('BOOKED');
  expect(missed.events.at(-1).note).toMatch('Left behind');
  await pickUp(admin, [second]);
  expect((await reread(second)).status).toBe('PICKED_UP');
});

test('a failed pickup keeps its reason on each timeline, and frees its shipments', async () => {
  const { id } = await schedulePickup(admin, [first]);
  const body = { outcome: 'FAILED', failReason: 'Shop closed' };
  expect(await admin.completePickup({ id, body })).toMatchObject({
    status: 'FAILED',
    failReason: 'Shop closed',
    shipmentIds: [first.id],
  });
  expect((await reread(first)).events.at(-1)).toMatchObject({
    status: null,
    note: 'Pickup failed: Shop closed',
  });
  expect((await schedulePickup(admin, [first])).status).toBe('SCHEDULED');
});

test('an outcome that makes no sense is refused', async () => {
  const { id } = await schedulePickup(admin, [first]);
  for (const [body, path] of [
    [{ outcome: 'FAILED', failReason: ' ' }, 'failReason'],
    [
      { outcome: 'COMPLETED', missedShipmentIds: [first.id] },
      'missedShipmentIds',
    ],
    [
      { outcome: 'COMPLETED', missedShipmentIds: [second.id] },
      'missedShipmentIds',
    ],
  ]) {
    const answer = await admin.raw.completePickup({ id, body });
    expect(answer).toMatchObject({ status: 422, body: { errors: [{ path }] } });
  }
  expect((await admin.getPickup({ id })).status).toBe('SCHEDULED');
});

test('a shipment is on one scheduled pickup at most, and only while BOOKED', async () => {
  const { id } = await schedulePickup(admin, [first]);
  await expect(schedulePickup(admin, [second, first])).rejects.toThrow(
    '409 DEL000001 is already on the pickup of 6 Jan by Van 2',
  );
  await admin.cancelPickup({ id });
  await pickUp(admin, [first, second]);
  await expect(schedulePickup(admin, [first])).rejects.toThrow('409');
});

test('rescheduling swaps shipments and checks the window against what is kept', async () => {
  const { id } = await schedulePickup(admin, [first]);
  const backwards = await admin.raw.updatePickup({
    id,
    body: { windowFrom: '13:00' },
  });
  expect(backwards.status).toBe(422);

  const body = { date: '2027-01-08', shipmentIds: [second.id] };
  expect(await admin.updatePickup({ id, body })).toMatchObject(body);
  expect((await schedulePickup(admin, [first])).status).toBe('SCHEDULED');
});

test('a pickup is cancelled when its last shipment no longer needs it', async () => {
  const { id } = await schedulePickup(admin, [first, second]);
  const move = (shipment, status) =>
    admin.addShipmentEvent({
      id: shipment.id,
      body: { expectedStatus: 'BOOKED', status, note: 'At the counter' },
    });
  await move(first, 'PICKED_UP');
  expect(await admin.getPickup({ id })).toMatchObject({
    status: 'SCHEDULED',
    shipmentIds: [second.id],
  });
  await move(second, 'CANCELLED');
  expect((await admin.getPickup({ id })).status).toBe('CANCELLED');
});

test('of two outcomes at once one wins, and the other is told who did what', async () => {
  const { id } = await schedulePickup(admin, [first]);
  const desk = await firm.addMember('OPS');
  const answers = await Promise.all(
    [admin, desk].map(client =>
      client.raw.completePickup({ id, body: { outcome: 'COMPLETED' } }),
    ),
  );
  expect(answers.map(({ status }) => status).sort()).toEqual([200, 409]);
  expect(answers.find(({ status }) => status === 409).body.detail).toMatch(
    /already completed by (Head office|OPS desk)/,
  );
  expect((await reread(first)).events).toHaveLength(2);
});

describe('the list', () => {
  let late, today, tomorrow, done, older;
  const listed = async query =>
    idsOf((await admin.listPickups({ query })).items);

  beforeEach(async () => {
    const on = async (date, changes) =>
      schedulePickup(admin, [await firm.book()], { date, ...changes });
    tomorrow = await on('2027-01-07', { assignee: 'Émile’s van' });
    older = await admin.cancelPickup(await on('2027-01-02'));
    today = await on('2027-01-06');
    done = await pickUp(admin, [first]);
    late = await on('2027-01-04');
  });

  test.each([1, 2, 3, 4, 50])(
    'puts late and today’s first, in pages of %i',
    async limit => {
      const seen = [];
      let cursor;
      do {
        const page = await admin.listPickups({ query: { limit, cursor } });
        expect(page.items.length).toBeGreaterThan(0);
        seen.push(...page.items);
        cursor = page.nextCursor;
      } while (cursor);
      expect(idsOf(seen)).toEqual(idsOf([late, today, tomorrow, done, older]));
    },
  );

  test('filters and searches', async () => {
    expect(await listed({ due: true })).toEqual([late.id, today.id]);
    expect(await listed({ late: true })).toEqual([late.id]);
    expect(await listed({ status: 'COMPLETED' })).toEqual([done.id]);
    expect(await listed({ branchId: firm.BOM.id })).toEqual([]);
    expect(await listed({ q: 'lotus emile' })).toEqual([tomorrow.id]);
    expect(await listed({ q: 'otu mil' })).toEqual([tomorrow.id]);
    expect(await listed({ q: 'lotus nobody' })).toEqual([]);
  });
});

test('a pickup is found by the end of a very long word', async () => {
  const address = `${'x'.repeat(220)}gate`;
  const { id } = await schedulePickup(admin, [first], { address });
  const { items } = await admin.listPickups({ query: { q: 'xgate' } });
  expect(idsOf(items)).toEqual([id]);
});

test('a pickup’s branch and search follow its shipments', async () => {
  const { id } = await schedulePickup(admin, [first, second]);
  const other = await firm.addParty('CUSTOMER', 'Kaveri Foods');
  const listed = async query =>
    idsOf((await admin.listPickups({ query })).items);
  await admin.updateShipment({
    id: first.id,
    body: { originBranchId: firm.MAA.id, customerId: other.id },
  });
  expect(await listed({ branchId: firm.MAA.id, q: 'kaveri' })).toEqual([id]);

  await admin.addShipmentEvent({
    id: first.id,
    body: { expectedStatus: 'BOOKED', status: 'CANCELLED', note: 'Not ready' },
  });
  expect(await listed({ branchId: firm.DEL.id })).toEqual([id]);
  expect(await listed({ q: 'kaveri' })).toEqual([]);
});
