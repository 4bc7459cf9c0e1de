import { newFirm, shipmentStates } from '../packages/server/src/testing';
import {
  addRateCard,
  smallLine,
} from '../packages/server/src/testing/rate-card';

import {
  addressToMumbai,
  booksOf,
  button,
  choose,
  chooseBranch,
  chooseCustomer,
  confirm,
  expect,
  field,
  fillIn,
  fromMenu,
  heading,
  input,
  press,
  sees,
  tab,
  test,
  text,
} from './support';
import { countTaps, radio } from './support/billing';
import { hasStored, loseSignal } from './support/signal';

const SMALL = { Length: '10', Width: '10', Height: '10' };
const fuel = amount => ({ name: 'Fuel surcharge', amount });

/** By the contract: 290.00, and 23.20 for fuel. */
const CONTRACT = { freight: undefined, packages: [smallLine('30')] };

const newest = async firm => (await firm.admin.listShipments()).items[0];
const freightShows = (page, price) =>
  expect(field(page, 'Freight')).toHaveValue(price);

async function startBooking(page, Weight = '30') {
  await chooseCustomer(page);
  await addressToMumbai(page);
  await fillIn(page, { Weight, ...SMALL });
}

test('the price follows the typing, and says which rate it used', async ({
  page,
  firm,
  signIn,
}) => {
  await addRateCard(firm);
  await firm.admin.updateOrganisation({
    id: firm.org.id,
    body: {
      packageSizes: [
        { name: 'Envelope', lengthCm: 30, widthCm: 22, heightCm: 1 },
        { name: 'Carton', lengthCm: 40, widthCm: 30, heightCm: 20 },
      ],
    },
  });
  await signIn(await firm.addMember('OPS'), 'bookings/form');
  await chooseCustomer(page);
  await addressToMumbai(page);
  await radio(page, 'Carton').click();
  await fillIn(page, { Pieces: '3', Weight: '30', Reference: 'SO-1001' });
  await freightShows(page, '₹870.00');
  await input(page, 'Weighed').selectOption({ label: 'All together' });
  await freightShows(page, '₹300.00');
  await sees(page, /Customer’s rate: ₹9.50 a kg and ₹5.00 a piece/);

  await chooseBranch(page, 'To', firm.MAA);
  await freightShows(page, '₹420.00');
  await sees(page, 'Firm’s rate');
  await chooseBranch(page, 'To', firm.BOM);

  await choose(page, 'Add a charge', 'Handling');
  await fillIn(page, { Handling: '50' });
  await sees(page, '₹67.32');
  await sees(page, '₹441.32');
  await press(page, /^Save$/);

  await expect(heading(page, 'DEL000001')).toBeVisible();
  for (const words of ['SO-1001', '₹24.00', '₹374.00', /30\skg in all/]) {
    await sees(page, words);
  }
  expect(await newest(firm)).toMatchObject({
    packages: [{ count: 3, totalWeightKg: '30', lengthCm: 40 }],
    charges: [fuel('24.00'), { name: 'Handling', amount: '50.00' }],
    followsRate: true,
  });
});

test('a repeat booking for a contract customer takes five taps and the weight', async ({
  page,
  firm,
  signIn,
}) => {
  await addRateCard(firm);
  const first = await firm.book({ ...CONTRACT, reference: 'SO-1' });
  await signIn(await firm.addMember('OPS'));
  await tab(page, 'Operations').click();

  const taps = await countTaps(page);
  await press(page, 'New Booking');
  await chooseCustomer(page);
  await press(page, /^Marine Drapery/);
  await expect(field(page, 'Weight')).toBeFocused();
  await page.keyboard.type('40');
  await press(page, /^Save$/);

  await expect(heading(page, 'DEL000002')).toBeVisible();
  expect(await taps()).toBe(5);
  expect(await newest(firm)).toMatchObject({
    consignee: first.consignee,
    freight: '385.00',
    amount: '415.80',
    reference: '',
  });
});

