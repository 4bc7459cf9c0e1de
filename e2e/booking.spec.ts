import {
  addressToMumbai,
  booksOf,
  BOX,
  button,
  chooseCustomer,
  chooseRecent,
  confirm,
  editContact,
  expect,
  field,
  fillIn,
  fromMenu,
  heading,
  press,
  sees,
  tab,
  test,
} from './support';

async function openNewBooking(page) {
  await tab(page, 'Operations').click();
  await press(page, 'New Booking');
}

async function chooseParties(page) {
  await chooseCustomer(page);
  await addressToMumbai(page, { City: 'mumbai' });
}

const booked = async firm => (await firm.admin.listShipments()).items;

test('check 2: chargeable weight', async ({ page, firm, signIn }) => {
  await signIn(await firm.addMember('OPS'));
  await openNewBooking(page);
  await chooseParties(page);
  await fillIn(page, { Weight: '2', ...BOX, Freight: '1000' });
  await expect(page.getByText('12 kg', { exact: true })).toBeVisible();
  await press(page, 'Save');

  await expect(heading(page, 'DEL000001')).toBeVisible();
  await expect(
    page.getByText('Delhi → Mumbai · 1 piece · 12 kg'),
  ).toBeVisible();
  const download = page.waitForEvent('download');
  await press(page, 'Label');
  expect((await download).suggestedFilename()).toBe('DEL000001.pdf');

  await press(page, /^Back/);
  await expect(button(page, /^DEL000001/)).toContainText('Booked');
  expect(await booked(firm)).toMatchObject([
    {
      status: 'BOOKED',
      chargeableWeightKg: '12',
      consignor: { name: 'Lotus Textiles' },
    },
  ]);
});

test('mistakes show beside their fields, and nothing is saved', async ({
  page,
  firm,
  signIn,
}) => {
  await signIn(firm.admin);
  await openNewBooking(page);
  await press(page, /^Consignee/);
  await fillIn(page, { Phone: '12345678' });
  await press(page, 'Done');
  await expect(page.getByText('Not a valid phone number')).toBeVisible();
  await press(page, 'Cancel');
  await press(page, 'Discard');

  await chooseParties(page);
  await fillIn(page, { Weight: '0', ...BOX, Height: '2001' });
  await press(page, 'Save');
  await expect(page.getByText('kg each: Must be above zero')).toBeVisible();
  await expect(
    page.getByText('H cm: Enter a whole number from 1 to 2000'),
  ).toBeVisible();
  await expect(page.getByRole('group', { name: 'Price' })).toContainText(
    'Required',
  );

  await fillIn(page, { Pieces: '2', Weight: '25001', ...BOX, Freight: '5' });
  await press(page, 'Save');
  await expect(page.getByText('can’t weigh more than 50000 kg')).toBeVisible();
  expect(await booked(firm)).toEqual([]);
});

test('a comma keypad, and lines added and removed', async ({
  page,
  firm,
  signIn,
}) => {
  await signIn(firm.admin);
  await openNewBooking(page);
  await chooseParties(page);
  await fillIn(page, { Weight: '2,5', ...BOX });
  for (const Weight of ['99', '0,25']) {
    await press(page, 'Add line');
    await fillIn(page, { Weight, ...BOX });
  }
  await press(page, 'Remove line 2');
  await fillIn(page, { Freight: '12,50', 'Declared value': '1,23,456.50' });
  await press(page, 'Save');
  await expect(heading(page, 'DEL000001')).toBeVisible();
  expect(await booked(firm)).toMatchObject([
    { actualWeightKg: '2.75', freight: '12.50', declaredValue: '123456.50' },
  ]);
});

test('units are converted or refused, and the first line can be removed', async ({
  page,
  firm,
  signIn,
}) => {
  await signIn(firm.admin);
  await openNewBooking(page);
  await chooseParties(page);
  await fillIn(page, { Weight: '99', ...BOX });
  for (const Weight of ['250 gms', '5 ton', '2 lbs']) {
    await press(page, 'Add line');
    await fillIn(page, { Weight, ...BOX, Length: '1.2 m' });
  }
  await press(page, 'Remove line 1');
  await fillIn(page, { Freight: '100 usd' });
  await press(page, 'Save');
  await expect(page.getByRole('group', { name: 'Price' })).toContainText(
    /USD/i,
  );
  await fillIn(page, { Freight: '100' });
  await press(page, 'Save');
  await expect(heading(page, 'DEL000001')).toBeVisible();
  expect((await booked(firm))[0].packages).toMatchObject(
    ['0.25', '5000', '0.907'].map(weightKg => ({ weightKg, lengthCm: 120 })),
  );
});

test('Recent repeats a booking but for its weight and freight', async ({
  page,
  firm,
  signIn,
}) => {
  const first = await firm.book({ serviceType: 'EXPRESS' });
  await signIn(await firm.addMember('OPS'));
  await tab(page, 'Operations').click();

  await press(page, 'New Booking');
  await chooseCustomer(page);
  await chooseRecent(page);
  await fillIn(page, { Weight: '15', Freight: '1200' });
  await press(page, 'Save');

  await expect(heading(page, 'DEL000002')).toBeVisible();
  expect((await booked(firm))[0]).toMatchObject({
    consignee: first.consignee,
    destCode: 'BOM',
    serviceType: 'EXPRESS',
    paymentMode: 'CREDIT',
    packages: [{ ...first.packages[0], weightKg: '15' }],
    freight: '1200.00',
  });

  await press(page, /^Back/);
  await press(page, 'New Booking');
  await expect(page.getByLabel('From')).toHaveValue(firm.DEL.id);
});

