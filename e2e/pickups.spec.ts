import { schedulePickup } from '../packages/server/src/testing';
import { withImports } from '../packages/server/src/testing/imports';

import {
  button,
  checkbox,
  confirm,
  expect,
  fromMenu,
  input,
  pressAndConfirm,
  row,
  sees,
  test,
  text,
} from './support';

test('check 3: pickup completion', async ({ page, firm, signIn }) => {
  const shipment = await firm.book();
  await signIn(await firm.addMember('OPS'), 'operations/pickups');
  await button(page, 'Schedule Pickup').last().click();

  await input(page, 'Driver or vehicle').fill('Van 2');
  await button(page, 'Save').click();
  await sees(page, 'Choose at least one shipment');
  await checkbox(page, shipment.waybill).click();
  await expect(input(page, 'Address')).toHaveValue('12 Market Road, Delhi');
  await button(page, 'Save').click();

  await pressAndConfirm(page, 'Completed', 'Complete');
  await row(page, `${shipment.waybill} Picked up`).click();
  await sees(page, 'Collected by Van 2');
  const { status, events } = await firm.admin.getShipment(shipment);
  expect([status, events.length]).toEqual(['PICKED_UP', 2]);
});

test('a shipment left behind is scheduled again from its pickup', async ({
  page,
  firm,
  signIn,
}) => {
  const [taken, left] = [await firm.book(), await firm.book()];
  const { id } = await schedulePickup(firm.admin, [taken, left]);
  await signIn(firm.admin, `pickups/${id}`);

  await checkbox(page, left.waybill).click();
  await button(page, 'Completed').click();
  await sees(page, `Left behind, and still booked: ${left.waybill}`);
  await confirm(page, 'Complete');
  await sees(page, 'Completed in part');

  await button(page, 'Schedule again').click();
  await expect(checkbox(page, left.waybill)).toBeChecked();
  await button(page, 'Save').click();
  await expect(button(page, 'Completed')).toBeVisible();
  const query = { status: 'SCHEDULED' };
  expect((await firm.admin.listPickups({ query })).items).toMatchObject([
    { shipmentIds: [left.id], assignee: 'Van 2' },
  ]);

  await page.goBack();
  await expect(button(page, 'Schedule again')).toHaveCount(0);
  await row(page, 'Scheduled again').click();
  await expect(button(page, 'Completed')).toBeVisible();
});

test('a pickup is rescheduled, and then cancelled', async ({
  page,
  firm,
  signIn,
}) => {
  const { id } = await schedulePickup(firm.admin, [await firm.book()]);
  await signIn(firm.admin, `pickups/${id}`);

  await fromMenu(page, 'Reschedule or edit');
  await page.getByLabel('Until').fill('09:00');
  await button(page, 'Save').click();
  await sees(page, 'The window must end after it starts');
  await page.getByLabel('Until').fill('15:30');
  await button(page, 'Save').click();
  await sees(page, '10:00–15:30');

  await fromMenu(page, 'Cancel pickup');
  await confirm(page, 'Cancel pickup');
  await sees(page, 'Cancelled');
});

test('Select all takes every page, and clears the errors that it mends', async ({
  page,
  firm,
  signIn,
}) => {
  for (let count = 0; count < 80; count++) await firm.book();
  await signIn(firm.admin, 'pickups/schedule');

  await input(page, 'Driver or vehicle').fill('Van 2');
  await button(page, 'Save').click();
  await sees(page, 'Choose at least one shipment');
  await button(page, 'Select all').click();
  await sees(page, '80 shipments');
  await expect(
    text(page, /Choose at least one|Required|Check the marked/),
  ).toHaveCount(0);

  await page.reload();
  await sees(page, '80 shipments');
  await button(page, 'Save').click();
  await expect(button(page, 'Completed')).toBeVisible();
  const { items } = await firm.admin.listPickups();
  expect(items[0].shipmentIds).toHaveLength(80);
});

test('each stop has its own address and phone, and follows an edit', async ({
  page,
  firm,
  signIn,
}) => {
  const consignor = {
    name: 'Mill gate',
    phone: '98111 22233',
    address: '4 Canal Road',
    city: 'Noida',
  };
  const [near, far] = [await firm.book(), await firm.book({ consignor })];
  await signIn(firm.admin, 'pickups/schedule');

  await input(page, 'Driver or vehicle').fill('Van 2');
  await checkbox(page, near.waybill).click();
  await checkbox(page, far.waybill).click();
  await checkbox(page, near.waybill).click();
  await expect(input(page, 'Address')).toHaveValue('4 Canal Road, Noida');
  await checkbox(page, near.waybill).click();
  await button(page, 'Save').click();

  await expect(button(page, 'Call Mill gate, +91 98111 22233')).toBeVisible();
  await expect(
    button(page, 'Call Lotus Textiles, +91 98765 43210'),
  ).toBeVisible();
  await sees(page, '12 Market Road, Delhi');
  await firm.admin.updateShipment({
    id: far.id,
    body: { consignor: { ...consignor, address: '9 Dam Road' } },
  });
  await sees(page, '9 Dam Road, Noida');
  await expect(text(page, 'Canal Road')).toHaveCount(0);
});

test('a date long past is asked about first', async ({
  page,
  firm,
  signIn,
}) => {
  const { id } = await schedulePickup(firm.admin, [await firm.book()]);
  await signIn(firm.admin, `pickups/${id}`);

  await fromMenu(page, 'Reschedule or edit');
  await page.getByLabel('Date', { exact: true }).fill('2025-01-06');
  await button(page, 'Save').click();
  await sees(page, 'Is 6 Jan 2025 right?');
  await confirm(page, 'Change it');
  expect((await firm.admin.getPickup({ id })).date).toBe('2027-01-06');
  await pressAndConfirm(page, 'Save', 'Keep the date');
  await sees(page, 'Late');
});

test('an import’s bookings are ticked for one pickup, whose labels print together', async ({
  page,
  firm,
  signIn,
}) => {
  const other = await firm.book();
  const { preview, commit } = withImports(firm);
  const rows = ['SO-1', 'SO-2'].map(
    reference =>
      `${reference},Anchor Depot,9812345678,35 Market Road,Mumbai,BOM,1,2,40,30,20,480`,
  );
  const header =
    'Reference,Consignee,Phone,Address,City,Destination,Pieces,Weight (kg),Length (cm),Width (cm),Height (cm),Freight';
  const { id } = await commit(
    await preview('BOOKINGS', [header, ...rows].join('\n')),
  );
  await signIn(firm.admin, `pickups/schedule?importId=${id}`);
  await expect(checkbox(page, 'DEL000002')).toBeChecked();
  await expect(checkbox(page, 'DEL000003')).toBeChecked();
  await expect(checkbox(page, other.waybill)).not.toBeChecked();
  await input(page, 'Driver or vehicle').fill('Van 2');
  await button(page, 'Save').click();
  await expect(button(page, 'Completed')).toBeVisible();

  async function fileFrom(item) {
    const download = page.waitForEvent('download');
    await fromMenu(page, item);
    return (await download).suggestedFilename();
  }
  expect(await fileFrom('Print labels')).toBe(
    'Labels-DEL000002-to-DEL000003.pdf',
  );
  await page.goto('operations/bookings');
  expect(await fileFrom('Print today’s labels')).toBe(
    'Labels-DEL000001-to-DEL000003.pdf',
  );
});
