import {
  bookPieces,
  loadOnSheet,
  pickUp,
  sendOff,
} from '../packages/server/src/testing';

import {
  answer,
  button,
  checkbox,
  confirm,
  expect,
  fromMenu,
  pressAndConfirm,
  row,
  scan,
  scanField,
  sees,
  test,
  text,
} from './support';
import {
  emptySheet,
  finaliseAndDispatch,
  labelsOf,
  pickedUp,
  receiveVehicle,
  savedOn,
  scanAndSync,
} from './support/dock';
import { hasStored, loseSignal, SYNCED } from './support/signal';

const menuItem = (page, name) => page.getByRole('menuitem', { name });

async function pickedUpCrate(firm, pieces = 3) {
  const crate = await bookPieces(firm, pieces);
  await pickUp(firm.admin, [crate]);
  return crate;
}

test('two loaders share one vehicle at both ends, one of them with no signal', async ({
  page,
  browser,
  firm,
  signIn,
}) => {
  test.slow();
  const crate = await pickedUpCrate(firm, 4);
  const [box] = await pickedUp(firm, 1);
  const [p1, p2, p3, p4] = labelsOf(crate);
  const sheet = await emptySheet(firm);
  const other = await browser.newPage();
  const colleague = await firm.addMember('OPS');
  await signIn(firm.admin, `loading-sheets/${sheet.id}`);
  await signIn(colleague, `loading-sheets/${sheet.id}`, other);

  await scanAndSync(page, p1, p1, box.waybill);
  await expect(checkbox(other, crate.waybill)).toContainText('1 of 4 pcs');
  await hasStored(other, 'cache:', `"${crate.id}":[1]`);
  let regainSignal = await loseSignal(other);
  await scan(other, p1, p2, p3);
  await sees(other, '3 of 4 pieces');
  await other.reload();
  await expect(checkbox(other, crate.waybill)).toContainText('3 of 4 pcs');

  await scanAndSync(page, p2);
  await button(page, 'Finalise').click();
  await sees(page, `will arrive short: ${crate.waybill} (2 of 4 pieces)`);
  await confirm(page, 'Cancel');
  await regainSignal();
  await expect(checkbox(page, crate.waybill)).toContainText('3 of 4', SYNCED);
  await scanAndSync(page, p4);
  const id = await finaliseAndDispatch(page);

  await button(page, 'Receive').click();
  await signIn(colleague, `manifests/${id}/receive`, other);
  await hasStored(other, 'cache:', 'scannedPieces');
  regainSignal = await loseSignal(other);
  await scan(other, p1, p2, box.waybill);
  await sees(other, '3 of 5 pcs');
  await other.reload();
  await scanAndSync(page, p2, p3);
  await regainSignal();
  await expect(text(page, '4 of 5 pcs')).toBeVisible(SYNCED);
  await expect(checkbox(page, crate.waybill)).toContainText('Missing piece 4');
  await receiveVehicle(page, 'Receive short');
  await expect(row(page, crate.waybill)).toContainText('1 missing');

  await sees(other, 'has been received');
  await scan(other, p4);
  await expect(row(page, 'At branch')).toHaveCount(2, SYNCED);
  await other.close();
});

test('one box scanned three times leaves two missing, whatever the scanner adds', async ({
  page,
  firm,
  signIn,
}) => {
  const crate = await bookPieces(firm, 3);
  const { id } = await sendOff(firm.admin, [crate]);
  await signIn(firm.admin, `manifests/${id}/receive`);

  await scanField(page).focus();
  await page.keyboard.type(']C0DEL000001P2');
  await page.keyboard.press('Tab');
  await sees(page, '1 of 3 pcs');
  await expect(scanField(page)).toBeFocused();
  await scan(page, 'DEL000001P2', 'DEL000001P2');
  await sees(page, 'DEL000001P2 is already counted');
  await receiveVehicle(page, 'Receive short');
  expect((await firm.admin.getShipment(crate)).piecesMissing).toBe(2);
});

