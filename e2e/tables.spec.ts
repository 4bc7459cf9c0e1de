import { readFile } from 'node:fs/promises';

import AxeBuilder from '@axe-core/playwright';

import { addDays } from '@haulbook/data';

import { sendOff } from '../packages/server/src/testing';

import {
  booksOf,
  button,
  checkbox,
  expect,
  field,
  fromMenu,
  press,
  row,
  sees,
  tab,
  test,
  text,
  todayOf,
} from './support';
import { hasStored, loseSignal } from './support/signal';

const LONG_NAME =
  'Sri Venkateswara International Textiles and Warehousing Private Limited';
const CRORES = '123456789.50';

const owe = (firm, { id: customerId }, number, amount, daysOld = 0) => {
  const day = addDays(todayOf(firm), -daysOld);
  return firm.admin.createOpeningInvoice({
    body: { customerId, number, amount, issueDate: day, dueDate: day },
  });
};

/** The amounts in sight that are wrapped, cut off or outside the window. */
const brokenAmounts = page =>
  text(page, /^-?₹[\d,.]+$/).evaluateAll(cells =>
    cells
      .filter(cell => {
        const range = document.createRange();
        range.selectNodeContents(cell);
        const drawn = range.getBoundingClientRect();
        const room = cell.parentElement.getBoundingClientRect();
        return (
          drawn.height > 2 * parseFloat(getComputedStyle(cell).fontSize) ||
          drawn.left < room.left - 1 ||
          drawn.right > Math.min(room.right + 1, innerWidth)
        );
      })
      .map(cell => cell.textContent),
  );

const rightOf = async locator => {
  const { x, width } = await locator.first().boundingBox();
  return Math.round(x + width);
};

const HEADS = {
  'operations/bookings': {
    768: 'WAYBILL CUSTOMER AMOUNT',
    1024: 'WAYBILL CUSTOMER CONSIGNEE LANE AMOUNT STATUS',
    1440: 'WAYBILL CUSTOMER CONSIGNEE LANE LOAD AMOUNT STATUS',
  },
  'billing/invoices': {
    768: 'INVOICE CUSTOMER TOTAL BALANCE',
    1024: 'INVOICE CUSTOMER DUE TOTAL BALANCE STATUS',
    1440: 'INVOICE CUSTOMER ISSUED DUE SUBTOTAL TAX TOTAL BALANCE STATUS',
  },
  'billing/payments': {
    768: 'PARTY RECEIVED PAID OUT STATUS',
    1024: 'DATE PARTY METHOD RECEIVED PAID OUT STATUS',
    1440: 'DATE PARTY METHOD RECORDED BY RECEIVED PAID OUT STATUS',
  },
  'billing/outstanding': {
    768: 'CUSTOMER NOT DUE OVERDUE BALANCE',
    1024: 'CUSTOMER NOT DUE OVERDUE UNALLOCATED BALANCE',
    1440: 'CUSTOMER NOT DUE 0–30 DAYS 31–60 DAYS 61–90 DAYS 90+ DAYS UNALLOCATED BALANCE',
  },
};

for (const width of [768, 1024, 1440]) {
  test(`at ${width}, long names and crores fit every table`, async ({
    page,
    firm,
    signIn,
  }) => {
    const books = booksOf(firm);
    const party = await firm.addParty('CUSTOMER', LONG_NAME);
    await firm.book({ customerId: party.id, freight: CRORES });
    await firm.book();
    await owe(firm, party, 'OLD-1', CRORES, 100);
    await owe(firm, party, 'OLD-2', CRORES, 40);
    await owe(firm, firm.customer, 'OLD-3', '1000');
    await books.receive(CRORES, { partyId: party.id });
    await books.receive('1000');
    await books.receive('500', { direction: 'OUT', partyId: firm.vendor.id });
    await page.setViewportSize({ width, height: 900 });
    await signIn(firm.admin);

    for (const address of [...Object.keys(HEADS), 'billing/reconciliation']) {
      await page.goto(address);
      const large = text(page, '₹12,34,56,789.50');
      await expect(large.first()).toBeVisible();
      const heads = HEADS[address]?.[width];
      if (heads) {
        const head = text(page, new RegExp(`^${heads.split(' ')[0]}$`));
        await expect
          .soft(head.locator('../..'))
          .toHaveText(heads, { useInnerText: true });
      }
      expect.soft(await brokenAmounts(page), address).toEqual([]);
      const { violations } = await new AxeBuilder({ page })
        .setLegacyMode()
        .analyze();
      const serious = violations.filter(({ impact }) =>
        ['serious', 'critical'].includes(impact),
      );
      expect
        .soft(
          serious.map(({ id }) => id),
          address,
        )
        .toEqual([]);
    }
  });
}

