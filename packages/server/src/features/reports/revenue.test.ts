import { deliver, refusalOf, serverForTests } from '../../testing';
import { newCredits } from '../../testing/credits';

const server = serverForTests();

const DECEMBER = { from: '2026-12-01', to: '2026-12-31' };
const JANUARY = { from: '2027-01-01', to: '2027-01-31' };
const inDecember = { issueDate: '2026-12-20' };

async function rowsOf({ admin }, period, by) {
  const { items } = await admin.listRevenue({ query: { ...period, by } });
  return items.map(row => `${row.label}: ${row.shipments}, ${row.revenue}`);
}

const linesOf = file => file.toString().split('\r\n').slice(1, -1);

test('charges go with their shipment, and what has none gets a row of its own', async () => {
  const firm = await newCredits(server);
  const charges = [{ name: 'Handling', amount: '50' }];
  const toMumbai = await firm.book({ charges });
  const toChennai = await firm.book({
    originBranchId: firm.BOM.id,
    destBranchId: firm.MAA.id,
    serviceType: 'EXPRESS',
    freight: '2000',
  });
  const invoice = await firm.invoiceOf([toMumbai, toChennai], {
    otherLines: [{ description: 'Storage', amount: '5000' }],
  });
  await firm.credit(invoice, '100', { shipmentId: toChennai.id });
  await firm.credit(invoice, '30');
  await firm.draft(['999']);
  await firm.owe('777', { date: '2027-01-02' });

  const rest = 'Not for a shipment: 0, 4970.00';
  expect(await rowsOf(firm, JANUARY, 'lane')).toEqual([
    'BOM → MAA: 1, 1900.00',
    'DEL → BOM: 1, 1050.00',
    rest,
  ]);
  expect(await rowsOf(firm, JANUARY, 'branch')).toEqual([
    'Mumbai: 1, 1900.00',
    'Delhi: 1, 1050.00',
    rest,
  ]);
  expect(await rowsOf(firm, JANUARY, 'service')).toEqual([
    'Express: 1, 1900.00',
    'Standard: 1, 1050.00',
    rest,
  ]);
  expect(await rowsOf(firm, JANUARY, 'customer')).toEqual([
    'Lotus Textiles: 2, 7920.00',
  ]);
  expect(await firm.admin.getTaxReport({ query: JANUARY })).toMatchObject({
    taxable: '7920.00',
    tax: '1425.60',
    openingInvoices: '777.00',
    netInvoiced: '10122.60',
  });
});

test('a void, an edit and a reissue in January leave December alone', async () => {
  const firm = await newCredits(server);
  const { admin } = firm;
  const shipment = await firm.book();
  const invoice = await firm.invoiceOf([shipment], inDecember);
  await admin.voidInvoice(firm.on(invoice));
  await admin.updateShipment({
    id: shipment.id,
    body: { destBranchId: firm.MAA.id, freight: '1200' },
  });
  await admin.issueInvoice(await admin.reissueInvoice({ id: invoice.id }));

  expect(await rowsOf(firm, DECEMBER, 'lane')).toEqual([
    'DEL → BOM: 1, 1000.00',
  ]);
  expect(await rowsOf(firm, JANUARY, 'lane')).toEqual([
    'DEL → MAA: 1, 1200.00',
    'DEL → BOM: -1, -1000.00',
  ]);
  expect(await rowsOf(firm, { ...DECEMBER, to: JANUARY.to }, 'month')).toEqual([
    'December 2026: 1, 1000.00',
    'January 2027: 0, 200.00',
  ]);
  const trend = await admin.getRevenueTrend({ query: JANUARY });
  expect(trend.months.map(month => month.revenue).slice(-3)).toEqual([
    '0.00',
    '1000.00',
    '200.00',
  ]);
  expect(trend.before).toEqual({
    from: '2026-12-01',
    to: '2026-12-06',
    revenue: '0.00',
  });
});

test('a round-off is neither revenue nor tax, and is what else the books hold', async () => {
  const firm = await newCredits(server, { currency: 'JPY', taxRatePct: '10' });
  await firm.invoice(['1004'], inDecember);
  const { totals } = await firm.preview();
  expect(await firm.admin.getTaxReport({ query: DECEMBER })).toMatchObject({
    taxable: '1004.00',
    tax: '100.40',
    roundOff: '-0.40',
    netInvoiced: totals.invoiced,
  });
});

test('a credit note against an opening invoice lowers revenue, and carries no tax', async () => {
  const firm = await newCredits(server);
  await firm.credit(await firm.owe('777', { date: '2026-12-02' }), '100');
  const { totals } = await firm.preview('2027-01-06');
  expect(totals).toMatchObject({ invoiced: '777.00', credited: '100.00' });
  expect(
    await firm.admin.getTaxReport({ query: { ...DECEMBER, to: JANUARY.to } }),
  ).toMatchObject({
    taxable: '-100.00',
    tax: '0.00',
    netInvoiced: '677.00',
  });
});

