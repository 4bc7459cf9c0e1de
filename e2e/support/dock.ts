import { openSheet, pickUp } from '../../packages/server/src/testing';

import { button, scanField } from './locators';
import { confirm, pressAndConfirm, scan, sees } from './steps';

export async function pickedUp(firm, count, changes) {
  const shipments = [];
  while (shipments.length < count) shipments.push(await firm.book(changes));
  await pickUp(firm.admin, shipments);
  return shipments;
}

export const emptySheet = ({ admin, DEL, BOM }) =>
  openSheet(admin, [], { branchId: DEL.id, destBranchId: BOM.id });

export const savedOn = async ({ admin }, sheet) =>
  (await admin.getLoadingSheet(sheet)).shipmentIds;

/** What the labels of these shipments scan as, one for each piece. */
export const labelsOf = (...shipments) =>
  shipments.flatMap(({ waybill, pieces }) =>
    pieces === 1
      ? waybill
      : Array.from({ length: pieces }, (_, index) => `${waybill}P${index + 1}`),
  );

/** Scans on a sheet or a receipt, and waits until the server has it all. */
export async function scanAndSync(page, ...codes) {
  await scanField(page).waitFor();
  await scan(page, ...codes);
  await sees(page, codes.at(-1).replace(/P\d+$/, '') + ' · ');
  await page.getByText(/saving…|waiting to sync/).waitFor({ state: 'hidden' });
}

/** From an open sheet to its manifest on the road. Gives the manifest's id. */
export async function finaliseAndDispatch(page) {
  await pressAndConfirm(page, 'Finalise');
  await button(page, 'Create manifest').click();
  await button(page, 'Save').click();
  await pressAndConfirm(page, 'Dispatch');
  await button(page, 'Receive').waitFor();
  return page.url().split('/').at(-1);
}

/** On the Receive screen, with everything counted. */
export async function receiveVehicle(page, answer = 'Receive') {
  await button(page, 'Receive').click();
  await confirm(page, answer);
  await page.waitForURL(url => !url.pathname.endsWith('/receive'));
}
