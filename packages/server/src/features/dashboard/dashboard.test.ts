import { dashboardLists, sumMoney } from '@haulbook/data';

import { readConfig } from '../../config';
import { tellStory } from '../../demo/story';
import { newFirm, serverForTests } from '../../testing';

const server = serverForTests();

async function wholeList(desk, route, filters) {
  const items = [];
  let cursor;
  do {
    const page = await desk(route, { query: { ...filters, cursor, limit: 7 } });
    items.push(...page.items);
    cursor = page.nextCursor;
  } while (cursor);
  return items;
}

test('a new firm shows all zeros, and OPS only the first three', async () => {
  const firm = await newFirm(server);
  expect(await firm.admin.getDashboard()).toMatchObject({
    bookingsToday: 0,
    pickupsDue: 0,
    inTransit: 0,
    invoicesOverdue: 0,
    receivable: '0.00',
    payable: '0.00',
  });
  expect(await (await firm.addMember('OPS')).getDashboard()).toEqual({
    bookingsToday: 0,
    pickupsDue: 0,
    inTransit: 0,
    today: '2027-01-06',
    attention: {
      short: 0,
      latePickups: 0,
      stalled: 0,
      damaged: 0,
      lost: 0,
      unlisted: 0,
      cashHeld: { count: 0, amount: '0.00' },
      uncollected: { count: 0, amount: '0.00' },
    },
    recent: [],
  });
});

test('today starts at midnight in the firm’s zone, and a branch counts its own', async () => {
  const { admin, book, DEL, BOM } = await newFirm(server);
  const countAt = async branch =>
    (await admin.getDashboard({ query: { branchId: branch?.id } }))
      .bookingsToday;
  server.setNow('2027-03-31T23:59:00+05:30');
  await book();
  await book();
  expect(await countAt()).toBe(2);
  server.setNow('2027-04-01T00:15:00+05:30');
  await book();
  expect([await countAt(), await countAt(DEL), await countAt(BOM)]).toEqual([
    1, 1, 0,
  ]);
});

describe('on the demo data', () => {
  let firm;
  beforeAll(async () => {
    const context = { database: server.database, config: readConfig({}) };
    firm = await tellStory(context, '2027-01-06T18:20:00.000Z', 50);
  }, 240_000);

  test.each([
    '2027-01-06T18:29:59.999Z',
    '2027-01-06T18:30:00.000Z',
    '2027-01-10T06:00:00.000Z',
  ])('every figure equals its list at %s', async now => {
    firm.setNow(now);
    for (const branchId of [undefined, ...firm.branches.map(({ id }) => id)]) {
      const shown = await firm.admin('getDashboard', { query: { branchId } });
      const lists = dashboardLists(shown.today, branchId);
      const list = (route, filters) => wholeList(firm.admin, route, filters);
      const count = async (route, name) =>
        (await list(route, lists[name])).length;
      const total = async (route, filters, column) =>
        sumMoney((await list(route, filters)).map(item => item[column]));

      expect(shown).toMatchObject({
        bookingsToday: await count('listShipments', 'bookingsToday'),
        pickupsDue: await count('listPickups', 'pickupsDue'),
        inTransit: await count('listShipments', 'inTransit'),
        invoicesOverdue: await count('listInvoices', 'invoicesOverdue'),
        receivable: await total(
          'listOutstanding',
          { kind: 'CUSTOMER' },
          'balance',
        ),
        payable: await total('listOutstanding', { kind: 'VENDOR' }, 'balance'),
        attention: {
          short: await count('listShipments', 'short'),
          latePickups: await count('listPickups', 'latePickups'),
          stalled: await count('listShipments', 'stalled'),
          uninvoiced: {
            count: await count('listShipments', 'uninvoiced'),
            amount: await total('listShipments', lists.uninvoiced, 'amount'),
          },
          uncollected: {
            count: await count('listShipments', 'uncollected'),
            amount: await total(
              'listShipments',
              lists.uncollected,
              'toCollect',
            ),
          },
          belowRate: { count: await count('listShipments', 'belowRate') },
          damaged: await count('listExceptions', 'damaged'),
          lost: await count('listExceptions', 'lost'),
          unlisted: await count('listExceptions', 'unlisted'),
          creditLeft: {
            count: await count('listCreditNotes', 'creditLeft'),
            amount: await total(
              'listCreditNotes',
              lists.creditLeft,
              'unallocated',
            ),
          },
          flagged: { count: await count('listPayments', 'flagged') },
          unallocated: {
            count: await count('listPayments', 'unallocated'),
            amount: await total(
              'listPayments',
              lists.unallocated,
              'unallocated',
            ),
          },
        },
      });
    }
  });

  test('every tile has something behind it', async () => {
    firm.setNow('2027-01-06T18:25:00.000Z');
    const { attention, recent, today, ...tiles } = await firm.admin(
      'getDashboard',
      {},
    );
    const figures = [
      ...Object.values(tiles),
      attention.short,
      attention.unallocated.count,
      recent.length,
    ];
    expect(today).toBe('2027-01-06');
    expect(figures.filter(figure => !(Number(figure) > 0))).toEqual([]);
  });
});
