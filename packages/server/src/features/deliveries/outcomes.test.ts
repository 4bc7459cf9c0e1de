import { newId } from '../../db';
import { newFirm, serverForTests } from '../../testing';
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
let shipment;
let run;

const ON_THE_ROAD = '2027-01-06T08:00:00.000Z';

beforeEach(async () => {
  firm = await newFirm(server);
  admin = firm.admin;
  [shipment] = await arrived(firm);
  run = await startRun(firm, [shipment]);
  server.setNow('2027-01-06T12:00:00Z');
});

const close = () => admin.closeDeliveryRun(closing(run, '0'));
const stopOn = async ({ id }) => (await admin.getDeliveryRun({ id })).stops[0];

test('a second visit on one run replaces the first, and counts as one attempt', async () => {
  await admin.addShipmentEvent(failing(shipment));
  await admin.addShipmentEvent(failing(shipment, { note: 'Still closed' }));
  expect(await stopOn(run)).toMatchObject({ reason: 'Still closed' });
  const { attempts } = await admin.addShipmentEvent(delivering(shipment));
  expect(attempts).toBe(1);
  expect(await stopOn(run)).toMatchObject({ outcome: 'DELIVERED', reason: '' });
});

test.each([
  [{ note: 'Delivery attempt failed: Nobody in' }, 'FAILED', 'Nobody in'],
  [{ status: 'RETURNED', note: 'Not ordered' }, 'REFUSED', 'Not ordered'],
  [{ note: 'Ring first' }, null, ''],
])('the released event %j shows as %s', async (body, outcome, reason) => {
  await admin.addShipmentEvent(
    failing(shipment, { attempt: undefined, ...body }),
  );
  expect(await stopOn(run)).toMatchObject({ outcome, reason });
});

test.each([
  ['names the run', () => ({ runId: run.id }), () => ({ runId: run.id })],
  ['gives its time', () => ({ at: ON_THE_ROAD }), () => ({})],
  ['says nothing', () => ({}), () => ({})],
])(
  'a delivery after the close that %s lands, with its cash',
  async (_, event, receipt) => {
    await close();
    await admin.createPayment(collecting(shipment, receipt()));
    await admin.addShipmentEvent(delivering(shipment, event()));
    expect(await admin.getDeliveryRun(run)).toMatchObject({
      cashCollected: '590.00',
      cashDifference: '-590.00',
      stops: [{ outcome: 'DELIVERED', late: true }],
      receipts: [{ late: true }],
    });
  },
);

test.each([
  ['that same day, by saying so', '2027-01-06', { runId: null }],
  ['on a later day', '2027-01-07', {}],
])(
  'what is fetched from the counter %s is not the run’s',
  async (_, date, body) => {
    await close();
    server.setNow(`${date}T13:00:00Z`);
    await admin.createPayment(collecting(shipment, { date, ...body }));
    await admin.addShipmentEvent(delivering(shipment, body));
    expect(await admin.getDeliveryRun(run)).toMatchObject({
      cashCollected: '0.00',
      stops: [{ outcome: null, status: 'DELIVERED' }],
    });
  },
);

describe('when the shipment has gone on a next run', () => {
  let next;
  beforeEach(async () => {
    await close();
    server.setNow('2027-01-07T04:00:00Z');
    next = await openRun(firm, [shipment]);
  });

  test('a late delivery takes it off that run before it starts', async () => {
    await admin.addShipmentEvent(delivering(shipment, { runId: run.id }));
    expect(await stopOn(run)).toMatchObject({ outcome: 'DELIVERED' });
    expect(await stopOn(next)).toBeUndefined();
  });

  test.each([() => ({ runId: run.id }), () => ({ at: ON_THE_ROAD })])(
    'a late delivery tells the next driver, and its cash stays with the first',
    async event => {
      await admin.startDeliveryRun(next);
      await admin.createPayment(collecting(shipment));
      await admin.addShipmentEvent(delivering(shipment, event()));
      expect((await admin.getDeliveryRun(run)).cashCollected).toBe('590.00');
      expect(await admin.getDeliveryRun(next)).toMatchObject({
        stopCount: 0,
        cashCollected: '0.00',
        stops: [{ outcome: null, takenOff: 'Delivered on run DR000001' }],
      });
    },
  );

  test('a late failure counts as an earlier attempt, even once it is delivered', async () => {
    await admin.startDeliveryRun(next);
    await admin.addShipmentEvent(delivering(shipment));
    await admin.addShipmentEvent(failing(shipment, { runId: run.id }));
    expect(await stopOn(run)).toMatchObject({ outcome: 'FAILED', late: true });
    expect(await stopOn(next)).toMatchObject({
      outcome: 'DELIVERED',
      attempts: 1,
    });
  });

  test('two drivers can’t both have delivered it', async () => {
    await admin.startDeliveryRun(next);
    await admin.addShipmentEvent(delivering(shipment));
    const late = delivering(shipment, { runId: run.id });
    expect((await admin.raw.addShipmentEvent(late)).status).toBe(409);
  });
});

