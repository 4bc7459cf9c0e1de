import { checksumOfRates, unpackRates } from '@haulbook/data';

import { newFirm, serverForTests } from '../../testing';

const server = serverForTests();
let firm, admin;
beforeEach(async () => {
  firm = await newFirm(server);
  ({ admin } = firm);
});

const add = body => admin.createRate({ body });
const ratesOf = async query => (await admin.listRates({ query })).items;
const errorsOf = ({ status, body }) => [status, body.errors?.[0].path];

test('an empty condition is null, and an empty figure zero', async () => {
  expect(await add({ destBranchId: firm.BOM.id, perKg: '9.5' })).toMatchObject({
    customerId: null,
    destCode: 'BOM',
    upToKg: null,
    base: '0.00',
    perKg: '9.50',
    fuelPct: '0',
  });
});

test.each([
  [{ perKg: '-1' }, 'perKg'],
  [{ base: '1.005' }, 'base'],
  [{ upToKg: '0' }, 'upToKg'],
  [{ fuelPct: '101' }, 'fuelPct'],
  [{ validFrom: '2027-02-01', validTo: '2027-01-31' }, 'validTo'],
])('%j is refused at its field', async (body, path) => {
  expect(errorsOf(await admin.raw.createRate({ body }))).toEqual([422, path]);
});

test('a vendor has no rates', async () => {
  const body = { customerId: firm.vendor.id };
  expect(errorsOf(await admin.raw.createRate({ body }))).toEqual([
    422,
    'customerId',
  ]);
});

test('two rows that tie are refused, however the weight is written, and also by an edit', async () => {
  await add({ upToKg: '5', base: '60' });
  const tie = await admin.raw.createRate({
    body: { upToKg: '5.0', validTo: '2027-03-01', base: '70' },
  });
  expect(tie.body).toMatchObject({ code: 'RATES_TIE', status: 422 });

  const { id } = await add({ upToKg: '10', base: '90' });
  expect(
    (await admin.raw.updateRate({ id, body: { upToKg: '5' } })).body.code,
  ).toBe('RATES_TIE');
  expect(await admin.updateRate({ id, body: { upToKg: null } })).toMatchObject({
    upToKg: null,
    base: '90.00',
  });
});

test('cards page by customer, with the firm’s first, and one who is asked for has a card', async () => {
  const other = await firm.addParty('CUSTOMER', 'Summit Pharma');
  const none = await firm.addParty('CUSTOMER', 'Union Tools');
  await add({ base: '1' });
  await add({ customerId: firm.customer.id, base: '2' });
  await add({ customerId: other.id, base: '3' });
  await add({ customerId: other.id, upToKg: '5', base: '4' });

  const first = await admin.listRateCards({ query: { limit: 1 } });
  const rest = await admin.listRateCards({
    query: { cursor: first.nextCursor },
  });
  const bases = ({ items }) =>
    items.map(card =>
      unpackRates(card)
        .map(row => row.base)
        .sort(),
    );
  expect([...bases(first), ...bases(rest)]).toEqual([['1'], ['2'], ['3', '4']]);
  expect(
    bases(await admin.listRateCards({ query: { customerId: none.id } })),
  ).toEqual([['1'], []]);
});

test('a copy replaces only as many rates as the user was told of', async () => {
  const { id: toCustomerId } = await firm.addParty('CUSTOMER', 'Summit Pharma');
  await add({ customerId: firm.customer.id, perKg: '9.50' });
  await add({ customerId: toCustomerId, upToKg: '5', base: '60' });
  const body = { fromCustomerId: firm.customer.id, toCustomerId };

  expect((await admin.raw.copyRates({ body })).body.code).toBe('RATES_CHANGED');
  await admin.copyRates({ body: { ...body, replaces: 1 } });
  expect(await ratesOf({ customerId: toCustomerId })).toMatchObject([
    { perKg: '9.50', upToKg: null },
  ]);
  expect(await ratesOf({ customerId: firm.customer.id })).toHaveLength(1);
  expect(
    errorsOf(
      await admin.raw.copyRates({ body: { toCustomerId, replaces: 1 } }),
    ),
  ).toEqual([422, 'fromCustomerId']);
});

test('a raise touches only its set, and a colleague’s same raise is refused', async () => {
  await add({ perKg: '14', minimum: '150', fuelPct: '10' });
  await add({ customerId: firm.customer.id, perKg: '9.50' });
  const checksum = checksumOfRates(await ratesOf({ standard: true }));
  const body = { standard: true, percent: '5', from: '2027-04-01', checksum };

  expect(await admin.raiseRates({ body })).toEqual({ count: 1 });
  expect((await admin.raw.raiseRates({ body })).body.code).toBe(
    'RATES_CHANGED',
  );
  expect(await ratesOf({})).toMatchObject([
    { perKg: '14.00', validFrom: null },
    { perKg: '9.50' },
    {
      perKg: '14.70',
      minimum: '157.50',
      fuelPct: '10',
      validFrom: '2027-04-01',
    },
  ]);
  const [entry] = (await admin.listAuditEntries()).items;
  expect(entry).toMatchObject({ action: 'raiseRates', label: firm.org.name });
});

test('the audit trail tells the rates of one lane apart', async () => {
  const lane = { destBranchId: firm.BOM.id, base: '60' };
  await add(lane);
  await add({ ...lane, serviceType: 'EXPRESS', upToKg: '5' });
  const { items } = await admin.listAuditEntries({ query: { kind: 'RATE' } });
  expect(items.map(({ label }) => label)).toEqual([
    'Every customer, any branch to BOM, Express, up to 5 kg',
    'Every customer, any branch to BOM',
  ]);
});
