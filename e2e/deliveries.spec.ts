import { chunk, range } from 'es-toolkit';

import { billingFor, idsOf } from '../packages/server/src/testing';
import {
  closing,
  collecting,
  delivering,
  failing,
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
  field,
  fillIn,
  fromMenu,
  input,
  press,
  pressAndConfirm,
  row,
  scan,
  scanField,
  sees,
  test,
  text,
} from './support';
import { countTaps } from './support/billing';
import {
  atMumbai,
  consignee,
  driverOf,
  endStop,
  openStop,
  sign,
  TO_PAY,
} from './support/deliveries';
import {
  hasStored,
  loseNextAnswer,
  loseSignal,
  SYNCED,
} from './support/signal';

/** A run that is out, open on its driver's phone. */
async function onTheRoad({ firm, signIn, page }, bookings) {
  const driver = await firm.addMember('OPS', 'Van driver');
  const shipments = await atMumbai(firm, bookings);
  const { id } = await startRun(firm, shipments, driverOf(driver));
  await signIn(driver, `delivery-runs/${id}`);
  await sees(page, `0 of ${bookings.length} done`);
  await hasStored(page, 'cache:', 'getDeliveryRun');
  return { id, shipments, read: () => firm.admin.getDeliveryRun({ id }) };
}

const amountsOn = async read => (await read()).receipts.map(one => one.amount);

test('four drivers are sent out in a scan for each parcel, and 20 taps', async ({
  page,
  firm,
  signIn,
}) => {
  const piles = chunk(
    await atMumbai(
      firm,
      range(12).map(() => ({})),
    ),
    3,
  );
  const names = range(1, 5).map(number => `Driver ${number}`);
  for (const name of names) await firm.addMember('OPS', name);
  await signIn(await firm.addMember('OPS'), 'operations/deliveries');
  await button(page, 'New Run').first().waitFor();

  const taps = await countTaps(page);
  for (const [index, pile] of piles.entries()) {
    await button(page, 'New Run').first().click();
    // Asked once: it is remembered.
    if (index === 0) await input(page, 'From').selectOption(firm.BOM.id);
    await press(page, new RegExp(`^${names[index]} Uses the app`));
    await scanField(page).click();
    await sees(page, `0 of ${12 - 3 * index} on this run`);
    await scan(page, ...pile.map(one => one.waybill));
    await sees(page, `3 of ${12 - 3 * index} on this run`);
    await pressAndConfirm(page, 'Start run');
    await sees(page, `is out with ${names[index]}`);
  }
  expect(await taps()).toBeLessThanOrEqual(20);

  const { items } = await firm.admin.listDeliveryRuns({});
  expect(items.reverse()).toMatchObject(
    piles.map((pile, index) => ({
      status: 'OUT',
      driverName: names[index],
      memberId: expect.any(String),
      shipmentIds: idsOf(pile),
    })),
  );
});

test('a checklist shows the door and its attempts, keeps ticks offline, and says why it refuses', async ({
  page,
  firm,
  signIn,
}) => {
  const [again, fresh, taken] = await atMumbai(firm, [TO_PAY, {}, {}]);
  const yesterday = await startRun(firm, [again]);
  await firm.admin.addShipmentEvent(failing(again));
  await firm.admin.closeDeliveryRun(closing(yesterday, '0'));
  const other = await openRun(firm, [taken]);
  const { id } = await openRun(firm, []);
  await signIn(await firm.addMember('OPS'), `delivery-runs/${id}`);

  await expect(checkbox(page, 'Anchor Depot')).toContainText(
    /2 Market Road[^]*1 failed attempt/,
  );
  await hasStored(page, 'cache:', 'getRunChecklist');
  const regainSignal = await loseSignal(page);
  await checkbox(page, 'Anchor Depot').click();
  await scan(page, fresh.waybill, taken.waybill);
  await sees(page, 'kept to be checked');
  await page.reload();
  await sees(page, '2 of 2 on this run');
  await button(page, 'Start run').click();
  await sees(page, 'Connection needed');
  await confirm(page, 'OK');

  await regainSignal();
  await sees(page, `is already on run ${other.number}`);
  await button(page, 'Dismiss').click();
  const sheet = page.waitForEvent('download');
  await button(page, 'Share the run sheet').click();
  expect((await sheet).suggestedFilename()).toBe('DR000003.pdf');
  await button(page, 'Start run').click();
  await sees(page, '₹590.00 to collect');
  await confirm(page, 'Start run');
  await expect(row(page, 'DR000003')).toContainText('0 of 2 done');
});

