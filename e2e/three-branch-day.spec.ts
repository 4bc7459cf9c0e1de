import {
  answer,
  button,
  chooseBranch,
  expect,
  fromMenu,
  input,
  pressAndConfirm,
  row,
  scan,
  sees,
  test,
} from './support';

const waybillsOf = shipments => shipments.map(({ waybill }) => waybill);

/** The steps of the day, each from the Operations tab as a clerk would take it. */
function desk(page) {
  const section = name => page.goto(`operations/${name}`);

  async function openShipment({ waybill }) {
    await section('bookings');
    await page.getByPlaceholder('Waybill').fill(waybill);
    await expect(row(page, /^DEL\d/)).toHaveText([new RegExp(waybill)]);
    await row(page, waybill).click();
  }

  async function schedulePickup(search) {
    await section('pickups');
    await button(page, 'Schedule Pickup').first().click();
    await input(page, 'Driver or vehicle').fill('Van 2');
    if (search) {
      await page.getByPlaceholder('Waybill or customer').fill(search);
      await expect(page.getByRole('checkbox')).toHaveCount(1);
    }
    await button(page, 'Select all').click();
    await button(page, 'Save').click();
  }

  async function send(from, to, shipments, { via = false } = {}) {
    await section('loading');
    await button(page, 'New Loading Sheet').first().click();
    await chooseBranch(page, 'From', from);
    await chooseBranch(page, 'To', to);
    await input(page, 'Vehicle number').fill(`${from.code} 4821`);
    await button(page, 'Save').click();
    if (via)
      await page.getByRole('switch', { name: 'Via this branch' }).click();
    await sees(page, `0 of ${shipments.length} loaded`);
    await scan(page, ...waybillsOf(shipments));
    await pressAndConfirm(page, 'Finalise');
    await button(page, 'Create manifest').click();
    await button(page, 'Save').click();
    await pressAndConfirm(page, 'Dispatch');
    await expect(button(page, 'Receive')).toBeVisible();
  }

  async function receive(number, shipments, confirmName) {
    await section('manifests');
    await row(page, number).click();
    await button(page, 'Receive').click();
    await scan(page, ...waybillsOf(shipments));
    await pressAndConfirm(page, 'Receive', confirmName);
    await sees(page, 'Freight carried');
  }

  return { openShipment, schedulePickup, send, receive };
}

test('a day across three branches', async ({ page, firm, signIn }) => {
  const { DEL, BOM, MAA, admin } = firm;
  const booked = [];
  while (booked.length < 20) {
    const destination = booked.length < 14 ? BOM : MAA;
    booked.push(await firm.book({ destBranchId: destination.id }));
  }
  const [cancelled, ...carried] = booked;
  const [notReady, lost, refused, delivered] = carried;
  const forChennai = booked.slice(14);
  const clerk = desk(page);
  const startShift = async name => signIn(await firm.addMember('OPS', name));

  await test.step('Delhi cancels one, and collects the rest after a failed pickup', async () => {
    await startShift('DEL dock');
    await clerk.openShipment(cancelled);
    await fromMenu(page, 'Cancel booking');
    await answer(page, 'Reason', 'Order withdrawn', 'Cancel booking');
    await sees(page, 'Order withdrawn');

    await clerk.schedulePickup(notReady.waybill);
    await button(page, 'Failed').click();
    await answer(page, 'Reason', 'Not packed yet', 'Record failure');
    await sees(page, 'Failed: Not packed yet');

    await clerk.schedulePickup();
    await sees(page, '19 shipments');
    await pressAndConfirm(page, 'Completed', 'Complete');
    await expect(row(page, `${notReady.waybill} `)).toContainText('Picked up');
  });

  await test.step('Delhi sends everything to Mumbai, the hub for Chennai', () =>
    clerk.send(DEL, BOM, carried, { via: true }));

  await test.step('Mumbai receives one short, and sends Chennai’s on', async () => {
    await startShift('BOM dock');
    const arrived = carried.filter(shipment => shipment !== lost);
    await clerk.receive('MF000001', arrived, 'Receive short');
    await sees(page, '1 short');
    await clerk.openShipment(forChennai[0]);
    await sees(page, 'At Mumbai, waiting for a loading sheet');
    await clerk.send(BOM, MAA, forChennai);
  });

  await test.step('Mumbai finds the short one, returns one and delivers one', async () => {
    await clerk.openShipment(lost);
    await button(page, 'Found…').click();
    await page.getByRole('menuitem', { name: 'BOM' }).click();
    await expect(button(page, 'Out for delivery')).toBeVisible();

    await clerk.openShipment(refused);
    await fromMenu(page, 'Returned');
    await answer(page, 'Reason', 'Consignee refused it', 'Mark returned');
    await expect(button(page, 'Book the return')).toBeVisible();

    await clerk.openShipment(delivered);
    await button(page, 'Out for delivery').click();
    await button(page, 'Delivered…').click();
    await answer(page, 'Receiver’s name', 'Stores desk', 'Mark delivered');
    await sees(page, 'Stores desk');
    await expect
      .poll(() => admin.getShipment(delivered))
      .toMatchObject({ status: 'DELIVERED' });
  });

  await test.step('Chennai receives', async () => {
    await startShift('MAA dock');
    await clerk.receive('MF000002', forChennai, 'Receive');
  });

  const { items } = await admin.listShipments();
  const whereIs = ({ status, currentBranchName }) =>
    status === 'AT_BRANCH' ? currentBranchName : status;
  expect(items.map(whereIs).reverse()).toEqual([
    'CANCELLED',
    'Mumbai',
    'Mumbai',
    'RETURNED',
    'DELIVERED',
    ...Array(9).fill('Mumbai'),
    ...Array(6).fill('Chennai'),
  ]);
  const { events } = await admin.getShipment(forChennai[0]);
  expect(
    events.slice(1).map(event => `${event.status} ${event.userName}`),
  ).toEqual([
    'PICKED_UP DEL dock',
    'LOADED DEL dock',
    'IN_TRANSIT DEL dock',
    'AT_BRANCH BOM dock',
    'LOADED BOM dock',
    'IN_TRANSIT BOM dock',
    'AT_BRANCH MAA dock',
  ]);
  expect((await admin.listManifests()).items[1]).toMatchObject({
    shortShipmentIds: [lost.id],
    missingShipmentIds: [],
  });
});
