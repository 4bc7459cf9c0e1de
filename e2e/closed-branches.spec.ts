import {
  addressToMumbai,
  BOX,
  button,
  choose,
  chooseBranch,
  chooseCustomer,
  confirm,
  expect,
  fillIn,
  input,
  press,
  row,
  sees,
  test,
} from './support';
import { loseSignal } from './support/signal';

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

test('a booking queued before its branch closed is kept, and saved for another', async ({
  page,
  firm,
  signIn,
}) => {
  const { admin, BOM, MAA } = firm;
  await signIn(await firm.addMember('OPS'), 'bookings/form');
  const reconnect = await loseSignal(page);
  await chooseCustomer(page);
  await addressToMumbai(page);
  await fillIn(page, { Weight: '2', ...BOX, Freight: '750' });
  await press(page, /^Save$/);
  await sees(page, 'Marine Drapery');
  await admin.closeBranch({ id: BOM.id });
  await reconnect();

  await sees(page, 'Mumbai is closed. Choose another branch');
  await press(page, /^Edit/);
  await sees(page, 'It takes no new work');
  await chooseBranch(page, 'To', MAA);
  await press(page, /^Save$/);
  await expect
    .poll(async () => (await admin.listShipments()).items)
    .toMatchObject([{ destCode: 'MAA', freight: '750.00' }]);
});
