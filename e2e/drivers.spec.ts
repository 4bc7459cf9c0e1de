import { sortBy } from 'es-toolkit';

import {
  addDriver,
  idsOf,
  schedulePickup,
} from '../packages/server/src/testing';
import {
  closing,
  delivering,
  openRun,
  startRun,
} from '../packages/server/src/testing/deliveries';

import {
  answer,
  button,
  checkbox,
  choose,
  confirm,
  expect,
  fillIn,
  input,
  press,
  pressAndConfirm,
  row,
  sees,
  tab,
  test,
  text,
} from './support';
import { expectAccessible } from './support/accessibility';
import {
  atMumbai,
  consignee,
  driverOf,
  endStop,
  TO_PAY,
} from './support/deliveries';
import { hasStored } from './support/signal';

const isApi = ({ pathname }) => !pathname.startsWith('/app/');

const cacheOf = page =>
  page.evaluate(() =>
    Object.entries(localStorage).filter(([key]) => key.startsWith('cache:')),
  );

/** The first word of each address that the device keeps an answer to. */
const keptOn = async page =>
  [
    ...new Set((await cacheOf(page)).map(([key]) => /\/([\w-]+)/.exec(key)[1])),
  ].sort();

const tabsOn = page =>
  page.getByRole('tablist', { name: 'Main' }).getByRole('tab');

async function withRun(firm, bookings, begin = startRun) {
  const driver = await addDriver(firm);
  const shipments = await atMumbai(firm, bookings);
  const run = await begin(firm, shipments, driverOf(driver));
  const read = () => firm.admin.getDeliveryRun({ id: run.id });
  return { driver, shipments, run, read };
}

test('a driver opens on their run, works it, and their phone keeps nothing else', async ({
  page,
  firm,
  signIn,
}) => {
  const { driver, read } = await withRun(firm, [TO_PAY, {}], openRun);
  const [other] = await atMumbai(firm, [{}]);
  await startRun(firm, [other]);
  const refused = [];
  page.on('response', response => {
    if (response.status() === 403) refused.push(response.url());
  });

  await signIn(driver);
  await expect(tabsOn(page)).toHaveText([/Today$/, /Settings$/]);
  await pressAndConfirm(page, 'Start run');
  await sees(page, '0 of 2 done');
  await expectAccessible(page, 'today');
  await press(page, 'Next stop');
  await endStop(page, '1 of 2 done');
  await press(page, 'Next stop');
  await endStop(page, '2 of 2 done');
  await sees(page, 'That was your last stop');
  await expect(button(page, 'Close the run')).toHaveCount(0);
  await expect.poll(read).toMatchObject({
    deliveredCount: 2,
    cashCollected: '590.00',
  });

  await tab(page, 'Settings').click();
  await sees(page, 'Sign out');
  await expect(text(page, 'Rates')).toHaveCount(0);
  expect(refused).toEqual([]);
  expect(await keptOn(page)).toEqual([
    'cash-holders',
    'delivery-runs',
    'pickups',
  ]);
  expect((await cacheOf(page)).join()).not.toContain(other.waybill);

  await page.goto(`shipments/${other.id}`);
  await sees(page, 'Not allowed for your role');
});

test('a driver’s round survives a restart with no signal, and its shortfall stays in sight', async ({
  page,
  firm,
  signIn,
}) => {
  const { driver, run, read } = await withRun(firm, [TO_PAY, {}]);
  await signIn(driver);
  await hasStored(page, 'cache:', run.number);
  await page.route(isApi, call => call.abort());
  await page.reload();
  await press(page, 'Next stop');
  await endStop(page, '1 of 2 done');
  await page.reload();
  await sees(page, '1 of 2 done');
  await page.unroute(isApi);
  await page.reload();
  await expect.poll(read).toMatchObject({
    deliveredCount: 1,
    cashCollected: '590.00',
  });

  await firm.admin.closeDeliveryRun(closing(run, '500', 'Fuel'));
  await sees(page, 'Cash to hand over');
  await expect(row(page, `Run ${run.number}`)).toContainText('₹90.00');
});

