import { IMPORT_KINDS } from '@haulbook/data';

import { serverForTests } from '../../testing';
import { newImportingFirm, sampleFile } from '../../testing/imports';

const server = serverForTests();

const shipmentsOf = async (firm, { id }) => {
  const { ids } = await firm.admin.listImportedIds({ id });
  return Promise.all(ids.map(one => firm.admin.getShipment({ id: one })));
};

test('bookings are saved only by the commit, with their weights and freights', async () => {
  const firm = await newImportingFirm(server);
  const preview = await firm.preview('BOOKINGS', sampleFile('bookings.csv'));
  expect(preview).toMatchObject({
    status: 'PREVIEW',
    counts: { ready: 3, problem: 0, duplicate: 0 },
    total: '1790.50',
  });
  expect((await firm.admin.listShipments()).items).toEqual([]);

  const done = await firm.commit(preview);
  expect(done).toMatchObject({
    status: 'DONE',
    progress: { done: 3, total: 3 },
    savedCount: 3,
  });
  expect(done.rows.map(row => row.record.label)).toEqual([
    'DEL000001',
    'DEL000002',
    'DEL000003',
  ]);
  expect(await shipmentsOf(firm, done)).toMatchObject([
    {
      reference: 'SO-1001',
      chargeableWeightKg: '10',
      amount: '480.00',
      paymentMode: 'CREDIT',
    },
    {
      consignee: { name: 'Café Émile', phone: '+919876521109' },
      chargeableWeightKg: '0.5',
    },
    {
      consignee: { name: 'शर्मा ट्रेडर्स' },
      chargeableWeightKg: '125',
      destBranchId: firm.NAG.id,
    },
  ]);
});

test('a customer’s own list reads as the plain one, and then repeats it', async () => {
  const firm = await newImportingFirm(server);
  const plain = await firm.bringIn('BOOKINGS', sampleFile('bookings.csv'));
  const { rows, notes } = await firm.preview(
    'BOOKINGS',
    sampleFile('bookings-as-sent.csv'),
  );
  expect(rows).toMatchObject([
    {
      line: 4,
      state: 'DUPLICATE',
      record: { label: 'DEL000001' },
      values: plain.rows[0].values,
    },
    {
      line: 6,
      state: 'DUPLICATE',
      record: { label: 'DEL000002' },
      values: plain.rows[1].values,
    },
    {
      line: 7,
      state: 'PROBLEM',
      problem: expect.stringMatching(/^Line 7, Mobile \(Phone\): Not a valid/),
    },
  ]);
  expect(rows[0].cells).toMatchObject({
    weight: { text: '3200', shown: '3.2 kg' },
    phone: { shown: '+91 98123 45678' },
    destination: { text: 'nag', shown: 'NAG' },
  });
  expect(notes).toEqual(
    expect.arrayContaining([
      'Weights are read as grams',
      'Line 8 is left out: it is a total',
    ]),
  );
});

test('imported rates price imported bookings', async () => {
  const firm = await newImportingFirm(server);
  expect(
    (await firm.bringIn('RATES', sampleFile('rates.csv'))).savedCount,
  ).toBe(4);
  const done = await firm.bringIn(
    'BOOKINGS',
    `Ref,Name,Phone,Address,City,Service,Pieces,Total weight,Size
1,A,9812345678,Road,Chennai,Standard,1,12,1x1x1
2,A,9812345678,Road,Chennai,Standard,1,2,1x1x1
3,A,9812345678,Road,Chennai,Express,1,2,1x1x1
4,A,9812345678,Road,Chennai,Express,1,12,1x1x1
5,A,9812345678,Road,Nagpur,Standard,3,30,1x1x1`,
  );
  const shipments = await shipmentsOf(firm, done);
  expect(
    shipments.map(({ freight, charges }) => [freight, charges[0].amount]),
  ).toEqual([
    ['168.00', '16.80'],
    ['150.00', '15.00'],
    ['180.00', '18.00'],
    ['700.00', '70.00'],
    ['300.00', '24.00'],
  ]);
  expect(done.rows.map(row => row.amount)).toEqual(
    shipments.map(one => one.amount),
  );
  expect(shipments.every(one => one.followsRate)).toBe(true);
});

test('a firm moves in with its parties and opening invoices, once', async () => {
  const firm = await newImportingFirm(server, { bare: true });
  for (const [kind, name, count] of [
    ['PARTIES', 'parties.csv', 3],
    ['OPENING_INVOICES', 'opening-invoices.csv', 2],
    ['RATES', 'rates.csv', 4],
  ]) {
    expect((await firm.bringIn(kind, sampleFile(name))).savedCount).toBe(count);
    expect(await firm.bringIn(kind, sampleFile(name))).toMatchObject({
      savedCount: 0,
      counts: { ready: 0, problem: 0, duplicate: count },
    });
  }
  expect((await firm.admin.listParties()).items).toMatchObject([
    { name: 'Deccan Roadways', kind: 'VENDOR', creditDays: 15 },
    { name: 'Kaveri Foods', creditDays: 0, taxId: null },
    { name: 'Lotus Textiles', taxId: '07AAAAA0000A1Z5' },
  ]);
  expect((await firm.admin.listInvoices()).items).toMatchObject([
    { number: 'OLD/0057', total: '590.00', opening: true },
    { number: 'OLD/0041', total: '11800.00', dueDate: '2026-11-02' },
  ]);
});

test.each(['statement.csv', 'statement-as-downloaded.csv'])(
  '%s has five lines',
  async name => {
    const firm = await newImportingFirm(server);
    const { rows, notes, savedCount } = await firm.bringIn(
      'BANK_STATEMENT',
      sampleFile(name),
    );
    expect(rows.map(row => row.values)).toEqual([
      {
        date: '2026-12-03',
        amount: '11600.00',
        description: 'NEFT LOTUS TEXTILES OLD0041',
      },
      { date: '2026-12-04', amount: '295.00', description: 'UPI KAVERI FOODS' },
      { date: '2026-12-04', amount: '295.00', description: 'UPI KAVERI FOODS' },
      {
        date: '2026-12-15',
        amount: '-7500.50',
        description: 'RTGS DECCAN ROADWAYS T-1',
      },
      { date: '2026-12-31', amount: '-118.00', description: 'ACCOUNT FEE' },
    ]);
    expect(notes).toContain('The running balance agrees');
    expect(savedCount).toBe(5);
    expect(
      (await firm.preview('BANK_STATEMENT', sampleFile('statement.csv'))).counts
        .duplicate,
    ).toBe(5);
  },
);

test.each(IMPORT_KINDS)('the template of %s is read whole', async kind => {
  const firm = await newImportingFirm(server, { bare: kind === 'PARTIES' });
  if (kind === 'BOOKINGS') await firm.bringIn('RATES', sampleFile('rates.csv'));
  const template = await firm.admin.getImportTemplate({ query: { kind } });
  const { states, columns } = await firm.bringIn(kind, template);
  expect(new Set(states)).toEqual(new Set(['READY']));
  expect(columns.filter(column => !column.field)).toEqual([]);
});
