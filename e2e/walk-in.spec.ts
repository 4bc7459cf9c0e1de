import {
  addressToMumbai,
  BOX,
  button,
  chooseCustomer,
  confirm,
  editContact,
  expect,
  field,
  fillIn,
  fromMenu,
  heading,
  press,
  sees,
  test,
} from './support';
import {
  editCustomerTooLate,
  hasStored,
  loseNextAnswer,
  loseSignal,
} from './support/signal';

const KAVERI = { Name: 'Kaveri Foods', Phone: '098111 22333' };

const named = async (firm, q) =>
  (await firm.admin.listParties({ query: { q } })).items;
const booked = async firm => (await firm.admin.listShipments()).items;

async function addCustomerInForm(page, values) {
  await press(page, /^Customer/);
  await press(page, 'New Customer');
  await fillIn(page, values);
  await press(page, /^Save$/);
}

async function bookAndCollect(page) {
  await addressToMumbai(page);
  await fillIn(page, { Weight: '2', ...BOX, Freight: '1000' });
  await press(page, /^Save$/);
  await expect(heading(page, 'Pending')).toBeVisible();
  await press(page, /^Collect$/);
  await press(page, /^Record$/);
  await sees(page, 'Paid ₹1,180.00');
}

test('a walk-in’s customer, booking and cash all sync, with a correction made meanwhile', async ({
  page,
  firm,
  signIn,
}) => {
  await signIn(await firm.addMember('OPS'), 'bookings/form');
  const reconnect = await loseSignal(page);
  await addCustomerInForm(page, KAVERI);
  await expect(button(page, /^Customer/)).toContainText('Kaveri Foods');
  await bookAndCollect(page);

  await page.reload();
  await press(page, /^Customer/);
  await press(page, /^Edit$/);
  await fillIn(page, { Name: 'Kaveri Fine Foods', City: 'Pune' });
  await press(page, /^Save$/);
  await expect(heading(page, 'Kaveri Fine Foods')).toBeVisible();
  await fromMenu(page, 'Discard');
  await sees(page, 'A booking is in this name');
  await confirm(page, 'OK');
  await press(page, /^Back/);
  await expect(button(page, /^Customer/)).toContainText('Kaveri Fine Foods');

  await reconnect();
  await expect(heading(page, 'DEL000001')).toBeVisible();
  await expect
    .poll(() => booked(firm))
    .toMatchObject([
      {
        customerName: 'Kaveri Fine Foods',
        collected: '1180.00',
        toCollect: '0.00',
      },
    ]);
  expect(await named(firm, 'kaveri')).toMatchObject([{ city: 'Pune' }]);
});

test('cash follows a queued booking to another customer, even a newer one', async ({
  page,
  firm,
  signIn,
}) => {
  await signIn(await firm.addMember('OPS'), 'bookings/form');
  const reconnect = await loseSignal(page);
  await chooseCustomer(page);
  await bookAndCollect(page);
  await fromMenu(page, 'Edit');
  await addCustomerInForm(page, KAVERI);
  await expect(button(page, /^Customer/).last()).toContainText('Kaveri Foods');
  await press(page, /^Save$/);
  await sees(
    page,
    'The ₹1,180.00 collected goes with the booking to the new customer',
  );
  await confirm(page, 'Save the change');
  await expect(heading(page, 'Pending')).toBeVisible();

  await reconnect();
  await expect
    .poll(async () => (await firm.admin.listPayments()).items)
    .toMatchObject([{ partyName: 'Kaveri Foods', amount: '1180.00' }]);
  expect(await booked(firm)).toMatchObject([
    { customerName: 'Kaveri Foods', collected: '1180.00' },
  ]);
});

for (const isOffline of [false, true]) {
  test(`the existing customer is offered first, ${isOffline ? 'offline' : 'online'}`, async ({
    page,
    firm,
    signIn,
  }) => {
    await firm.addParty('CUSTOMER', 'Kaveri Foods', { phone: '09811122333' });
    await signIn(await firm.addMember('OPS'), 'bookings/form');
    const reconnect = isOffline && (await loseSignal(page));
    await addCustomerInForm(page, { ...KAVERI, Name: 'kaveri  foods.' });
    await expect(
      page.getByRole('radio', { name: /Kaveri Foods.*Same name and phone/ }),
    ).toBeChecked();
    await confirm(page, 'Continue');
    await expect(button(page, /^Customer/)).toContainText('Kaveri Foods');

    await addCustomerInForm(page, { ...KAVERI, Name: 'Kaveri Exports' });
    await page.getByRole('radio', { name: /No, add a new customer/ }).click();
    await confirm(page, 'Continue');
    await expect(button(page, /^Customer/)).toContainText('Kaveri Exports');
    if (reconnect) await reconnect();
    await expect
      .poll(() => named(firm, 'kaveri'))
      .toMatchObject([{ name: 'Kaveri Exports' }, { name: 'Kaveri Foods' }]);
  });
}