test('a freight below the rate needs a reason, and isn’t repeated by itself', async ({
  page,
  firm,
  signIn,
}) => {
  await addRateCard(firm);
  await signIn(await firm.addMember('OPS'), 'bookings/form');
  await startBooking(page);
  await fillIn(page, { Freight: '250' });
  await sees(page, 'The rate gives ₹290.00');
  await expect(text(page, 'Fuel surcharge')).toBeHidden();
  await press(page, /^Save$/);
  await sees(page, 'Say why it is below the rate');

  await press(page, 'Use the rate');
  await freightShows(page, '₹290.00');
  await expect(text(page, 'Check the marked fields')).toBeHidden();

  await fillIn(page, { Freight: '250', Reason: 'Trial order' });
  await press(page, /^Save$/);
  await sees(page, 'Below the rate of ₹290.00 · Trial order');

  await fromMenu(page, 'Book again');
  await freightShows(page, '₹290.00');
});

test('where no rate fits, the freight is asked for until one does', async ({
  page,
  firm,
  signIn,
}) => {
  await firm.admin.createRate({ body: { upToKg: '5', base: '90' } });
  await signIn(await firm.addMember('OPS'), 'bookings/form');
  await startBooking(page);
  await press(page, /^Save$/);
  await sees(page, 'No rate fits, so enter the freight');
  await fillIn(page, { Weight: '4' });
  await freightShows(page, '₹90.00');
  await expect(text(page, 'No rate fits')).toBeHidden();
});

test('priced and paid offline, it is saved as quoted though the rates rose meanwhile', async ({
  page,
  firm,
  signIn,
}) => {
  const { contract } = await addRateCard(firm);
  await signIn(await firm.addMember('OPS'));
  await hasStored(page, 'cache:', '9.5,');
  const reconnect = await loseSignal(page);
  await firm.admin.updateRate({ id: contract.id, body: { perKg: '20' } });

  await page.goto('/app/bookings/form');
  await startBooking(page, '40');
  await freightShows(page, '₹385.00');
  await input(page, 'Payment').selectOption({ label: 'Prepaid' });
  await press(page, /^Save$/);
  await expect(heading(page, 'Pending')).toBeVisible();

  await fromMenu(page, 'Edit');
  await fillIn(page, { Weight: '30' });
  await freightShows(page, '₹290.00');
  await press(page, /^Save$/);
  await press(page, /^Collect$/);
  await press(page, /^Record$/);
  await sees(page, 'Paid ₹369.58');

  await reconnect();
  await expect(heading(page, 'DEL000001')).toBeVisible();
  await expect
    .poll(() => newest(firm))
    .toMatchObject({
      amount: '313.20',
      ratedFreight: '605.00',
      followsRate: true,
      collected: '369.58',
      toCollect: '0.00',
    });
  await sees(page, 'Saved as quoted');
  await sees(page, 'Below the rate of ₹605.00');

  await fromMenu(page, 'Edit');
  await freightShows(page, '₹290.00');
  await fillIn(page, { Reference: 'SO-2' });
  await press(page, /^Save$/);
  await expect
    .poll(() => newest(firm))
    .toMatchObject({ reference: 'SO-2', amount: '313.20' });
});

test('an open form follows a new rate, but a saved booking only once its weight is edited', async ({
  page,
  firm,
  signIn,
}) => {
  const { contract } = await addRateCard(firm);
  const { id } = await firm.book({ ...CONTRACT, paymentMode: 'PREPAID' });
  await booksOf(firm).receive('369.58', { shipmentId: id });
  await signIn(await firm.addMember('OPS'), `bookings/form?id=${id}`);
  await fillIn(page, { Weight: '40' });
  await freightShows(page, '₹385.00');
  await firm.admin.updateRate({ id: contract.id, body: { perKg: '10' } });
  await freightShows(page, '₹405.00');
  await fillIn(page, { Weight: '30' });
  await freightShows(page, '₹290.00');

  await fillIn(page, { Weight: '40' });
  await press(page, /^Save$/);
  await sees(page, 'Another ₹146.55 is to collect');
  await confirm(page, 'Save the change');
  await expect.poll(() => newest(firm)).toMatchObject({ amount: '437.40' });
});

