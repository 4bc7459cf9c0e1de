import { addDays } from '@haulbook/data';

import {
  deliver,
  schedulePickup,
  sendOff,
} from '../packages/server/src/testing';

import {
  booksOf,
  button,
  checkbox,
  choose,
  expect,
  heading,
  press,
  row,
  sees,
  tab,
  test,
  todayOf,
} from './support';

const waybillRows = page => row(page, /^DEL\d+/);

/** Something behind every tile, and behind every line of "Needs attention" but one. */
async function workADay(firm) {
  const { admin, book, MAA } = firm;
  const today = todayOf(firm);
  const [short, arrived] = [await book(), await book()];
  const { id } = await sendOff(admin, [short, arrived]);
  await admin.receiveManifest({ id, body: { shortShipmentIds: [short.id] } });
  await sendOff(admin, [await book({ destBranchId: MAA.id })]);
  await deliver(admin, [await book()]);
  await schedulePickup(admin, [await book()], { date: today });
  await admin.createOpeningInvoice({
    body: {
      customerId: firm.customer.id,
      number: 'OLD-7',
      issueDate: addDays(today, -40),
      amount: '900',
    },
  });
  await booksOf(firm).receive('200');
}

test('each figure opens the list that it counted', async ({
  page,
  firm,
  signIn,
}) => {
  await workADay(firm);
  await signIn(firm.admin);
  for (const [figure, rows, count] of [
    ['Today’s bookings: 5', waybillRows(page), 5],
    ['Pickups due: 1', row(page, /Van 2/), 1],
    ['In transit: 2', waybillRows(page), 2],
    ['Invoices overdue: 1', row(page, /^OLD-7/), 1],
    ['Receivable: ₹700.00', row(page, /Lotus.*₹700.00/), 1],
    ['1 shipment short', waybillRows(page), 1],
    ['₹200.00 unallocated', row(page, /Lotus.*₹200.00/), 1],
    ['1 shipment not invoiced', waybillRows(page), 1],
  ]) {
    await press(page, figure);
    await expect(button(page, 'Back')).toBeVisible();
    await expect(rows, figure).toHaveCount(count);
    await press(page, /^Back/);
  }
});

test('what needs attention has its fix beside it', async ({
  page,
  firm,
  signIn,
}) => {
  await workADay(firm);
  await signIn(firm.admin);
  await press(page, '1 shipment short');
  await choose(page, 'Found… DEL000001', 'BOM');
  await sees(page, 'Nothing is left to do here');
  await press(page, /^Back/);
  await expect(row(page, '1 shipment short')).toBeHidden();

  await press(page, '1 shipment not invoiced');
  await press(page, 'Create invoice DEL000004');
  await expect(checkbox(page, 'DEL000004')).toBeChecked();
});

test('a desk’s branch holds for every list of Operations, but not for a tile’s', async ({
  page,
  firm,
  signIn,
}) => {
  await workADay(firm);
  await signIn(firm.admin, 'operations/manifests');
  await choose(page, 'All branches', 'MAA');
  await tab(page, 'Shipments').click();
  await expect(waybillRows(page)).toHaveText([/DEL000003/]);
  await tab(page, 'Dashboard').click();
  await press(page, 'In transit: 2');
  await expect(button(page, 'Back')).toBeVisible();
  await expect(waybillRows(page)).toHaveCount(2);
});

test('a branch narrows the work, and leaves the money whole', async ({
  page,
  firm,
  signIn,
}) => {
  await workADay(firm);
  await signIn(firm.admin);
  await choose(page, 'All branches', 'MAA');
  await expect(button(page, 'Today’s bookings: 0')).toBeVisible();
  await expect(button(page, 'Receivable: ₹700.00')).toBeVisible();
  await press(page, 'In transit: 1');
  await expect(button(page, 'Back')).toBeVisible();
  await expect(waybillRows(page)).toHaveText([/DEL000003/]);
});

test('one search finds a waybill, an invoice, a manifest or a party', async ({
  page,
  firm,
  signIn,
}) => {
  await workADay(firm);
  await signIn(firm.admin);
  for (const [typed, found] of [
    ['0004', 'DEL000004'],
    ['old-7', 'OLD-7'],
    ['mf000002', 'MF000002'],
    ['NORTHLINE', 'Northline Carriers'],
  ]) {
    await page.getByRole('searchbox').fill(typed);
    await expect(row(page, 'In transit:')).toBeHidden();
    await press(page, new RegExp(`^${found}`));
    await expect(
      page.getByText(found).filter({ visible: true }).first(),
    ).toBeVisible();
    await press(page, /^Back/);
  }
  await page.getByRole('searchbox').fill('%');
  await sees(page, 'Nothing found');
});

test('the figures refresh while the screen stays open', async ({
  page,
  firm,
  signIn,
}) => {
  await page.clock.install();
  await signIn(firm.admin);
  await expect(button(page, 'Today’s bookings: 0')).toBeVisible();
  await firm.book();
  await page.clock.fastForward(31_000);
  await expect(button(page, 'Today’s bookings: 1')).toBeVisible();
});

const SECTIONS = {
  Operations: ['Bookings', 'Pickups', 'Loading', 'Manifests', 'Shipments'],
  Billing: ['Invoices', 'Payments', 'Outstanding', 'Reconciliation'],
  Parties: ['Customers', 'Vendors'],
};
const OPERATING = [
  'New Booking',
  'Schedule Pickup',
  'New Loading Sheet',
  'New Manifest',
];
const BILLING = ['New Invoice', 'New Payment'];
const ADMINISTERING = ['Staff', 'Audit trail'];
const OFFERS = [
  ...OPERATING,
  ...BILLING,
  'New Customer',
  'New Vendor',
  ...ADMINISTERING,
];

for (const [role, seesMoney, offered] of [
  ['ADMIN', true, OFFERS],
  ['OPS', false, [...OPERATING, 'New Customer']],
  ['ACCOUNTS', true, [...BILLING, 'New Customer', 'New Vendor']],
  ['VIEWER', true, []],
]) {
  test(`${role} is offered its own part, and is refused nothing on the way`, async ({
    page,
    firm,
    signIn,
  }) => {
    await workADay(firm);
    const refused = [];
    page.on(
      'response',
      answer => answer.status() === 403 && refused.push(answer.url()),
    );
    await signIn(await firm.addMember(role));
    await expect(button(page, 'In transit: 2')).toBeVisible();
    await expect(row(page, 'Receivable')).toBeVisible({
      visible: seesMoney,
    });
    await expect(tab(page, 'Billing')).toBeVisible({ visible: seesMoney });

    const seen = new Set();
    async function lookAround(title) {
      await expect(heading(page, title)).toBeVisible();
      await expect(page.getByRole('progressbar')).toHaveCount(0);
      for (const offer of OFFERS) {
        if (
          await button(page, new RegExp(`^${offer}`))
            .last()
            .isVisible()
        )
          seen.add(offer);
      }
    }
    for (const [name, sections] of Object.entries(SECTIONS)) {
      if (name === 'Billing' && !seesMoney) continue;
      await tab(page, name).click();
      for (const section of sections) {
        await tab(page, section).click();
        await expect(tab(page, section)).toHaveAttribute(
          'aria-selected',
          'true',
        );
        await lookAround(name);
      }
    }
    await tab(page, 'Settings').click();
    await expect(button(page, 'Sign out')).toBeVisible();
    await lookAround('Settings');

    expect(OFFERS.filter(offer => seen.has(offer))).toEqual(offered);
    expect(refused).toEqual([]);
  });
}
