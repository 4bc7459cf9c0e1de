import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';

import { REVENUE_CUTS, sumMoney } from '@haulbook/data';

import { readConfig } from '../../config';
import { openDatabase } from '../../db/open';
import { clientFor, startTestServer } from '../../testing';
import { everyItem } from '../../testing/books';
import { recorded } from '../../testing/first-release';
import { firstReleaseStorage } from '../../testing/first-release/storage';

const folder = mkdtempSync(path.join(tmpdir(), 'haulbook-test-'));
afterAll(() => rmSync(folder, { recursive: true }));

test('the invoices that 0.1.0 stored are revenue in every cut', async () => {
  const settings = await firstReleaseStorage(folder);
  const server = await startTestServer({
    database: await openDatabase(readConfig(settings)),
  });
  try {
    const query = { from: '1990-01-01', to: '2199-12-31' };
    const admin = clientFor(server.app, recorded.tokens[1]);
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
  } finally {
    await server.close();
  }
}, 60_000);