test('a refused scan vibrates, and stays listed through a good one', async ({
  page,
  firm,
  signIn,
}) => {
  await page.addInitScript(() => {
    window.buzzes = 0;
    navigator.vibrate = () => ++window.buzzes;
  });
  const crate = await pickedUpCrate(firm);
  await signIn(firm.admin, `loading-sheets/${(await emptySheet(firm)).id}`);

  await scan(page, 'XYZ000001');
  await sees(page, 'No shipment has the waybill XYZ000001');
  await scanAndSync(page, `${crate.waybill}P1`);
  await scan(page, `${crate.waybill}P4`);
  await sees(page, /No shipment has the waybill.*and no piece 4/s);
  expect(await page.evaluate(() => window.buzzes)).toBe(2);
});

test('a tap takes the rest of a part load, and “All arrived” only what was loaded', async ({
  page,
  firm,
  signIn,
}) => {
  const [whole, part] = [await pickedUpCrate(firm), await pickedUpCrate(firm)];
  await signIn(firm.admin, `loading-sheets/${(await emptySheet(firm)).id}`);

  await scanAndSync(page, `${whole.waybill}P1`, `${part.waybill}P3`);
  await sees(page, '2 part-loaded');
  await checkbox(page, whole.waybill).click();
  await sees(page, '1 of 2 loaded');
  await sees(page, /^4 pcs/);
  await finaliseAndDispatch(page);
  await button(page, 'Receive').click();
  await button(page, 'All arrived').click();
  await sees(page, '4 of 6 pcs');
  await expect(checkbox(page, part.waybill)).toContainText('Only 1 loaded');
});

test('a Booked parcel in the hand is received at the counter, with the pieces scanned', async ({
  page,
  firm,
  signIn,
}) => {
  const crate = await bookPieces(firm, 3);
  const sheet = await emptySheet(firm);
  await signIn(firm.admin, `loading-sheets/${sheet.id}`);

  await scan(page, ...labelsOf(crate).slice(0, 2));
  await sees(page, `${crate.waybill} is not picked up yet`);
  await expect(text(page, 'Checking')).toHaveCount(0);
  await button(page, 'Receive at counter').click();
  await expect(checkbox(page, crate.waybill)).toContainText('2 of 3 pcs');
  await expect(text(page, 'not picked up')).toHaveCount(0);
  expect((await firm.admin.getShipment(crate)).status).toBe('PICKED_UP');
});

test('a final sheet is reopened for one more', async ({
  page,
  firm,
  signIn,
}) => {
  const [first, second] = await pickedUp(firm, 2);
  const sheet = await loadOnSheet(firm.admin, [first]);
  await signIn(firm.admin, `loading-sheets/${sheet.id}`);

  await fromMenu(page, 'Reopen sheet');
  await confirm(page, 'Reopen');
  await scanAndSync(page, second.waybill);
  await pressAndConfirm(page, 'Finalise');
  await expect(button(page, 'Create manifest')).toBeVisible();
  expect(await savedOn(firm, sheet)).toEqual([first.id, second.id]);
});

test('an unlisted parcel and a damaged one are each a tap from the scan, with no signal', async ({
  page,
  firm,
  signIn,
}) => {
  const [listed, stray] = [await firm.book(), await bookPieces(firm, 2)];
  const { id } = await sendOff(firm.admin, [listed]);
  await signIn(await firm.addMember('OPS'), `manifests/${id}/receive`);
  await hasStored(page, 'cache:', 'scannedPieces');

  const regainSignal = await loseSignal(page);
  await scan(page, listed.waybill);
  await button(page, 'Damaged…').click();
  await page.getByRole('dialog').getByRole('textbox').fill('Crushed corner');
  await confirm(page, /damaged/i);
  await scan(page, `${stray.waybill}P1`);
  await sees(page, `${stray.waybill} is not on MF000001`);
  await button(page, 'Receive it here').click();
  await sees(page, 'kept to be checked');
  await scan(page, `${stray.waybill}P2`);
  await sees(page, `${stray.waybill}P1, ${stray.waybill}P2`);
  await page.reload();
  await regainSignal();

  await expect(checkbox(page, stray.waybill)).toBeChecked(SYNCED);
  await scan(page, 'DEL000099');
  await button(page, 'Receive').click();
  await sees(page, `${stray.waybill}: 2 of 2 pieces`);
  await sees(page, 'not listed, so not received: DEL000099');
  await confirm(page, 'Receive');
  await expect(row(page, 'At branch')).toHaveCount(2);
  await sees(page, 'Unlisted');
  expect((await firm.admin.getShipment(listed)).damaged).toBe(true);
});