test('shipments and manifests export what their lists show', async ({
  page,
  firm,
  signIn,
}) => {
  const [sent, waiting] = [await firm.book(), await firm.book()];
  const manifest = await sendOff(firm.admin, [sent]);
  async function exported(days = 'Any date') {
    const download = page.waitForEvent('download');
    await fromMenu(page, 'Export as CSV');
    await page.getByRole('menuitem', { name: days }).click();
    return readFile(await (await download).path(), 'utf8');
  }
  await signIn(await firm.addMember('OPS'), 'operations/shipments');
  await sees(page, sent.waybill);
  const shipments = await exported();
  expect(shipments).toContain(sent.waybill);
  expect(shipments).not.toContain(waiting.waybill);
  expect(await exported('Last month')).not.toContain(sent.waybill);
  await tab(page, 'Manifests').click();
  await sees(page, manifest.number);
  expect(await exported('This month')).toContain(
    `${manifest.number},Dispatched,DEL,BOM`,
  );
  expect(await exported('Last month')).not.toContain(manifest.number);
});

test.describe('on a tablet', () => {
  test.use({ viewport: { width: 1024, height: 768 } });

  test('amounts line up under their title, and are read out with it', async ({
    page,
    firm,
    signIn,
  }) => {
    await owe(firm, firm.customer, 'OLD-1', '250000', 45);
    await owe(firm, await firm.addParty('CUSTOMER', 'Orion'), 'OLD-2', '7', 45);
    await signIn(firm.admin, 'billing/outstanding');
    const lotus = row(
      page,
      /^Lotus Textiles 31–60 days ₹2,50,000.00 Balance ₹2,50,000.00$/,
    );
    const edge = await rightOf(text(page, /^31–60 DAYS$/));
    expect(await rightOf(lotus.getByText('₹2,50,000.00'))).toBe(edge);
    expect(await rightOf(row(page, /^Orion/).getByText('₹7.00'))).toBe(edge);
    await lotus.click();
    await sees(page, 'OLD-1');
  });

  test('the titles stay above a list that is scrolled past its first page', async ({
    page,
    firm,
    signIn,
  }) => {
    for (let count = 1; count <= 60; count++)
      await owe(firm, firm.customer, `OLD-${count}`, '100');
    await signIn(firm.admin, 'billing/invoices');
    await row(page, /^OLD-58 /).hover();
    const oldest = row(page, /^OLD-1 /);
    await expect(async () => {
      await page.mouse.wheel(0, 600);
      await expect(oldest).toBeInViewport({ timeout: 300 });
    }).toPass({ intervals: [100] });
    const title = text(page, /^BALANCE$/);
    await expect(title.first()).toBeInViewport();
    expect(await rightOf(title)).toBe(
      await rightOf(oldest.getByLabel(/^Balance/)),
    );
  });

  test('a payment that waits for a signal is above the table’s rows', async ({
    page,
    firm,
    signIn,
  }) => {
    await booksOf(firm).receive('1000');
    await signIn(firm.admin, 'billing/payments');
    await hasStored(page, 'cache:', '1000.00');
    await loseSignal(page);
    await button(page, 'New Payment').click();
    await press(page, /^Customer/);
    await press(page, /^Lotus Textiles/);
    await field(page, /^Amount/).fill('500');
    await press(page, /^Save$/);
    await expect(row(page, /^Pending.*Lotus Textiles.*₹500.00/)).toBeVisible();
    await expect(row(page, /Lotus Textiles.*Received ₹1,000.00/)).toBeVisible();
  });

  test('reconciliation fills the height, and reaches a payment past the first 200', async ({
    page,
    firm,
    signIn,
  }) => {
    const books = booksOf(firm);
    await owe(firm, firm.customer, 'OLD-1', '99999');
    for (let amount = 1; amount <= 203; amount++)
      await books.receive(String(amount));
    const listed = (await firm.admin.previewReconciliation()).payments;
    const beyond = (await firm.admin.listPayments()).items.find(
      ({ id }) => !listed.some(payment => payment.id === id),
    );
    await signIn(firm.admin, 'billing/reconciliation');
    const payments = page.getByRole('group', { name: 'Unallocated payments' });
    const rows = payments.getByRole('checkbox');
    await expect(rows.nth(6)).toBeInViewport();

    async function scrollTo(target) {
      await expect(async () => {
        await rows.last().scrollIntoViewIfNeeded();
        await expect(target).toBeAttached({ timeout: 300 });
      }).toPass({ intervals: [100] });
      await target.click();
    }
    await scrollTo(row(page, 'Load 3 more'));
    await scrollTo(checkbox(page, `₹${beyond.amount}`));
    await expect(checkbox(page, 'OLD-1')).toBeInViewport();
    await checkbox(page, 'OLD-1').click();
    await button(page, 'Match').click();
    await expect(tab(page, 'Match · 202 unallocated')).toBeVisible();
    expect((await firm.admin.getPayment({ id: beyond.id })).unallocated).toBe(
      '0.00',
    );
  });
});
