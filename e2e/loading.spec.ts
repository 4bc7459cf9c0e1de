import {
  idsOf,
  loadOnSheet,
  openSheet,
  pickUp,
} from '../packages/server/src/testing';

import {
  button,
  checkbox,
  chooseBranch,
  confirm,
  expect,
  fromMenu,
  input,
  pressAndConfirm,
  row,
  scan,
  scanField,
  sees,
  test,
  text,
} from './support';
import { emptySheet, pickedUp, savedOn } from './support/dock';

test('check 4: empty loading sheet', async ({ page, firm, signIn }) => {
  await signIn(await firm.addMember('OPS'), 'operations/loading');
  await button(page, 'New Loading Sheet').last().click();
  await chooseBranch(page, 'From', firm.DEL);
  await chooseBranch(page, 'To', firm.BOM);
  await input(page, 'Vehicle number').fill('HR55 AB 4821');
  await button(page, 'Save').click();

  await button(page, 'Finalise').click();
  await sees(page, 'An empty sheet can’t be finalised');
  const { items } = await firm.admin.listLoadingSheets();
  expect(items).toMatchObject([{ status: 'OPEN' }]);
});

test('a scan ticks its row and keeps the focus, or says why not', async ({
  page,
  firm,
  signIn,
}) => {
  const [first, second, taken] = await pickedUp(firm, 3);
  const [further] = await pickedUp(firm, 1, { destBranchId: firm.MAA.id });
  const booked = await firm.book();
  const other = await openSheet(firm.admin, [taken]);
  const sheet = await emptySheet(firm);
  await signIn(firm.admin, `loading-sheets/${sheet.id}`);

  await scan(page, 'del 000001', '002');
  await expect(checkbox(page, first.waybill)).toBeChecked();
  await expect(checkbox(page, second.waybill)).toBeChecked();
  await expect(scanField(page)).toBeFocused();
  await expect(scanField(page)).toHaveValue('');
  await sees(page, '2 pcs · 4 kg');

  for (const [code, reason] of [
    [first.waybill, 'is already ticked'],
    [further.waybill, 'is bound for MAA, not BOM'],
    [taken.waybill, `is already on sheet ${other.number}`],
  ]) {
    await scan(page, code);
    await sees(page, `${code} ${reason}`);
  }
  await scan(page, booked.waybill, 'XYZ1');
  await sees(page, '3 were refused');
  await sees(page, `${booked.waybill} is not picked up yet`);
  await button(page, 'Review').click();
  await sees(page, 'No shipment has the waybill XYZ1');
  await confirm(page, 'Dismiss');
  await expect(text(page, 'were refused')).toHaveCount(0);

  await pickUp(firm.admin, [booked]);
  await page.getByRole('switch', { name: 'Via this branch' }).click();
  await scan(page, further.waybill, booked.waybill);
  await sees(page, '4 of 4 loaded');
  await expect
    .poll(() => savedOn(firm, sheet))
    .toEqual(idsOf([first, second, further, booked]));
});

test('a scan after a click goes to the field, not to the clicked row', async ({
  page,
  firm,
  signIn,
}) => {
  const [clicked, scanned] = await pickedUp(firm, 2);
  const { id } = await emptySheet(firm);
  await signIn(firm.admin, `loading-sheets/${id}`);

  await checkbox(page, clicked.waybill).click();
  await page.keyboard.type(`${scanned.waybill}\n`);
  await sees(page, '2 of 2 loaded');
});

test('scans don’t wait for a slow server, and Finalise waits for them', async ({
  page,
  firm,
  signIn,
}) => {
  const shipments = await pickedUp(firm, 3);
  const sheet = await emptySheet(firm);
  let release;
  const held = new Promise(resolve => (release = resolve));
  await page.route('**/tick', route => held.then(() => route.continue()));
  await signIn(firm.admin, `loading-sheets/${sheet.id}`);

  await scan(page, ...shipments.map(({ waybill }) => waybill));
  await checkbox(page, shipments[1].waybill).click();
  await sees(page, '2 shipments · saving…');
  await button(page, 'Finalise').click();
  release();
  await sees(page, 'Finalise 2 shipments?');
  await confirm(page, 'Finalise');
  await expect(button(page, 'Create manifest')).toBeVisible();
  expect(await savedOn(firm, sheet)).toEqual(
    idsOf([shipments[0], shipments[2]]),
  );
});

test('a refused tick is undone, and stays in sight through good scans and a restart', async ({
  page,
  firm,
  signIn,
}) => {
  const [first, second, taken] = await pickedUp(firm, 3);
  const sheet = await emptySheet(firm);
  await page.route('**/changes*', () => {});
  await signIn(firm.admin, `loading-sheets/${sheet.id}`);
  await sees(page, '0 of 3 loaded');

  const other = await openSheet(firm.admin, [taken]);
  const refusal = `${taken.waybill} is already on sheet ${other.number}`;
  await button(page, 'Select all').click();
  await sees(page, refusal);
  await scan(page, first.waybill);
  await page.reload();
  await sees(page, refusal);
  await sees(page, '2 of 2 loaded');
  expect(await savedOn(firm, sheet)).toEqual(idsOf([first, second]));

  await pressAndConfirm(page, 'Finalise', 'OK');
  await button(page, 'Dismiss').click();
  await button(page, 'Finalise').click();
  await sees(page, 'Finalise 2 shipments?');
});

