import { paying } from '../packages/server/src/testing';

import {
  answer,
  booksOf,
  button,
  checkbox,
  choose,
  chooseCustomer,
  confirm,
  expect,
  field,
  fromMenu,
  input,
  press,
  row,
  sees,
  tab,
  test,
  text,
  todayOf,
} from './support';
import { dateAs, daysAgo } from './support/billing';
import { loseSignal } from './support/signal';

const amount = page => field(page, /^Amount$/);

const payments = async firm => (await firm.admin.listPayments()).items;

async function openPayments(page) {
  await tab(page, 'Billing').click();
  await tab(page, 'Payments').click();
}

async function startReceipt(page, typed) {
  await press(page, 'New Payment');
  await chooseCustomer(page);
  await amount(page).fill(typed);
}

test('check 8: part payment', async ({ page, firm, signIn }) => {
  const books = booksOf(firm);
  await books.invoice(['1000', '500']);
  await signIn(await firm.addMember('ACCOUNTS'));
  await openPayments(page);
  await startReceipt(page, '1000');
  await sees(page, 'Owes ₹1,770.00');
  await press(page, 'Auto-allocate');
  await sees(page, '₹770.00 left');
  await press(page, 'Save');
  await expect(
    button(page, /Lotus Textiles.*Received.*₹1,000.00/),
  ).toBeVisible();

  await tab(page, 'Invoices').click();
  await expect(button(page, /^INV-1.*₹770.00.left.*Part paid/)).toBeVisible();
  expect(await books.balanceOf(firm.customer)).toBe('770.00');
});

test('check 9: over-allocation', async ({ page, firm, signIn }) => {
  await booksOf(firm).invoice(['1000']);
  await signIn(firm.admin, 'payments');
  await startReceipt(page, '100');
  await field(page, 'Amount for INV-1').fill('150');
  await sees(page, 'Over-allocated');
  await press(page, 'Save');
  await sees(page, 'The payment has only ₹100.00 left to allocate');
  expect(await payments(firm)).toEqual([]);

  await amount(page).fill('150');
  await press(page, 'Save');
  await expect(button(page, /Lotus Textiles.*₹150.00/)).toBeVisible();
});

test('the form shows the server’s refusal, and saves nothing', async ({
  page,
  firm,
  signIn,
}) => {
  const books = booksOf(firm);
  const invoice = await books.invoice(['100']);
  await page.route('**/changes*', () => {});
  await signIn(firm.admin, `invoices/${invoice.id}`);
  await press(page, 'Record payment');
  await sees(page, 'Settles it');
  await books.receive('100', paying(invoice, '100'));
  await press(page, 'Save');
  await expect(
    page.getByRole('checkbox', { name: /₹18.00.open/ }),
  ).toBeVisible();
  await sees(page, 'INV-1 has only ₹18.00 open');
  await expect(amount(page)).toHaveValue(/118/);
  expect(await payments(firm)).toHaveLength(1);
});

test('a payment from an invoice follows an amount typed on a comma keypad', async ({
  page,
  firm,
  signIn,
}) => {
  const books = booksOf(firm);
  await books.invoice(['100']);
  const { id } = await books.invoice(['100']);
  await signIn(firm.admin, `invoices/${id}`);
  await press(page, 'Record payment');
  await expect(amount(page)).toHaveValue('₹118.00');
  await amount(page).fill('12,50');
  await expect(field(page, 'Amount for INV-2')).toHaveValue('₹12.50');
  await field(page, 'Amount for INV-2').fill('2,5');
  await amount(page).fill('20,50');
  await press(page, 'Save');
  await sees(page, 'Part paid');
  expect(await payments(firm)).toMatchObject([
    { amount: '20.50', allocations: [{ docId: id, amount: '2.50' }] },
  ]);

  await press(page, 'Use advance');
  await sees(page, '₹97.50');
});

test('leaving a payment asks only once something was typed', async ({
  page,
  firm,
  signIn,
}) => {
  const { id } = await booksOf(firm).invoice(['100']);
  await signIn(firm.admin, `invoices/${id}`);
  await press(page, 'Record payment');
  await sees(page, 'Settles it');
  await press(page, 'Cancel');
  await press(page, 'Record payment');
  await field(page, 'Reference').fill('UTR 88412');
  await press(page, 'Cancel');
  await expect(button(page, /^Discard/)).toBeVisible();
});

