import { readFileSync } from 'node:fs';

import { range } from 'es-toolkit';

import { sendOff } from '../packages/server/src/testing';
import { newCredits } from '../packages/server/src/testing/credits';
import {
  arrived,
  delivering,
  failing,
  startRun,
} from '../packages/server/src/testing/deliveries';

import {
  answer,
  button,
  choose,
  expect,
  heading,
  press,
  row,
  sees,
  tab,
  TABLET,
  test as base,
  text,
} from './support';
import { hasStored, loseSignal } from './support/signal';

const NOW = '2027-01-06T06:00:00Z';
const DECEMBER = '?from=2026-12-01&to=2026-12-31';

/** 1,000.00 in November, and 2,900.00 in December on two lanes. */
const test = base.extend({
  async books({ page, server }, provide) {
    server.setNow(NOW);
    await page.clock.setSystemTime(NOW);
    const books = await newCredits(server);
    await books.admin.updateParty({
      id: books.customer.id,
      body: { taxId: '07AAACL1234F1Z5' },
    });
    await books.invoice(['1000'], { issueDate: '2026-11-20' });
    const toChennai = await books.book({
      destBranchId: books.MAA.id,
      freight: '2000',
    });
    const invoice = await books.invoiceOf([await books.book(), toChennai], {
      issueDate: '2026-12-20',
    });
    const date = '2026-12-22';
    await books.credit(invoice, '100', { date, shipmentId: toChennai.id });
    await books.adjust(invoice, 'WITHHELD_TAX', '60', { date });
    await provide(books);
  },
});

async function exported(page) {
  const download = page.waitForEvent('download');
  await press(page, 'Export as CSV');
  const file = await download;
  const lines = readFileSync(await file.path(), 'utf8').split('\r\n');
  return [file.suggestedFilename(), ...lines.slice(1, -1)];
}

test('the owner follows a month’s revenue down to an invoice', async ({
  page,
  books,
  signIn,
}) => {
  await signIn(books.admin);
  await press(page, /^Reports/);
  await sees(page, 'Nothing was invoiced');
  await press(page, 'December 2026: ₹2,900.00');
  await sees(page, '190% above November');
  await expect(button(page, 'Period: December 2026')).toBeVisible();
  await expect(row(page, /^Tax charged/)).toContainText('₹522.00');

  await tab(page, 'Lane').click();
  await expect(row(page, 'DEL → BOM')).toContainText('₹1,000.00');
  expect(await exported(page)).toEqual([
    'Revenue-by-lane-December-2026.csv',
    'DEL → MAA,1,1900.00',
    'DEL → BOM,1,1000.00',
  ]);
  await press(page, 'DEL → MAA');
  await page.reload();
  await expect(heading(page, 'DEL → MAA')).toBeVisible();
  await expect(row(page, /^INV-2/)).toContainText('₹2,000.00');
  await expect(row(page, /^CN-1/)).toContainText('−₹100.00');
  await sees(page, '₹1,900.00');
  await choose(page, /^Period/, 'This month');
  await sees(page, 'Nothing was invoiced here');
  await expect(heading(page, 'DEL → MAA')).toBeVisible();
  await choose(page, /^Period/, 'Last month');
  await press(page, /^INV-2/);
  await expect(heading(page, 'INV-2')).toBeVisible();
});

test('a period is a month, a quarter, a year or any days', async ({
  page,
  books,
  signIn,
}) => {
  await signIn(books.admin, 'reports?from=never&by=nothing');
  const delhi = row(page, /^Delhi/);
  await choose(page, 'Period: January 2027', 'Last quarter');
  await expect(delhi).toContainText('₹3,900.00');
  await choose(page, 'Period: Oct – Dec 2026', 'Last year');
  await expect(page.getByRole('img', { name: /^\w+ 2026: ₹/ })).toHaveCount(12);
  await choose(page, 'Period: 2026', 'Another month…');
  await page.getByRole('menuitem', { name: 'November 2026' }).click();
  await expect(delhi).toContainText('₹1,000.00');

  await choose(page, 'Period: November 2026', 'Choose dates…');
  await answer(page, 'Date', '2026-12-21', 'Next');
  await sees(page, 'Last day');
  await answer(page, 'Date', '2026-12-22', 'Done');
  await expect(delhi).toContainText('−₹100.00');
});