test('an edit leaves alone what someone else changed meanwhile', async ({
  page,
  firm,
  signIn,
}) => {
  const { id } = await firm.book();
  await signIn(await firm.addMember('OPS'), `shipments/${id}`);
  await fromMenu(page, 'Edit');
  await fillIn(page, { Pieces: '2' });
  await firm.admin.updateShipment({ id, body: { freight: '1750' } });
  await press(page, 'Save');
  await expect(page.getByText('2 pieces · 24 kg')).toBeVisible();
  await expect(page.getByText('₹1,750.00')).toBeVisible();
});

test('a colleague’s change shows in a contact that is open, and outlasts its Cancel', async ({
  page,
  firm,
  signIn,
}) => {
  const { id } = await firm.book();
  await signIn(await firm.addMember('OPS'), `shipments/${id}`);
  await fromMenu(page, 'Edit');
  await press(page, /^Consignee/);
  await fillIn(page, { Name: 'Harbour Stores' });
  await firm.admin.updateShipment({
    id,
    body: { consignee: { address: '7 Harbour Row' } },
  });
  await expect(field(page, 'Address')).toHaveValue('7 Harbour Row');
  await expect(field(page, 'Name')).toHaveValue('Harbour Stores');
  await press(page, 'Cancel');
  await press(page, 'Discard');
  await expect(button(page, /^Consignee/)).toContainText(
    'Marine Drapery · 7 Harbour Row',
  );
});

test('typing keeps its place while a colleague changes the same line', async ({
  page,
  firm,
  signIn,
}) => {
  const { id, packages } = await firm.book();
  await signIn(await firm.addMember('OPS'), `bookings/form?id=${id}`);
  await fillIn(page, { Weight: '1' });
  await firm.admin.updateShipment({
    id,
    body: { packages: [{ ...packages[0], description: 'Silk', count: 3 }] },
  });
  await expect(field(page, 'Description')).toHaveValue('Silk');
  await expect(field(page, 'Pieces')).toHaveValue('3');
  await page.keyboard.type('7.5');
  await expect(field(page, 'Weight')).toHaveValue('17.5');
});

test('a field that locks under an open form is put back, and the rest is saved', async ({
  page,
  firm,
  signIn,
}) => {
  const shipment = await firm.book();
  const { id } = shipment;
  await signIn(await firm.addMember('OPS'), `bookings/form?id=${id}`);
  await fillIn(page, { Freight: '1200' });
  await editContact(page, 'Consignee', { Address: '9 Mill Lane' });
  await booksOf(firm).invoiceOf([shipment]);
  await sees(page, 'Part of your change can’t be saved');
  await confirm(page, 'OK');
  await press(page, /^Save$/);
  await expect
    .poll(() => firm.admin.getShipment({ id }))
    .toMatchObject({
      freight: '1000.00',
      consignee: { address: '9 Mill Lane' },
    });
});

test('a colleague’s change to a locked field is no change of the user’s', async ({
  page,
  firm,
  signIn,
}) => {
  const shipment = await firm.book();
  const { id } = shipment;
  await signIn(await firm.addMember('OPS'), `bookings/form?id=${id}`);
  await expect(field(page, 'Freight')).toHaveValue('₹1,000.00');
  await page.route(
    '**/shipments/*',
    async call => {
      await booksOf(firm).invoiceOf([shipment]);
      await call.continue();
    },
    { times: 1 },
  );
  await firm.admin.updateShipment({ id, body: { freight: '1750' } });
  await sees(page, 'is on invoice INV-1');
  await expect(field(page, 'Freight')).toHaveValue('₹1,750.00');
  await expect(page.getByText('Part of your change')).toBeHidden();
});

test('a queued booking can be moved on, and mended once refused', async ({
  page,
  context,
  firm,
  signIn,
}) => {
  const { id } = await firm.book();
  const other = await firm.addParty('CUSTOMER', 'Kaveri Foods');
  await signIn(await firm.addMember('OPS'), `shipments/${id}`);
  await expect(heading(page, 'DEL000001')).toBeVisible();
  await page.waitForLoadState('networkidle');
  await context.setOffline(true);

  await fromMenu(page, 'Book again');
  await press(page, 'Save');
  await expect(heading(page, 'Pending')).toBeVisible();
  await press(page, 'Received at counter');
  await expect(button(page, /^Picked up/)).toContainText('Waiting');

  await firm.admin.updateParty({
    id: firm.customer.id,
    body: { active: false },
  });
  await context.setOffline(false);
  await expect(page.getByText('Lotus Textiles is deactivated')).toBeVisible();
  await press(page, 'Edit');
  await chooseCustomer(page, /^Kaveri Foods/);
  await press(page, 'Save');

  await expect(heading(page, 'DEL000002')).toBeVisible();
  await expect
    .poll(async () => (await booked(firm))[0])
    .toMatchObject({ customerId: other.id, status: 'PICKED_UP' });
});

test('each failed Save brings its first error into sight, also for a field that takes no typing', async ({
  page,
  firm,
  signIn,
}) => {
  await page.setViewportSize({ width: 360, height: 520 });
  await signIn(await firm.addMember('OPS'));
  await openNewBooking(page);
  await chooseCustomer(page);
  await fillIn(page, { Weight: '2', ...BOX, Freight: '1000' });
  const error = page.getByRole('alert').filter({ hasText: 'Required' }).first();
  for (let presses = 0; presses < 2; presses++) {
    await field(page, 'Freight').scrollIntoViewIfNeeded();
    await expect(error).not.toBeInViewport();
    await press(page, 'Save');
    await expect(error).toBeInViewport({ ratio: 1 });
  }
});
