import { readFile } from 'node:fs/promises';

import { billingFor, paying, sendOff } from '../packages/server/src/testing';

import {
  answer,
  button,
  checkbox,
  choose,
  confirm,
  expect,
  fromMenu,
  heading,
  row,
  tab,
  TABLET,
  test,
  text,
} from './support';
import { dateAs, radio } from './support/billing';

async function downloaded(page, start) {
  const download = page.waitForEvent('download');
  await start();
  return readFile(await (await download).path(), 'utf8');
}

test.beforeEach(async ({ page, server }) => {
  const now = '2027-01-06T06:00:00Z';
  server.setNow(now);
  await page.clock.setSystemTime(now);
});

/** Books on a day of December, with a way to invoice on that day. */
function december(firm, date) {
  const books = billingFor(firm, `2026-12-${date}`);
  const invoice = async (freight, party = firm.customer) =>
    books.invoiceOf(await books.bookEach([freight], { customerId: party.id }), {
      issueDate: `2026-12-${date}`,
    });
  return { ...books, invoice };
}

test('a month end, from loose receipts to the close', async ({
  page,
  firm,
  signIn,
}) => {
  const { admin, vendor } = firm;
  const [kaveri, orion, summit] = [
    await firm.addParty('CUSTOMER', 'Kaveri Foods'),
    await firm.addParty('CUSTOMER', 'Orion Auto Parts'),
    await firm.addParty('CUSTOMER', 'Summit Pharma'),
  ];
  const [early, late] = [december(firm, '02'), december(firm, '30')];
  const lotusInvoice = await early.invoice('10000');
  await early.invoice('5000', kaveri);
  const disputed = await early.invoice('1000', kaveri);
  await early.invoice('10000', summit);
  await late.receive('4000', paying(lotusInvoice, '4000'));
  await late.receive('3000', { reference: 'NEFT inv-1' });
  await late.receive('2500', { partyId: orion.id });
  const cheque = await late.receive('5900', {
    partyId: kaveri.id,
    method: 'CHEQUE',
    autoAllocate: true,
  });
  const cash = { partyId: summit.id, autoAllocate: true };
  await late.receive('2000', cash);
  await late.receive('2000', cash);
  const manifest = await sendOff(admin, [await firm.book()], {
    vendorId: vendor.id,
    vendorCost: '17000',
  });
  await late.bill('NC-2210', '18500', { manifestId: manifest.id });
  const accounts = await firm.addMember('ACCOUNTS', 'Accounts');

  await test.step('a cheque bounces', async () => {
    await signIn(accounts, `payments/${cheque.id}`);
    await fromMenu(page, 'Reverse');
    await dateAs(page, 'A real event, today');
    await answer(page, 'Reason', 'Cheque bounced', 'Reverse');
    await expect(text(page, 'Reversed ₹5,900.00')).toBeVisible();
  });

  await test.step('an invoice is voided and reissued', async () => {
    await page.goto(`invoices/${disputed.id}`);
    await fromMenu(page, 'Void');
    await dateAs(page, 'A real event, today');
    await answer(page, 'Reason', 'Wrong address', 'Void');
    await button(page, 'Reissue').click();
    await confirm(page, 'Reissue');
    await button(page, 'Issue…').click();
    await confirm(page, 'Issue');
    await expect(heading(page, 'INV-5')).toBeVisible();
  });

  await test.step('a part payment is matched, and a duplicate reversed', async () => {
    await tab(page, 'Billing').click();
    await tab(page, 'Reconciliation').click();
    await expect(text(page, 'December is still open')).toBeVisible();
    await button(page, 'Up to 31 Dec').click();
    await expect(text(page, '1 payment to match')).toBeVisible();
    await expect(button(page, 'Reconcile')).toBeDisabled();
    await expect(text(page, 'The reference names this invoice')).toBeVisible();
    await button(page, 'Match ₹3,000.00 to INV-1').click();
    await button(page, 'Reverse: Possible duplicate receipt').click();
    await confirm(page, 'Next');
    await expect(text(page, 'It is dated 30 Dec 2026')).toBeVisible();
    await confirm(page, 'Reverse');
    await expect(text(page, '2 mismatches')).toBeVisible();
  });

  await test.step('the advance and the bill are accepted', async () => {
    await button(page, 'Accept: Advance').click();
    await answer(page, /^Note/, 'For January’s bookings', 'Accept');
    await button(page, 'Open: Bill differs from the manifest').click();
    await expect(heading(page, 'NC-2210')).toBeVisible();
    await page.goto('billing/reconciliation');
    await expect(text(page, 'Accepted: For January’s bookings')).toBeVisible();
    await button(page, 'Accept: Bill differs from the manifest').click();
    await answer(page, /^Note/, 'Toll agreed by phone', 'Accept');
  });

  await test.step('December closes', async () => {
    await button(page, 'Reconcile').click();
    await expect(text(page, '6 payments: ₹17,400.00 received')).toBeVisible();
    await confirm(page, 'Mark reconciled');
    await expect(text(page, 'Closed by Accounts')).toBeVisible();
    await expect(text(page, 'Toll agreed by phone')).toBeVisible();
    await expect(text(page, '₹13,280.00')).toBeVisible();
    await expect(row(page, 'Reopen period')).toBeHidden();
    await button(page, 'Back').click();
    await expect(text(page, 'Reconciled up to 31 Dec 2026')).toBeVisible();
    await expect(text(page, 'Nothing to match')).toBeVisible();
  });

  await test.step('Outstanding and the ledger explain the figures', async () => {
    await tab(page, 'Outstanding').click();
    await expect(text(page, '₹19,180.00')).toBeVisible();
    await row(page, /^Kaveri Foods.*₹7,080.00/).click();
    await expect(row(page, /^Receipt reversed.*Cheque bounced/)).toBeVisible();
    await expect(row(page, /^Invoice voided INV-3/)).toBeVisible();
    await button(page, 'Back').click();
    await choose(page, 'Balances on', 'End of last month');
    await expect(text(page, '₹13,280.00')).toBeVisible();
    await expect(row(page, /^Kaveri Foods.*₹1,180.00/)).toBeVisible();
  });
});