test('the third piece, found at the origin, leaves the shipment short', async ({
  page,
  firm,
  signIn,
}) => {
  const crate = await bookPieces(firm, 3);
  const { id } = await sendOff(firm.admin, [crate]);
  const body = {
    shortShipmentIds: [crate.id],
    partlyArrived: [{ shipmentId: crate.id, pieces: 2 }],
  };
  await firm.admin.receiveManifest({ id, body });
  await signIn(firm.admin, `shipments/${crate.id}`);
  async function find(branch, pieces) {
    await button(page, 'Found…').click();
    await menuItem(page, branch).click();
    await menuItem(page, pieces).click();
  }

  await find('DEL', '1 of 3 pieces');
  await sees(page, 'It stays short until all are at one branch');
  await find('BOM', 'All 3 pieces');
  await expect(button(page, 'Out for delivery')).toBeVisible();
});

test('one piece of a lost shipment finds it, and leaves it short', async ({
  page,
  firm,
  signIn,
}) => {
  const crate = await bookPieces(firm, 3);
  const { id } = await sendOff(firm.admin, [crate]);
  await firm.admin.markLost({ id: crate.id, body: { reason: 'Not on board' } });
  await firm.admin.receiveManifest({ id, body: {} });
  await signIn(firm.admin, `shipments/${crate.id}`);

  await button(page, 'Found…').click();
  await menuItem(page, 'DEL').click();
  await menuItem(page, '1 of 3 pieces').click();
  await sees(page, 'It stays short until all are at one branch');
  expect(await firm.admin.getShipment(crate)).toMatchObject({
    lost: false,
    short: true,
  });
});

test('a short shipment that is returned with no signal starts back from where it is', async ({
  page,
  firm,
  signIn,
}) => {
  const crate = await bookPieces(firm, 2, { destBranchId: firm.MAA.id });
  const { id } = await sendOff(firm.admin, [crate]);
  const body = { shortShipmentIds: [crate.id] };
  await firm.admin.receiveManifest({ id, body });
  await signIn(firm.admin, `shipments/${crate.id}`);
  await hasStored(page, 'cache:', 'Short on MF000001');

  const regainSignal = await loseSignal(page);
  await fromMenu(page, 'Returned…');
  await menuItem(page, 'BOM').click();
  await answer(page, 'Reason', 'Recalled', 'Mark returned');
  await button(page, 'Book the return').click();
  await expect(
    page.getByRole('combobox', { name: /^(From|Origin)/ }),
  ).toHaveValue(firm.BOM.id);
  await regainSignal();
  await expect
    .poll(() => firm.admin.getShipment(crate), SYNCED)
    .toMatchObject({ status: 'RETURNED', currentBranchId: firm.BOM.id });
});

test('on a small phone with no signal, a scan leaves the footer in place, and damage is acknowledged', async ({
  page,
  firm,
  signIn,
}) => {
  await page.setViewportSize({ width: 360, height: 740 });
  const crate = await pickedUpCrate(firm);
  const sheet = await emptySheet(firm);
  await signIn(firm.admin, `loading-sheets/${sheet.id}`);
  await hasStored(page, 'cache:', crate.waybill);
  await loseSignal(page);
  const totalsAt = async () =>
    (await text(page, /^\d shipments?/).boundingBox()).y;
  const before = await totalsAt();

  await scan(page, `${crate.waybill}P1`);
  await sees(page, '1 shipment · waiting to sync');
  expect(await totalsAt()).toBe(before);

  await button(page, 'Damaged…').click();
  await answer(page, 'What is damaged', 'Corner crushed', 'Mark damaged');
  await sees(page, `${crate.waybill} is marked damaged`);
});
