import { randomUUID } from 'node:crypto';

import {
  addDriver,
  idsOf,
  newFirm,
  schedulePickup,
  serverForTests,
} from '../../testing';
import {
  arrived,
  closing,
  collecting,
  delivering,
  failing,
  startRun,
} from '../../testing/deliveries';

const server = serverForTests();
let firm, driver, colleague, shipment, run;

beforeEach(async () => {
  firm = await newFirm(server);
  driver = await addDriver(firm);
  colleague = await addDriver(firm, 'Bike driver');
  [shipment] = await arrived(firm);
  run = await startRun(firm, [shipment], { memberId: driver.memberId });
});

const codeOf = async call => (await call).body.code;

const pickupFor = ({ memberId }, shipments) =>
  schedulePickup(firm.admin, shipments, { memberId });

test('their lists hold their own work, whatever they ask for', async () => {
  const theirs = await arrived(firm);
  await startRun(firm, theirs, { memberId: colleague.memberId });
  await colleague.createPayment(collecting(theirs[0]));
  await pickupFor(colleague, [await firm.book()]);
  const pickup = await pickupFor(driver, [await firm.book()]);
  await driver.createPayment(collecting(shipment, { amount: '90' }));

  const listed = async (name, query) =>
    idsOf((await driver[name]({ query })).items);
  expect(await listed('listCurrentRuns')).toEqual([run.id]);
  expect(await listed('listDeliveryRuns')).toEqual([run.id]);
  expect(
    await listed('listDeliveryRuns', { memberId: colleague.memberId }),
  ).toEqual([]);
  expect(await listed('listPickups')).toEqual([pickup.id]);
  expect(await listed('listComingPickups')).toEqual([pickup.id]);
  expect(await driver.listCashHolders()).toMatchObject({
    total: '90.00',
    items: [{ id: run.id }],
  });
});

test('a move to another branch leaves them the run that they are on', async () => {
  const body = { branchIds: [firm.MAA.id] };
  await firm.admin.updateMember({ id: driver.memberId, body });
  expect(idsOf((await driver.listCurrentRuns()).items)).toEqual([run.id]);
  await driver.createPayment(collecting(shipment));
  const { status } = await driver.addShipmentEvent(delivering(shipment));
  expect(status).toBe('DELIVERED');
});

test('a return is the branch’s to decide', async () => {
  const request = failing(shipment, { attempt: null, status: 'RETURNED' });
  expect(await codeOf(driver.raw.addShipmentEvent(request))).toBe(
    'NOT_ASSIGNED',
  );
});

test('an outcome and its cash still land after the close', async () => {
  await firm.admin.closeDeliveryRun(closing(run, '0'));
  await driver.createPayment(collecting(shipment, { runId: run.id }));
  await driver.addShipmentEvent(delivering(shipment, { runId: run.id }));
  expect(await driver.getDeliveryRun({ id: run.id })).toMatchObject({
    deliveredCount: 1,
    cashCollected: '590.00',
  });
});

test('an earlier attempt gives them no say over a colleague’s run', async () => {
  await driver.addShipmentEvent(failing(shipment));
  await firm.admin.closeDeliveryRun(closing(run, '0'));
  const { memberId } = colleague;
  const { id: runId } = await startRun(firm, [shipment], { memberId });
  expect([
    await codeOf(driver.raw.addShipmentEvent(delivering(shipment, { runId }))),
    await codeOf(driver.raw.createPayment(collecting(shipment, { runId }))),
  ]).toEqual(['NOT_ASSIGNED', 'NOT_ASSIGNED']);
});

test('their own run’s id doesn’t cover another shipment', async () => {
  const [other] = await arrived(firm);
  await startRun(firm, [other]);
  const own = { runId: run.id };
  expect([
    await codeOf(driver.raw.addShipmentEvent(delivering(other, own))),
    await codeOf(driver.raw.createPayment(collecting(other, own))),
  ]).toEqual(['NOT_ASSIGNED', 'NOT_ASSIGNED']);
});

test('cash for a run that was given away reaches the books through an admin', async () => {
  const input = collecting(shipment, { runId: run.id });
  await firm.admin.updateDeliveryRun({
    id: run.id,
    body: { memberId: colleague.memberId },
  });
  expect((await driver.raw.createPayment(input)).status).toBe(403);
  const { id } = input.body;
  const item = { id, name: 'createPayment', input, summary: 'Receipt' };
  await driver.handInWork({
    body: { orgId: firm.org.id, items: [{ ...item, queuedAt: run.startedAt }] },
  });
  await firm.admin.acceptHandIn({ id });
  expect(await firm.admin.getPayment({ id })).toMatchObject({
    amount: '590.00',
    recordedBy: 'Van driver',
  });
});

describe('at a pickup', () => {
  test('they take what a sender owes, and hold it', async () => {
    const prepaid = await firm.book({ paymentMode: 'PREPAID', freight: '500' });
    const { id } = await pickupFor(driver, [prepaid, await firm.book()]);
    expect((await driver.getPickup({ id })).toCollect).toEqual([
      {
        shipmentId: prepaid.id,
        customerId: firm.customer.id,
        amount: '590.00',
      },
    ]);
    await driver.createPayment(collecting(prepaid, { runId: null }));
    expect((await driver.getPickup({ id })).toCollect).toEqual([]);
    expect((await driver.listCashHolders()).items).toMatchObject([
      { id: driver.user.id, amount: '590.00' },
    ]);
  });

  test('its cash still lands after the office has cancelled it', async () => {
    const prepaid = await firm.book({ paymentMode: 'PREPAID', freight: '500' });
    const { id } = await pickupFor(driver, [prepaid]);
    await firm.admin.cancelPickup({ id });
    const receipt = collecting(prepaid, { runId: null });
    expect(await codeOf(colleague.raw.createPayment(receipt))).toBe(
      'NOT_ASSIGNED',
    );
    await driver.createPayment(receipt);
    expect((await driver.listCashHolders()).total).toBe('590.00');
  });

  test('the audit trail names whose app it went to', async () => {
    const { id } = await pickupFor(driver, [await firm.book()]);
    await firm.admin.updatePickup({
      id,
      body: { memberId: colleague.memberId },
    });
    const { items } = await firm.admin.listAuditEntries({
      query: { recordId: id },
    });
    expect(items[0].changes).toEqual([
      { field: 'memberName', from: 'Van driver', to: 'Bike driver' },
    ]);
  });

  test('they can’t pick up a shipment that it doesn’t list', async () => {
    const [listed, other] = [await firm.book(), await firm.book()];
    const { id } = await pickupFor(driver, [listed]);
    const body = {
      outcome: 'COMPLETED',
      seenShipmentIds: idsOf([listed, other]),
    };
    expect(await codeOf(driver.raw.completePickup({ id, body }))).toBe(
      'NOT_ASSIGNED',
    );
  });

  test('a repeat of the outcome gets its first answer', async () => {
    const { id } = await pickupFor(driver, [await firm.book()]);
    const request = { id, key: randomUUID(), body: { outcome: 'COMPLETED' } };
    const first = await driver.completePickup(request);
    expect(await driver.completePickup(request)).toEqual(first);
  });
});
