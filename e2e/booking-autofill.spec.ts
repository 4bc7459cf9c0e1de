import {
  addressToMumbai,
  BOX,
  button,
  chooseBranch,
  chooseCustomer,
  chooseRecent,
  editContact,
  expect,
  field,
  fillIn,
  heading,
  input,
  press,
  sees,
  test,
} from './support';
import { hasStored } from './support/signal';

const FORM = 'bookings/form';
const SESSION = 'persist:session';
const booked = async firm => (await firm.admin.listShipments()).items;

const addCreditCustomer = firm =>
  firm.addParty('CUSTOMER', 'Summit Pharma', {
    creditDays: 30,
    address: '9 Mill Lane',
  });

test('the route follows the city, and asks when no branch serves it', async ({
  page,
  firm,
  signIn,
}) => {
  await signIn(firm.admin, FORM);
  await addressToMumbai(page);
  await expect(input(page, 'To')).toHaveValue(firm.BOM.id);
  await editContact(page, 'Consignee', { City: 'Chennai' });
  await expect(input(page, 'To')).toHaveValue(firm.MAA.id);
  await editContact(page, 'Consignee', { City: 'Pune' });
  await expect(input(page, 'To')).toHaveValue('');

  await chooseBranch(page, 'To', firm.BOM);
  await editContact(page, 'Consignee', { City: 'Chennai' });
  await expect(input(page, 'To')).toHaveValue(firm.BOM.id);
  await sees(page, 'The consignee is in Chennai');
});

test('after Book again, the route and the payment follow too', async ({
  page,
  firm,
  signIn,
}) => {
  const summit = await addCreditCustomer(firm);
  const { id } = await firm.book({
    customerId: summit.id,
    consignor: { ...firm.booking().consignor, name: summit.name },
  });
  await signIn(firm.admin, `${FORM}?copyOf=${id}`);
  await editContact(page, 'Consignee', { City: 'Chennai' });
  await chooseCustomer(page);
  await press(page, 'Save');
  await expect(heading(page, 'DEL000002')).toBeVisible();
  expect((await booked(firm))[0]).toMatchObject({
    destCode: 'MAA',
    paymentMode: 'PREPAID',
    consignor: { name: 'Lotus Textiles' },
  });
});

test('a contact’s Cancel undoes its typing, and what followed from it', async ({
  page,
  firm,
  signIn,
}) => {
  await signIn(firm.admin, FORM);
  await addressToMumbai(page);
  await press(page, /^Consignee/);
  await fillIn(page, { City: 'Chennai' });
  await press(page, 'Cancel');
  await press(page, 'Discard');
  await expect(button(page, /^Consignee/)).toContainText('Mumbai');
  await expect(input(page, 'To')).toHaveValue(firm.BOM.id);
});

test('the payment and the consignor follow the customer, until they are typed', async ({
  page,
  firm,
  signIn,
}) => {
  await addCreditCustomer(firm);
  await signIn(firm.admin, FORM);
  await chooseCustomer(page, /^Summit Pharma/);
  await expect(input(page, 'Payment')).toHaveValue('CREDIT');
  await chooseCustomer(page);
  await expect(input(page, 'Payment')).toHaveValue('PREPAID');

  await input(page, 'Payment').selectOption('TO_PAY');
  await editContact(page, 'Consignor', { Address: 'Gate 2' });
  await chooseCustomer(page, /^Summit Pharma/);
  await expect(input(page, 'Payment')).toHaveValue('TO_PAY');
  await expect(button(page, /^Consignor/)).toContainText(
    'Summit Pharma · Gate 2',
  );
});

test('Recent fills in around what was typed', async ({
  page,
  firm,
  signIn,
}) => {
  const [line] = firm.booking().packages;
  await firm.book({ serviceType: 'EXPRESS' });
  await signIn(firm.admin, FORM);
  await chooseCustomer(page);
  await fillIn(page, { Pieces: '7', Description: 'Samples' });
  await input(page, 'Payment').selectOption('TO_PAY');
  await chooseRecent(page);
  await fillIn(page, { Weight: '2', Freight: '900' });
  await press(page, 'Save');
  await expect(heading(page, 'DEL000002')).toBeVisible();
  expect((await booked(firm))[0]).toMatchObject({
    serviceType: 'EXPRESS',
    paymentMode: 'TO_PAY',
    packages: [{ ...line, count: 7, description: 'Samples' }],
  });
});

test('a half-filled booking survives a restart, and still knows what was typed', async ({
  page,
  firm,
  signIn,
}) => {
  await addCreditCustomer(firm);
  await signIn(await firm.addMember('OPS'), FORM);
  await chooseCustomer(page);
  await addressToMumbai(page);
  await fillIn(page, { Weight: '2', ...BOX, Freight: '1000' });
  await input(page, 'Payment').selectOption('TO_PAY');
  await press(page, /^Consignee/);
  await fillIn(page, { Address: '7 Harbour Row' });
  await hasStored(page, 'persist:', '7 Harbour Row');

  await page.reload();
  await sees(page, 'This is what you had typed');
  await chooseCustomer(page, /^Summit Pharma/);
  await editContact(page, 'Consignee', { City: 'Chennai' });
  await press(page, 'Save');
  await expect(heading(page, 'DEL000001')).toBeVisible();
  expect(await booked(firm)).toMatchObject([
    {
      consignor: { name: 'Summit Pharma', address: '9 Mill Lane' },
      consignee: { address: '7 Harbour Row' },
      destCode: 'MAA',
      paymentMode: 'TO_PAY',
      freight: '1000.00',
    },
  ]);

  await page.goto(FORM);
  await expect(field(page, 'Freight')).toHaveValue('');
});

test('a half-filled booking survives an expired sign-in', async ({
  page,
  firm,
  signIn,
}) => {
  await signIn(await firm.addMember('OPS'), FORM);
  await chooseCustomer(page);
  await fillIn(page, { Freight: '1750' });
  const session = await page.evaluate(key => localStorage[key], SESSION);
  const json = { title: '', status: 401, code: 'NO_SESSION', detail: '' };
  await page.route('**/parties?*', call => call.fulfill({ status: 401, json }));
  await press(page, /^Customer/);
  await expect(button(page, /^Sign in/)).toBeVisible();

  await page.unrouteAll();
  await page.goto('/health');
  await page.evaluate(
    ([key, value]) => localStorage.setItem(key, value),
    [SESSION, session],
  );
  await page.goto(FORM);
  await expect(button(page, /^Customer/)).toContainText('Lotus Textiles');
  await expect(field(page, 'Freight')).toHaveValue('₹1,750.00');
});