test('a stop with cash and a signature is three taps, and a double tap takes the money once', async ({
  page,
  firm,
  signIn,
}) => {
  const { shipments, read } = await onTheRoad({ page, firm, signIn }, [
    TO_PAY,
    TO_PAY,
  ]);
  const taps = await countTaps(page);
  await button(page, 'Next stop').click();
  await expect(field(page, 'Name')).toHaveValue('Anchor Depot');
  await sign(page);
  await endStop(page, '1 of 2 done');
  expect(await taps()).toBe(3);

  await button(page, 'Next stop').click();
  await button(page, 'Delivered').dblclick({ delay: 20 });
  await sees(page, '2 of 2 done');
  await sees(page, /^₹1,180.00$/);
  await expect
    .poll(read)
    .toMatchObject({ deliveredCount: 2, cashCollected: '1180.00' });
  expect((await read()).stops).toMatchObject([
    { receiverName: 'Anchor Depot', signed: true },
    { receiverName: 'Harbour Stores', signed: false },
  ]);

  await signIn(firm.admin, 'billing/payments');
  await expect(row(page, shipments[0].waybill)).toContainText('By Van driver');
  await row(page, shipments[0].waybill).click();
  await sees(page, 'Recorded by');
});

test('a finger signs without scrolling the page', async ({
  page,
  firm,
  signIn,
}) => {
  await page.setViewportSize({ width: 360, height: 560 });
  await onTheRoad({ page, firm, signIn }, [TO_PAY]);
  const screen = await page.context().newCDPSession(page);
  await screen.send('Emulation.setTouchEmulationEnabled', { enabled: true });
  await button(page, 'Next stop').click();
  const pad = page.getByTestId('signature-pad');
  await pad.click({ trial: true });
  const box = await pad.boundingBox();

  const touch = (type, ...touchPoints) =>
    screen.send('Input.dispatchTouchEvent', { type, touchPoints });
  const at = down => ({
    x: box.x + box.width / 2,
    y: box.y + box.height * down,
  });
  await touch('touchStart', at(0.1));
  for (const down of [0.3, 0.5, 0.7, 0.9]) await touch('touchMove', at(down));
  await touch('touchEnd');

  await expect(pad.locator('path')).toHaveAttribute(
    'd',
    /^M300 30L.*L300 270$/,
  );
  expect(await pad.boundingBox()).toEqual(box);
  await button(page, 'Clear the signature').click();
  await expect(pad.locator('path')).toHaveCount(0);
});

test('one consignee’s shipments are one stop, and a part payment is shared out', async ({
  page,
  firm,
  signIn,
}) => {
  const same = { ...TO_PAY, consignee: consignee(0) };
  const { shipments, read } = await onTheRoad({ page, firm, signIn }, [
    same,
    same,
    same,
  ]);
  await expect(row(page, '3 shipments')).toContainText('Collect ₹1,770.00');
  await row(page, '3 shipments').click();
  await checkbox(page, shipments[2].waybill).click();
  await choose(page, 'Damaged', shipments[1].waybill);
  await answer(page, 'What is damaged', 'Corner crushed', 'Mark damaged');
  await press(page, 'Another amount');
  await fillIn(page, { 'Amount taken': '1000', Name: 'Stores desk' });
  await endStop(page, '2 of 3 done');
  await sees(page, '₹180.00 not collected');

  await openStop(page, shipments[2]);
  await choose(page, 'Not delivered', 'Refused…');
  await answer(page, 'Reason', 'Not ordered', 'Save');
  await sees(page, '3 of 3 done');
  await choose(page, shipments[1].waybill, 'Collect');
  await input(page, 'Paid by').selectOption('CARD');
  await button(page, 'Record').click();

  await expect
    .poll(() => amountsOn(read))
    .toEqual(['590.00', '410.00', '180.00']);
  expect(await read()).toMatchObject({
    cashCollected: '1000.00',
    stops: [
      { outcome: 'DELIVERED', damaged: false, receiverName: 'Stores desk' },
      { outcome: 'DELIVERED', damaged: true, toCollect: '0.00' },
      { outcome: 'REFUSED', reason: 'Not ordered' },
    ],
  });
});