test('a stop stays open when its run goes to someone else, and its money reaches the books', async ({
  page,
  firm,
  signIn,
}) => {
  const { driver, run, read } = await withRun(firm, [TO_PAY]);
  await signIn(driver);
  await press(page, 'Next stop');
  await fillIn(page, { Name: 'Gate guard' });
  const body = driverOf(await addDriver(firm, 'Relief driver'));
  await firm.admin.updateDeliveryRun({ id: run.id, body });
  await sees(page, 'This run is no longer yours');
  await button(page, 'Delivered').click();
  await sees(page, 'handed in');

  const waiting = async () => (await firm.admin.listHandIns()).items;
  await expect.poll(waiting).toHaveLength(2);
  for (const { id } of sortBy(await waiting(), ['queuedAt'])) {
    await firm.admin.acceptHandIn({ id });
  }
  expect(await read()).toMatchObject({
    cashCollected: '590.00',
    stops: [{ outcome: 'DELIVERED', receiverName: 'Gate guard' }],
  });
});

test('a second run takes the place of a finished one, whose cash stays in sight', async ({
  page,
  firm,
  signIn,
}) => {
  const { driver, run } = await withRun(firm, [TO_PAY]);
  await signIn(driver);
  await press(page, 'Next stop');
  await endStop(page, 'That was your last stop');
  await startRun(firm, await atMumbai(firm, [{}, {}]), driverOf(driver));
  await sees(page, '0 of 2 done');
  await expect(row(page, run.number)).toContainText('₹590.00');
});

test('a pickup is sent to a driver, who takes the sender’s money', async ({
  page,
  firm,
  signIn,
}) => {
  const driver = await addDriver(firm);
  const prepaid = await firm.book({ paymentMode: 'PREPAID' });
  await signIn(firm.admin, `pickups/schedule?shipmentId=${prepaid.id}`);
  await input(page, 'Driver’s app').selectOption(driver.memberId);
  await press(page, /^Save$/);
  await sees(page, 'Uses the app');
  await schedulePickup(firm.admin, [await firm.book()], {
    address: '9 Other Street',
  });

  await signIn(driver);
  await row(page, 'Lotus Textiles').click();
  await press(page, 'Collect from Lotus Textiles');
  await sees(page, 'Take ₹1,180.00 from Lotus Textiles?');
  await confirm(page, 'Record');
  await expect(button(page, /^Collect from/)).toHaveCount(0);
  await pressAndConfirm(page, 'Completed', 'Complete');
  await expect
    .poll(() => firm.admin.getShipment({ id: prepaid.id }))
    .toMatchObject({ status: 'PICKED_UP', collected: '1180.00' });

  await press(page, /^Back/);
  await expect(row(page, 'Taken outside a run')).toContainText('₹1,180.00');
  await expect(text(page, '9 Other Street')).toHaveCount(0);

  await press(page, 'Taken outside a run');
  const download = page.waitForEvent('download');
  await choose(page, prepaid.waybill, 'Share the receipt');
  expect((await download).suggestedFilename()).toContain(prepaid.waybill);
});

test('with no signal, a sender pays a part and then too much, and Today shows the cash', async ({
  page,
  firm,
  signIn,
}) => {
  const driver = await addDriver(firm);
  const prepaid = () => firm.book({ paymentMode: 'PREPAID' });
  const shipments = [await prepaid(), await prepaid()];
  await schedulePickup(firm.admin, shipments, { memberId: driver.memberId });
  await signIn(driver);
  await hasStored(page, 'cache:', shipments[1].waybill);
  await page.route(isApi, call => call.abort());
  await row(page, 'Lotus Textiles').click();

  await press(page, 'Another amount');
  await answer(page, 'Amount taken', '0', 'Next');
  await sees(page, 'Must be above zero');
  await answer(page, 'Amount taken', '2,000', 'Next');
  await sees(page, '₹360.00 stays to be collected');
  await confirm(page, 'Record');
  await button(page, 'Completed').click();
  await sees(page, 'The sender hasn’t paid ₹360.00');
  await confirm(page, 'Cancel');
  await press(page, 'Another amount');
  await answer(page, 'Amount taken', '400', 'Next');
  await sees(page, 'the rest is flagged for Accounts');
  await confirm(page, 'Record');
  await expect(button(page, /^Collect from/)).toHaveCount(0);

  await page.goto('');
  await expect(row(page, 'Not synced yet')).toContainText('₹2,400.00');
  await page.unroute(isApi);
  await page.reload();
  await expect(row(page, 'Taken outside a run')).toContainText('₹2,400.00');
  await expect(row(page, 'Not synced yet')).toHaveCount(0);
  for (const { id } of shipments) {
    expect((await firm.admin.getShipment({ id })).toCollect).toBe('0.00');
  }
});

