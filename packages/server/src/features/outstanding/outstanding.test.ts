import { addDays } from '@haulbook/data';

import { newId } from '../../db';
import { serverForTests } from '../../testing';
import { everyItem, newBooks } from '../../testing/books';

const server = serverForTests();
const TODAY = '2027-01-06';

test('invoices age by their days past the due date', async () => {
  const { admin, owe } = await newBooks(server);
  for (const [at, late] of [30, 31, 60, 61, 90, 91, 151].entries()) {
    await owe(String(2 ** at), { date: addDays(TODAY, -late) });
  }
  await owe('128', { date: TODAY, dueDate: addDays(TODAY, 1) });
  const { items, totals } = await admin.listOutstanding();
  expect(totals).toEqual({
    notDue: '128.00',
    days0to30: '1.00',
    days31to60: '6.00',
    days61to90: '24.00',
    over90: '96.00',
    unallocated: '0.00',
    balance: '255.00',
  });
  expect(items).toMatchObject([{ name: 'Lotus Textiles', ...totals }]);
});

test('an invoice is 0 days late on its due date', async () => {
  const { admin, owe } = await newBooks(server);
  await owe('10', { date: TODAY });
  expect((await admin.listOutstanding()).totals.days0to30).toBe('10.00');
});

test('an advance lowers the balance, and no bucket', async () => {
  const { admin, owe, receive } = await newBooks(server);
  await owe('500', { dueDate: addDays(TODAY, 1) });
  await receive('200');
  expect((await admin.listOutstanding()).totals).toMatchObject({
    notDue: '500.00',
    days0to30: '0.00',
    unallocated: '200.00',
    balance: '300.00',
  });
});

test('a past day is not changed by what came after it', async () => {
  server.setNow('2027-03-15T06:00:00Z');
  const { admin, owe, receive } = await newBooks(server);
  await owe('1000', { dueDate: '2027-01-20' });
  const voided = await owe('70', { dueDate: '2027-02-27' });
  const bounced = await receive('30', { date: '2027-02-01' });
  await receive('1000', { date: '2027-03-10', autoAllocate: true });
  await admin.voidInvoice({ id: voided.id, body: { reason: 'Wrong rate' } });
  await admin.reversePayment({ id: bounced.id, body: { reason: 'Bounced' } });

  const past = await admin.listOutstanding({ query: { asOf: '2027-02-28' } });
  expect(past.totals).toMatchObject({
    days0to30: '70.00',
    days31to60: '1000.00',
    unallocated: '30.00',
    balance: '1040.00',
  });
  expect((await admin.listOutstanding()).items).toEqual([]);
});

test('drafts never count, and vendors have their own list', async () => {
  const { admin, book, customer, enterBill, payVendor } =
    await newBooks(server);
  const { id } = await book();
  await admin.createInvoice({
    body: { customerId: customer.id, shipmentIds: [id] },
  });
  await enterBill('900');
  await payVendor('1000', { autoAllocate: true });
  const list = kind =>
    admin.listOutstanding({ query: { kind } }).then(({ items }) => items);
  expect(await list('CUSTOMER')).toEqual([]);
  expect(await list('VENDOR')).toMatchObject([
    { name: 'Northline Carriers', unallocated: '100.00', balance: '-100.00' },
  ]);
});

test('pages run from the largest balance, and totals cover them all', async () => {
  const { admin, addParty, owe, receive } = await newBooks(server);
  for (const [at, amount] of ['9', '100', '20', '20', '20'].entries()) {
    const { id } = await addParty('CUSTOMER', `Émile Café ${at}`);
    await owe(amount, { customerId: id });
    await admin.updateParty({ id, body: { active: false } });
  }
  await receive('5');
  const items = await everyItem(admin.listOutstanding, { query: { limit: 2 } });
  expect(items.map(({ balance }) => Number(balance))).toEqual([
    100, 20, 20, 20, 9, -5,
  ]);
  expect(new Set(items.map(({ partyId }) => partyId)).size).toBe(6);

  const found = await admin.listOutstanding({
    query: { q: 'emile', limit: 1 },
  });
  expect(found.totals.balance).toBe('169.00');
  const refused = await admin.raw.listOutstanding({ query: { cursor: 'x' } });
  expect(refused.status).toBe(422);
});

test('sums stay exact past 2^53', async () => {
  const { admin, customer, owe } = await newBooks(server);
  const { id } = await owe('9999999999.99');
  await server.database.write(null, async db => {
    const copy = async (table, column, changes) => {
      const row = await db
        .selectFrom(table)
        .selectAll()
        .where(column, '=', id)
        .executeTakeFirstOrThrow();
      for (let start = 100; start < 10_100; start += 500) {
        const rows = Array.from({ length: 500 }, (_, at) => start + at).map(
          seq => ({ ...row, seq, ...changes(seq) }),
        );
        await db.insertInto(table).values(rows).execute();
      }
    };
    await copy('documents', 'id', n => ({ id: newId(), searchNumber: `${n}` }));
    await copy('ledgerEntries', 'docId', () => ({}));
  });
  const exact = '100009999999899.99';
  expect((await admin.listOutstanding()).totals.balance).toBe(exact);
  const { items, closingBalance } = await admin.getLedger({
    id: customer.id,
    query: { latestFirst: true },
  });
  expect([items[0].balance, closingBalance]).toEqual([exact, exact]);
});

test('today’s stored list equals one worked out in full, page by page', async () => {
  const books = await newBooks(server);
  const { admin, addParty, owe, receive } = books;
  for (const [name, owed, paid] of [
    ['Tied', '70'],
    ['Tied too', '70'],
    ['Even', '30', '30'],
    ['In advance', undefined, '12'],
    ['Also in advance', '1', '13'],
  ]) {
    const { id } = await addParty('CUSTOMER', name);
    if (paid) await receive(paid, { partyId: id, autoAllocate: false });
    if (owed) await owe(owed, { customerId: id });
  }
  await admin.voidInvoice({
    id: (await owe('500')).id,
    body: { reason: 'Entered twice' },
  });

  const { asOf } = await admin.listOutstanding();
  const names = [];
  let cursor;
  do {
    const query = { limit: 1, cursor };
    const stored = await admin.listOutstanding({ query });
    expect(stored).toEqual(
      await admin.listOutstanding({ query: { ...query, asOf } }),
    );
    names.push(...stored.items.map(({ name }) => name));
    cursor = stored.nextCursor;
  } while (cursor);
  expect(names).toEqual([
    'Tied',
    'Tied too',
    'Even',
    'In advance',
    'Also in advance',
  ]);
});