for (const [role, action, city] of [
  ['ACCOUNTS', 'Apply it', 'Pune'],
  ['OPS', 'Discard it', ''],
]) {
  test(`${role} edits a new party whose answer was lost, and there is one party`, async ({
    page,
    firm,
    signIn,
  }) => {
    await signIn(await firm.addMember(role), 'parties');
    await editCustomerTooLate(page);
    const [{ id }] = await named(firm, 'kaveri');
    await firm.admin.updateParty({ id, body: { creditDays: 30 } });
    await press(page, action);
    await sees(page, '30 days');
    expect(await named(firm, 'kaveri')).toMatchObject([
      { city, creditDays: 30 },
    ]);
  });
}

test('a booking edited after its answer was lost shows as saved, and takes the change', async ({
  page,
  firm,
  signIn,
}) => {
  await signIn(await firm.addMember('OPS'), 'bookings/form');
  await chooseCustomer(page);
  await hasStored(page, 'cache:', 'Chennai');
  const reconnect = await loseNextAnswer(page);
  await bookAndCollect(page);
  await fromMenu(page, 'Edit');
  await editContact(page, 'Consignee', { Address: '9 Mill Lane' });
  await fillIn(page, { Weight: '3' });
  await press(page, /^Save$/);
  await hasStored(page, 'queue:', '9 Mill Lane');
  const [{ id }] = await booked(firm);
  await firm.admin.updateShipment({ id, body: { serviceType: 'EXPRESS' } });

  await reconnect();
  await sees(page, 'This was saved as first entered');
  await expect(heading(page, 'DEL000001')).toBeVisible();
  await sees(page, 'Paid ₹1,180.00');
  await press(page, 'Apply it');
  await expect(field(page, 'Weight')).toHaveValue('3');
  await press(page, /^Save$/);
  await sees(page, '9 Mill Lane, Mumbai');
  await expect(button(page, 'Apply it')).toBeHidden();
  await expect
    .poll(() => booked(firm))
    .toMatchObject([
      {
        consignee: { address: '9 Mill Lane' },
        packages: [{ weightKg: expect.stringMatching(/^3/) }],
        serviceType: 'EXPRESS',
      },
    ]);
});

test('cash for a customer who is deleted meanwhile reaches an admin, and then the books', async ({
  page,
  firm,
  signIn,
}) => {
  await signIn(await firm.addMember('OPS'), 'bookings/form');
  const reconnect = await loseSignal(page);
  await chooseCustomer(page);
  await bookAndCollect(page);
  await firm.admin.deleteParty({ id: firm.customer.id });
  await reconnect();
  await press(page, /^Discard$/);
  await sees(page, 'Any money collected for it still reaches the books');
  await confirm(page, 'Discard');
  await sees(page, '1 item handed in');
  await confirm(page, 'OK');
  await expect(heading(page, 'Dashboard')).toBeVisible();

  const [{ id }] = (await firm.admin.listHandIns()).items;
  await firm.admin.acceptHandIn({ id });
  expect((await firm.admin.listPayments()).items).toMatchObject([
    { partyName: 'Lotus Textiles', amount: '1180.00' },
  ]);
});

test('a clerk is told when the customer that they are correcting has been sent', async ({
  page,
  firm,
  signIn,
}) => {
  await signIn(await firm.addMember('OPS'), 'parties');
  const reconnect = await loseSignal(page);
  await press(page, 'New Customer');
  await fillIn(page, KAVERI);
  await press(page, /^Save$/);
  await press(page, /^Edit$/);
  await fillIn(page, { City: 'Pune' });
  await reconnect();
  await sees(page, 'Only Accounts or an admin can change it now');
});

test('a walk-in whom two phones added is pointed out to Accounts, until one is deactivated', async ({
  page,
  firm,
  signIn,
}) => {
  const add = () =>
    firm.addParty('CUSTOMER', 'Kaveri Foods', { phone: '09811122333' });
  const [first, second] = [await add(), await add()];
  await signIn(await firm.addMember('ACCOUNTS'), `party/${first.id}`);
  await sees(page, 'Another customer has this name and phone');
  await firm.admin.updateParty({ id: second.id, body: { active: false } });
  await expect(button(page, 'Open')).toBeHidden();
});

test('a draft whose unsent customer was discarded asks for the customer again', async ({
  page,
  firm,
  signIn,
}) => {
  await signIn(await firm.addMember('OPS'), 'bookings/form');
  await loseSignal(page);
  await addCustomerInForm(page, KAVERI);
  await addressToMumbai(page);
  await fillIn(page, { Weight: '2', ...BOX, Freight: '1234' });
  await hasStored(page, 'persist:', '1234.00');
  await page.goto('parties');
  await press(page, /^Kaveri Foods/);
  await fromMenu(page, 'Discard');
  await confirm(page, 'Discard');
  await expect(heading(page, 'Parties')).toBeVisible();
  await page.goto('bookings/form');
  await press(page, /^Save$/);
  await sees(page, 'Choose the customer again');
});
