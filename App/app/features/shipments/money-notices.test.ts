import { moneyNotices, moneyQuestion } from './money-notices';

const org = { currency: 'INR', country: 'IN', taxRatePct: '18' };
const paid = {
  customerId: 'lotus',
  customerName: 'Lotus Textiles',
  amount: '1000.00',
  paymentMode: 'PREPAID',
  collected: '1180.00',
  invoice: null,
};

test.each([
  [{ amount: '800.00' }, '₹236.00 too much'],
  [{ amount: '1500.00' }, 'Another ₹590.00 is to collect'],
  [
    { amount: '1500.00', paymentMode: 'CREDIT' },
    '₹590.00 is owed on its invoice',
  ],
  [{ paymentMode: 'CREDIT' }, 'stays with this shipment'],
  [{ customerId: 'kaveri' }, 'an advance for Lotus Textiles'],
  [{ customerId: 'kaveri' }, '₹1,180.00 is then to collect'],
])('the edit %j says “%s”', (changes, words) => {
  expect(moneyQuestion(paid, changes, org).message).toContain(words);
});

test('nothing is asked when no money is touched', () => {
  expect(moneyQuestion(paid, { paymentMode: 'TO_PAY' }, org)).toBeUndefined();
  const unpaid = { ...paid, collected: '0.00' };
  expect(moneyQuestion(unpaid, { amount: '5.00' }, org)).toBeUndefined();
});

test.each([
  [{}, {}, 'goes with this return. There is nothing more to collect'],
  [{}, { amount: '999.00' }, 'stays an advance'],
  [{}, { customerId: 'kaveri' }, 'stays an advance'],
  [{ invoice: { status: 'DRAFT' } }, {}, 'goes with this return'],
  [
    { invoice: { status: 'PAID', number: 'INV-1' } },
    {},
    'stays on invoice INV-1',
  ],
])('a shipment with %j, booked back with %j', (returned, terms, words) => {
  const notices = moneyNotices({ ...paid, ...returned }, org);
  expect(notices.bookReturn({ ...paid, ...terms })).toContain(words);
});
