import {
  billingFor,
  deliver,
  newFirm,
  paying,
} from '../packages/server/src/testing';

import {
  button,
  checkbox,
  choose,
  chooseCustomer,
  confirm,
  expect,
  field,
  fromMenu,
  heading,
  input,
  press,
  row,
  sees,
  tab,
  test,
  text,
} from './support';
import { daysAgo } from './support/billing';

async function issue(page) {
  await press(page, 'Issue…');
  await press(page, /^Issue$/);
}

test('check 7: invoice totals', async ({ page, firm, signIn }) => {
  await billingFor(firm).bookEach(['1000', '500']);
  await signIn(await firm.addMember('ACCOUNTS'));
  await tab(page, 'Billing').click();
  await press(page, 'New Invoice');
  await press(page, /Lotus Textiles.*2 shipments.*₹1,500.00/);
  await press(page, 'Select all');
  await sees(page, 'Subtotal ₹1,500.00');
  await sees(page, 'Tax at 18% ₹270.00');
  await sees(page, '₹1,770.00');
  await press(page, 'Save');

  await expect(heading(page, 'Draft invoice')).toBeVisible();
  await issue(page);
  await expect(heading(page, 'INV-1')).toBeVisible();
  expect((await firm.admin.getOrganisation(firm.org)).nextInvoiceNo).toBe(2);

  const download = page.waitForEvent('download');
  await press(page, 'Share PDF');
  expect((await download).suggestedFilename()).toBe('INV-1.pdf');
  await press(page, /^Back/);
  await expect(button(page, /^INV-1.*₹1,770.00.*Issued/)).toBeVisible();

  const csv = page.waitForEvent('download');
  await fromMenu(page, 'Export as CSV');
  expect((await csv).suggestedFilename()).toBe('Invoices.csv');
});

test('an invoice in yen shows its round-off', async ({
  page,
  server,
  signIn,
}) => {
  const firm = await newFirm(server, { currency: 'JPY', taxRatePct: '10' });
  const { id } = await billingFor(firm).invoice(['1127']);
  await signIn(firm.admin, `invoices/${id}`);
  await expect(page.getByRole('group', { name: 'Amounts' })).toContainText(
    /Round-off\S*¥0\.30Total\S*¥1,240$/,
  );
});

test('check 10: void rule', async ({ page, firm, signIn }) => {
  const books = billingFor(firm);
  const invoice = await books.invoice(['1000']);
  await books.receive('1180', {
    date: invoice.issueDate,
    ...paying(invoice, '1180'),
  });
  await signIn(firm.admin, `invoices/${invoice.id}`);
  await fromMenu(page, 'Void');
  await sees(page, /INV-1 has payments against it/);
  expect((await firm.admin.getInvoice(invoice)).status).toBe('PAID');
});

test('an invoice is voided, reissued and corrected', async ({
  page,
  firm,
  signIn,
}) => {
  const { id } = await billingFor(firm).invoice(['111.25', '500']);
  await signIn(firm.admin, `invoices/${id}`);
  await fromMenu(page, 'Void');
  await field(page, 'Reason').fill('One line was disputed');
  await press(page, 'Void');
  await sees(page, /Voided.*One line was disputed/);

  await press(page, 'Reissue');
  await press(page, 'Edit');
  await checkbox(page, /DEL000002/).click();
  await sees(page, 'Tax at 18% ₹20.03');
  await press(page, 'Save');
  await issue(page);
  await expect(heading(page, 'INV-2')).toBeVisible();
  await sees(page, '₹131.28');
});

test('a draft needs a shipment and dates in order, and can be deleted', async ({
  page,
  firm,
  signIn,
}) => {
  await firm.book();
  await signIn(firm.admin, `invoices/form?customerId=${firm.customer.id}`);
  await expect(page.getByRole('checkbox')).not.toBeChecked();
  await press(page, 'Save');
  await sees(page, 'Choose at least one shipment');
  await press(page, 'Select all');
  await expect(text(page, 'Choose at least one shipment')).toBeHidden();
  await input(page, 'Due date').fill('2020-01-01');
  await press(page, 'Save');
  await sees(page, 'The due date can’t be before the issue date');
  await press(page, 'Clear');
  await press(page, 'Save');

  await expect(heading(page, 'Draft invoice')).toBeVisible();
  await fromMenu(page, 'Delete draft');
  await press(page, 'Delete');
  await expect(heading(page, 'Draft invoice')).toBeHidden();
  expect((await firm.admin.listInvoices()).items).toEqual([]);
});

test('the builder selects only last month’s bookings, or only the delivered', async ({
  page,
  server,
  firm,
  signIn,
}) => {
  server.setNow('2026-12-31T18:00:00Z');
  await firm.book({ freight: '100' });
  const now = '2026-12-31T18:45:00Z';
  server.setNow(now);
  await page.clock.setSystemTime(now);
  await deliver(firm.admin, [await firm.book({ freight: '20' })]);
  await signIn(firm.admin, `invoices/form?customerId=${firm.customer.id}`);
  for (const [name, subtotal] of [
    ['Booked up to 31 Dec 2026', '₹100.00'],
    ['Delivered', '₹20.00'],
  ]) {
    await press(page, 'Select only some');
    await page.getByRole('menuitem', { name }).click();
    await sees(page, `Subtotal ${subtotal}`);
  }
});

