import { range } from 'es-toolkit';
import writeWorkbook from 'write-excel-file/node';

import { IMPORT_KINDS } from '@haulbook/data';

import { serverForTests } from '../../testing';
import {
  newImportingFirm,
  sampleFile,
  withImports,
} from '../../testing/imports';
import { builtServerForTests } from '../../testing/served';

const server = serverForTests();
let firm;

beforeEach(async () => {
  firm = await newImportingFirm(server);
});

const orders = (count, change = () => ({})) =>
  [
    'Reference,Customer,Name,Phone,Address,City,Weight,Size,Freight',
    ...range(count).map(n => {
      const { customer = '', phone = '9812345678' } = change(n);
      return `SO-${n},${customer},Depot,${phone},Road,Nagpur,1,1x1x1,10`;
    }),
  ].join('\n');

const waybillsOf = async ({ admin }) =>
  (await admin.listShipments({ query: { limit: 200 } })).items
    .map(one => one.waybill)
    .sort();

const firstWaybills = count =>
  range(count).map(n => `DEL${String(n + 1).padStart(6, '0')}`);

test('a long file is saved by a job, once, however often it is committed', async () => {
  const { id } = await firm.preview('BOOKINGS', orders(70));
  expect(await firm.admin.commitImport({ id })).toMatchObject({
    status: 'WORKING',
    progress: { done: 0, total: 70 },
  });
  expect((await firm.admin.raw.deleteImport({ id })).body.code).toBe(
    'IMPORT_WORKING',
  );
  expect(await firm.commit({ id })).toMatchObject({
    status: 'DONE',
    progress: { done: 70, total: 70 },
  });
  await firm.commit({ id });
  expect(await waybillsOf(firm)).toEqual(firstWaybills(70));
});

test('two previews of one file add it once', async () => {
  const previews = [
    await firm.preview('BOOKINGS', orders(50)),
    await firm.preview('BOOKINGS', orders(50)),
  ];
  const [one, other] = await Promise.all(previews.map(firm.commit));
  expect([
    one.savedCount + other.savedCount,
    one.counts.duplicate + other.counts.duplicate,
  ]).toEqual([50, 50]);
  expect(await waybillsOf(firm)).toEqual(firstWaybills(50));
});

test('a row that is refused by then becomes a problem, and leaves no gap in the numbers', async () => {
  const { id, name } = await firm.addParty('CUSTOMER', 'Kaveri Foods');
  const preview = await firm.preview(
    'BOOKINGS',
    orders(5, n => (n === 2 ? { customer: name } : {})),
  );
  await firm.admin.updateParty({ id, body: { active: false } });
  const done = await firm.commit(preview);
  expect(done).toMatchObject({
    counts: { ready: 4, problem: 1 },
    total: '40.00',
    progress: { done: 4, total: 4 },
  });
  expect(done.rows[2]).toMatchObject({
    record: null,
    problem: expect.stringMatching(/^Line 4: .*Kaveri Foods/),
  });
  expect(done.rows.flatMap(row => row.record?.label ?? [])).toEqual(
    firstWaybills(4),
  );
  expect(await waybillsOf(firm)).toEqual(firstWaybills(4));
});

test('the rest can be mended and saved afterwards', async () => {
  const done = await firm.bringIn(
    'BOOKINGS',
    orders(3, n => (n === 1 ? { phone: '1' } : {})),
  );
  const mended = await firm.change(done, {
    cells: [{ line: 3, field: 'phone', text: '9812345678' }],
    newLines: 'ALL',
  });
  expect([mended.status, mended.states]).toEqual([
    'PREVIEW',
    ['DUPLICATE', 'READY', 'DUPLICATE'],
  ]);
  expect((await firm.commit(mended)).savedCount).toBe(3);
  expect((await firm.admin.listImportedIds({ id: done.id })).ids).toHaveLength(
    3,
  );
});

test('a row that this import saved is told from one that repeats another’s', async () => {
  const file = await firm.bringIn('PARTIES', sampleFile('parties.csv'));
  for (const { rows } of [file, await firm.change(file, {})])
    expect(rows.map(row => row.isSaved)).toEqual([false, true, true]);
});

test('a commit of a preview that someone has changed is refused', async () => {
  const { id, version } = await firm.preview('BOOKINGS', orders(1));
  await firm.change(
    { id },
    { cells: [{ line: 2, field: 'address', text: 'Elsewhere' }] },
  );
  expect(
    (await firm.admin.raw.commitImport({ id, ifMatch: version })).status,
  ).toBe(412);
});

test('rows are listed by state, a page at a time', async () => {
  const { id } = await firm.preview(
    'BOOKINGS',
    orders(100, n => (n % 30 ? {} : { phone: '1' })),
  );
  const query = { state: 'PROBLEM', limit: 3 };
  const first = await firm.admin.listImportRows({ id, query });
  const second = await firm.admin.listImportRows({
    id,
    query: { ...query, cursor: first.nextCursor },
  });
  expect([...first.items, ...second.items].map(row => row.line)).toEqual([
    2, 32, 62, 92,
  ]);
  expect(second.nextCursor).toBeNull();
});

test('a number or a rate that is taken with other figures is a problem, and can’t be called new', async () => {
  for (const [kind, header, row] of [
    [
      'OPENING_INVOICES',
      'Customer,Number,Date,Amount',
      'lotus textiles,OLD-1,2026-10-01,',
    ],
    ['RATES', 'Service,Base', 'Express,'],
  ]) {
    await firm.bringIn(kind, `${header}\n${row}100`);
    const again = await firm.preview(kind, `${header}\n${row}100\n${row}200`);
    expect(again.states).toEqual(['DUPLICATE', 'PROBLEM']);
    expect((await firm.change(again, { newLines: 'ALL' })).counts.ready).toBe(
      0,
    );
  }
});

test.each(IMPORT_KINDS)(
  'the kind decides who may bring in and see %s',
  async kind => {
    const [ops, accounts] = [
      await firm.addMember('OPS'),
      await firm.addMember('ACCOUNTS'),
    ];
    const [allowed, refused] =
      kind === 'BOOKINGS' ? [ops, accounts] : [accounts, ops];
    const upload = { query: { kind }, body: sampleFile('parties.csv') };
    const { id } = await allowed.createImport(upload);
    expect((await refused.raw.createImport(upload)).status).toBe(403);
    for (const name of [
      'getImport',
      'listImportRows',
      'commitImport',
      'deleteImport',
    ])
      expect((await refused.raw[name]({ id })).status).toBe(403);
  },
);

test('a file is removed after 30 days, and its records stay', async () => {
  const { id } = await firm.bringIn('BOOKINGS', orders(21));
  server.setNow('2027-02-06T06:00:00Z');
  expect((await firm.preview('BOOKINGS', orders(21))).counts.duplicate).toBe(
    21,
  );
  expect((await firm.admin.raw.getImport({ id })).status).toBe(404);
});

describe('on the built server', () => {
  const servers = builtServerForTests();

  test('a workbook is read and saved on its threads', async () => {
    const local = await newImportingFirm(servers.local);
    const built = withImports(local, servers.built.as(local.admin));
    const grid = orders(45)
      .split('\n')
      .map(line => line.split(','));
    expect(
      (await built.bringIn('BOOKINGS', await writeWorkbook(grid).toBuffer()))
        .savedCount,
    ).toBe(45);
  });
});