test('cash for a parcel that the office has returned meanwhile still reaches the books', async ({
  page,
  firm,
  signIn,
}) => {
  const { shipments, read } = await onTheRoad({ page, firm, signIn }, [TO_PAY]);
  const regainSignal = await loseSignal(page);
  await button(page, 'Next stop').click();
  await endStop(page, '1 of 1 done');
  await firm.admin.addShipmentEvent(
    delivering(shipments[0], { status: 'RETURNED', note: 'Sender asked' }),
  );

  await regainSignal();
  await sees(page, 'Not saved');
  expect(await amountsOn(read)).toEqual(['590.00']);
  await button(page, 'Close the run').click();
  await fillIn(page, { 'Handed in': '590' });
  await button(page, 'Close run').click();
  await sees(page, 'Something was refused');
  expect((await read()).status).toBe('OUT');
});

test('money that the office takes while the stop is open isn’t asked for again', async ({
  page,
  firm,
  signIn,
}) => {
  const { shipments, read } = await onTheRoad({ page, firm, signIn }, [TO_PAY]);
  await button(page, 'Next stop').click();
  await sees(page, 'Paid by');
  await firm.admin.createPayment(collecting(shipments[0], { runId: null }));
  await sees(page, 'Nothing to collect');

  await press(page, 'Another amount');
  await fillIn(page, { 'Amount taken': '590' });
  await button(page, 'Delivered').click();
  await confirm(page, 'Record it all');
  await expect.poll(() => amountsOn(read)).toEqual(['590.00']);
});

test('a receipt whose answer is lost is in hand once', async ({
  page,
  firm,
  signIn,
}) => {
  const { read } = await onTheRoad({ page, firm, signIn }, [TO_PAY]);
  const reconnect = await loseNextAnswer(page);
  await button(page, 'Next stop').click();
  await endStop(page, '1 of 1 done');
  await expect.poll(() => amountsOn(read)).toEqual(['590.00']);
  await reconnect();
  await sees(page, /^₹590.00$/);
  await expect
    .poll(read)
    .toMatchObject({ deliveredCount: 1, cashCollected: '590.00' });
});

for (const isStarted of [true, false]) {
  test(`a driver leaves with no signal on a run that the office ${isStarted ? 'then starts' : 'never starts'}`, async ({
    page,
    firm,
    signIn,
  }) => {
    const driver = await firm.addMember('OPS');
    const shipments = await atMumbai(firm, [TO_PAY, TO_PAY]);
    const { id } = await openRun(firm, shipments, driverOf(driver));
    await signIn(driver, 'operations/deliveries');
    await hasStored(page, 'cache:', 'Anchor Depot');
    const regainSignal = await loseSignal(page);
    if (isStarted) await firm.admin.startDeliveryRun({ id });

    await row(page, 'DR000001').click();
    await button(page, 'Show stops').click();
    await button(page, 'Next stop').click();
    await expect(button(page, /^Call Anchor Depot/).last()).toBeVisible();
    await endStop(page, '1 of 2 done');
    await button(page, 'Next stop').click();
    await endStop(page, '2 of 2 done', 'Nobody there');
    await page.reload();
    await choose(page, shipments[1].waybill, 'Try again');
    await endStop(page, /^₹1,180.00$/);

    await regainSignal();
    await expect
      .poll(() => firm.admin.getDeliveryRun({ id }))
      .toMatchObject({
        status: 'OUT',
        deliveredCount: 2,
        cashCollected: '1180.00',
      });
  });
}

test('a sender’s cash stays with the clerk who took it, while the shipment is on a run', async ({
  page,
  firm,
  signIn,
}) => {
  const [prepaid] = await atMumbai(firm, [
    { ...TO_PAY, paymentMode: 'PREPAID' },
  ]);
  await startRun(firm, [prepaid]);
  await signIn(
    await firm.addMember('OPS', 'Delhi counter'),
    `shipments/${prepaid.id}`,
  );
  await press(page, /^Collect/);
  await press(page, /^Save$/);
  await expect
    .poll(async () => (await firm.admin.listCashHolders({})).items)
    .toMatchObject([
      { name: 'Delhi counter', branchCode: 'DEL', amount: '590.00' },
    ]);
});