test('the figures on screen add up, and export as they are', async ({
  page,
  firm,
  signIn,
}) => {
  const books = billingFor(firm);
  await firm.admin.createOpeningInvoice({
    body: {
      customerId: firm.customer.id,
      number: 'OLD-1',
      issueDate: '2027-01-01',
      dueDate: '2027-01-07',
      amount: '500',
    },
  });
  await books.receive('200');
  await signIn(await firm.addMember('VIEWER'), 'billing/outstanding');
  await expect(page.getByRole('group').first()).toHaveText(
    'Receivable₹300.00' +
      'Not due₹500.00' +
      '0–30 days₹0.0031–60 days₹0.0061–90 days₹0.0090+ days₹0.00' +
      'Less unallocated−₹200.00',
  );
  expect(
    await downloaded(page, () => button(page, 'Export as CSV').click()),
  ).toContain('Lotus Textiles,500.00,0.00,0.00,0.00,0.00,200.00,300.00');

  await row(page, /^Lotus Textiles/).click();
  await expect(row(page, /^Receipt.*Balance ₹300.00/)).toBeVisible();
  await expect(button(page, 'Record payment')).toBeHidden();
  const share = kind => downloaded(page, () => choose(page, 'Share', kind));
  expect(await share('Statement (PDF)')).toMatch(/^%PDF/);
  expect(await share('Ledger (CSV)')).toContain('-200.00,300.00');
  await row(page, /^Invoice OLD-1/).click();
  await expect(heading(page, 'OLD-1')).toBeVisible();
});

test('a payment is matched by hand, and a wrong one is taken back', async ({
  page,
  firm,
  signIn,
}) => {
  const books = december(firm, '10');
  const invoices = [
    await books.invoice('100'),
    await books.invoice('200'),
    await books.invoice('300'),
  ];
  await books.receive('400');
  await signIn(firm.admin, 'billing/reconciliation');
  await checkbox(page, /Lotus Textiles/).click();
  // The suggestion starts ticked: all three, oldest first.
  for (const name of [/INV-1/, /INV-2/]) {
    await page.getByRole('checkbox', { name, checked: true }).click();
  }
  await expect(text(page, '₹46.00 left over')).toBeVisible();
  await button(page, 'Match').click();
  await expect(text(page, 'of ₹400.00')).toBeVisible();
  expect((await firm.admin.getInvoice(invoices[2])).status).toBe('PAID');

  const fourth = await books.invoice('400');
  await books.receive('200', {
    reference: 'INV-2 INV-4',
    allocations: [invoices[0], fourth].flatMap(
      invoice => paying(invoice, '100').allocations,
    ),
  });
  await button(page, 'Take back: Reference names another invoice').click();
  await expect(text(page, 'This is dated 10 Dec 2026')).toBeVisible();
  await confirm(page, 'Take back');
  await expect(button(page, 'Match ₹100.00 to INV-2')).toBeVisible();
  expect((await firm.admin.getInvoice(fourth)).paidAmount).toBe('100.00');
});