test('a payment that turns to a vendor leaves the customer’s invoices', async ({
  page,
  firm,
  signIn,
}) => {
  await booksOf(firm).invoice(['100']);
  await signIn(firm.admin, 'payments');
  await startReceipt(page, '50');
  await press(page, 'Auto-allocate');
  await page.getByRole('radio', { name: 'Paid to vendor' }).click();
  await expect(page.getByRole('checkbox')).toBeHidden();
  await press(page, /^Vendor/);
  await press(page, /^Northline/);
  await press(page, 'Save');
  await expect
    .poll(() => payments(firm))
    .toMatchObject([
      { direction: 'OUT', allocations: [], unallocated: '50.00' },
    ]);
});

test('ticking invoices adds up an amount that wasn’t typed', async ({
  page,
  firm,
  signIn,
}) => {
  const books = booksOf(firm);
  for (const freight of ['100', '200', '400']) await books.invoice([freight]);
  await signIn(firm.admin, `payments/form?partyId=${firm.customer.id}`);
  await checkbox(page, /INV-1/).click();
  await checkbox(page, /INV-3/).click();
  await expect(amount(page)).toHaveValue('₹590.00');
  await checkbox(page, /INV-1/).click();
  await expect(amount(page)).toHaveValue('₹472.00');
  await expect(field(page, 'Amount for INV-1')).toHaveValue('');
});

test('a typed amount fills invoices in the order that they are ticked', async ({
  page,
  firm,
  signIn,
}) => {
  for (const freight of ['200', '100']) await booksOf(firm).invoice([freight]);
  await signIn(firm.admin, `payments/form?partyId=${firm.customer.id}`);
  await amount(page).fill('150');
  await checkbox(page, /INV-2/).click();
  await checkbox(page, /INV-1/).click();
  await expect(field(page, 'Amount for INV-2')).toHaveValue('₹118.00');
  await expect(field(page, 'Amount for INV-1')).toHaveValue('₹32.00');
});

test('Collect follows a change of price, until an amount is typed', async ({
  page,
  firm,
  signIn,
}) => {
  const { id } = await firm.book({ paymentMode: 'TO_PAY', freight: '100' });
  const reprice = freight =>
    firm.admin.updateShipment({ id, body: { freight } });
  await signIn(firm.admin, `payments/form?shipmentId=${id}`);
  await expect(amount(page)).toHaveValue('₹118.00');
  await reprice('200');
  await expect(amount(page)).toHaveValue('₹236.00');
  await amount(page).fill('50');
  await reprice('300');
  await sees(page, '₹354.00');
  await expect(amount(page)).toHaveValue('50');
});

test('offline, an advance is taken from a customer who is still unsent', async ({
  page,
  firm,
  signIn,
}) => {
  await signIn(firm.admin, 'payments/form');
  const regainSignal = await loseSignal(page);
  await press(page, /^Customer/);
  await press(page, 'New Customer');
  await field(page, /^Name/).fill('Walk-in Traders');
  await field(page, /^Phone/).fill('9811122233');
  await press(page, /^Save$/);
  await expect(row(page, /^Customer.*Walk-in Traders/)).toBeVisible();
  await amount(page).fill('500');
  await press(page, /^Save$/);
  await sees(page, 'Pending until it syncs');
  await regainSignal();
  await expect
    .poll(() => payments(firm))
    .toMatchObject([{ partyName: 'Walk-in Traders', unallocated: '500.00' }]);
});

test('among many invoices, the one being paid is first and others are found', async ({
  page,
  firm,
  signIn,
}) => {
  const books = booksOf(firm);
  const invoices = [];
  while (invoices.length < 12) invoices.push(await books.invoice(['100']));
  await signIn(firm.admin, `invoices/${invoices[11].id}`);
  await press(page, 'Record payment');
  const rows = page.getByRole('checkbox');
  await expect(rows.first()).toHaveAccessibleName(/^INV-12/);
  await expect(rows.first()).toBeChecked();

  await amount(page).fill('250');
  await press(page, 'Auto-allocate');
  await expect(field(page, 'Amount for INV-3')).toHaveValue('₹14.00');
  await press(page, 'Clear the allocations');
  for (const number of ['INV-7', 'INV-9']) {
    await page.getByRole('searchbox').last().fill(number);
    await expect(rows).toHaveText([new RegExp(number)]);
    await checkbox(page, number).click();
  }
  await press(page, 'Save');
  await sees(page, '₹14.00 is unallocated');
  const [{ allocations }] = await payments(firm);
  expect(allocations.map(({ number }) => number).sort()).toEqual([
    'INV-7',
    'INV-9',
  ]);
});

