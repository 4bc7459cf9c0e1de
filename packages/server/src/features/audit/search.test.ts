import { API, todayIn } from '@haulbook/data';

import {
  billingFor,
  loadOnSheet,
  newFirm,
  pickUp,
  serverForTests,
} from '../../testing';
import { openRun } from '../../testing/deliveries';

import { kindOf } from './kinds';

const server = serverForTests();

async function everyPage({ admin }, query) {
  const items = [];
  let cursor;
  do {
    const page = await admin.listAuditEntries({
      query: { limit: 200, ...query, cursor },
    });
    items.push(...page.items);
    cursor = page.nextCursor;
  } while (cursor);
  return items;
}

test('every mix of person, kind and dates finds what reading the whole trail finds', async () => {
  const firm = await newFirm(server);
  const [clerk, leaver] = [
    await firm.addMember('OPS'),
    await firm.addMember('ADMIN'),
  ];
  // Out of order, and on both sides of midnight in Kolkata.
  for (const now of [
    '08T04:00:00',
    '06T18:29:59.999',
    '06T18:30:00',
    '07T18:30:00',
  ]) {
    server.setNow(`2027-01-${now}Z`);
    for (const client of [clerk, leaver, firm.admin, clerk]) {
      const { id } = await client.createShipment({ body: firm.booking() });
      await client.updateShipment({ id, body: { reference: now } });
    }
    await leaver.updateParty({ id: firm.customer.id, body: { city: now } });
  }
  await firm.admin.updateMember({
    id: leaver.memberId,
    body: { active: false },
  });
  const all = (await everyPage(firm)).toSorted((a, b) =>
    a.at + a.id < b.at + b.id ? 1 : -1,
  );

  for (const userId of [undefined, clerk.user.id, leaver.user.id]) {
    for (const kind of [undefined, 'SHIPMENT', 'PARTY', 'BILL']) {
      for (const [from, to] of [
        ['2027-01-07', '2027-01-07'],
        ['2027-01-07'],
        [undefined, '2027-01-06'],
      ]) {
        const expected = all.filter(entry => {
          const day = todayIn('Asia/Kolkata', entry.at);
          return (
            entry.userId === (userId ?? entry.userId) &&
            entry.recordKind === (kind ?? entry.recordKind) &&
            day >= (from ?? day) &&
            day <= (to ?? day)
          );
        });
        const query = { userId, kind, from, to, limit: 3 };
        expect(await everyPage(firm, query)).toEqual(expected);
        expect(await everyPage(firm, { ...query, q: 'lotus' })).toEqual(
          expected.filter(entry => entry.recordId === firm.customer.id),
        );
      }
    }
  }
  expect(
    await everyPage(firm, { userId: leaver.user.id, kind: 'PARTY' }),
  ).toHaveLength(4);
});

test('a record is found by its whole number, or by its name', async () => {
  const firm = billingFor(await newFirm(server));
  const invoice = await firm.invoice(['100']);
  const shipment = await firm.book();
  await pickUp(firm.admin, [shipment]);
  const numbered = [
    invoice,
    await loadOnSheet(firm.admin, [shipment]),
    await openRun(firm, []),
    await firm.admin.createCreditNote({
      body: { invoiceId: invoice.id, amount: '10', reason: 'Late' },
    }),
  ];
  for (const [q, { id }] of [
    ...numbered.map(record => [record.number.toLowerCase(), record]),
    [shipment.waybill, shipment],
    ['nc/7', await firm.bill('NC/7', '50')],
    ['carriers north', firm.vendor],
    ['mumbai', firm.BOM],
  ]) {
    const found = await everyPage(firm, { q });
    expect([q, ...new Set(found.map(entry => entry.recordId))]).toEqual([
      q,
      id,
    ]);
  }
  expect(await everyPage(firm, { q: '%' })).toEqual([]);
});

test('an entry says whether its record is still there', async () => {
  const firm = await newFirm(server);
  await firm.admin.deleteParty({ id: firm.vendor.id });
  const found = await everyPage(firm, { kind: 'PARTY' });
  expect(found.map(entry => entry.recordExists)).toEqual([false, false, true]);
});

test('each write of a firm has a kind of its own', () => {
  const others = Object.entries(API).filter(
    ([name, { method, path }]) =>
      method !== 'GET' &&
      !/^\/(auth|orgs)/.test(path) &&
      kindOf(name) === 'ORGANISATION',
  );
  expect(others).toEqual([]);
});
