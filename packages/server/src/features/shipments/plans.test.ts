import { sql } from 'kysely';

import { newFirm } from '../../testing';
import { POSTGRES_SERVER } from '../../testing/database';
import { copyRow, startExplainingServer } from '../../testing/plans';

const HISTORY = 20_000;

let server, database, explain, firm;

/** Copies the one shipment as delivered and invoiced history, each with terms of its own. */
async function addHistory(db, invoiceId) {
  await copyRow(db, 'shipments', 1, HISTORY, {
    id: 'id || i',
    serial: 'i',
    waybill: `'OLD' || i`,
    status: `'DELIVERED'`,
    invoiceId: `'${invoiceId}'`,
  });
  for (const term of [`'sharma'`, `'name' || i`, `'+9198' || i`]) {
    await copyRow(db, 'shipmentTerms', 1, HISTORY, {
      term,
      serial: 'i',
      terms: `' +9198' || i || ' name' || i || ' sharma '`,
    });
  }
  await db
    .updateTable('orgs')
    .set({ nextWaybillNo: HISTORY + 101 })
    .execute();
  if (POSTGRES_SERVER) await sql`analyze`.execute(db);
}

beforeAll(async () => {
  ({ server, database, explain } = await startExplainingServer());
  firm = await newFirm(server);
  await firm.book({ paymentMode: 'TO_PAY' });
  const paid = await firm.admin.createOpeningInvoice({
    body: {
      customerId: firm.customer.id,
      number: 'OLD-1',
      issueDate: '2027-01-01',
      amount: '1',
    },
  });
  await firm.admin.createPayment({
    body: {
      direction: 'IN',
      partyId: firm.customer.id,
      date: '2027-01-06',
      method: 'CASH',
      amount: '1',
      autoAllocate: true,
    },
  });
  await database.write(null, db => addHistory(db, paid.id));
});
afterAll(() => server.close());

/** Runs `call`, and explains each of its queries that fits `pattern`. */
async function expectNoScan(pattern, call, allowed) {
  const plans = (await explain(call, /^shipment/)).filter(plan =>
    pattern.test(plan.sql),
  );
  expect(plans).not.toEqual([]);
  for (const plan of plans) {
    if (POSTGRES_SERVER) {
      // Counting a word stops at 5,000.
      const most = /as "first"/.test(plan.sql) ? HISTORY : 500;
      expect([plan.sql, plan.rows <= most]).toEqual([plan.sql, true]);
    } else {
      const steps = plan.steps.filter(step =>
        /(SCAN|SEARCH) shipment|ORDER BY/.test(step),
      );
      expect(steps.filter(step => !allowed.test(step))).toEqual([]);
    }
  }
}

test.each([
  'sharma',
  'shar',
  'sharma name777',
  'name',
  '9811122333',
  '98123',
  'sharma 9812345',
  'nobody',
])('the search for “%s” keeps to its indexes, and their order', q =>
  expectNoScan(
    /"shipment(s|Terms)"/,
    () => firm.admin.listShipments({ query: { q } }),
    /PRIMARY KEY \(org=\? AND term|\(org=\? AND (id=|serial=|waybill)/,
  ),
);

test('neither of the dashboard’s money lines reads what is paid for', async () => {
  const allowed =
    /shipments_(paid_at_door \(org=\? AND invoiceId=|underpriced)/;
  const pattern = /"paymentMode" <>|"ratedFreight"/;
  await expectNoScan(pattern, () => firm.admin.getDashboard(), allowed);
  for (const query of [{ uncollected: true }, { belowRate: true }]) {
    await expectNoScan(
      pattern,
      () => firm.admin.listShipments({ query }),
      new RegExp(`${allowed.source}|org=\\? AND serial=|ORDER BY`),
    );
  }
});