test('a parcel that failed and was then lost isn’t back at the branch', async ({
  page,
  firm,
  signIn,
}) => {
  const [lost, failed] = await atMumbai(firm, [{}, {}]);
  const { id } = await startRun(firm, [lost, failed]);
  for (const one of [lost, failed])
    await firm.admin.addShipmentEvent(failing(one));
  await firm.admin.markLost({
    id: lost.id,
    body: { reason: 'Not in the van' },
  });
  await signIn(firm.admin, `delivery-runs/${id}`);
  await expect(row(page, lost.waybill)).toContainText('Lost');
  await button(page, 'Close the run').click();
  await sees(page, new RegExp(`^${failed.waybill}\\s·\\soffered`));
});

test('a late parcel joins a run that is out, with no signal', async ({
  page,
  firm,
  signIn,
}) => {
  const [late] = await atMumbai(firm, [{ consignee: consignee(5) }]);
  const { read } = await onTheRoad({ page, firm, signIn }, [{}]);
  await fromMenu(page, 'Add or take off shipments');
  await hasStored(page, 'cache:', 'getRunChecklist');
  await page.context().setOffline(true);
  await scan(page, late.waybill);
  await button(page, 'Done').click();
  await openStop(page, late);
  await endStop(page, '1 of 2 done');

  await page.context().setOffline(false);
  await expect.poll(read).toMatchObject({ stopCount: 2, deliveredCount: 1 });
});

test('a clerk enters a round of 15 from paper, 2 of them failed, in 12 taps and the names', async ({
  page,
  firm,
  signIn,
}) => {
  const shipments = await atMumbai(
    firm,
    range(15).map(index => (index % 3 ? {} : TO_PAY)),
  );
  const { id, number } = await startRun(firm, shipments);
  await signIn(await firm.addMember('OPS'), 'operations/deliveries');
  await row(page, number).waitFor();

  const taps = await countTaps(page);
  await row(page, number).click();
  await button(page, 'Enter the round').click();
  await choose(
    page,
    `Not delivered, ${shipments[3].waybill}`,
    'Premises closed',
  );
  await choose(page, `Not delivered, ${shipments[7].waybill}`, 'Nobody there');
  await input(page, 'Received by').first().click();
  // Enter moves on to the next name, and after the last to the cash.
  for (const line of range(13)) await page.keyboard.type(`Desk ${line}\n`);
  await page.keyboard.type('2360');
  await button(page, 'Close run').click();
  await expect(text(page, `${number} is closed`)).toBeVisible(SYNCED);
  expect(await taps()).toBeLessThanOrEqual(12);

  const run = await firm.admin.getDeliveryRun({ id });
  expect(run).toMatchObject({
    status: 'CLOSED',
    deliveredCount: 13,
    failedCount: 2,
    cashCollected: '2360.00',
    cashDifference: '0.00',
  });
  expect(
    run.stops.map(stop => stop.receiverName ?? stop.reason).slice(2, 5),
  ).toEqual(['Desk 2', 'Premises closed', 'Desk 3']);
  await sees(page, 'Back at branch');
});

test('a close needs the count, a note for a difference, and a word about an unvisited stop', async ({
  page,
  firm,
  signIn,
}) => {
  const [paid, unpaid, unvisited] = await atMumbai(firm, [TO_PAY, TO_PAY, {}]);
  const { id } = await startRun(firm, [paid, unpaid, unvisited]);
  await firm.admin.createPayment(collecting(paid, { runId: id }));
  for (const one of [paid, unpaid])
    await firm.admin.addShipmentEvent(delivering(one));
  await signIn(await firm.addMember('OPS'), `delivery-runs/${id}`);
  await button(page, 'Enter the round').click();
  await expect(
    page.getByRole('group', { name: 'Delivered, not collected' }),
  ).toContainText(unpaid.waybill);

  await button(page, 'Close run').click();
  await sees(page, 'Count the cash');
  await fillIn(page, { 'Handed in': '580' });
  await button(page, 'Close run').click();
  await expect(page.getByText('Say why it is ₹10.00 short')).toBeInViewport({
    ratio: 1,
  });
  await fillIn(page, { Note: 'No change at one stop' });
  await button(page, 'Close run').click();
  await sees(page, 'No outcome is known for 1 stop');
  await confirm(page, 'Close run');

  await sees(page, 'Closed by OPS desk');
  await expect(text(page, '₹10.00 short')).toHaveCount(1);
  await page.goto('operations/deliveries');
  await row(page, /^Cash/).click();
  await sees(page, '₹580.00');
});

