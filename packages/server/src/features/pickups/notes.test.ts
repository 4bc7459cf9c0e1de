import {
  newFirm,
  schedulePickup,
  serverForTests,
  shipmentStates,
} from '../../testing';

const server = serverForTests();
let firm, admin;

beforeAll(async () => {
  firm = await newFirm(server);
  ({ admin } = firm);
});

const notesOf = async ({ id }) =>
  (await admin.getShipment({ id })).events.slice(1).map(({ note }) => note);

const SCHEDULED = 'Pickup scheduled for 6 Jan 2027, 10:00–12:00, with Van 2';

test('the timeline follows a pickup that is scheduled, moved and cancelled', async () => {
  const [kept, dropped, added] = [
    await firm.book(),
    await firm.book(),
    await firm.book(),
  ];
  const { id } = await schedulePickup(admin, [kept, dropped]);
  await admin.updatePickup({ id, body: { address: 'Gate 4' } });
  await admin.updatePickup({
    id,
    body: { date: '2027-01-07', shipmentIds: [kept.id, added.id] },
  });
  await admin.cancelPickup({ id });

  const moved = '7 Jan 2027, 10:00–12:00, with Van 2';
  expect(await notesOf(kept)).toEqual([
    SCHEDULED,
    `Pickup moved to ${moved}`,
    `Pickup cancelled: ${moved}`,
  ]);
  expect(await notesOf(dropped)).toEqual([
    SCHEDULED,
    'Taken off the pickup of 6 Jan 2027, 10:00–12:00, with Van 2',
  ]);
  expect(await notesOf(added)).toEqual([
    `Pickup scheduled for ${moved}`,
    `Pickup cancelled: ${moved}`,
  ]);
});

test('a pickup that goes as scheduled leaves two events', async () => {
  const shipment = await firm.book();
  const { id } = await schedulePickup(admin, [shipment]);
  expect(await notesOf(shipment)).toEqual([SCHEDULED]);
  await admin.completePickup({ id, body: { outcome: 'COMPLETED' } });
  expect(await notesOf(shipment)).toEqual(['Collected by Van 2']);
});

test('a change of origin is noted once the parcel has been received', async () => {
  const { shipmentThatIs } = shipmentStates(firm);
  const body = { originBranchId: firm.MAA.id };
  const [booked, received] = [
    await firm.book(),
    await shipmentThatIs('pickedUp'),
  ];
  for (const { id } of [booked, received]) {
    await admin.updateShipment({ id, body });
  }
  expect(await notesOf(booked)).toEqual([]);
  expect((await notesOf(received)).at(-1)).toBe(
    'Origin changed from Delhi to Chennai',
  );
});