test('an advance is allocated, taken back, refunded and reversed', async ({
  page,
  firm,
  signIn,
}) => {
  const books = booksOf(firm);
  await books.invoice(['100']);
  const { id } = await books.receive('200');
  await signIn(firm.admin, `payments/${id}`);
  await press(page, 'Allocate');
  await checkbox(page, /INV-1/).click();
  await press(page, 'Save');
  await sees(page, 'Part allocated');

  await press(page, 'Take back from INV-1');
  await press(page, /^Take back$/);
  await sees(page, 'Taken back ₹118.00');

  await fromMenu(page, 'Refund');
  await amount(page).fill('12,50');
  await field(page, 'Reason').fill('Paid twice');
  await press(page, 'Save');
  await sees(page, 'Refunded ₹12.50');

  await fromMenu(page, 'Reverse');
  await field(page, 'Reason').fill('Cheque bounced');
  await press(page, 'Reverse');
  await sees(page, 'Reversed ₹187.50');
  expect(await books.balanceOf(firm.customer)).toBe('130.50');

  await page.goto('invoices');
  await press(page, /^Refund \d+ owed/);
  await sees(page, 'Debit note');
  await fromMenu(page, 'Void');
  await field(page, 'Reason').fill('Never paid out');
  await press(page, 'Void');
  await sees(page, /Voided.*Never paid out/);
  await expect(row(page, 'Reissue')).toBeHidden();
});

test('offline, a payment is pending, and one that no longer fits is flagged', async ({
  page,
  context,
  firm,
  signIn,
}) => {
  const books = booksOf(firm);
  const [first, second] = [
    await books.invoice(['100']),
    await books.invoice(['100']),
  ];
  const fetchedAhead = page.waitForResponse(/open-documents/);
  await signIn(firm.admin);
  await fetchedAhead;
  await openPayments(page);
  await sees(page, 'No payments yet');
  await context.setOffline(true);
  await startReceipt(page, '118');
  await press(page, 'Auto-allocate');
  await press(page, 'Save');
  await expect(button(page, /^Pending.*Lotus Textiles.*₹118.00/)).toBeVisible();

  await books.receive('118', paying(first, '118'));
  await context.setOffline(false);
  await press(page, /Flagged.*INV-1 was already paid/);
  await press(page, /^Allocate$/);
  await checkbox(page, /INV-2/).click();
  await press(page, 'Save');
  await expect
    .poll(async () => (await firm.admin.getInvoice(second)).status)
    .toBe('PAID');
  await expect(text(page, 'Flagged')).toBeHidden();
});

test('offline, an invoice shows its unsent payment and isn’t paid twice', async ({
  page,
  context,
  firm,
  signIn,
}) => {
  const invoice = await booksOf(firm).invoice(['100']);
  await signIn(firm.admin, `invoices/${invoice.id}`);
  await press(page, 'Record payment');
  await sees(page, 'Settles it');
  await context.setOffline(true);
  await press(page, 'Save');
  await sees(page, '₹118.00 is recorded against this');
  await expect(row(page, 'Record payment')).toBeHidden();
  await sees(page, 'Left to pay');
  await context.setOffline(false);
  await expect(row(page, /Bank transfer.*₹118.00/)).toBeVisible();
  await expect(text(page, 'is recorded against this')).toBeHidden();
});

test('OPS collects for a shipment, online and offline', async ({
  page,
  context,
  firm,
  signIn,
}) => {
  const shipment = await firm.book({ paymentMode: 'TO_PAY', freight: '100' });
  await signIn(await firm.addMember('OPS'), `shipments/${shipment.id}`);
  await press(page, /^Collect/);
  await expect(amount(page)).toHaveValue('₹118.00');
  await amount(page).fill('200');
  await press(page, 'Save');
  await sees(page, 'Only ₹118.00 is left to collect');
  await confirm(page, 'Go back');
  await amount(page).fill('12,50');
  await press(page, 'Save');
  await sees(page, /collect ₹105.50/i);

  await context.setOffline(true);
  await press(page, /^Collect/);
  await press(page, /^Record$/);
  await sees(page, /₹105.50. Pending/);
  await context.setOffline(false);
  await expect
    .poll(() => payments(firm))
    .toMatchObject([
      { amount: '105.50', method: 'CASH', waiting: true },
      { amount: '12.50', shipmentId: shipment.id },
    ]);
});

