import { matchesShipmentSearch, readShipmentSearch } from '@haulbook/data';

import { newFirm, serverForTests } from '../../testing';
import { everyItem } from '../../testing/books';

const server = serverForTests();
let firm;

const BOOKINGS = {
  raj: ['Raj Kumar Sharma', '98111 22333', 'SO-1001'],
  sham: ['Sham Sharma', '+91 99887 76655', 'PO/2027/0045'],
  ak: ['A. K. Traders', '011 2345 6789', ''],
  maria: ['María D’Souza', '+44 20 7946 0958', '#inv_77%'],
  hindi: ['गुप्ता स्टोर्स', '98111 22999', '9811122333'],
  again: ['Raj Sharma-Rao', '98111 22333', 'SO-1002'],
};
const nameOf = new Map();

const book = ([name, phone, reference], more?) =>
  firm.book({
    consignee: { name, phone, address: '12 Market Road', city: 'Mumbai' },
    reference,
    ...more,
  });

beforeAll(async () => {
  firm = await newFirm(server);
  for (const [name, booking] of Object.entries(BOOKINGS)) {
    const serviceType = name === 'raj' ? 'EXPRESS' : 'STANDARD';
    nameOf.set((await book(booking, { serviceType })).id, name);
  }
  const other = await newFirm(server);
  await other.book({ reference: 'SO-1001' });
});

const find = async query =>
  (await everyItem(firm.admin.listShipments, { query }))
    .map(({ id }) => nameOf.get(id))
    .join(' ');

test.each([
  ['sharma', 'again sham raj'],
  ['SHA', 'again raj sham'],
  ['sham', 'sham'],
  ['raj sharma', 'again raj'],
  ['Sharma, Raj K', 'raj'],
  ['rao', 'again'],
  ['sharma traders', ''],
  ['harma', ''],
  ['ak traders', 'ak'],
  ['a.k.', 'ak'],
  ['maria dsouza', 'maria'],
  ["d'souza", 'maria'],
  ['souza', 'maria'],
  ['स्टोर्स', 'hindi'],
  ['9988776655', 'sham'],
  ['099887-76655', 'sham'],
  ['+91 (99887) 76655', 'sham'],
  ['0091 99887 76655', 'sham'],
  ['919988776655', 'sham'],
  ['९९८८७ ७६६५५', 'sham'],
  ['99887', 'sham'],
  ['099887', 'sham'],
  ['6655', 'sham'],
  ['2345 6789', 'ak'],
  ['020 7946 0958', 'maria'],
  ['+4420', 'maria'],
  ['98111 22333', 'hindi again raj'],
  ['SO-1001', 'raj'],
  ['so 1001', 'raj'],
  ['so100', 'again raj'],
  ['1002', 'again'],
  ['po-2027-0045', 'sham'],
  ['45', 'sham'],
  ['#inv_77%', 'maria'],
  ['sharma so-1002', 'again'],
  ['sharma 98111 22333', 'again raj'],
  ['+91 99887 76655 Sham', 'sham'],
  ['rao 2333', 'again'],
  ['sham 98111 22333', ''],
  ['DEL000002P3', 'sham'],
  [']C0DEL000002P1', 'sham'],
  ['%', ''],
  ['\u{10FFFF}', ''],
])(
  '“%s” finds “%s”, on any page size and in the cache',
  async (q, expected) => {
    for (const limit of [1, 2, 50]) {
      expect(await find({ q, limit })).toBe(expected);
    }
    const search = readShipmentSearch(q, {
      today: '2027-01-06',
      country: 'IN',
    });
    const cached = (await firm.admin.listShipments()).items
      .filter(shipment => matchesShipmentSearch(shipment, search))
      .map(({ id }) => nameOf.get(id));
    expect(cached.sort().join(' ')).toBe(expected.split(' ').sort().join(' '));
  },
);

test('Hindi is found with or without its dots', async () => {
  nameOf.set((await book(['फ़िरोज़ खाँ', '96000 44444', ''])).id, 'firoz');
  for (const q of ['फिरोज खां', '\u095eिरो\u095b']) {
    expect(await find({ q })).toBe('firoz');
  }
});

test('filters narrow it', async () => {
  const q = 'sharma';
  expect(await find({ q, serviceType: 'EXPRESS' })).toBe('raj');
  expect(await find({ q, status: 'BOOKED', limit: 1 })).toBe('again sham raj');
  expect(await find({ q, status: 'IN_TRANSIT' })).toBe('');
  expect(await find({ q, branchId: firm.MAA.id })).toBe('');
});

test('it follows an edit', async () => {
  const { id } = await book(['Harbour Stores', '97000 11111', 'OLD-1']);
  nameOf.set(id, 'edited');
  await firm.admin.updateShipment({
    id,
    body: {
      consignee: { name: 'Harbour Depot', phone: '97000 55555' },
      reference: 'NEW-1',
    },
  });
  for (const q of ['stores', 'harbour stores', '9700011111', 'old-1']) {
    expect(await find({ q })).toBe('');
  }
  for (const q of ['harbour', 'harbour depot', '9700055555', 'new-1']) {
    expect(await find({ q })).toBe('edited');
  }
});

test('a consignee who is also the customer is listed once', async () => {
  const { id } = await book(['Lotus Textiles', '97000 33333', '']);
  const found = await everyItem(firm.admin.listShipments, {
    query: { q: 'lotus', limit: 2 },
  });
  expect(found.filter(one => one.id === id)).toHaveLength(1);
});

test('the longest name, in letters that unfold, can be booked and found', async () => {
  const name = [...Array(60).keys()]
    .map(index => String.fromCodePoint(0x4e00 + index * 37))
    .join(' ');
  const { id } = await book([name, '97000 44444', '\ufdfa'.repeat(30)]);
  nameOf.set(id, 'long');
  expect(await find({ q: name })).toBe('long');
});
