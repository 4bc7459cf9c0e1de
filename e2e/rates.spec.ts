import {
  button,
  chooseBranch,
  expect,
  fromMenu,
  input,
  press,
  row,
  sees,
  test,
} from './support';
import { hasStored, loseSignal } from './support/signal';

async function addRates({ admin, customer, DEL, BOM }) {
  for (const body of [
    { perKg: '14', minimum: '150', fuelPct: '10' },
    {
      serviceType: 'EXPRESS',
      upToKg: '5',
      base: '60',
      includedKg: '0.5',
      perKg: '80',
      fuelPct: '10',
    },
    {
      customerId: customer.id,
      originBranchId: DEL.id,
      destBranchId: BOM.id,
      perKg: '9.5',
      perPiece: '5',
      minimum: '200',
      fuelPct: '8',
    },
  ])
    await admin.createRate({ body });
}

test('a rate is added, and one with no price or a tie is refused at the field', async ({
  page,
  firm,
  signIn,
}) => {
  await signIn(await firm.addMember('ACCOUNTS'), 'rates');
  await press(page, 'New Rate');
  await press(page, /^Save$/);
  await sees(page, 'Enter a price, or a base price of 0');
  await input(page, 'Each further kg').fill('9.125');
  await press(page, /^Save$/);
  await sees(page, '₹9.125 a kg');

  await press(page, 'New Rate');
  await input(page, 'Base price').fill('100');
  await press(page, /^Save$/);
  await sees(page, 'Another rate has the same');
  await chooseBranch(page, 'To', firm.BOM);
  await press(page, /^Save$/);
  await sees(page, /^To BOM$/i);
});

test('trying a weight shows which rate wins, also with no signal, and Operations can’t edit it', async ({
  page,
  firm,
  signIn,
}) => {
  await addRates(firm);
  await signIn(await firm.addMember('OPS'), `party/${firm.customer.id}`);
  await press(page, 'Rates');
  await expect(button(page, 'New Rate')).toHaveCount(0);
  await hasStored(page, 'cache:', '"rows":["9.5,');
  await loseSignal(page);
  await press(page, 'Try a weight');
  await input(page, 'Weight').fill('29.7');
  await input(page, 'Pieces').fill('3');
  await sees(page, '₹462.00');
  await chooseBranch(page, 'From', firm.DEL);
  await chooseBranch(page, 'To', firm.BOM);
  await sees(page, '₹324.00');
  await expect(
    page.getByRole('group', { name: 'Rates that fit' }),
  ).toContainText(/Lotus Textiles.*Wins.*Any route/);
});

test('the rate that wins opens for Accounts', async ({
  page,
  firm,
  signIn,
}) => {
  await addRates(firm);
  await signIn(await firm.addMember('ACCOUNTS'), 'rates/try');
  await page.getByRole('radio', { name: 'Express' }).click();
  await input(page, 'Weight').fill('2');
  await row(page, /Wins/).click();
  await expect(input(page, 'Each further kg')).toHaveValue('₹80.00');
});

test('rates are raised from a day, and copied to a customer', async ({
  page,
  firm,
  signIn,
}) => {
  await addRates(firm);
  await firm.addParty('CUSTOMER', 'Summit Pharma');
  await signIn(await firm.addMember('ACCOUNTS'), 'rates');
  await fromMenu(page, 'Raise by a percentage');
  await input(page, 'Raise by').fill('5');
  await sees(page, '₹14.70 a kg, at least ₹157.50');
  await press(page, /^Raise$/);
  await expect(row(page, /To come ₹14.70 a kg/)).toBeVisible();

  await press(page, 'Customers’ own rates');
  await press(page, /Lotus Textiles/);
  await fromMenu(page, 'Copy to a customer');
  await press(page, /^To/);
  await press(page, /Summit Pharma/);
  await press(page, /^Copy$/);
  await sees(page, 'Copied 1 rate');
  await sees(page, 'Summit Pharma');
  await sees(page, '₹9.50 a kg and ₹5.00 a piece');
});
