import { serverForTests } from '../../testing';
import { newImportingFirm } from '../../testing/imports';

const server = serverForTests();
let firm;

beforeEach(async () => {
  firm = await newImportingFirm(server);
});

const ROW = {
  Order: 'SO-1',
  Name: 'Anchor Depot',
  Mobile: '9812345678',
  Address: '35 Market Road',
  City: 'Nagpur',
  Pieces: '1',
  Weight: '2',
  Size: '10x10x10',
  Freight: '100',
};

/** Each row's changes to ROW. A column that the first row leaves undefined is left out. */
function fileOf(...changes) {
  const rows = changes.map(change => ({ ...ROW, ...change }));
  const headers = Object.keys(rows[0]).filter(
    name => rows[0][name] !== undefined,
  );
  return [headers, ...rows.map(row => headers.map(name => row[name] ?? ''))]
    .map(cells => cells.join('\t'))
    .join('\n');
}

const preview = (...changes) => firm.preview('BOOKINGS', fileOf(...changes));
const Weight = undefined;

test.each([
  [{ Weight: '250 gms' }, { weightKg: '0.25' }],
  [{ Weight, 'Wt (lbs)': '10' }, { weightKg: '4.536' }],
  [{ Weight, 'Weight in grams': '1,250' }, { weightKg: '1.25' }],
  [{ Weight, 'Weight (g)': '2 quintal' }, { weightKg: '200' }],
  [{ Weight: '500', 'Weight unit': 'g' }, { weightKg: '0.5' }],
  [{ Weight: '1,250', Freight: '99,50' }, { weightKg: '1.25' }],
  [
    { Weight, Pieces: '7', 'Weight (total)': '100' },
    { count: 7, totalWeightKg: '100' },
  ],
  [{ Size: '10 × 20 × 30 in' }, { lengthCm: 25, widthCm: 51, heightCm: 76 }],
  [{ Pieces: undefined }, { count: 1 }],
])('%j is read as %j', async (change, line) => {
  expect((await preview(change)).rows[0].values.packages).toMatchObject([line]);
});

test.each([
  [
    { Weight, 'Weight (stone)': '2' },
    'Weight (stone): Enter this in kg, not stone',
  ],
  [{ Weight: '1,250' }, 'Weight: 1,250 could mean two values'],
  [{ Weight: '60000' }, 'Weight: Can’t be above 50000'],
  [
    { Freight: undefined, 'Freight (USD)': '100' },
    'Freight (USD): Enter this in INR, not USD',
  ],
  [{ Currency: 'EUR' }, 'Currency: The firm’s books are in INR, not EUR'],
  [{ Freight: '' }, 'Freight: No rate fits'],
  [{ Pieces: '' }, 'Pieces: Required'],
  [{ City: 'Nasik' }, 'Destination: No one branch is in Nasik'],
  [{ Mobile: '9.81235E+09' }, 'Mobile (Phone): A spreadsheet has rounded'],
  [{ Service: 'Air' }, 'Service: Choose one of Standard, Express, Freight'],
  [{ Customer: 'Lotus' }, 'Customer: No customer is called Lotus'],
])('%j is a problem', async (change, cause) => {
  const [{ state, problem }] = (await preview(change)).rows;
  expect([state, problem]).toEqual([
    'PROBLEM',
    expect.stringContaining(`Line 2, ${cause}`),
  ]);
});

test('a row whose cells have slipped is a problem, and a consignee called Total is no total', async () => {
  const { rows } = await firm.preview(
    'BOOKINGS',
    `${fileOf({ Name: 'Total' }, { Order: 'SO-2' })}\t50`,
  );
  expect(rows).toMatchObject([
    { state: 'READY' },
    { problem: expect.stringContaining('more cells than the header') },
  ]);
});

describe('rows with one reference and consignee', () => {
  test('are one booking with one freight, wherever they stand', async () => {
    const blank = { Name: '', Mobile: '', Address: '', City: '', Freight: '' };
    const done = await firm.commit(
      await preview(
        {},
        { ...blank, Weight: '3' },
        { Name: 'Harbour Stores' },
        { Order: 'so-1', Mobile: '+91 98123 45678', Weight: '4' },
      ),
    );
    expect(done).toMatchObject({
      counts: { ready: 4 },
      recordCount: 2,
      total: '200.00',
    });
    expect(
      await firm.admin.getShipment({ id: done.rows[0].record.id }),
    ).toMatchObject({
      amount: '100.00',
      pieces: 3,
      actualWeightKg: '9',
    });
  });

  test('are ready together or not at all', async () => {
    const { rows } = await preview({}, { Freight: '50' });
    expect(rows.map(row => row.problem)).toEqual([
      'Line 2 is one booking with line 3, which has a problem',
      expect.stringContaining('Line 3, Freight: A booking has one freight'),
    ]);
  });
});