test('two clerks who enter one sheet record its money once', async ({
  page,
  firm,
  signIn,
}) => {
  const [shipment] = await atMumbai(firm, [TO_PAY]);
  const { id } = await startRun(firm, [shipment]);
  // This screen hears nothing of the other clerk.
  await page.route(/\/changes/, () => {});
  await signIn(await firm.addMember('OPS'), `delivery-runs/${id}/close`);
  await fillIn(page, { 'Received by': 'Stores desk', 'Handed in': '590' });
  await firm.admin.createPayment(collecting(shipment, { runId: id }));
  await firm.admin.addShipmentEvent(delivering(shipment, { runId: id }));

  await button(page, 'Close run').click();
  await sees(page, `Someone else has just changed ${shipment.waybill}`);
  expect((await firm.admin.listPayments({})).items).toHaveLength(1);
});

test('a round that syncs after its month is closed is in the books, and on the run', async ({
  page,
  firm,
  server,
  signIn,
}) => {
  server.setNow('2027-01-31T17:00:00Z');
  await page.clock.setSystemTime('2027-01-31T17:00:00Z');
  const { read } = await onTheRoad({ page, firm, signIn }, [TO_PAY]);
  const regainSignal = await loseSignal(page);
  await button(page, 'Next stop').click();
  await endStop(page, '1 of 1 done');
  server.setNow('2027-02-02T05:00:00Z');
  await billingFor(firm, '2027-01-01').close('2027-01-31');

  await regainSignal();
  await expect
    .poll(read)
    .toMatchObject({ deliveredCount: 1, cashCollected: '590.00' });
  expect((await firm.admin.listPayments({})).items).toMatchObject([
    { date: '2027-02-01' },
  ]);
});

test('a viewer reads a run, and can change nothing', async ({
  page,
  firm,
  signIn,
}) => {
  const shipments = await atMumbai(firm, [TO_PAY]);
  const { id } = await startRun(firm, shipments);
  await signIn(await firm.addMember('VIEWER'), `delivery-runs/${id}`);
  await sees(page, 'Cash in hand');
  await expect(button(page, /Next stop|Enter the round|More/)).toHaveCount(0);
  await openStop(page, shipments[0]);
  await sees(page, 'Timeline');
});

test('a round that is entered the next morning dates its money on the day of the round', async ({
  page,
  firm,
  server,
  signIn,
}) => {
  server.setNow('2027-03-31T06:00:00Z');
  const { id } = await startRun(firm, await atMumbai(firm, [TO_PAY, {}]));
  server.setNow('2027-04-01T04:00:00Z');
  await page.clock.setSystemTime('2027-04-01T04:00:00Z');
  await signIn(await firm.addMember('OPS'), `delivery-runs/${id}/close`);

  await sees(page, 'Day of the round');
  await input(page, 'Received by').first().fill('Stores desk');
  await press(page, 'Save the outcomes');
  await sees(page, '1 of 2 done');
  await expect
    .poll(async () => (await firm.admin.listPayments({})).items)
    .toMatchObject([{ date: '2027-03-31', amount: '590.00' }]);
});

test('a stop that syncs after the close lands on the run, and is marked', async ({
  page,
  firm,
  signIn,
}) => {
  const { id } = await onTheRoad({ page, firm, signIn }, [TO_PAY]);
  const regainSignal = await loseSignal(page);
  await button(page, 'Next stop').click();
  await endStop(page, '1 of 1 done');
  await firm.admin.closeDeliveryRun(closing({ id }, '590', 'Phone is flat'));

  await regainSignal();
  await sees(page, '1 receipt · 1 synced after the close');
  await expect(row(page, 'Anchor Depot')).toContainText('after the close');
  await sees(page, /^None$/);
});
