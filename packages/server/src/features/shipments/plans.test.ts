import { sql } from 'kysely';

import { newFirm, startTestServer } from '../../testing';
import { openTestDatabase, POSTGRES_SERVER } from '../../testing/database';

const HISTORY = 20_000;

let server;
let firm;
let database;
let asked = [];

/** Copies the one shipment as delivered and invoiced history, each with terms of its own. */
async function addHistory(db, invoiceId) {
  const [row] = await db.selectFrom('shipments').selectAll().execute();
  const numbers = sql`(with recursive n(i) as (
    select 2 union all select i + 1 from n where i < ${sql.lit(HISTORY)}) select i from n) as numbers`;
  const own = {
    id: sql`id || i`,
    serial: sql`i`,
    waybill: sql`'OLD' || i`,
    status: sql.lit('DELIVERED'),
    invoiceId: sql.lit(invoiceId),
  };
  const columns = Object.keys(row);
  await sql`insert into shipments (${sql.join(columns.map(sql.ref))})
    select ${sql.join(columns.map(name => own[name] ?? sql.ref(name)))}
    from shipments, ${numbers}`.execute(db);
  for (const term of [sql`'sharma'`, sql`'name' || i`, sql`'+9198' || i`]) {
    await sql`insert into "shipmentTerms"
      select ${sql.lit(row.org)}, ${term}, i, ' +9198' || i || ' name' || i || ' sharma '
      from ${numbers}`.execute(db);
  }
  await db
    .updateTable('orgs')
    .set({ nextWaybillNo: HISTORY + 1 })
    .execute();
  if (POSTGRES_SERVER) await sql`analyze`.execute(db);
}

beforeAll(async () => {
  database = await openTestDatabase();
  const built = new Map();
  const read = work =>
    database.read(db =>
      work(
        db.withPlugin({
          transformQuery({ node, queryId }) {
            built.set(queryId, db.getExecutor().compileQuery(node, queryId));
            return node;
          },
          async transformResult({ result, queryId }) {
            asked.push(built.get(queryId));
            return result;
          },
        }),
      ),
    );
  server = await startTestServer({ database: { ...database, read } });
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

const rowsRead = node =>
  (/^shipment/.test(node['Relation Name'] ?? '')
    ? (node['Actual Rows'] + (node['Rows Removed by Filter'] ?? 0)) *
      node['Actual Loops']
    : 0) + (node.Plans ?? []).reduce((sum, one) => sum + rowsRead(one), 0);

/** Runs `call`, and explains each of its queries that fits `pattern`. */
async function expectNoScan(pattern, call, allowed) {
  asked = [];
  await call();
  // One that holds `1 = 0` has a plan, but reads nothing.
  const queries = asked.filter(
    query => pattern.test(query.sql) && !/\? and 1 = 0/.test(query.sql),
  );
  expect(queries).not.toEqual([]);
  for (const query of queries) {
    const explain = POSTGRES_SERVER
      ? 'explain (analyze, format json)'
      : 'explain query plan';
    const { rows } = await database.read(db =>
      db.executeQuery({ ...query, sql: `${explain} ${query.sql}` }),
    );
    if (POSTGRES_SERVER) {
      const [{ Plan }] = rows[0]['QUERY PLAN'];
      // Counting a word stops at 5,000.
      const most = /as "first"/.test(query.sql) ? HISTORY : 500;
      expect([query.sql, rowsRead(Plan) <= most]).toEqual([query.sql, true]);
    } else {
      const steps = rows
        .map(({ detail }) => detail)
        .filter(step => /(SCAN|SEARCH) shipment|ORDER BY/.test(step));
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