describe('the preview', () => {
  test('takes one value for a column that the file lacks, and mends', async () => {
    const first = await preview(
      { Size: undefined },
      { Order: 'SO-2', Mobile: '123' },
    );
    expect(first).toMatchObject({
      missing: ['length', 'width', 'height'],
      counts: { problem: 2 },
    });
    expect(
      (await firm.change(first, { defaults: { size: '40x30x20' } })).states,
    ).toEqual(['READY', 'PROBLEM']);
    const { rows } = await firm.change(first, {
      cells: [
        { line: 3, field: 'phone', text: '98765 43210' },
        { line: 3, field: 'destination', text: firm.MAA.id },
      ],
    });
    expect(rows[1].values).toMatchObject({
      consignee: { phone: '+919876543210' },
      destBranchId: firm.MAA.id,
      packages: [{ lengthCm: 40 }],
    });
  });

  test('remembers columns and defaults for that customer only', async () => {
    const file = fileOf({ Weight, Size: undefined, Bhaar: '500' });
    await firm.change(await firm.preview('BOOKINGS', file), {
      columns: [{ index: 7, field: 'weight', unit: 'g' }],
      defaults: { size: '1x1x1' },
    });
    expect(
      (await firm.preview('BOOKINGS', file)).rows[0].values.packages[0]
        .weightKg,
    ).toBe('0.5');
    const { id: customerId } = await firm.addParty('CUSTOMER', 'Kaveri Foods');
    expect(
      (await firm.preview('BOOKINGS', file, { customerId })).missing,
    ).toContain('weight');
  });

  test('doesn’t choose between two columns with one header', async () => {
    const { missing, notes } = await firm.preview(
      'BOOKINGS',
      fileOf({ Other: '9898989898' }).replace('Other', 'Mobile'),
    );
    expect([missing, notes]).toEqual([
      ['phone'],
      expect.arrayContaining([expect.stringMatching(/choose: Mobile/)]),
    ]);
  });

  test('refuses a field, a column or a line that isn’t there', async () => {
    const { id } = await preview({});
    for (const body of [
      { defaults: { constructor: 'x' } },
      { columns: [{ index: 30, field: 'phone' }] },
      { cells: [{ line: 1, field: 'phone', text: '' }] },
    ])
      expect((await firm.admin.raw.updateImport({ id, body })).status).toBe(
        422,
      );
  });

  test('shows the price that is saved, though the rate changes', async () => {
    const { id } = await firm.admin.createRate({ body: { base: '200' } });
    const shown = await preview({ Freight: '' });
    await firm.admin.updateRate({ id, body: { base: '900' } });
    const { rows } = await firm.commit(shown);
    expect(
      (await firm.admin.getShipment({ id: rows[0].record.id })).amount,
    ).toBe('200.00');
  });
});

describe('duplicates', () => {
  test('a typed booking counts, in any letter case, until it is cancelled', async () => {
    const consignee = {
      name: 'ANCHOR DEPOT',
      phone: '9812345678',
      address: 'Road',
      city: 'Nagpur',
    };
    const { id } = await firm.book({ reference: 'so-1', consignee });
    expect((await preview({})).rows).toMatchObject([
      { state: 'DUPLICATE', record: { id } },
    ]);
    await firm.admin.addShipmentEvent({
      id,
      body: { status: 'CANCELLED', expectedStatus: 'BOOKED', note: 'Wrong' },
    });
    expect((await preview({})).states).toEqual(['READY']);
  });

  test('equal rows with no reference are two bookings, and only once', async () => {
    const Order = undefined;
    const done = await firm.commit(await preview({ Order }, {}));
    expect(done.savedCount).toBe(2);
    await firm.admin.deleteImport({ id: done.id });
    expect((await preview({ Order }, {}, {})).states).toEqual([
      'DUPLICATE',
      'DUPLICATE',
      'READY',
    ]);
  });

  test('one that a person calls new is saved, once', async () => {
    await firm.commit(await preview({}));
    const again = await firm.change(await preview({}), { newLines: [2] });
    expect((await firm.commit(again)).savedCount).toBe(1);
    expect((await firm.change(again, {})).states).toEqual(['DUPLICATE']);
  });
});

test('a branch that is chosen for one unknown city serves every row with that city', async () => {
  const cities = ['Nasik', 'Pune', 'NASIK', 'Nasik'];
  const file = await preview(
    ...cities.map((City, n) => ({ Order: `SO-${n}`, City })),
  );
  const { rows } = await firm.change(file, {
    cells: [
      { line: 5, field: 'destination', text: 'MAA' },
      { line: 2, field: 'destination', text: 'NAG', alike: true },
    ],
  });
  expect(rows.map(row => row.cells.destination.shown)).toEqual([
    'NAG',
    '',
    'NAG',
    'MAA',
  ]);
});