test('accepting in bulk keeps the doubtful apart', async ({
  page,
  firm,
  signIn,
}) => {
  const books = december(firm, '10');
  for (const freight of ['100', '100', '200']) await books.invoice(freight);
  for (const amount of ['118', '118', '236']) await books.receive(amount);
  for (const name of ['Kaveri Foods', 'Summit Pharma']) {
    const { id } = await firm.addParty('CUSTOMER', name);
    await books.receive('50', { partyId: id });
  }
  await signIn(firm.admin, 'billing/reconciliation');
  await expect(text(page, '3 payments still to match')).toBeVisible();
  await expect(text(page, 'This payment may be a duplicate')).toBeVisible();
  await choose(page, 'Accept all 3', 'Match the 2 sure ones');
  await expect(text(page, 'Matched 2 payments')).toBeVisible();
  await expect(text(page, '1 payment to match')).toBeVisible();

  await choose(page, 'Accept several', 'Advance (2)');
  await answer(page, /^Note/, 'Deposits', 'Accept');
  await expect(text(page, 'Accepted: Deposits')).toHaveCount(2);
  await expect(
    button(page, 'Reverse: Possible duplicate receipt'),
  ).toBeVisible();
  await expect(button(page, 'Reconcile')).toBeDisabled();
});

test('a second tap on Match leaves the next suggestion alone', async ({
  page,
  firm,
  signIn,
}) => {
  const books = december(firm, '10');
  // Enough that the list above the suggestions keeps its height.
  for (let n = 1; n <= 10; n++) {
    await books.invoice(`${n * 100}`);
    await books.receive(`${n * 118}`);
  }
  await signIn(firm.admin, 'billing/reconciliation');
  const match = button(page, 'Match ₹118.00 to INV-1');
  await match.click({ trial: true });
  const { x, y, width, height } = await match.boundingBox();
  const spot = [x + width / 2, y + height / 2];
  await page.mouse.click(...spot);
  // The second tap comes as soon as the rows have moved.
  await page.waitForFunction(
    () => !document.querySelector('[aria-label^="Match ₹118"]'),
  );
  await page.mouse.click(...spot);

  await page.waitForFunction(
    at =>
      document.elementFromPoint(...at).closest('[aria-label^="Match ₹236"]'),
    spot,
  );
  await expect(text(page, '9 payments to match')).toBeVisible();
  const { items } = await firm.admin.listPayments();
  expect(items.filter(({ allocations }) => allocations[0])).toHaveLength(1);
});

test('withheld tax is settled within its month, which then adds up', async ({
  page,
  firm,
  signIn,
}) => {
  const orion = await firm.addParty('CUSTOMER', 'Orion Auto Parts', {
    withholdingPct: '2',
  });
  const [early, late] = [december(firm, '02'), december(firm, '22')];
  await early.close('2026-11-30');
  const pay = (invoice, amount) =>
    late.receive(amount, {
      partyId: invoice.customerId,
      ...paying(invoice, amount),
    });
  await pay(await early.invoice('100000', orion), '116000');
  await pay(await early.invoice('1000'), '1179.60');
  await pay(await early.invoice('2000'), '2335');
  await early.invoice('50000', orion);
  await late.receive('58000', { partyId: orion.id });
  await signIn(await firm.addMember('ACCOUNTS'), 'billing/reconciliation');
  await button(page, 'Up to 31 Dec').click();

  await expect(text(page, 'less the usual 2% withheld')).toBeVisible();
  await button(page, 'Match ₹58,000.00 to INV-4').click();
  await button(page, 'Adjust: Invoice paid a little short').last().click();
  await expect(text(page, 'is dated 22 Dec 2026')).toBeVisible();
  await expect(radio(page, 'Bad debt')).toBeHidden();
  await radio(page, 'Bank charge').click();
  await confirm(page, 'Adjust');
  await expect(text(page, '₹2,000.40 in all')).toBeVisible();
  await button(page, 'Adjust all').click();
  await expect(text(page, 'Tax withheld: 1 · Rounding: 1')).toBeVisible();
  await confirm(page, 'Adjust');

  const customers = page
    .getByRole('group', { name: 'Customers' })
    .filter({ visible: true });
  const rollForward =
    'Owed on 30 Nov₹0.00Invoiced4 invoices+₹1,80,540.00Credit notes₹0.00' +
    'ReceivedAfter refunds and reversals−₹1,77,514.60' +
    'Withheld and written off−₹3,025.40Owed on 31 Dec₹0.00';
  await expect(customers).toContainText(rollForward);
  await button(page, 'Reconcile').click();
  await confirm(page, 'Mark reconciled');
  await expect(heading(page, 'December 2026')).toBeVisible();
  await expect(customers).toContainText(rollForward);
  expect(
    await downloaded(page, () => button(page, 'Share PDF').click()),
  ).toMatch(/^%PDF/);
  const { items } = await firm.admin.listAdjustments();
  expect(items.map(({ kind, date }) => `${kind} ${date}`).sort()).toEqual([
    'BANK_CHARGE 2026-12-22',
    'ROUNDING 2026-12-22',
    'WITHHELD_TAX 2026-12-22',
    'WITHHELD_TAX 2026-12-22',
  ]);
});

