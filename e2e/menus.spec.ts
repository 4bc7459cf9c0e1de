import { openSheet, pickUp } from '../packages/server/src/testing';

import {
  booksOf,
  button,
  dialog,
  expect,
  press,
  row,
  sees,
  test,
} from './support';

const item = (page, name) => page.getByRole('menuitem', { name });

async function openMore(page, name) {
  await press(page, /^More$/);
  await expect(item(page, name)).toBeVisible();
}

/** Those calls wait until the function that it gives is called. */
async function stall(page, address) {
  let answer;
  const answered = new Promise(resolve => (answer = resolve));
  await page.route(address, call => answered.then(() => call.fallback()));
  return answer;
}

test('a menu that was opened before the branches came shows them', async ({
  page,
  firm,
  signIn,
}) => {
  const answer = await stall(page, '**/branches*');
  await signIn(await firm.addMember('OPS'), 'settings');
  await press(page, /^My branch/);
  await expect(dialog(page)).toBeVisible();
  answer();
  await item(page, /^BOM/).click();
  await expect(row(page, /^My branch/)).toContainText('BOM');
});

test('More gains what it can offer once the list has come', async ({
  page,
  firm,
  signIn,
}) => {
  const customerId = firm.customer.id;
  await firm.admin.createRate({ body: { customerId, perKg: '10' } });
  const answer = await stall(page, ({ pathname }) => pathname === '/rates');
  await signIn(firm.admin, `rates?customerId=${customerId}`);
  await openMore(page, 'Import');
  answer();
  await item(page, 'Copy to a customer').click();
  await expect(row(page, /^To/)).toBeVisible();
});

test('More follows a colleague’s change, and the focus stays on its item', async ({
  page,
  firm,
  signIn,
}) => {
  const { id } = await firm.book();
  await signIn(firm.admin, `shipments/${id}`);
  await openMore(page, 'Cancel booking');
  await item(page, 'Add a note').focus();
  await firm.admin.addShipmentEvent({
    id,
    body: { expectedStatus: 'BOOKED', status: 'CANCELLED', note: 'Withdrawn' },
  });
  await expect(item(page, 'Cancel booking')).toBeHidden();
  await expect(item(page, 'Add a note')).toBeFocused();
});

test('More closes when the browser’s Back leaves its screen', async ({
  page,
  firm,
  signIn,
}) => {
  const { waybill } = await firm.book();
  await signIn(firm.admin, 'operations/bookings');
  await press(page, waybill);
  await expect(button(page, 'Received at counter')).toBeVisible();
  await openMore(page, 'Cancel booking');
  await page.goBack();
  await expect(dialog(page)).toBeHidden();
  await expect(row(page, waybill)).toBeVisible();
});

test('More closes when a colleague finalises its sheet', async ({
  page,
  firm,
  signIn,
}) => {
  const shipment = await firm.book();
  await pickUp(firm.admin, [shipment]);
  const { id } = await openSheet(firm.admin, [shipment]);
  await signIn(firm.admin, `loading-sheets/${id}`);
  await sees(page, shipment.waybill);
  await openMore(page, 'Delete sheet');
  await firm.admin.finaliseLoadingSheet({ id });
  await expect(dialog(page)).toBeHidden();
});

test('More closes when it has nothing left to offer', async ({
  page,
  firm,
  signIn,
}) => {
  const { id } = await booksOf(firm).bill('N-1', '700');
  await signIn(await firm.addMember('ACCOUNTS'), `bills/${id}`);
  await openMore(page, 'Void');
  await firm.admin.voidVendorBill({ id, body: { reason: 'Entered twice' } });
  await expect(dialog(page)).toBeHidden();
});
