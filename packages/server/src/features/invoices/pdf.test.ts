import { pdfPages } from '../../pdf/testing';
import { billingFor, newFirm, paying, serverForTests } from '../../testing';

const server = serverForTests();
let firm, admin;
beforeEach(async () => {
  firm = billingFor(await newFirm(server));
  ({ admin } = firm);
});

const print = async ({ id }) => pdfPages(await admin.getInvoicePdf({ id }));
const setOrg = body => admin.updateOrganisation({ id: firm.org.id, body });
const setCustomer = body => admin.updateParty({ id: firm.customer.id, body });

it('prints both parties, the dates, each waybill and the totals', async () => {
  await setOrg({ taxId: '07AAACM1234A1Z5', invoicePrefix: 'INV/26-27/' });
  await setCustomer({ taxId: '27AAACL9876B1Z2', creditDays: 14 });
  const invoice = await firm.invoice(['111.25']);
  const [page, ...others] = await print(invoice);
  expect(others).toEqual([]);
  for (const text of [
    'Meridian Couriers',
    '07AAACM1234A1Z5',
    'Lotus Textiles',
    '27AAACL9876B1Z2',
    'INV/26-27/1',
    '20 Jan 2027',
    'DEL000001 6 Jan 2027 Marine Drapery Delhi to Mumbai 12 kg 111.25',
    'Tax at 18% ₹20.03',
    'Total ₹131.28',
  ]) {
    expect(page).toContain(text);
  }
  const { headers } = await admin.raw.getInvoicePdf(invoice);
  expect(headers['content-disposition']).toContain('INV-26-27-1.pdf');
});

it('prints each line’s reference and charges, marks to-pay lines, and adds other lines', async () => {
  const shipments = [
    await firm.book({
      reference: 'PO-7731',
      charges: [{ name: 'Handling', amount: '50' }],
    }),
    await firm.book({ freight: '200', paymentMode: 'TO_PAY' }),
  ];
  const otherLines = [{ description: 'Storage, 12 days', amount: '750' }];
  const [page] = await print(await firm.invoiceOf(shipments, { otherLines }));
  expect(page).toMatch(
    /PO-7731 Marine Drapery.*Freight 1,000.00 Handling 50.00 1,050.00.*200.00 To pay.*Storage, 12 days 750.00.*Subtotal ₹2,000.00/,
  );
  expect(page.match(/To pay/g)).toHaveLength(1);
});

it('prints the bank details and terms that held at issue', async () => {
  const before = await firm.invoice(['100']);
  await setOrg({
    bankDetails: 'A/c 5020 0011\nIFSC HDFC0000123',
    invoiceTerms: 'Claims within 7 days',
  });
  const [draft, after] = [
    await firm.draft(['100']),
    await firm.invoice(['100']),
  ];
  await setOrg({ bankDetails: 'A/c 999', invoiceTerms: '' });
  expect((await print(before))[0]).not.toMatch(/BANK DETAILS|TERMS/);
  expect((await print(after))[0]).toMatch(
    /A\/c 5020 0011 IFSC HDFC0000123.*Claims within 7 days/,
  );
  expect((await print(draft))[0]).toContain('A/c 999');
});

it('shows what is left once something has settled it', async () => {
  const invoice = await firm.invoice(['1000']);
  expect((await print(invoice))[0]).not.toContain('Balance due');
  await firm.receive('500', paying(invoice, '500'));
  await admin.createCreditNote({
    body: { invoiceId: invoice.id, amount: '100', reason: 'Late' },
  });
  expect((await print(invoice))[0]).toContain(
    'Total ₹1,180.00 Less paid ₹500.00 Less credit notes ₹118.00 Balance due ₹562.00',
  );
});

it('prints an invoice from before lines had a consignee as it was sent', async () => {
  const invoice = await firm.invoice(['111.25']);
  await server.database.write(null, db =>
    db
      .updateTable('invoiceLines')
      .set({ consignee: '' })
      .where('invoiceId', '=', invoice.id)
      .execute(),
  );
  expect((await print(invoice))[0]).toContain(
    'FREIGHT 1 DEL000001 6 Jan 2027 Delhi to Mumbai 12 kg 111.25',
  );
});

it('marks a draft and a void invoice', async () => {
  const { id } = await firm.draft(['1']);
  expect((await print({ id }))[0]).toContain('DRAFT');
  await admin.issueInvoice({ id });
  expect((await print({ id }))[0]).not.toMatch(/DRAFT|VOID/);
  await admin.voidInvoice({ id, body: { reason: 'Wrong rate' } });
  expect((await print({ id }))[0]).toMatch(/VOID.*Wrong rate/);
});

it('prints a refund that is owed back as a debit note, with no tax', async () => {
  const { id } = await firm.receive('200');
  await admin.refundPayment({ id, body: { amount: '30', reason: 'Overpaid' } });
  await admin.reversePayment({ id, body: { reason: 'Bounced' } });
  const [page] = await print((await admin.listInvoices()).items[0]);
  expect(page).toMatch(/Debit note.*later reversed 30.00 Total ₹30.00/);
});

it('carries 300 lines over several pages, with the total on the last', async () => {
  const invoice = await firm.invoice(Array(300).fill('1234.50'));
  const pages = await print(invoice);
  expect(pages.join(' ').match(/DEL\d{6}/g)).toEqual(
    invoice.lines.map(line => line.waybill),
  );
  expect(pages.at(-1)).toContain('Total ₹4,37,013.00');
});

it('prints other scripts, and markup as plain text', async () => {
  await setCustomer({
    name: '顺风 #box[*A*]',
    address: 'शर्मा\nசென்னை\nขนส่ง\nشارع النور 125',
  });
  const [page] = await print(await firm.invoice(['1']));
  for (const text of ['顺风', '#box[*A*]', '125']) expect(page).toContain(text);
  expect(page).toMatch(/\p{sc=Deva}.*\p{sc=Taml}.*\p{sc=Thai}.*\p{sc=Arab}/u);
});

it('changes neither the invoice nor its PDF after later edits', async () => {
  const invoice = await firm.invoice(['123456.50']);
  const printed = await print(invoice);
  await setOrg({
    name: 'Renamed',
    address: 'Elsewhere',
    taxId: 'NEW',
    taxRatePct: '5',
    invoicePrefix: 'X-',
    country: 'DE',
  });
  await setCustomer({
    name: 'Renamed',
    address: 'Elsewhere',
    taxId: 'NEW',
    creditDays: 90,
  });
  await admin.updateBranch({ id: firm.DEL.id, body: { city: 'New Delhi' } });
  await admin.updateShipment({
    id: invoice.shipmentIds[0],
    body: {
      destBranchId: firm.MAA.id,
      reference: 'Later',
      consignee: { ...firm.booking().consignee, name: 'Renamed' },
    },
  });
  server.setNow('2027-06-01T06:00:00Z');

  expect(await admin.getInvoice(invoice)).toEqual(invoice);
  expect(await print(invoice)).toEqual(printed);
});
