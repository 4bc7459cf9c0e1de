import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';

import { sql } from 'kysely';

import { REVENUE_CUTS, sumMoney } from '@haulbook/data';

import { readConfig } from '../../config';
import { openDatabase } from '../../db/open';
import { clientFor, startTestServer } from '../../testing';
import { everyItem } from '../../testing/books';
import { recorded } from '../../testing/first-release';
import { firstReleaseStorage } from '../../testing/first-release/storage';

const folder = mkdtempSync(path.join(tmpdir(), 'haulbook-test-'));
const query = { from: '1990-01-01', to: '2199-12-31' };
let server;

/** Gives each delivery the note that 0.1.0's app wrote for a failed attempt. */
const failEachOnce = db =>
  sql`insert into "shipmentEvents" (org, "shipmentId", number, at, "userId", note)
    select org, "shipmentId", 99, at, "userId", 'Delivery attempt failed: Shop closed'
    from "shipmentEvents" where status = 'DELIVERED'`.execute(db);

beforeAll(async () => {
  const settings = await firstReleaseStorage(folder, failEachOnce);
  const database = await openDatabase(readConfig(settings));
  server = await startTestServer({ database });
}, 60_000);

afterAll(async () => {
  await server?.close();
  rmSync(folder, { recursive: true });
});

test.each([0, 1])(
  'the invoices that 0.1.0 stored for firm %d are revenue in every cut',
  async index => {
    const admin = clientFor(server.app, recorded.tokens[index]);
    const sales = (await everyItem(admin.listInvoices, {})).filter(
      one => one.number && !one.voidedOn && !one.opening && !one.debitNote,
    );
    expect(sales).not.toEqual([]);
    for (const by of REVENUE_CUTS) {
      const { items, totals } = await admin.listRevenue({
        query: { ...query, by },
      });
      expect(totals).toEqual({
        shipments: sales.flatMap(one => one.shipmentIds).length,
        revenue: sumMoney(sales.map(one => one.subtotal)),
      });
      expect(items.filter(row => !row.label || row.key === 'none')).toEqual([]);
    }
    const charged = await everyItem(admin.listTaxRecords, { query });
    expect(sumMoney(charged.map(one => one.tax))).toBe(
      sumMoney(sales.map(one => one.tax)),
    );
  },
);

test('a delivery that 0.1.0 noted as failed once wasn’t made at the first attempt', async () => {
  const admin = clientFor(server.app, recorded.tokens[0]);
  const { totals } = await admin.getOperationsReport({ query });
  expect(totals.delivered).toBeGreaterThan(0);
  expect(totals.firstAttempt).toBe(0);
});