test('“Untick all” asks first', async ({ page, firm, signIn }) => {
  const sheet = await openSheet(firm.admin, await pickedUp(firm, 2));
  await signIn(firm.admin, `loading-sheets/${sheet.id}`);
  await fromMenu(page, 'Untick all');
  await sees(page, 'every loader’s ticks');
  await confirm(page, 'Cancel');
  await sees(page, '2 of 2 loaded');
  await fromMenu(page, 'Untick all');
  await confirm(page, 'Untick all');
  await expect.poll(() => savedOn(firm, sheet)).toEqual([]);
});

test('ticks made with no signal stay ticked, and are sent in order', async ({
  page,
  context,
  firm,
  signIn,
}) => {
  const [first, mistake, last] = await pickedUp(firm, 3);
  const sheet = await emptySheet(firm);
  await signIn(firm.admin, `loading-sheets/${sheet.id}`);
  await sees(page, '0 of 3 loaded');

  await context.setOffline(true);
  await scan(page, first.waybill, mistake.waybill, last.waybill);
  await checkbox(page, mistake.waybill).click();
  await sees(page, '2 shipments · waiting to sync');
  await button(page, 'Finalise').click();
  await sees(page, 'They are safe on this device');
  await confirm(page, 'OK');

  await context.setOffline(false);
  await sees(page, /^2 shipments$/);
  expect(await savedOn(firm, sheet)).toEqual(idsOf([first, last]));
  await button(page, 'Finalise').click();
  await sees(page, `Left behind: ${mistake.waybill}.`);
});

test('an open sheet follows other loaders, new pickups and its deletion', async ({
  page,
  firm,
  signIn,
}) => {
  const [mine, theirs] = await pickedUp(firm, 2);
  const { id } = await emptySheet(firm);
  await signIn(await firm.addMember('OPS'), `loading-sheets/${id}`);

  await sees(page, '0 of 2 loaded');
  await firm.admin.addToLoadingSheet({
    id,
    body: { shipmentIds: [theirs.id] },
  });
  await scan(page, mine.waybill);
  await sees(page, '2 of 2 loaded');

  await pickedUp(firm, 2);
  await sees(page, '2 of 4 loaded');
  await button(page, 'Finalise').click();
  await sees(page, 'Left behind: DEL000003, DEL000004.');
  await confirm(page, 'Cancel');

  await firm.admin.deleteLoadingSheet({ id });
  await sees(page, 'Loading sheet not found');
  await expect(scanField(page)).toHaveCount(0);
});

test('a shipment loaded by mistake is taken off', async ({
  page,
  firm,
  signIn,
}) => {
  const [right, wrong] = await pickedUp(firm, 2);
  const sheet = await loadOnSheet(firm.admin, [right, wrong]);
  await signIn(firm.admin, `loading-sheets/${sheet.id}`);

  await row(page, wrong.waybill).click();
  await page.getByRole('menuitem', { name: 'Take off this sheet' }).click();
  await confirm(page, 'Take off');
  await expect(row(page, wrong.waybill)).toBeHidden();
  expect(await savedOn(firm, sheet)).toEqual([right.id]);
});

test('a local transfer makes same-city work ready for delivery', async ({
  page,
  firm,
  signIn,
}) => {
  const shipments = await pickedUp(firm, 2, { destBranchId: firm.DEL.id });
  const { id } = await openSheet(firm.admin, shipments.slice(0, 1));
  await signIn(firm.admin, `loading-sheets/${id}`);

  await button(page, 'Select all').click();
  await pressAndConfirm(page, 'Local transfer', 'Transfer');
  await button(page, 'Open manifest').click();
  await expect(row(page, 'At branch')).toHaveCount(2);
});

test('a viewer reads an open sheet, and can’t tick it', async ({
  page,
  firm,
  signIn,
}) => {
  const [shipment] = await pickedUp(firm, 2);
  const { id } = await openSheet(firm.admin, [shipment]);
  await signIn(await firm.addMember('VIEWER'), `loading-sheets/${id}`);

  await expect(row(page, /DEL\d{6}/)).toHaveCount(1);
  await expect(scanField(page).or(button(page, 'Finalise'))).toHaveCount(0);
});

test('an open sheet is edited, and then deleted', async ({
  page,
  firm,
  signIn,
}) => {
  const shipments = await pickedUp(firm, 1);
  const { id } = await openSheet(firm.admin, shipments, {
    vendorId: firm.vendor.id,
  });
  await signIn(firm.admin, `loading-sheets/${id}`);

  await fromMenu(page, 'Edit sheet');
  await input(page, 'Vehicle number').fill('RJ14 GC 902');
  await button(page, 'Clear Vendor').click();
  await button(page, 'Save').click();
  await sees(page, 'RJ14 GC 902 · Open');

  await fromMenu(page, 'Delete sheet');
  await confirm(page, 'Delete');
  await sees(page, 'No loading sheets yet');
});

test('a loader is told when someone else has finalised the sheet', async ({
  page,
  firm,
  signIn,
}) => {
  const [loaded, late] = await pickedUp(firm, 2);
  const sheet = await openSheet(firm.admin, [loaded]);
  await page.route('**/changes*', () => {});
  await signIn(await firm.addMember('OPS'), `loading-sheets/${sheet.id}`);

  await sees(page, '1 of 2 loaded');
  await firm.admin.finaliseLoadingSheet(sheet);
  await scan(page, late.waybill);
  await expect(button(page, 'Create manifest')).toBeVisible();
  await sees(
    page,
    `${late.waybill}: LS000001 was already finalised by Head office`,
  );
});
