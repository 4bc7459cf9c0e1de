import {
  button,
  chooseCustomer,
  expect,
  fillIn,
  press,
  sees,
  test,
  text,
} from './support';
import { hasStored, loseSignal } from './support/signal';

test('Accounts give a customer an email address and a limit, and take them away', async ({
  page,
  firm,
  signIn,
}) => {
  const { id } = firm.customer;
  await firm.book();
  await signIn(await firm.addMember('ACCOUNTS'), `party/${id}`);
  await press(page, /^Edit$/);
  await fillIn(page, { Email: 'desk', 'Credit limit': '1000' });
  await press(page, /^Save$/);
  await sees(page, 'Enter an address such as');
  await fillIn(page, { Email: 'desk@example.com' });
  await press(page, /^Save$/);
  await expect(button(page, /^Email.*desk@example.com/)).toBeVisible();
  await sees(page, '₹1,180.00 not yet invoiced');
  await sees(page, 'Reached');

  await press(page, /^Edit$/);
  await fillIn(page, { Email: '', 'Credit limit': '' });
  await press(page, /^Save$/);
  await expect
    .poll(() => firm.admin.getParty({ id }))
    .toMatchObject({ email: null, creditLimit: null });
});

test('the warning follows the price, and Operations get it without figures', async ({
  page,
  firm,
  signIn,
}) => {
  const {
    admin,
    customer: { id },
  } = firm;
  await admin.updateParty({ id, body: { creditLimit: '2000' } });
  await firm.book();
  await signIn(admin, `bookings/form?customerId=${id}`);
  await fillIn(page, { Freight: '1000' });
  await sees(page, 'will be ₹360.00 over their credit limit');
  await fillIn(page, { Freight: '100' });
  await expect(text(page, 'credit limit')).toHaveCount(0);

  await firm.book();
  await signIn(await firm.addMember('OPS'), `bookings/form?customerId=${id}`);
  await sees(page, 'has reached their credit limit');
  await expect(text(page, /2,000|2,360/)).toHaveCount(0);
  await hasStored(page, 'cache:', 'REACHED');
  await loseSignal(page);
  await sees(page, 'as last checked online');
});

test('a customer with no limit costs no request, and an unchecked limit says so offline', async ({
  page,
  firm,
  signIn,
}) => {
  await firm.addParty('CUSTOMER', 'Kaveri Foods', { creditLimit: '500' });
  const asked = [];
  page.on(
    'request',
    call => call.url().endsWith('/credit') && asked.push(call),
  );
  await signIn(await firm.addMember('OPS'), 'bookings/form');
  await chooseCustomer(page);
  await fillIn(page, { Freight: '100' });
  expect(asked).toEqual([]);
  await loseSignal(page);
  await chooseCustomer(page, /^Kaveri Foods/);
  await sees(page, 'can’t be checked offline');
});