test('a close names the drafts that it leaves out, and exports its entries', async ({
  page,
  firm,
  signIn,
}) => {
  const books = december(firm, '10');
  await books.invoice('100');
  await books.draft(['200'], { issueDate: '2026-12-31' });
  await signIn(firm.admin, 'billing/reconciliation');
  await button(page, 'Up to 31 Dec').click();
  await button(page, 'Show drafts').click();
  await expect(row(page, /^Not issued.*₹236.00/)).toBeVisible();
  await button(page, 'Back').click();
  await button(page, 'Reconcile').click();
  await expect(text(page, 'leaves out 1 draft invoice')).toBeVisible();
  await confirm(page, 'Mark reconciled');
  expect(
    await downloaded(page, () => row(page, 'Export its entries').click()),
  ).toContain('Lotus Textiles,Invoice,INV-1,Due 10 Dec 2026,118.00');
});

test('a month with invoices and no payments closes', async ({
  page,
  firm,
  signIn,
}) => {
  await december(firm, '10').invoice('100');
  await signIn(firm.admin, 'billing/reconciliation');
  await button(page, 'Up to 31 Dec').click();
  await expect(text(page, 'Owed on 31 Dec').first()).toBeVisible();
  await button(page, 'Reconcile').click();
  await confirm(page, 'Mark reconciled');
  await expect(heading(page, 'Up to 31 Dec 2026')).toBeVisible();
});

test('notes that the first release kept on the device reach the server', async ({
  page,
  firm,
  signIn,
}) => {
  await december(firm, '10').receive('50');
  await signIn(firm.admin, 'billing/reconciliation');
  await button(page, 'Up to 31 Dec').click();
  const preview = () => firm.admin.previewReconciliation();
  const [{ id }] = (await preview()).flags;
  const stored = () =>
    page.evaluate(() => localStorage.getItem('persist:preferences'));
  await expect.poll(stored).toContain('periodEnd');
  const [{ key }] = JSON.parse(JSON.parse(await stored()).newestFirst);
  const newestFirst = JSON.stringify([
    { key: key.replace('periodEnd', 'flagNotes'), value: { [id]: 'Deposit' } },
  ]);
  await page.addInitScript(
    value => localStorage.setItem('persist:preferences', value),
    JSON.stringify({ newestFirst }),
  );
  await page.reload();
  await expect(text(page, 'Accepted: Deposit')).toBeVisible();
  expect((await preview()).flags[0].note).toBe('Deposit');
});

test.describe('on a tablet', () => {
  test.use({ viewport: TABLET });

  test('suggestions are accepted at once, and a period is reopened', async ({
    page,
    firm,
    signIn,
  }) => {
    const books = december(firm, '10');
    for (const freight of ['100', '200', '500']) await books.invoice(freight);
    await books.receive('354');
    await books.receive('590');
    await signIn(firm.admin, 'billing/reconciliation');
    const boxOf = name => page.getByRole('group', { name }).boundingBox();
    const [payments, documents] = [
      await boxOf('Unallocated payments'),
      await boxOf('Open invoices'),
    ];
    expect(documents.x).toBeGreaterThan(payments.x + payments.width);

    await tab(page, 'Review · 2 suggestions').click();
    await button(page, 'Accept both').click();
    await expect(text(page, 'This period holds 2 payments')).toBeVisible();
    await button(page, 'Mark period reconciled').click();
    await confirm(page, 'Mark reconciled');
    await row(page, 'Reopen period').click();
    await confirm(page, 'Reopen');
    await expect(text(page, 'Reopened by Head office')).toBeVisible();
    await button(page, 'Back').click();
    await expect(text(page, 'No period closed yet')).toBeVisible();
    await button(page, 'Closed periods').click();
    await expect(row(page, /^Up to 6 Jan 2027.*Reopened/)).toBeVisible();
  });

  test('a viewer sees the work, and is offered none of it', async ({
    page,
    firm,
    signIn,
  }) => {
    const books = december(firm, '10');
    await books.invoice('100');
    await books.receive('118');
    await signIn(await firm.addMember('VIEWER'), 'billing/reconciliation');
    await expect(row(page, /^Lotus Textiles/)).toBeVisible();
    await expect(page.getByRole('checkbox')).toHaveCount(0);
    await tab(page, /^Review/).click();
    await expect(text(page, 'Money not allocated')).toBeVisible();
    await expect(row(page, /^(Match|Accept|Allocate|Mark period)/)).toHaveCount(
      0,
    );
  });
});
