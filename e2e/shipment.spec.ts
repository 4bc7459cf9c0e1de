import {
  carryToDestination,
  openSheet,
  shipmentStates,
} from '../packages/server/src/testing';

import {
  answer,
  button,
  choose,
  expect,
  field,
  fromMenu,
  press,
  row,
  sees,
  tab,
  test,
  text,
} from './support';

const timeline = page => page.getByRole('group', { name: 'Timeline' }).last();

test('check 12: viewer role', async ({ page, firm, signIn }) => {
  const { id } = await shipmentStates(firm).shipmentThatIs('outForDelivery', {
    paymentMode: 'TO_PAY',
  });
  const actions = page.getByRole('button', {
    name: /^(Delivered…|Collect|Label|More)$/,
  });
  await signIn(await firm.addMember('OPS'), `shipments/${id}`);
  await expect(actions).toHaveCount(4);

  await signIn(await firm.addMember('VIEWER'), `shipments/${id}`);
  await expect(timeline(page)).toContainText('Out for delivery');
  await expect(actions).toHaveCount(0);
});

test('a parcel that has no button of its own says what it waits for', async ({
  page,
  firm,
  signIn,
}) => {
  const shipment = await firm.book();
  await signIn(firm.admin, `shipments/${shipment.id}`);
  await button(page, 'Received at counter').click();
  await sees(page, 'Waiting for a loading sheet');
  await expect
    .poll(() => firm.admin.getShipment(shipment))
    .toMatchObject({ status: 'PICKED_UP' });
  await openSheet(firm.admin, [shipment]);
  await expect(text(page, 'Waiting for a loading sheet')).toHaveCount(0);
});

test('out for delivery, a failed attempt, and delivered', async ({
  page,
  firm,
  signIn,
}) => {
  const { id } = await shipmentStates(firm).shipmentThatIs('atDestination');
  await signIn(await firm.addMember('OPS', 'BOM desk'), `shipments/${id}`);
  await press(page, 'Out for delivery');
  await expect(timeline(page)).toContainText('Mumbai · BOM desk');
  await fromMenu(page, 'Failed attempt');
  await answer(page, 'Reason', 'Shop closed', 'Save');
  await press(page, 'Delivered…');
  await answer(page, 'Receiver’s name', 'Stores desk', 'Mark delivered');
  await expect(timeline(page)).toContainText('Received by Stores desk');
  await expect(timeline(page)).toContainText(
    'Delivery attempt failed: Shop closed',
  );
  await expect
    .poll(async () => (await firm.admin.getShipment({ id })).status)
    .toBe('DELIVERED');
});

test('a conflict says who moved it, and the screen refreshes', async ({
  page,
  firm,
  signIn,
}) => {
  // The screen must stay stale, as it does for the seconds before it hears.
  await page.route('**/changes*', () => {});
  const shipment = await firm.book();
  await signIn(await firm.addMember('OPS'), `shipments/${shipment.id}`);
  await expect(timeline(page)).toContainText('Head office');
  await shipmentStates(firm).tryMove(shipment, 'CANCELLED');

  await press(page, 'Received at counter');
  await expect(
    page.getByText('Head office marked DEL000001 “Cancelled”'),
  ).toBeVisible();
  await press(page, 'OK');
  await expect(timeline(page)).toContainText('Cancelled');
  await expect(row(page, 'Received at counter')).toBeHidden();
});

test('cancelling asks for a reason', async ({ page, firm, signIn }) => {
  const { id } = await firm.book();
  await signIn(firm.admin, `shipments/${id}`);
  await fromMenu(page, 'Cancel booking');
  await press(page, 'Cancel booking');
  await expect(page.getByText('Fill this in')).toBeVisible();
  await answer(page, 'Reason', 'Booked twice', 'Cancel booking');
  await expect(timeline(page)).toContainText(
    /Cancelled.*Head office.*Booked twice/,
  );
});

test('a short shipment is found, returned and booked back', async ({
  page,
  firm,
  signIn,
}) => {
  const { id } = await shipmentStates(firm).shipmentThatIs('short');
  await signIn(await firm.addMember('OPS'), `shipments/${id}`);
  await choose(page, 'Found…', 'BOM · Mumbai');
  await expect(button(page, 'Out for delivery')).toBeVisible();
  await fromMenu(page, 'Returned');
  await answer(page, 'Reason', 'Refused at the door', 'Mark returned');
  await press(page, 'Book the return');
  await press(page, 'Save');

  await expect(button(page, /^Return of/)).toContainText('DEL000001');
  expect((await firm.admin.listShipments()).items[0]).toMatchObject({
    waybill: 'BOM000002',
    destCode: 'DEL',
    consignee: { name: 'Lotus Textiles' },
    freight: '1000.00',
  });
  await press(page, /^Back/);
  await expect(button(page, /^Going back as/)).toContainText('BOM000002');
  await expect(row(page, 'Book the return')).toBeHidden();
});

test('a return carries the freight that only a draft holds', async ({
  page,
  firm,
  signIn,
}) => {
  const states = shipmentStates(firm);
  const shipment = await firm.book();
  await firm.admin.createInvoice({
    body: { customerId: firm.customer.id, shipmentIds: [shipment.id] },
  });
  await carryToDestination(firm.admin, [shipment]);
  await states.tryMove(await firm.admin.getShipment(shipment), 'RETURNED');
  await signIn(firm.admin, `shipments/${shipment.id}`);
  await press(page, 'Book the return');
  await expect(field(page, 'Freight')).toHaveValue('₹1,000.00');
});

test('Accounts corrects the freight of a delivered shipment', async ({
  page,
  firm,
  signIn,
}) => {
  const { id } = await shipmentStates(firm).shipmentThatIs('delivered');
  await signIn(await firm.addMember('ACCOUNTS'), `shipments/${id}`);
  await fromMenu(page, 'Correct freight');
  await answer(page, 'Freight', '1,250', 'Save');
  await expect(page.getByRole('group', { name: 'Price' })).toContainText(
    '₹1,250.00',
  );
});

test('the list is searched and filtered, online and from the cache', async ({
  page,
  context,
  firm,
  signIn,
}) => {
  const cafe = await firm.addParty('CUSTOMER', 'Émile Café');
  await firm.book({ customerId: cafe.id });
  await shipmentStates(firm).shipmentThatIs('outForDelivery');
  await signIn(await firm.addMember('OPS'));
  await tab(page, 'Operations').click();
  const rows = row(page, /^DEL\d/);
  const search = page.getByRole('searchbox');
  await expect(rows).toHaveCount(2);

  for (const isOffline of [false, true]) {
    await context.setOffline(isOffline);
    await search.fill(isOffline ? 'CAFÉ' : 'emile');
    await expect(rows).toHaveText([/DEL000001/]);
    await search.fill(isOffline ? '002' : '02');
    await expect(rows).toHaveText([/DEL000002/]);
  }
  await search.fill('');
  await press(page, /^Status/);
  await page.getByRole('dialog').getByText('Out for delivery').click();
  await expect(rows).toHaveText([/DEL000002/]);

  // Its detail was never opened, and it can still be delivered.
  await rows.click();
  await press(page, 'Delivered…');
  await answer(page, 'Receiver’s name', 'Stores desk', 'Mark delivered');
  await expect(timeline(page)).toContainText(/Delivered.*Waiting/);
  await context.setOffline(false);
  await expect(timeline(page)).toContainText(
    /Delivered.*OPS desk.*Stores desk/,
  );
});
