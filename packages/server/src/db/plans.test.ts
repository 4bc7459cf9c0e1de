import { mapValues } from 'es-toolkit';
import { sql } from 'kysely';

import { billingFor, carryToDestination, newFirm } from '../testing';
import { POSTGRES_SERVER } from '../testing/database';
import { copyRow, startExplainingServer } from '../testing/plans';

import { FEW_ROWS } from '.';

/** Copies of each kind of record. */
const SIZES = { large: 15_000, small: 400, young: 400 };
const LONG_TABLES =
  /^(shipments|documents|payments|manifests|loadingSheets|pickups|searchTails|partyBalances|billManifests)$/;

let server, database, explain;
const firms = {};

const old = `'20' || (10 + i % 16) || '-0' || (1 + i % 9) || '-1' || (i % 7)`;
const ofAParty = id => `'${id}' || (101 + i % 200)`;

/** Finished work of 200 customers, but for one invoice in eleven. */
async function addFirm(org, count) {
  const firm = billingFor(await newFirm(server));
  const shipment = await firm.book();
  await carryToDestination(firm.admin, [shipment], {
    vendorId: firm.vendor.id,
  });
  await firm.invoice(['1']);
  await firm.receive('1', { reference: 'UTR 1', autoAllocate: true });
  const [id, serial, partyId] = ['id || i', 'i', ofAParty(firm.customer.id)];
  const isOpen = (yes, no) => `case when i % 11 = 0 then ${yes} else ${no} end`;
  const copies = {
    shipments: {
      ...{ id, serial, waybill: `'OLD' || i`, status: `'DELIVERED'` },
      ...{ customerId: partyId, bookedOn: old, movedAt: old },
    },
    documents: {
      ...{ id, serial, seq: serial, partyId, date: old, dueDate: old },
      ...{ number: `'OLD-' || i`, searchNumber: `'old-' || i` },
      status: isOpen(`'ISSUED'`, `'PAID'`),
      ...{ open: isOpen('total', 0), paid: isOpen(0, 'total') },
    },
    payments: {
      id,
      seq: serial,
      partyId,
      date: old,
      searchReference: `'utr ' || i`,
    },
    searchTails: {
      tail: `'utr ' || i`,
      recordId: '"recordId" || i',
      shared: '0',
    },
    manifests: { id, serial, number: `'OLD' || i` },
    loadingSheets: { id, serial },
    pickups: { id, date: old },
  };
  await database.write(null, async db => {
    await copyRow(db, 'parties', org, 200, {
      ...{ id: `'${firm.customer.id}' || i`, kind: `'CUSTOMER'` },
      searchName: `'trader ' || i`,
    });
    for (const [table, own] of Object.entries(copies))
      await copyRow(db, table, org, count, own);
    await db
      .updateTable('orgs')
      .set({ nextWaybillNo: count + 101 })
      .where('key', '=', org)
      .execute();
  });
  return firm;
}

beforeAll(async () => {
  ({ server, database, explain } = await startExplainingServer());
  firms.large = await addFirm(1, SIZES.large);
  firms.small = await addFirm(2, SIZES.small);
  if (POSTGRES_SERVER)
    await database.write(null, db => sql`analyze`.execute(db));
  // PostgreSQL's statistics have never seen this one.
  firms.young = await addFirm(3, SIZES.young);
}, 120_000);
afterAll(() => server.close());

