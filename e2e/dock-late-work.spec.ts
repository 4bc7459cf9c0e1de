import {
  draftManifest,
  idsOf,
  loadOnSheet,
  schedulePickup,
  sendOff,
} from '../packages/server/src/testing';

import {
  answer,
  button,
  checkbox,
  chooseBranch,
  confirm,
  expect,
  fromMenu,
  input,
  press,
  scan,
  sees,
  test,
  text,
} from './support';
import { emptySheet, pickedUp, savedOn } from './support/dock';
import { hasStored, loseSignal, SYNCED } from './support/signal';

for (const [fate, route] of [
  ['finalised', 'finaliseLoadingSheet'],
  ['deleted', 'deleteLoadingSheet'],
]) {
  test(`what was loaded with no signal onto a ${fate} sheet goes on a new one`, async ({
    page,
    firm,
    signIn,
  }) => {
    const { admin } = firm;
    const [theirs, mine, slip] = await pickedUp(firm, 3);
    const unlisted = await firm.book();
    const { id } = await emptySheet(firm);
    await admin.addToLoadingSheet({ id, body: { shipmentIds: [theirs.id] } });
    await signIn(await firm.addMember('OPS'), `loading-sheets/${id}`);
    await hasStored(page, 'cache:', 'getSheetChecklist');

    const regainSignal = await loseSignal(page);
    await press(page, 'Select all');
    await sees(page, '3 of 3 loaded');
    await checkbox(page, slip.waybill).click();
    await scan(page, unlisted.waybill);
    await sees(page, '2 of 3 loaded');
    await admin.addShipmentEvent({
      id: unlisted.id,
      body: { expectedStatus: 'BOOKED', status: 'PICKED_UP' },
    });
    await admin[route]({ id });
    await regainSignal();

    await sees(
      page,
      `You loaded ${mine.waybill}, ${unlisted.waybill} too late`,
    );
    await page.reload();
    await button(page, 'New sheet').click();
    await sees(page, `It will start with ${mine.waybill}`);
    if (fate === 'deleted') {
      await chooseBranch(page, 'From', firm.DEL);
      await chooseBranch(page, 'To', firm.BOM);
      await input(page, 'Vehicle number').fill('RJ14 GC 902');
    }
    await press(page, /^Save$/);
    await sees(page, /LS000002 · 2 of \d loaded/);
    const { items } = await admin.listLoadingSheets({
      query: { status: 'OPEN' },
    });
    await expect
      .poll(() => savedOn(firm, items[0]), SYNCED)
      .toEqual(idsOf([mine, unlisted]));
  });
}

test('a scan that the phone refuses outlasts a restart, until it is loaded after all', async ({
  page,
  firm,
  signIn,
}) => {
  const [further] = await pickedUp(firm, 1, { destBranchId: firm.MAA.id });
  const { id } = await emptySheet(firm);
  await signIn(firm.admin, `loading-sheets/${id}`);

  await scan(page, further.waybill);
  await hasStored(page, 'persist:preferences', 'is bound for MAA');
  await page.reload();
  await sees(page, 'is bound for MAA');
  await page.getByRole('switch', { name: 'Via this branch' }).click();
  await scan(page, further.waybill);
  await sees(page, '1 of 1 loaded');
  await expect(text(page, 'is bound for MAA')).toHaveCount(0);
});

test('a count taken back with no signal leaves a missing shipment short', async ({
  page,
  firm,
  signIn,
}) => {
  const { admin } = firm;
  const [missing, present] = [await firm.book(), await firm.book()];
  const { id, shipmentIds } = await sendOff(admin, [missing, present]);
  await signIn(admin, `manifests/${id}/receive`);
  await hasStored(page, 'cache:', 'pieceCounts');

  const regainSignal = await loseSignal(page);
  await scan(page, missing.waybill, present.waybill);
  await sees(page, '2 of 2 complete');
  await checkbox(page, missing.waybill).click();
  await sees(page, '1 of 2 complete');
  await admin.receiveManifest({ id, body: { shortShipmentIds: shipmentIds } });
  await regainSignal();

  await expect
    .poll(() => admin.getManifest({ id }), SYNCED)
    .toMatchObject({ missingShipmentIds: [missing.id] });
});

test('a failure recorded with no signal leaves a rescheduled pickup standing', async ({
  page,
  firm,
  signIn,
}) => {
  const { admin } = firm;
  const shipment = await firm.book();
  const { id } = await schedulePickup(admin, [shipment]);
  await signIn(await firm.addMember('OPS'), `pickups/${id}`);
  await hasStored(page, 'cache:', 'getPickup');

  const regainSignal = await loseSignal(page);
  await press(page, /^Failed$/);
  await answer(page, 'Reason', 'Shop closed', 'Record failure');
  await sees(page, 'waiting to sync');
  await admin.updatePickup({ id, body: { date: '2027-01-07' } });
  await regainSignal();

  await expect
    .poll(async () => (await admin.getShipment(shipment)).events, SYNCED)
    .toContainEqual(
      expect.objectContaining({ note: 'Pickup failed: Shop closed' }),
    );
  await expect(button(page, 'Completed')).toBeVisible();
  expect((await admin.getPickup({ id })).status).toBe('SCHEDULED');
});

test('a driver with a signal is told of a cancellation before completing', async ({
  page,
  firm,
  signIn,
}) => {
  const pickup = await schedulePickup(firm.admin, [await firm.book()]);
  await signIn(await firm.addMember('OPS'), `pickups/${pickup.id}`);

  await press(page, /^Completed$/);
  await sees(page, 'Mark 1 shipment picked up?');
  await firm.admin.cancelPickup(pickup);
  await confirm(page, 'Complete');
  await sees(page, 'This pickup is now marked “Cancelled”');
  expect((await firm.admin.getPickup(pickup)).status).toBe('CANCELLED');
});

test('a manifest that leaves during an edit still takes the new cost', async ({
  page,
  firm,
  signIn,
}) => {
  const { admin } = firm;
  const sheet = await loadOnSheet(admin, await pickedUp(firm, 1));
  const { id, departAt } = await draftManifest(admin, [sheet]);
  await signIn(admin, `manifests/${id}`);

  await fromMenu(page, 'Edit manifest');
  await input(page, 'Vendor cost').fill('1200');
  await page.getByLabel('Departure date').fill('2027-01-08');
  await admin.dispatchManifest({ id });
  await sees(page, 'It was dispatched while you were editing');
  await press(page, /^Save$/);
  await expect
    .poll(() => admin.getManifest({ id }))
    .toMatchObject({ vendorCost: '1200.00', departAt });
});

test('a sheet whose loading begins during an edit still takes the new vehicle', async ({
  page,
  firm,
  signIn,
}) => {
  const { admin, BOM, MAA } = firm;
  const shipmentIds = idsOf(await pickedUp(firm, 1));
  const { id } = await emptySheet(firm);
  await signIn(admin, `loading-sheets/${id}`);

  await fromMenu(page, 'Edit sheet');
  await chooseBranch(page, 'To', MAA);
  await input(page, 'Vehicle number').fill('RJ14 GC 902');
  await admin.addToLoadingSheet({ id, body: { shipmentIds } });
  await sees(page, 'the route stays as it was');
  await press(page, /^Save$/);
  await expect
    .poll(() => admin.getLoadingSheet({ id }))
    .toMatchObject({ vehicleNo: 'RJ14 GC 902', destBranchId: BOM.id });
});