test('an open report follows a colleague’s invoice, and stays readable with no signal', async ({
  page,
  books,
  signIn,
}) => {
  await signIn(await books.addMember('VIEWER'), 'reports');
  await sees(page, 'Nothing was invoiced');
  await books.invoice(['750']);
  await expect(row(page, /^Delhi/)).toContainText('₹750.00');

  await hasStored(page, 'cache:', '"label":"Delhi"');
  await loseSignal(page);
  await sees(page, 'Offline');
  await expect(row(page, /^Delhi/)).toContainText('₹750.00');
  await choose(page, /^Period/, 'Last year');
  await sees(page, 'Connection needed');
  await choose(page, /^Period/, 'This month');
  await expect(row(page, /^Delhi/)).toBeVisible();
});

test('every customer is listed, past the first page', async ({
  page,
  books,
  signIn,
}) => {
  for (const index of range(1, 56)) {
    const { id } = await books.addParty('CUSTOMER', `Shop ${index}`);
    await books.invoiceOf([
      await books.book({ customerId: id, freight: `${index}` }),
    ]);
  }
  await signIn(books.admin, 'reports?by=customer');
  await press(page, 'Show all');
  await expect(heading(page, 'Revenue')).toBeVisible();
  await sees(page, '55 shipments');
  await expect(async () => {
    await row(page, /^Shop/).last().scrollIntoViewIfNeeded();
    await expect(row(page, /^Shop 1 1 shipment/)).toBeAttached({
      timeout: 200,
    });
  }).toPass();
});

test('tax is listed with tax IDs, and withheld tax by party', async ({
  page,
  books,
  signIn,
}) => {
  await page.setViewportSize(TABLET);
  await signIn(await books.addMember('ACCOUNTS'), `reports${DECEMBER}`);
  await press(page, /^Tax charged/);
  await sees(page, /^TAXABLE$/);
  await expect(row(page, /CN-1/)).toContainText(
    /for INV-2.*07AAACL1234F1Z5.*−₹18\.00/,
  );
  expect((await exported(page))[1]).toBe(
    '2026-12-20,Invoice,INV-2,Lotus Textiles,07AAACL1234F1Z5,INV-2,3000.00,18,540.00,0.00,3540.00',
  );
  await press(page, /^By customers/);
  await expect(heading(page, 'Withheld by customers')).toBeVisible();
  await expect(row(page, /INV-2/)).toContainText('₹60.00');
});

test('a sale after today’s close is set apart from the period’s record', async ({
  page,
  books,
  signIn,
}) => {
  await books.close('2026-12-31');
  await books.invoice(['1000']);
  await books.close('2027-01-06');
  await books.invoice(['500']);
  await signIn(books.admin, 'reports/tax?from=2027-01-01&to=2027-01-06');
  const charged = page.getByRole('group', { name: 'Charged' });
  await expect(charged).toContainText(
    /₹1,770\.00After the close on 6 Jan.*−₹590\.00In the period’s record₹1,180\.00/,
  );
});

test('a trip that made a loss comes first, and opens its manifest', async ({
  page,
  books,
  signIn,
}) => {
  const send = async vendorCost =>
    sendOff(books.admin, [await books.book()], { vendorCost });
  await send('400');
  const loss = await send('1250');
  await signIn(books.admin, 'reports');
  await expect(row(page, /^Trip margin/)).toContainText(
    '2 trips · 1 made a loss',
  );
  await press(page, /^Trip margin/);
  await expect(heading(page, /^Trips$/)).toBeVisible();
  const first = row(page, /^DEL → BOM/).first();
  await expect(first).toContainText(/−₹250\.00.*Loss/);
  await sees(page, '₹350.00');
  await first.click();
  await expect(heading(page, loss.number)).toBeVisible();
});

test('a branch’s figure opens the shipments that it counts', async ({
  page,
  books,
  signIn,
}) => {
  const shipments = await arrived(books, 2);
  await startRun(books, shipments);
  await books.admin.addShipmentEvent(failing(shipments[0]));
  for (const one of shipments)
    await books.admin.addShipmentEvent(delivering(one));
  await signIn(books.admin, 'reports/operations');
  await press(page, 'Mumbai, At the first attempt: 1 (50%)');
  await expect(row(page, /^DEL\d+/)).toHaveText([
    new RegExp(shipments[1].waybill),
  ]);
  await tab(page, 'Delivered').click();
  await expect(row(page, shipments[0].waybill)).toContainText('attempt 2');
  await tab(page, 'Arrived short').click();
  await sees(page, 'No shipments');
});

test('Operations staff are offered no reports', async ({
  page,
  firm,
  signIn,
}) => {
  await signIn(await firm.addMember('OPS'));
  await sees(page, 'Needs attention');
  await expect(text(page, 'Reports')).toHaveCount(0);
  await page.goto('reports');
  await sees(page, 'Not allowed for your role');
});