const ONE_RECORD =
  /\(org=\? AND (id|serial|waybill|recordId|invoiceId|manifestId|shipmentId|searchNumber)=|docType=\? AND (serial|searchNumber)=/;

// Beside each list are the indexes along which SQLite may read more than one record.
describe.each(Object.keys(SIZES))('in the %s firm', size => {
  test.each([
    ['listShipments', {}, 'by_day'],
    ['listShipments', { view: 'movement' }, 'by_movement'],
    [
      'listShipments',
      { status: 'DELIVERED', branchId: 'MAA' },
      'by_origin|away|by_status',
    ],
    [
      'listShipments',
      { status: 'DELIVERED', customerId: 'customer' },
      'by_customer',
    ],
    [
      'listShipments',
      { status: 'BOOKED', originBranchId: 'DEL' },
      'by_status|by_origin',
    ],
    ['listShipments', { q: 'trader' }, 'by_day|by_customer'],
    ['listShipments', { q: 'trader 234' }, 'by_customer|waybill>'],
    ['listShipments', { q: '7' }, 'shipments_3'],
    ['listPickups', {}, 'by_status|past'],
    ['listPickups', { q: 'nothing' }, 'pickupWords'],
    ['listPickups', { branchId: 'MAA' }, 'by_branch'],
    [
      'listLoadingSheets',
      { status: 'OPEN', branchId: 'DEL' },
      'by_status|by_branch',
    ],
    [
      'listManifests',
      { status: 'RECEIVED', branchId: 'MAA' },
      'by_origin|by_destination|by_status',
    ],
    ['listManifests', { q: 'nothing' }, 'by_vendor|by_vehicle'],
    ['listInvoices', {}, 'documents_2'],
    ['listInvoices', { status: 'PAID', customerId: 'customer' }, 'by_party'],
    ['listInvoices', { overdue: true }, 'by_due_date'],
    [
      'listInvoices',
      { status: 'PAID', from: '2012-01-01', to: '2012-12-31' },
      'by_day',
    ],
    ['listInvoices', { q: 'old-12' }, 'by_party|by_number|kind=. AND tail>'],
    ['listOpenDocuments', {}, 'by_due_date'],
    ['listPayments', { direction: 'OUT' }, 'out_by_day'],
    ['listPayments', { method: 'CASH', partyId: 'customer' }, 'by_party'],
    [
      'listPayments',
      { unallocated: true, reconciled: false },
      'unallocated_by_day',
    ],
    ['listPayments', { q: 'utr' }, 'by_party|kind=. AND tail>'],
    ['listOutstanding', {}, 'largest_first|documents_open'],
  ])('%s %j reads little more than its page', async (name, named, indexes) => {
    const firm = firms[size];
    const query = { ...mapValues(named, is => firm[is]?.id ?? is), limit: 20 };
    const plans = await explain(() => firm.admin[name]({ query }), LONG_TABLES);
    expect(plans).not.toEqual([]);

    const allowed = new RegExp(`${indexes}|${ONE_RECORD.source}`);
    const isTooLong = step =>
      LONG_TABLES.test(/^(?:SCAN|SEARCH) (\w+)/.exec(step)?.[1]) &&
      !allowed.test(step);
    // Some count up to `FEW_ROWS` along an index. Where statistics say that a
    // firm is empty, a join may read that firm's rows for each row of the page.
    const most = text =>
      1000 +
      (/as "first"|offset/.test(text) ? FEW_ROWS : 0) +
      (size === 'young' ? SIZES.young * query.limit : 0);
    expect(
      plans.filter(plan =>
        POSTGRES_SERVER
          ? plan.rows > most(plan.sql)
          : plan.steps.some(isTooLong),
      ),
    ).toEqual([]);
  });
});

if (!POSTGRES_SERVER) {
  test('the audit trail’s first page sorts nothing', async () => {
    const plans = await explain(
      () => firms.small.admin.listAuditEntries(),
      /^auditEntries$/,
    );
    const steps = plans.flatMap(plan => plan.steps).join();
    expect(steps).toContain('auditEntries USING PRIMARY KEY');
    expect(steps).not.toContain('TEMP B-TREE');
  });

  test('the tax report of a closed period reads only that day of the ledger', async () => {
    const { admin } = await newFirm(server);
    const day = '2027-01-05';
    await admin.createReconciliation({ body: { periodEnd: day } });
    const plans = await explain(
      () => admin.getTaxReport({ query: { from: day, to: day } }),
      /^ledgerEntries$/,
    );
    expect(plans.flatMap(plan => plan.steps).join()).toContain('ledger_by_day');
  });

  test('SQLite looks a row up by any index, and never reads its whole firm instead', () =>
    database.read(async db => {
      const { rows: lookups } = await sql`
        select t.name as "table", c.name as "column"
        from sqlite_master t, pragma_index_list(t.name) i, pragma_index_info(i.name) c
        where t.type = 'table' and not i.partial and c.seqno = 1 and c.name is not null
          and 'org' = (select name from pragma_index_info(i.name) where seqno = 0)`.execute(
        db,
      );
      expect(lookups).toContainEqual({
        table: 'runStops',
        column: 'shipmentId',
      });
      for (const { table, column } of lookups) {
        const { rows } = await sql`
          explain query plan select * from ${sql.table(table)}
          where org = 1 and ${sql.ref(column)} = 'x'`.execute(db);
        expect(rows[0].detail).toContain(`org=? AND ${column}=?`);
      }
    }));
}
