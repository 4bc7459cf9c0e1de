import {
  invoiceFilters,
  matchesInvoiceFilters,
  matchesManifestFilters,
  matchesPaymentFilters,
  paymentFilters,
} from '@haulbook/data';

import {
  carryToDestination,
  idsOf,
  paying,
  sendOff,
  serverForTests,
} from '../testing';
import { newBooks } from '../testing/books';
import { draftRun } from '../testing/invoice-runs';

const server = serverForTests();
const TODAY = '2027-01-06';

/** Tries each value of each filter, alone and beside each value of every other. */
async function expectSameRows(list, values, matches) {
  const all = (await list()).items;
  const singles = Object.entries(values).flatMap(([name, each]) =>
    each.map(value => ({ [name]: value })),
  );
  for (const [index, first] of singles.entries()) {
    const kept = all.filter(one => matches(one, first)).length;
    expect([first, kept > 0 && kept < all.length]).toEqual([first, true]);
    for (const second of singles.slice(index)) {
      const query = { ...first, ...second };
      const cached = all.filter(one => matches(one, query));
      expect([query, idsOf(cached).sort()]).toEqual([
        query,
        idsOf((await list({ query })).items).sort(),
      ]);
    }
  }
}

const namesOf = filters => Object.keys(filters).sort();

test('cached payments are filtered as the server filters them', async () => {
  const { admin, book, owe, receive, payVendor, close, vendor } =
    await newBooks(server);
  const invoice = await owe('100');
  await receive('100', { reference: 'UTR 1', autoAllocate: true });
  await receive('50', { ...paying(invoice, '50'), excessAsAdvance: true });
  await close();
  const date = '2027-01-05';
  await receive('60', {
    ...paying(invoice, '60'),
    excessAsAdvance: true,
    date,
  });
  await payVendor('5', { date: TODAY });
  const shipment = await book({ paymentMode: 'PREPAID' });
  await receive('10', { shipmentId: shipment.id, method: 'CASH', date: TODAY });
  const { id } = await receive('7', { date });
  await admin.reversePayment({ id, body: { reason: 'Bounced' } });

  const values = {
    direction: ['IN', 'OUT'],
    partyId: [vendor.id],
    shipmentId: [shipment.id],
    method: ['CASH'],
    reference: ['utr 1'],
    date: [date],
    from: [date],
    to: [date],
    unallocated: [true, false],
    reconciled: [true, false],
    flagged: [true, false],
  };
  expect(namesOf(values)).toEqual(namesOf(paymentFilters.shape));
  await expectSameRows(admin.listPayments, values, matchesPaymentFilters);
});

test('cached invoices are filtered as the server filters them', async () => {
  const { admin, addParty, book, draft, invoice, owe, receive } =
    await newBooks(server);
  const orion = await addParty('CUSTOMER', 'Orion');
  await owe('100', { customerId: orion.id });
  await receive('100', paying(await owe('100'), '100'));
  await receive('40', paying(await owe('100', { date: '2026-12-20' }), '40'));
  await invoice(['100']);
  const { id } = await invoice(['100']);
  await admin.voidInvoice({ id, body: { reason: 'Wrong rate' } });
  await draft(['100']);
  await draft(['100'], { issueDate: '2026-12-20' });
  await book();
  const run = await draftRun(admin, { upTo: TODAY });

  const values = {
    status: ['DRAFT', 'ISSUED', 'PART_PAID', 'PAID', 'VOID'],
    overdue: [true, false],
    customerId: [orion.id],
    runId: [run.id],
    number: ['old-1'],
    issueDate: ['2026-12-20', TODAY],
    dueDate: ['2026-12-20', TODAY],
    from: ['2026-12-20'],
    to: ['2026-12-20'],
  };
  expect(namesOf(values)).toEqual(namesOf(invoiceFilters.shape));
  await expectSameRows(admin.listInvoices, values, (one, filters) =>
    matchesInvoiceFilters(one, filters, TODAY),
  );
});

test('cached manifests are filtered as the server filters them', async () => {
  const { admin, book, DEL, BOM, MAA } = await newBooks(server);
  const from = (origin, dest) =>
    book({ originBranchId: origin.id, destBranchId: dest.id });
  await sendOff(admin, [await from(DEL, BOM)]);
  await sendOff(admin, [await from(BOM, MAA)]);
  await carryToDestination(admin, [await from(MAA, DEL)]);

  await expectSameRows(
    admin.listManifests,
    { status: ['DISPATCHED', 'RECEIVED'], branchId: [DEL.id, BOM.id] },
    matchesManifestFilters,
  );
});
