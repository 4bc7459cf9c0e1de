import { range } from 'es-toolkit';

import { billingFor, paying } from '../packages/server/src/testing';
import {
  importStatement,
  statementFile,
} from '../packages/server/src/testing/bank/importing';

import {
  answer,
  button,
  checkbox,
  confirm,
  expect,
  heading,
  input,
  press,
  row,
  sees,
  tab,
  TABLET,
  test,
  text,
} from './support';
import { countTaps } from './support/billing';

test.beforeEach(async ({ page, server }) => {
  const now = '2027-01-06T06:00:00Z';
  server.setNow(now);
  await page.clock.setSystemTime(now);
});

const dated = rows => rows.map(([day, ...rest]) => [`2026-12-${day}`, ...rest]);

const DECEMBER = dated([
  ['03', '116000.00', 'NEFT ORION AUTO INV1'],
  ['04', '23600.00', 'CHQ DEP 004417'],
  ['09', '590.00', 'UPI/4471/KAVERI'],
  ['11', '2360.00', 'NEFT RIVERSIDE HOLDINGS'],
  ['15', '-7500.50', 'RTGS NORTHLINE CARRIERS'],
  ['21', '1475.00', 'CLG 88'],
  ['31', '-118.00', 'ACCOUNT FEE'],
]);

/** The books that December's statement is read against. */
async function fillDecember(firm) {
  const books = billingFor(firm, '2026-12-02');
  const add = (name, more?) => firm.addParty('CUSTOMER', name, more);
  const invoice = async (party, freight) =>
    books.invoiceOf(await books.bookEach([freight], { customerId: party.id }), {
      issueDate: '2026-12-01',
    });
  const cheque = async (party, freight, date, reference) => {
    const paid = await invoice(party, freight);
    await books.receive(paid.total, {
      ...{ partyId: party.id, method: 'CHEQUE', date, reference },
      ...paying(paid, paid.total),
    });
  };
  await invoice(
    await add('Orion Auto Parts', { withholdingPct: '2' }),
    '100000',
  );
  const [anchor, kaveri] = [
    await add('Anchor Depot'),
    await add('Kaveri Foods'),
  ];
  await cheque(anchor, '20000', '2026-12-02', '004417');
  await invoice(kaveri, '500');
  await invoice(kaveri, '500');
  await invoice(anchor, '2000');
  await invoice(firm.customer, '2000');
  await cheque(anchor, '1000', '2026-12-10', '');
  await cheque(kaveri, '250', '2026-12-11', '');
  await cheque(anchor, '4000', '2026-12-29', '004502');
  await books.bill('T-1', '7500.50');
}

test('a month, from the statement to the close', async ({
  page,
  firm,
  signIn,
}) => {
  await fillDecember(firm);
  await signIn(await firm.addMember('ACCOUNTS'), 'billing/reconciliation');
  await button(page, 'Bank statement').click();
  await sees(page, 'No statement yet');
  await press(page, 'Import statement');
  await input(page, 'Paste rows').fill(statementFile(DECEMBER, '\t'));
  await press(page, 'Preview');
  await press(page, 'Add 7');
  await press(page, 'Match lines');

  await sees(page, 'for INV-1, with ₹2,000.00 withheld');
  await press(page, 'Accept 3 sure');
  await sees(page, '4 lines to match');

  const taps = await countTaps(page);
  await press(page, 'Choose: UPI/4471/KAVERI');
  await press(page, 'Kaveri Foods for INV-4');
  await sees(page, '3 lines to match');
  expect(await taps()).toBe(2);

  await press(page, 'Choose: NEFT RIVERSIDE');
  await press(page, /^Lotus Textiles/);
  await row(page.getByRole('dialog'), 'Lotus Textiles for INV-6').click();
  await sees(page, '2 lines to match');
  expect(await taps()).toBe(2 + 3);

  await press(page, 'Choose: ACCOUNT FEE');
  await press(page, /^Set aside/);
  await sees(page, '1 line to match');

  await press(page, 'Choose: CLG 88');
  await press(page, 'Recorded payments');
  await checkbox(page, '₹1,180.00').click();
  await expect(button(page, 'Match')).toBeDisabled();
  await checkbox(page, '₹295.00').click();
  await button(page, 'Match').click();
  await sees(page, 'All settled');

  await page.goto(page.url().replace(/bank.*/, 'billing/reconciliation'));
  await button(page, 'Up to 31 Dec').click();
  await sees(
    page,
    'Anchor Depot · ₹4,720.00 in on 29 Dec 2026 · Cheque · 004502',
  );
  await expect(button(page, 'Reconcile')).toBeDisabled();
  await press(page, 'Accept: Not on the bank statement');
  await answer(
    page,
    'Note, kept with the period',
    'Banked in January',
    'Accept',
  );
  await button(page, 'Reconcile').click();
  await confirm(page, 'Mark reconciled');

  await expect(heading(page, 'Up to 31 Dec 2026')).toBeVisible();
  await sees(page, '6 matched · 1 set aside');
  await sees(page, 'All 7');
  const [{ totals }] = (await firm.admin.listReconciliations()).items;
  expect(totals).toMatchObject({
    received: '148745.00',
    adjusted: '2000.00',
    receivable: '2950.00',
    payable: '0.00',
  });
});

test('a settled line keeps its place, and is undone there', async ({
  page,
  firm,
  signIn,
}) => {
  await page.setViewportSize(TABLET);
  await fillDecember(firm);
  await importStatement(firm, DECEMBER);
  await signIn(firm.admin, 'bank');
  const next = row(page, 'Accept: CHQ DEP');
  await expect(next).toBeVisible();
  const place = await next.boundingBox();

  await press(page, 'Accept: NEFT ORION');
  await sees(page, '6 lines to match');
  await expect(row(page, 'Undo: NEFT ORION')).toBeVisible();
  expect(await next.boundingBox()).toEqual(place);

  await press(page, 'Undo: NEFT ORION');
  await sees(page, 'reversed as a mistake');
  await confirm(page, 'Undo');
  await expect(row(page, 'Accept: NEFT ORION')).toBeVisible();
  await sees(page, '7 lines to match');
});

test('a long statement scrolls past its first page, and is accepted whole', async ({
  page,
  firm,
  signIn,
}) => {
  const rows = [];
  for (const index of range(70)) {
    const [number, amount] = [`OLD-${100 + index}`, `${1000 + index}.00`];
    await firm.admin.createOpeningInvoice({
      body: {
        customerId: firm.customer.id,
        number,
        issueDate: '2026-11-01',
        amount,
      },
    });
    rows.push(['2026-12-09', amount, `NEFT LOTUS TEXTILES ${number}`]);
  }
  await importStatement(firm, rows);
  await signIn(firm.admin, 'bank');
  await row(page, 'Accept: NEFT').first().hover();
  await expect(async () => {
    await page.mouse.wheel(0, 2000);
    await expect(text(page, 'TEXTILES OLD-169')).toBeVisible({ timeout: 300 });
  }).toPass();

  await press(page, 'Accept 70 sure');
  await sees(page, 'Every line is settled');
  await tab(page, 'Done 70').click();
  await sees(page, 'Receipt from Lotus Textiles for OLD-100');
});

test('a viewer reads the lines, and can settle none', async ({
  page,
  firm,
  signIn,
}) => {
  await fillDecember(firm);
  await importStatement(firm, DECEMBER);
  await signIn(await firm.addMember('VIEWER'), 'billing/reconciliation');
  await press(page, /Statement lines.*7 open/);
  await sees(page, 'Same amount and number');
  await expect(row(page, /^(Accept|Choose|Import)/)).toHaveCount(0);
});