test('a run that is left over says so, and its stops give their day', async ({
  page,
  server,
  firm,
  signIn,
}) => {
  server.setNow(Date.now() - 24 * 60 * 60 * 1000);
  const { driver, shipments, run } = await withRun(firm, [{}, {}, {}]);
  const [delivered, returned] = shipments;
  await firm.admin.addShipmentEvent(delivering(delivered));
  await firm.admin.addShipmentEvent({
    id: returned.id,
    body: {
      expectedStatus: 'OUT_FOR_DELIVERY',
      status: 'RETURNED',
      note: 'Sender asked',
    },
  });
  server.setNow(Date.now());

  await signIn(driver);
  await sees(page, `${run.number} · Van 4 · Yesterday · 2 of 3 done`);
  await sees(page, `${delivered.waybill} · Yesterday`);
  await sees(page, /^Returned$/);

  await signIn(firm.admin, `delivery-runs/${run.id}/close`);
  await sees(page, '1 with no outcome');
  await expect(text(page, 'offered for the next run')).toHaveCount(0);
});

test('the word that a stop is done leaves the cash and the next stop in sight', async ({
  page,
  firm,
  signIn,
}) => {
  const { driver } = await withRun(firm, [TO_PAY, {}]);
  await signIn(driver);
  await press(page, 'Next stop');
  await endStop(page, '1 of 2 done');
  const toast = await page
    .getByRole('status')
    .filter({ hasText: 'received' })
    .boundingBox();
  const cash = await text(page, 'Cash in hand').boundingBox();
  expect(toast.y + toast.height).toBeLessThan(cash.y);
});

test('a long name isn’t squeezed by the amount to collect, or said twice', async ({
  page,
  firm,
  signIn,
}) => {
  await page.setViewportSize({ width: 360, height: 740 });
  const name = 'Bluebell Stationery and Office Supplies Limited';
  const { driver } = await withRun(firm, [
    { ...TO_PAY, consignee: { ...consignee(0), name } },
  ]);
  await signIn(driver);
  await expect(row(page, /^Bluebell/)).toContainText('Collect ₹590.00');
  expect((await text(page, name).boundingBox()).height).toBeLessThan(3 * 16);

  await press(page, 'Next stop');
  await endStop(page, '1 of 1 done');
  await expect(text(page, name)).toHaveCount(1);
});

test('a clerk who is made a driver loses the firm’s data at once', async ({
  page,
  firm,
  signIn,
}) => {
  const clerk = await firm.addMember('OPS');
  const [shipment] = await atMumbai(firm, [{}]);
  const run = await startRun(firm, [shipment]);
  await signIn(clerk, `shipments/${shipment.id}`);
  await hasStored(page, 'cache:', 'Northline Carriers');
  await hasStored(page, 'cache:', run.number);

  await firm.admin.updateMember({ id: clerk.memberId, body: { driver: true } });
  await sees(page, 'Not allowed for your role');
  await tab(page, 'Today').click();
  await sees(page, 'Nothing for you yet');
  await expect
    .poll(async () => (await cacheOf(page)).join())
    .not.toMatch(/Lotus|Northline|Chennai|DEL0/);
});

test('an admin invites a driver, and limits a clerk to a branch', async ({
  page,
  firm,
  signIn,
}) => {
  const clerk = await firm.addMember('OPS', 'Counter');
  await signIn(firm.admin, 'staff');
  await press(page, 'Invite staff');
  await fillIn(page, { Email: 'van@example.com' });
  await page.getByRole('switch', { name: 'Driver' }).click();
  await press(page, /^Invite$/);
  await sees(page, 'joins as Driver');
  await press(page, 'Done');

  await row(page, 'Counter').click();
  await press(page, /^Limits/);
  await checkbox(page, 'Mumbai').click();
  await press(page, /^Save$/);
  await sees(page, 'Operations at BOM');
  expect((await clerk.getMe()).membership.branchIds).toEqual(idsOf([firm.BOM]));
});