test('an opening invoice is entered, and found among the overdue', async ({
  page,
  firm,
  signIn,
}) => {
  await billingFor(firm).invoice(['1']);
  await signIn(firm.admin, 'invoices');
  await fromMenu(page, 'Enter an opening invoice');
  await chooseCustomer(page);
  await field(page, 'Old number').fill('OLD/77');
  await input(page, 'Issue date').fill('2024-05-01');
  await field(page, 'Amount').fill('12,50');
  await press(page, 'Save');
  await expect(heading(page, 'OLD/77')).toBeVisible();

  await press(page, /^Back/);
  await choose(page, /^Status/, 'Overdue');
  await expect(button(page, /^OLD\/77.*days overdue.*₹12.50/)).toBeVisible();
  await expect(button(page, /^INV-1/)).toBeHidden();
});

test('an invoice dated before its shipment was booked is asked about', async ({
  page,
  firm,
  signIn,
}) => {
  await firm.book();
  await signIn(firm.admin, `invoices/form?customerId=${firm.customer.id}`);
  await press(page, 'Select all');
  await input(page, 'Issue date').fill(daysAgo(firm, 3));
  await press(page, 'Save');
  await sees(page, 'before DEL000001 was booked');
  await confirm(page, 'Go back');
  expect((await firm.admin.listInvoices()).items).toEqual([]);

  await press(page, 'Save');
  await confirm(page, 'Keep the date');
  await press(page, 'Edit');
  await input(page, 'Issue date').fill(daysAgo(firm, 2));
  await press(page, 'Save');
  await confirm(page, 'Keep the date');
  await press(page, 'Issue…');
  await sees(page, 'before DEL000001 was booked');
});

test('a search for a customer and a number finds the same, online and offline', async ({
  page,
  context,
  firm,
  signIn,
}) => {
  await billingFor(firm).invoice(['1']);
  await billingFor(firm).invoice(['2']);
  await signIn(firm.admin, 'invoices');
  const search = page.getByRole('searchbox').last();
  for (const [wanted, other] of [
    ['INV-1', 'INV-2'],
    ['INV-2', 'INV-1'],
  ]) {
    await expect(row(page, other)).toBeVisible();
    await search.fill(`lotus ${wanted}`);
    await expect(row(page, other)).toBeHidden();
    await expect(row(page, wanted)).toBeVisible();
    await context.setOffline(true);
  }
});

test('the customer filter offers no new customer', async ({
  page,
  firm,
  signIn,
}) => {
  await billingFor(firm).invoice(['1']);
  await signIn(firm.admin, 'invoices');
  await choose(page, /^Customer/, 'Choose a customer');
  await expect(button(page, /^Lotus Textiles/)).toBeVisible();
  await expect(row(page, 'New Customer')).toBeHidden();
});

test('a viewer reads an invoice, and is offered no change', async ({
  page,
  firm,
  signIn,
}) => {
  const { id } = await billingFor(firm).invoice(['1']);
  await signIn(await firm.addMember('VIEWER'), `invoices/${id}`);
  await expect(button(page, 'Share PDF')).toBeVisible();
  await expect(button(page, /Record payment|More/)).toBeHidden();
});

test.describe('from Los Angeles', () => {
  test.use({ timezoneId: 'America/Los_Angeles' });

  test('a draft saved three times is still due on 1 March', async ({
    page,
    firm,
    signIn,
  }) => {
    const dueDate = '2099-03-01';
    const { id } = await billingFor(firm).draft(['1'], { dueDate });
    await signIn(firm.admin, `invoices/${id}`);
    for (let saves = 0; saves < 3; saves++) {
      await press(page, 'Edit');
      await expect(input(page, 'Due date')).toHaveValue(dueDate);
      await press(page, 'Save');
      await sees(page, '1 Mar 2099');
    }
    expect((await firm.admin.getInvoice({ id })).dueDate).toBe(dueDate);
  });
});

test('Select all leaves out an uncollected to-pay shipment, which can still be ticked', async ({
  page,
  firm,
  signIn,
}) => {
  await firm.book();
  const toPay = await firm.book({ paymentMode: 'TO_PAY', freight: '500' });
  await signIn(firm.admin, `invoices/form?customerId=${firm.customer.id}`);
  await press(page, 'Select all');
  await sees(page, 'Subtotal ₹1,000.00');
  await sees(page, 'leaves out 1 to-pay shipment');
  await checkbox(page, toPay.waybill).click();
  await sees(page, 'Subtotal ₹1,500.00');
});

test('a customer with no shipments is invoiced for storage', async ({
  page,
  firm,
  signIn,
}) => {
  await signIn(firm.admin, 'invoices/form');
  await press(page, 'Another customer');
  await press(page, /^Lotus Textiles/);
  await press(page, 'Add a line');
  await field(page, 'Before tax').fill('1,500');
  await press(page, /^Save$/);
  await sees(page, 'Required');
  await field(page, 'Description').fill('Storage in December');
  await press(page, /^Save$/);
  await issue(page);
  await expect(heading(page, 'INV-1')).toBeVisible();
  await sees(page, '₹1,770.00');
});