test('a driver’s phone adds its signature to a delivery that a clerk entered from paper', async () => {
  await admin.addShipmentEvent(delivering(shipment, { runId: run.id }));
  expect((await admin.raw.addShipmentEvent(delivering(shipment))).status).toBe(
    409,
  );

  const body = { runId: run.id, receiverName: 'Gate', signature: 'M1 1L9 9' };
  await admin.addShipmentEvent(delivering(shipment, body));
  const { events } = await admin.addShipmentEvent(delivering(shipment, body));
  expect(events.at(-1)).toMatchObject({
    status: null,
    note: 'Also reported as delivered to Gate',
  });
  expect(await stopOn(run)).toMatchObject({
    receiverName: 'Stores desk',
    signed: true,
  });
});

test.each([
  ['markup', '<svg onload="x">'],
  ['a curve', 'M1 1C2 2 3 3 4 4'],
  ['too many points', `M1 1${'L100 100'.repeat(500)}`],
])('a signature with %s is refused', async (_, signature) => {
  const { body } = await admin.raw.addShipmentEvent(
    delivering(shipment, { signature }),
  );
  expect(body.errors).toMatchObject([{ path: 'signature' }]);
});

test('money reaches the books whatever run it names, and a repeat is flagged on the run', async () => {
  const unknown = { runId: crypto.randomUUID(), amount: '90' };
  await admin.createPayment(collecting(shipment, unknown));
  const repeat = await admin.createPayment(
    collecting(shipment, { runId: run.id, excessAsAdvance: true }),
  );
  expect(repeat.excess).toBe('90.00');
  expect((await admin.getDeliveryRun(run)).cashCollected).toBe('590.00');
});

test('a phone’s report starts a run that nobody has, as of its time, and only once', async () => {
  const [parcel] = await arrived(firm);
  const { id } = await openRun(firm, [parcel]);
  const at = '2027-01-06T13:00:00.000Z';
  const report = () => admin.reportRunStarted({ id, body: { at } });
  server.setNow('2027-01-06T15:00:00Z');
  await report();
  await report();
  await admin.createPayment(collecting(parcel, { runId: id }));
  await admin.addShipmentEvent(delivering(parcel, { runId: id, at }));
  await admin.closeDeliveryRun(closing({ id }, '590'));
  await report();
  expect(await admin.getDeliveryRun({ id })).toMatchObject({
    status: 'CLOSED',
    startedAt: at,
    cashDifference: '0.00',
    stops: [{ outcome: 'DELIVERED', outcomeAt: at }],
  });
});

test('a removed driver’s day is handed in, and lands on the run', async () => {
  const driver = await firm.addMember('OPS');
  const [parcel] = await arrived(firm);
  const { id } = await openRun(firm, [parcel]);
  await admin.updateMember({ id: driver.memberId, body: { active: false } });
  const items = Object.entries({
    reportRunStarted: { id, body: {} },
    createPayment: collecting(parcel, { runId: id }),
    addShipmentEvent: delivering(parcel, { runId: id, signature: 'M1 1L9 9' }),
  }).map(([name, input]) => ({
    id: newId(),
    name,
    input,
    summary: name,
    queuedAt: ON_THE_ROAD,
  }));
  await driver.handInWork({ body: { orgId: firm.org.id, items } });
  for (const item of items) await admin.acceptHandIn(item);
  expect(await admin.getDeliveryRun({ id })).toMatchObject({
    cashCollected: '590.00',
    stops: [{ outcome: 'DELIVERED', signed: true }],
  });
});