test('a sale after a close, on its day, is shown as the difference from both roll-forwards', async () => {
  const firm = await newCredits(server);
  const taxOf = (from, to) => firm.admin.getTaxReport({ query: { from, to } });
  const invoice = await firm.invoice(['1000']);
  const period = await firm.close('2027-01-06');
  await firm.invoice(['500']);
  await firm.credit(invoice, '100');
  await firm.enterBill('900', { date: '2027-01-06' });

  expect(period.totals.invoiced).toBe('1180.00');
  expect(await taxOf('2027-01-01', '2027-01-06')).toMatchObject({
    netInvoiced: '1652.00',
    broughtIn: '0.00',
    carriedOver: '472.00',
  });
  expect(await taxOf('2027-01-07', '2027-01-31')).toMatchObject({
    netInvoiced: '0.00',
    broughtIn: '472.00',
    carriedOver: '0.00',
  });
  await firm.admin.reopenReconciliation({ id: period.id });
  expect((await taxOf('2027-01-01', '2027-01-06')).carriedOver).toBe('0.00');
});

test('tax is listed with the tax ID that the invoice has, as text', async () => {
  const firm = await newCredits(server);
  const { id } = await firm.addParty('CUSTOMER', '=Kaveri', { taxId: '0044' });
  const invoice = await firm.invoiceOf([await firm.book({ customerId: id })]);
  await firm.admin.updateParty({ id, body: { taxId: 'NEW' } });
  const note = await firm.credit(invoice, '100');
  await firm.admin.voidCreditNote(firm.on(note));

  const customer = `'=Kaveri,"=""0044""",INV-1`;
  expect(
    linesOf(await firm.admin.exportTaxRecords({ query: JANUARY })),
  ).toEqual([
    `2027-01-06,Invoice,INV-1,${customer},1000.00,18,180.00,0.00,1180.00`,
    `2027-01-06,Credit note,CN-1,${customer},-100.00,18,-18.00,0.00,-118.00`,
    `2027-01-06,Credit note voided,CN-1,${customer},100.00,18,18.00,0.00,118.00`,
  ]);
  const query = { ...JANUARY, by: 'customer' };
  expect(linesOf(await firm.admin.exportRevenue({ query }))).toEqual([
    "'=Kaveri,1,1000.00",
  ]);
});

test('withheld tax counts on its day, and its reversal on the reversal’s', async () => {
  const firm = await newCredits(server);
  const date = '2026-12-21';
  const invoice = await firm.invoice(['1000'], inDecember);
  const kept = await firm.adjust(invoice, 'WITHHELD_TAX', '20', { date });
  await firm.adjust(invoice, 'DISCOUNT', '5', { date });
  await firm.adjust(await firm.enterBill('900'), 'WITHHELD_TAX', '9', { date });
  await firm.admin.reverseAdjustment(firm.on(kept));

  expect(await firm.admin.getTaxReport({ query: DECEMBER })).toMatchObject({
    withheld: '20.00',
    withheldByFirm: '9.00',
  });
  expect(
    linesOf(await firm.admin.exportWithheldTax({ query: JANUARY })),
  ).toEqual(['2027-01-06,Reversed,Customer,Lotus Textiles,,INV-1,-20.00']);
});

test('revenue is worked out again after a sale or a new name, and not after other work', async () => {
  const firm = await newCredits(server);
  const { id } = await firm.invoice(['1000']);
  const rows = () => rowsOf(firm, JANUARY, 'customer');
  await rows();
  // Only a fresh sum would see this.
  await server.database.write(null, db =>
    db
      .updateTable('documents')
      .set({ subtotal: 1, tax: 117_999 })
      .where('id', '=', id)
      .execute(),
  );
  await deliver(firm.admin, [await firm.book()]);
  await firm.receive('10');
  expect(await rows()).toEqual(['Lotus Textiles: 1, 1000.00']);

  await firm.admin.updateParty({
    id: firm.customer.id,
    body: { name: 'Lily' },
  });
  expect(await rows()).toEqual(['Lily: 1, 0.01']);
  await firm.invoice(['5']);
  expect(await rows()).toEqual(['Lily: 2, 5.01']);
});

test.each([
  [{ from: '2027-01-02', to: '2027-01-01' }, 'to'],
  [{ to: '2027-01-01' }, 'from'],
  [{ ...JANUARY, by: 'driver' }, 'by'],
  [{ ...JANUARY, cursor: 'next' }, 'cursor'],
])('%j is refused for its %s', async (query, path) => {
  const { admin } = await newCredits(server);
  expect(await refusalOf(admin.raw.listRevenue({ query }))).toMatch(
    new RegExp(`^422 \\w+ ${path}$`),
  );
});
