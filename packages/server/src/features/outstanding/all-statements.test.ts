import { MOST_STATEMENT_LINES } from '@haulbook/data';

import { billingFor, newFirm, refusalOf, serverForTests } from '../../testing';
import { addCustomers } from '../../testing/invoice-runs';
import { contextOn, inWrite } from '../../testing/job';
import { pdfsIn } from '../../testing/zip';

import { getStatementsZip } from './all-statements';

const server = serverForTests();

it('holds a statement for each customer who owed on the last day', async () => {
  const firm = billingFor(await newFirm(server));
  const { admin } = firm;
  expect(await refusalOf(admin.raw.getStatementsZip())).toBe('409 NOBODY_OWES');

  await admin.updateOrganisation({
    id: firm.org.id,
    body: { bankDetails: 'A/c 5020' },
  });
  const customers = await addCustomers(firm, ['Twin', 'Twin', 'Paid since']);
  for (const { shipments } of customers) {
    await firm.invoiceOf(shipments, { issueDate: '2026-12-31' });
  }
  await firm.receive('1180', { partyId: customers[2].id, autoAllocate: true });
  await firm.receive('50', { date: '2026-12-10' });
  await firm.bill('NC-1', '500');

  const december = await pdfsIn(
    await admin.getStatementsZip({ query: { to: '2026-12-31' } }),
  );
  expect(Object.keys(december)).toEqual([
    'Statement-2026-12-31-Paid-since.pdf',
    'Statement-2026-12-31-Twin.pdf',
    'Statement-2026-12-31-Twin (2).pdf',
  ]);
  expect(december['Statement-2026-12-31-Paid-since.pdf']).toMatch(
    /1 Dec 2026 to 31 Dec 2026.*INV-3.*A\/c 5020.*Closing balance ₹1,180.00/,
  );
  expect(
    Object.keys(await pdfsIn(await admin.getStatementsZip())),
  ).toHaveLength(2);
});

it('splits the statement of a customer with too many lines for one', async () => {
  const firm = billingFor(await newFirm(server));
  const { id } = await firm.invoice(['100'], { issueDate: '2026-12-01' });
  const files = await inWrite(
    contextOn(server.database),
    firm,
    firm.admin,
    async store => {
      const entry = await store
        .from('ledgerEntries')
        .selectAll()
        .where('docId', '=', id)
        .executeTakeFirstOrThrow();
      await store.insert(
        'ledgerEntries',
        Array.from({ length: MOST_STATEMENT_LINES }, (_, at) => ({
          ...entry,
          seq: 100 + at,
          date: at % 2 ? '2026-12-10' : '2026-12-20',
        })),
      );
      const zip = await getStatementsZip(store, {
        query: { to: '2026-12-31' },
      });
      const sizes = [];
      for await (const { name, pdf } of zip.content(work => work(store))) {
        sizes.push([name, JSON.parse(pdf.json).table.rows.length]);
      }
      return sizes;
    },
  );
  // Each starts with its opening balance.
  expect(files).toEqual([
    ['Statement 2026-12-16 Lotus Textiles', 2502],
    ['Statement 2026-12-31 Lotus Textiles', 2501],
  ]);
});
