import {
  button,
  expect,
  fromMenu,
  input,
  sees,
  tab,
  test,
  text,
} from './support';

test('a customer is added, edited, found, deactivated and deleted', async ({
  page,
  firm,
  signIn,
}) => {
  await signIn(await firm.addMember('ACCOUNTS'), 'parties');
  await button(page, 'New Customer').click();
  await input(page, 'Name').fill('Émile Café');
  await input(page, 'Phone').fill('12345678');
  await button(page, 'Save').click();
  await expect(page.getByText('Not a valid phone number')).toBeVisible();
  await input(page, 'Phone').fill('098111 22333');
  await button(page, 'Save').click();
  await expect(button(page, /\+91 98111 22333/)).toBeVisible();

  await button(page, 'Edit').click();
  await input(page, 'Credit days').fill('30');
  await input(page, 'Usually withheld').fill('2%');
  await button(page, 'Save').click();
  await expect(text(page, '30 days')).toBeVisible();
  await expect(text(page, '2%')).toBeVisible();
  await button(page, 'Edit').click();
  await input(page, 'Usually withheld').fill('');
  await button(page, 'Save').click();
  await expect(text(page, 'usually withheld')).toBeHidden();
  await fromMenu(page, 'Deactivate');
  await button(page, 'Deactivate').click();
  await button(page, 'Back').click();

  await page.getByPlaceholder('Name, phone or tax ID').fill('emile');
  await expect(button(page, /Lotus Textiles/)).toBeHidden();
  await button(page, /Émile Café.*Deactivated/).click();
  await fromMenu(page, 'Delete');
  await button(page, 'Delete').click();
  await expect(page.getByText('No matches')).toBeVisible();
});

test('a customer with records can’t be deleted', async ({
  page,
  firm,
  signIn,
}) => {
  await firm.book();
  await signIn(firm.admin, `party/${firm.customer.id}`);
  await fromMenu(page, 'Delete');
  await button(page, 'Delete').click();
  await expect(page.getByText('can only be deactivated')).toBeVisible();
});

test('operations staff add plain customers, and no vendors', async ({
  page,
  firm,
  signIn,
}) => {
  await signIn(await firm.addMember('OPS'), 'parties');
  await button(page, 'New Customer').click();
  await expect(input(page, 'Tax ID')).toBeVisible();
  await expect(input(page, 'Credit days')).toBeHidden();
  await expect(input(page, 'Usually withheld')).toBeHidden();
  await button(page, 'Cancel').click();
  await tab(page, 'Vendors').click();
  await expect(button(page, /Northline Carriers/)).toBeVisible();
  await expect(button(page, 'New Vendor')).toBeHidden();
});

test('a party’s page leads to what the role may see and do', async ({
  page,
  firm,
  signIn,
}) => {
  const { admin, customer, vendor, addMember, book } = firm;
  const { id } = await admin.createInvoice({
    body: { customerId: customer.id, shipmentIds: [(await book()).id] },
  });
  await admin.issueInvoice({ id });

  await signIn(admin, `party/${customer.id}`);
  await expect(button(page, /^Ledger/)).toContainText('₹1,180.00');
  for (const [link, record] of [
    [/^Ledger/, 'INV-1'],
    ['Invoices', 'INV-1'],
    ['Shipments', 'DEL000001'],
  ]) {
    await button(page, link).click();
    await expect(text(page, record).first()).toBeVisible();
    await button(page, 'Back').click();
  }
  await page.goto(`party/${vendor.id}`);
  await button(page, 'Record payment').click();
  await expect(button(page, /^Vendor/)).toContainText(vendor.name);

  await signIn(await addMember('OPS'), `party/${customer.id}`);
  await expect(button(page, 'New booking')).toBeVisible();
  await expect(button(page, /Ledger|Invoices|payment|Edit/i)).toHaveCount(0);
  await signIn(await addMember('VIEWER'), `party/${customer.id}`);
  await expect(button(page, /^Ledger/)).toBeVisible();
  await expect(button(page, /New |Record|Edit|More/)).toHaveCount(0);
});

test('a customer’s form says what credit days and a limit each do', async ({
  page,
  firm,
  signIn,
}) => {
  await signIn(firm.admin, 'parties');
  await button(page, 'New Customer').first().click();
  await sees(
    page,
    'falls due after the credit days. The limit warns at booking',
  );
});
