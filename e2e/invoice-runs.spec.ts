import { readFileSync } from 'node:fs';

import { deliver } from '../packages/server/src/testing';
import {
  addCustomers,
  draftRun,
} from '../packages/server/src/testing/invoice-runs';
import { fileNamesIn } from '../packages/server/src/testing/zip';

import {
  checkbox,
  confirm,
  expect,
  fillIn,
  fromMenu,
  input,
  press,
  row,
  sees,
  tab,
  test,
} from './support';
import { countTaps } from './support/billing';
import { booksOf, todayOf } from './support/books';

const LONG = { timeout: 120_000 };

async function sharedBy(page, name) {
  const download = page.waitForEvent('download', LONG);
  await press(page, name);
  return fileNamesIn(readFileSync(await (await download).path()));
}

test('month end for 150 customers takes 8 taps', async ({
  page,
  server,
  firm,
  signIn,
}) => {
  test.setTimeout(300_000);
  server.setNow('2027-01-28T06:00:00Z');
  const names = Array.from({ length: 150 }, (_, at) => `Trader ${999 - at}`);
  const customers = await addCustomers(firm, names);
  await deliver(
    firm.admin,
    customers.flatMap(({ shipments }) => shipments),
  );
  server.setNow('2027-02-02T06:00:00Z');
  await page.clock.setSystemTime('2027-02-02T06:00:00Z');
  await signIn(await firm.addMember('ACCOUNTS'));

  const taps = await countTaps(page);
  await tab(page, 'Billing').click();
  await fromMenu(page, 'Invoice every customer');
  await press(page, /^Draft$/);
  await sees(page, 'Delivered, and booked up to 31 Jan');
  await row(page, 'Issue all…').click(LONG);
  await sees(page, '₹1,77,000.00 in all');
  await confirm(page, 'Issue');
  await expect(row(page, 'Share all')).toBeVisible(LONG);
  const invoices = await sharedBy(page, 'Share all');
  const statements = await sharedBy(page, 'Share statements');

  expect(await taps()).toBe(8);
  expect(invoices).toEqual(
    names
      .toReversed()
      .map((name, at) => `INV-${at + 1}-${name.replace(' ', '-')}.pdf`),
  );
  expect(statements).toHaveLength(150);
});

test('a run’s drafts are edited and dropped, and what is left out is listed', async ({
  page,
  firm,
  signIn,
}) => {
  const [anchor] = await addCustomers(firm, ['Anchor', 'Bluebell']);
  const toPay = await firm.book({
    customerId: anchor.id,
    paymentMode: 'TO_PAY',
    freight: '400',
  });
  const { id } = await draftRun(firm.admin, { upTo: todayOf(firm) });
  await signIn(firm.admin, `invoice-runs/${id}`);
  await press(page, /To pay, not collected.*1 shipment.*₹400.00/);
  await sees(page, toPay.waybill);
  await press(page, /^Back/);

  await press(page, /^Bluebell/);
  await fromMenu(page, 'Delete draft');
  await confirm(page, 'Delete');
  await sees(page, 'Dropped, or ready since');

  await press(page, /^Anchor/);
  await press(page, /^Edit$/);
  await checkbox(page, toPay.waybill).click();
  await press(page, 'Add a line');
  await fillIn(page, { Description: 'Storage', 'Before tax': '100' });
  await press(page, /^Save$/);
  await expect(page.getByRole('group', { name: 'Other lines' })).toContainText(
    'Storage',
  );
  await press(page, /^Back/);

  await expect(row(page, /^Anchor.*2 shipments.*₹1,770.00/)).toBeVisible();
  await press(page, 'Issue all…');
  await confirm(page, 'Issue');
  await expect(row(page, /^Anchor.*INV-1/)).toBeVisible();
});

test('a search stays in sight through issuing, and a changed due date is named', async ({
  page,
  firm,
  signIn,
}) => {
  const names = Array.from({ length: 14 }, (_, at) => `Trader ${at}`);
  await addCustomers(firm, ['Anchor', ...names]);
  const { id } = await draftRun(firm.admin, { upTo: todayOf(firm) });
  const [anchor] = (await firm.admin.listRunInvoices({ id })).items;
  await firm.admin.updateInvoice({
    id: anchor.id,
    body: { dueDate: '2099-06-01' },
  });
  await signIn(firm.admin, `invoice-runs/${id}`);
  const search = input(page, 'Search: Customer');
  await search.fill('anchor');
  await expect(row(page, 'Trader 0')).toBeHidden();
  await press(page, 'Issue all…');
  await sees(page, 'Anchor: ₹1,180.00 · Due 1 Jun 2099');
  await confirm(page, 'Issue');
  await expect(row(page, 'Share all')).toBeVisible();
  await expect(search).toHaveValue('anchor');
});

test('Outstanding shares a statement for everyone who owes', async ({
  page,
  firm,
  signIn,
}) => {
  await booksOf(firm).invoice(['1000']);
  await signIn(firm.admin, 'outstanding');
  await press(page, 'Share statements');
  const download = page.waitForEvent('download');
  await page.getByRole('menuitem', { name: 'to today' }).last().click();
  expect((await download).suggestedFilename()).toBe(
    `Statements-${todayOf(firm)}.zip`,
  );
});
