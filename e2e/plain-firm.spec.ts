import { records as holdCash } from './records/cash';
import { booksOf, button, expect, sees, tab, test, todayOf } from './support';
import { handedInWork } from './support/staff';

const NEW_LISTS =
  /^(Invoice runs|Credit notes|Cash|Adjustments|Handed-in work)$/;

async function expectLinks(page, { invoices, payments, settings }) {
  const expectOnly = async names => {
    for (const name of names) await expect(button(page, name)).toBeVisible();
    await expect(button(page, NEW_LISTS)).toHaveCount(names.length);
  };
  await tab(page, 'Billing').click();
  await tab(page, 'Invoices').click();
  await sees(page, 'INV-1');
  await expectOnly(invoices);
  await tab(page, 'Payments').click();
  await sees(page, '₹100.00');
  await expectOnly(payments);
  await tab(page, 'Settings').click();
  await sees(page, 'Audit trail');
  await expectOnly(settings);
}

test('a list that a firm has never used stays out of its way until it does', async ({
  page,
  firm,
  signIn,
}) => {
  const { admin } = firm;
  const books = booksOf(firm);
  const invoice = await books.invoice(['1000']);
  await books.receive('100');
  await signIn(admin);
  await expectLinks(page, { invoices: [], payments: [], settings: [] });

  const reason = 'Delivered late';
  await admin.createCreditNote({
    body: { invoiceId: invoice.id, amount: '10', reason },
  });
  await admin.createAdjustment({
    body: {
      docType: 'INVOICE',
      docId: invoice.id,
      kind: 'DISCOUNT',
      amount: '5',
      reason,
    },
  });
  await holdCash(firm);
  await handedInWork(firm);
  await firm.book();
  await admin.createInvoiceRun({
    body: { upTo: todayOf(firm), includeBooked: true },
  });
  await expectLinks(page, {
    invoices: ['Invoice runs', 'Credit notes'],
    payments: ['Cash', 'Adjustments'],
    settings: ['Handed-in work'],
  });
});
