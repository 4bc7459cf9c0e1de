import { billingFor, paying, pickUp } from '../packages/server/src/testing';
import { importStatement } from '../packages/server/src/testing/bank/importing';

import {
  booksOf,
  button,
  expect,
  heading,
  row,
  sees,
  test,
  text,
  todayOf,
} from './support';
import { previewOrders } from './support/imports';

const SMALL_PHONE = { width: 360, height: 740 };
const SMALL_TABLET = { width: 1024, height: 768 };

async function payALittleShort(firm) {
  const books = booksOf(firm);
  await books.receive('1170', paying(await books.invoice(['1000']), '1170'));
  return books;
}

test('on a small phone, an email address is not broken across lines', async ({
  page,
  firm,
  signIn,
}) => {
  const email = 'accounts@lotus-textiles.example.com';
  await firm.admin.updateParty({ id: firm.customer.id, body: { email } });
  await page.setViewportSize(SMALL_PHONE);
  await signIn(firm.admin, `party/${firm.customer.id}`);
  expect((await text(page, email).boundingBox()).height).toBeLessThan(25);
});

test('a title with Cancel alone beside it is in the middle', async ({
  page,
  firm,
  signIn,
}) => {
  await page.setViewportSize(SMALL_PHONE);
  await signIn(firm.admin, 'invoices/form');
  await sees(page, 'Another customer');
  await expect(button(page, 'Save')).toHaveCount(0);
  const { x, width } = await heading(page, 'New Invoice').boundingBox();
  expect(Math.abs(x + width / 2 - SMALL_PHONE.width / 2)).toBeLessThan(6);
});

test('on a phone, mismatches come first when no payment is left to match', async ({
  page,
  firm,
  signIn,
}) => {
  await payALittleShort(firm);
  await signIn(firm.admin, 'billing/reconciliation');
  await sees(page, 'Invoice paid a little short');
  await expect(
    heading(page, /Unallocated payments|Suggested matches/),
  ).toHaveCount(0);
});

for (const width of [768, 1024]) {
  test(`at ${width} wide, a preview’s phone numbers are whole`, async ({
    page,
    firm,
    signIn,
  }) => {
    const { id } = await previewOrders(firm);
    await page.setViewportSize({ width, height: 768 });
    await signIn(firm.admin, `imports/${id}`);
    const { height } = await text(page, '+91 98123 45678').boundingBox();
    expect(height).toBeLessThan(25);
  });
}

test.describe('on a small tablet', () => {
  test.use({ viewport: SMALL_TABLET });

  test('the dashboard’s two headings are level', async ({
    page,
    firm,
    signIn,
  }) => {
    await pickUp(firm.admin, [await firm.book()]);
    await signIn(firm.admin);
    await sees(page, 'See all');
    const left = await heading(page, 'Needs attention').boundingBox();
    const right = await heading(page, 'Recent movement').boundingBox();
    expect(left.y).toBeCloseTo(right.y, 0);
  });

  test('a statement’s proposals have room to be read', async ({
    page,
    firm,
    signIn,
  }) => {
    await importStatement(firm, [
      ['2026-12-09', '500.00', 'NEFT LOTUS TEXTILES'],
    ]);
    await signIn(firm.admin, 'bank');
    const proposal = text(page, /^New receipt from Lotus/).locator('..');
    expect((await proposal.boundingBox()).width).toBeGreaterThan(240);
  });

  test('Review and the footer count the same mismatches', async ({
    page,
    firm,
    signIn,
  }) => {
    const books = await payALittleShort(firm);
    await books.receive('5');
    await importStatement(firm, [[todayOf(firm), '-118.00', 'ACCOUNT FEE']]);
    await signIn(firm.admin, 'billing/reconciliation');
    await sees(page, '1 line to match · 1 payment to match · 1 mismatch');
    await expect(page.getByRole('tab', { name: /^Review/ })).toHaveText(
      / 1 mismatch$/,
    );
  });

  test('each row of the audit trail has its day', async ({
    page,
    server,
    firm,
    signIn,
  }) => {
    const lastYear = new Date().getFullYear() - 1;
    server.setNow(`${lastYear}-12-15T06:00:00Z`);
    await billingFor(firm).draft(['1000']);
    server.setNow(new Date());
    await signIn(firm.admin, 'audit');
    await expect(
      row(page, 'Created a draft invoice for Lotus Textiles'),
    ).toContainText(`15 Dec ${lastYear}`);
  });
});