test('offline, cash at a stale price on a closed day is all recorded, and flagged', async ({
  page,
  context,
  firm,
  signIn,
}) => {
  const { id } = await firm.book({ paymentMode: 'TO_PAY', freight: '100' });
  await booksOf(firm).close(daysAgo(firm, 1));
  await signIn(await firm.addMember('OPS'), `shipments/${id}`);
  await press(page, /^Collect/);
  await context.setOffline(true);
  await amount(page).fill('200');
  await input(page, 'Date').fill(daysAgo(firm, 1));
  await press(page, 'Save');
  await confirm(page, 'Record it all');
  await sees(page, /₹200.00. Pending/);
  await context.setOffline(false);
  await expect
    .poll(() => payments(firm))
    .toMatchObject([
      { amount: '200.00', excess: '82.00', date: todayOf(firm) },
    ]);

  await booksOf(firm).receive('7');
  await signIn(firm.admin, 'payments');
  await choose(page, /^Show/, 'Flagged');
  await expect(button(page, /₹7.00/)).toBeHidden();
  await press(page, /₹200.00.*Flagged/);
  await sees(page, /₹82.00 didn’t fit.*a closed day.*₹118.00/);
});

test('money taken for a shipment that was paid meanwhile is still recorded', async ({
  page,
  firm,
  signIn,
}) => {
  const { id } = await firm.book({ paymentMode: 'TO_PAY', freight: '100' });
  await page.route('**/changes*', () => {});
  await signIn(await firm.addMember('OPS'), `shipments/${id}`);
  await press(page, /^Collect/);
  await expect(amount(page)).toHaveValue('₹118.00');
  await page.route('**/payments', async route => {
    if ((await payments(firm)).length === 0) {
      await booksOf(firm).receive('118', { shipmentId: id });
    }
    await route.fallback();
  });
  await press(page, /^Record$/);
  await confirm(page, 'Record it all');
  await expect
    .poll(() => payments(firm))
    .toMatchObject([{ excess: '118.00' }, { excess: '0.00' }]);
});

test('Collect gives a receipt to share, with or without a connection', async ({
  page,
  context,
  firm,
  signIn,
}) => {
  await context.grantPermissions(['clipboard-read', 'clipboard-write']);
  const { id } = await firm.book({ paymentMode: 'TO_PAY', freight: '100' });
  await signIn(await firm.addMember('OPS'), `shipments/${id}`);
  await press(page, /^Collect/);
  await amount(page).fill('100');
  const download = page.waitForEvent('download');
  await press(page, 'Record and share');
  expect((await download).suggestedFilename()).toBe('Receipt-DEL000001.pdf');

  await sees(page, /collect ₹18.00/i);
  await context.setOffline(true);
  await press(page, /^Collect/);
  await press(page, 'Record and share');
  await sees(page, 'The receipt is copied');
  expect(await page.evaluate(() => navigator.clipboard.readText())).toMatch(
    /Received ₹18.00 on account of Lotus Textiles\nShipment: DEL000001/,
  );
});

test('an open invoice beside money held for another shipment shows both', async ({
  page,
  firm,
  signIn,
}) => {
  const books = booksOf(firm);
  await books.invoice(['1000']);
  const { id } = await firm.book({ paymentMode: 'PREPAID', freight: '1000' });
  await books.receive('1180', { shipmentId: id });
  await signIn(firm.admin, `payments/form?partyId=${firm.customer.id}`);
  await sees(page, 'Owes ₹1,180.00 · ₹1,180.00 unallocated');
  await page.goto('outstanding');
  await expect(
    row(page, /^Lotus Textiles.*₹1,180.00 · Unallocated ₹1,180.00/),
  ).toBeVisible();
});

test('a receipt that was recorded twice is reversed on its own day', async ({
  page,
  firm,
  signIn,
}) => {
  const date = daysAgo(firm, 22);
  const { id } = await booksOf(firm).receive('2000', { date });
  await signIn(firm.admin, `payments/${id}`);
  await fromMenu(page, 'Reverse');
  await dateAs(page, 'A mistake');
  await sees(page, 'like the original');
  await answer(page, 'Reason', 'Recorded twice', 'Reverse');
  await sees(page, /Reversed as of.*Recorded twice/);
  expect(await payments(firm)).toMatchObject([{ reversedOn: date }]);
});

test.describe('on a phone that is still on 31 March', () => {
  test.use({ timezoneId: 'UTC' });

  test('“today” at 00:15 in Kolkata is 1 April', async ({
    page,
    server,
    firm,
    signIn,
  }) => {
    const now = '2027-03-31T18:45:00Z';
    server.setNow(now);
    await page.clock.setSystemTime(now);
    await signIn(firm.admin, 'payments');
    await startReceipt(page, '1');
    await press(page, 'Save');
    await expect
      .poll(() => payments(firm))
      .toMatchObject([{ date: '2027-04-01' }]);
  });
});