test('an edit isn’t saved at a price that a colleague’s edit has changed unseen', async ({
  page,
  firm,
  signIn,
}) => {
  await addRateCard(firm);
  const { id } = await firm.book(CONTRACT);
  await page.route('**/changes*', () => {});
  await signIn(await firm.addMember('OPS'), `bookings/form?id=${id}`);
  await fillIn(page, { Weight: '40' });
  await freightShows(page, '₹385.00');
  await firm.admin.updateShipment({ id, body: { destBranchId: firm.MAA.id } });

  await press(page, /^Save$/);
  await sees(page, 'The rates now price DEL000001 at ₹616.00');
  await freightShows(page, '₹560.00');
  expect((await newest(firm)).chargeableWeightKg).toBe('30');
  await press(page, /^Save$/);
  await expect
    .poll(() => newest(firm))
    .toMatchObject({ destCode: 'MAA', amount: '616.00' });
});

test('Accounts corrects the charges of a delivered shipment', async ({
  page,
  firm,
  signIn,
}) => {
  await addRateCard(firm);
  const { id } = await shipmentStates(firm).shipmentThatIs('delivered', {
    ...CONTRACT,
    charges: [{ name: 'Handling', amount: '50' }],
  });
  await signIn(await firm.addMember('ACCOUNTS'), `shipments/${id}`);
  await fromMenu(page, 'Correct freight');
  await freightShows(page, '₹290.00');
  await button(page, 'Remove Handling').click();
  await choose(page, 'Add a charge', 'Other…');
  await input(page, 'Name').fill('Waiting time');
  await confirm(page, 'Add');
  await press(page, /^Save$/);
  await sees(page, 'Required');
  await fillIn(page, { 'Waiting time': '120' });
  await press(page, /^Save$/);
  await sees(page, '₹433.20');
  expect(await newest(firm)).toMatchObject({
    charges: [fuel('23.20'), { name: 'Waiting time', amount: '120.00' }],
    followsRate: true,
  });
});

test('a return starts with the whole price, and no rate touches it', async ({
  page,
  firm,
  signIn,
}) => {
  await addRateCard(firm);
  const { id } = await shipmentStates(firm).shipmentThatIs(
    'returned',
    CONTRACT,
  );
  await signIn(await firm.addMember('OPS'), `bookings/form?returnOf=${id}`);
  await freightShows(page, '₹290.00');
  await expect(field(page, 'Fuel surcharge')).toHaveValue('₹23.20');
  await press(page, /^Save$/);
  await expect(heading(page, 'BOM000002')).toBeVisible();
  expect(await newest(firm)).toMatchObject({
    amount: '313.20',
    ratedFreight: null,
  });
});

test('a queued return is saved at the price that its edit showed', async ({
  page,
  firm,
  signIn,
}) => {
  await addRateCard(firm);
  const { id } = await shipmentStates(firm).shipmentThatIs(
    'returned',
    CONTRACT,
  );
  await signIn(await firm.addMember('OPS'), `bookings/form?returnOf=${id}`);
  await fillIn(page, { Freight: '100', Reason: 'Our mistake' });
  await expect(button(page, 'Use the rate')).toBeHidden();
  await hasStored(page, 'persist:', 'Our mistake');
  const reconnect = await loseSignal(page);
  await press(page, /^Save$/);
  await expect(heading(page, 'Pending')).toBeVisible();

  await fromMenu(page, 'Edit');
  await fillIn(page, { Freight: '' });
  await field(page, 'Reference').focus();
  await freightShows(page, '₹290.00');
  await press(page, /^Save$/);
  await reconnect();
  await expect(heading(page, 'BOM000002')).toBeVisible();
  expect((await newest(firm)).amount).toBe('313.20');
});

test('in yen, the round-off stands apart from the tax', async ({
  page,
  server,
  signIn,
}) => {
  const firm = await newFirm(server, { currency: 'JPY', taxRatePct: '10' });
  await firm.admin.createRate({ body: { base: '942', fuelPct: '7.5' } });
  await signIn(firm.admin, 'bookings/form');
  await startBooking(page);
  for (const words of ['¥70.65', '¥101.27', 'Round-off', '¥0.08', '¥1,114']) {
    await sees(page, words);
  }
});
