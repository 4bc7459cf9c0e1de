import {
  idsOf,
  openSheet,
  pickUp,
  schedulePickup,
  sendOff,
} from '../packages/server/src/testing';

import {
  button,
  checkbox,
  confirm,
  expect,
  pressAndConfirm,
  row,
  scan,
  sees,
  test,
} from './support';
import { emptySheet, pickedUp, savedOn } from './support/dock';
import { hasStored, loseSignal } from './support/signal';

const waybillsOf = shipments => shipments.map(({ waybill }) => waybill);

async function threePieces(firm) {
  const [line] = firm.booking().packages;
  const crate = await firm.book({ packages: [{ ...line, count: 3 }] });
  return { crate, manifest: await sendOff(firm.admin, [crate]) };
}

test('two scans with a signal and three without are five after a restart', async ({
  page,
  firm,
  signIn,
}) => {
  const shipments = await pickedUp(firm, 6);
  const sheet = await emptySheet(firm);
  await signIn(firm.admin, `loading-sheets/${sheet.id}`);

  await scan(page, ...waybillsOf(shipments.slice(0, 2)));
  await sees(page, /^2 shipments$/);
  await hasStored(page, 'cache:', '"revision":3');
  const regainSignal = await loseSignal(page);
  await scan(page, ...waybillsOf(shipments.slice(2, 5)));
  await sees(page, '5 of 6 loaded');
  await page.reload();
  await sees(page, '5 of 6 loaded');
  await sees(page, 'waiting to sync');

  await regainSignal();
  await expect
    .poll(() => savedOn(firm, sheet), { timeout: 15_000 })
    .toEqual(idsOf(shipments.slice(0, 5)));
});

test('a code that the phone doesn’t know is kept, and judged when it syncs', async ({
  page,
  firm,
  signIn,
}) => {
  const [late, booked] = [await firm.book(), await firm.book()];
  const sheet = await emptySheet(firm);
  await signIn(firm.admin, `loading-sheets/${sheet.id}`);
  await hasStored(page, 'cache:', 'getSheetChecklist');

  const regainSignal = await loseSignal(page);
  await pickUp(firm.admin, [late]);
  await scan(page, late.waybill, booked.waybill);
  await sees(
    page,
    `when there is a signal: ${late.waybill}, ${booked.waybill}`,
  );
  await regainSignal();
  await page.reload();
  await expect(checkbox(page, late.waybill)).toBeChecked();
  await sees(page, `${booked.waybill} is not picked up yet`);
});

test('a driver completes a pickup and loads it with no signal, and takes nothing unseen', async ({
  page,
  firm,
  signIn,
}) => {
  const [seen, added] = [await firm.book(), await firm.book()];
  const { id } = await schedulePickup(firm.admin, [seen]);
  const sheet = await emptySheet(firm);
  await signIn(await firm.addMember('OPS'), `loading-sheets/${sheet.id}`);
  await hasStored(page, 'cache:', 'getSheetChecklist');
  await hasStored(page, 'cache:', 'listComingPickups');

  const regainSignal = await loseSignal(page);
  await firm.admin.updatePickup({
    id,
    body: { shipmentIds: idsOf([seen, added]) },
  });
  await page.goto(`pickups/${id}`);
  await sees(page, '12 Market Road');
  await pressAndConfirm(page, 'Completed', 'Complete');
  await sees(page, 'waiting to sync');
  await expect(row(page, seen.waybill)).toContainText('Picked up');
  await page.goto(`loading-sheets/${sheet.id}`);
  await checkbox(page, seen.waybill).click();
  await sees(page, '1 of 1 loaded');

  await regainSignal();
  await expect
    .poll(() => savedOn(firm, sheet), { timeout: 15_000 })
    .toEqual([seen.id]);
  expect((await firm.admin.getShipment(added)).status).toBe('BOOKED');
});

test('a count made with no signal outlasts a restart, and a colleague’s receipt', async ({
  page,
  firm,
  signIn,
}) => {
  const { crate, manifest } = await threePieces(firm);
  await signIn(firm.admin, `manifests/${manifest.id}/receive`);
  await hasStored(page, 'cache:', 'pieceCounts');

  const regainSignal = await loseSignal(page);
  await scan(page, crate.waybill, crate.waybill);
  await sees(page, '2 of 3 pcs');
  await page.reload();
  await sees(page, '2 of 3 pcs');
  await button(page, 'Receive').click();
  await sees(page, 'Your count is safe on this device');
  await confirm(page, 'OK');

  await firm.admin.receiveManifest({
    id: manifest.id,
    body: {
      shortShipmentIds: [crate.id],
      partlyArrived: [{ shipmentId: crate.id, pieces: 1 }],
    },
  });
  await regainSignal();
  await expect
    .poll(() => firm.admin.getShipment(crate), { timeout: 15_000 })
    .toMatchObject({ status: 'AT_BRANCH' });
});

test('a count whose answer was lost shows once', async ({
  page,
  firm,
  signIn,
}) => {
  const { crate, manifest } = await threePieces(firm);
  await page.route('**/count', async route => {
    await route.fetch();
    await route.fulfill({ status: 502 });
  });
  await signIn(firm.admin, `manifests/${manifest.id}/receive`);

  await scan(page, crate.waybill);
  await expect
    .poll(() => firm.admin.getManifest(manifest))
    .toMatchObject({ pieceCounts: { [crate.id]: 1 } });
  await firm.admin.updateManifest({
    id: manifest.id,
    body: { vehicleNo: 'RJ14 GC 902' },
  });
  await page.reload();
  await sees(page, 'RJ14 GC 902');
  await sees(page, /saving…|waiting to sync/);
  await sees(page, /^1 of 3 pcs$/);
});

test('a count that release 0.1.0 kept on the phone joins the manifest’s, once', async ({
  page,
  firm,
  signIn,
}) => {
  const { crate, manifest } = await threePieces(firm);
  await signIn(firm.admin);
  await page.goto('../health');
  const key = `${firm.admin.user.id}.${firm.org.id}:receipt ${manifest.id}`;
  const newestFirst = JSON.stringify([{ key, value: { [crate.id]: 2 } }]);
  await page.evaluate(
    stored => localStorage.setItem('persist:preferences', stored),
    JSON.stringify({ newestFirst }),
  );
  await page.goto(`manifests/${manifest.id}/receive`);
  await expect
    .poll(() => firm.admin.getManifest(manifest))
    .toMatchObject({ pieceCounts: { [crate.id]: 2 } });
  await page.reload();
  await sees(page, /^1 shipment left$/);
  await sees(page, /^2 of 3 pcs$/);
});

test('a vehicle is found offline however its number is spaced', async ({
  page,
  firm,
  signIn,
}) => {
  await openSheet(firm.admin, await pickedUp(firm, 1), {
    vehicleNo: 'DL 01 AB 1234',
  });
  await emptySheet(firm);
  await signIn(firm.admin, 'operations/loading');
  await expect(row(page, 'LS00000')).toHaveCount(2);
  await hasStored(page, 'cache:', 'LS000002');

  await loseSignal(page);
  await page.getByPlaceholder('Sheet, vehicle or vendor').fill('DL01AB1234');
  await expect(row(page, 'LS00000')).toHaveCount(1);
  await sees(page, 'DL 01 AB 1234');
});
