import {
  button,
  choose,
  confirm,
  expect,
  input,
  press,
  row,
  sees,
  test,
} from './support';

test('a branch closes once its work is done, and leaves pickers but not filters', async ({
  page,
  firm,
  signIn,
}) => {
  const { admin, MAA } = firm;
  const { id, waybill } = await firm.book({ destBranchId: MAA.id });
  await signIn(admin, 'settings');
  await choose(page, /^My branch/, 'MAA · Chennai');
  await press(page, /^Branches/);
  await press(page, /^Chennai/);
  await press(page, 'Close branch…');
  await confirm(page, 'Close branch');
  await sees(page, `Chennai still has 1 shipment (${waybill})`);

  await admin.updateShipment({ id, body: { destBranchId: firm.BOM.id } });
  await page.reload();
  await press(page, 'Close branch…');
  await confirm(page, 'Close branch');
  await expect(button(page, 'Reopen branch')).toBeVisible();
  await page.goto('branches');
  await expect(row(page, /^Chennai/)).toContainText('Closed');

  await page.goto('bookings/form');
  await expect(input(page, 'From').locator('option')).toHaveText([
    'Choose',
    'BOM · Mumbai',
    'DEL · Delhi',
  ]);
  await page.goto('operations/bookings');
  await choose(page, /^Branch/, 'MAA · Chennai (closed)');
});
