import { pdfPages } from '../../pdf/testing';
import { paying, refusalOf, serverForTests } from '../../testing';
import { newCredits } from '../../testing/credits';

const server = serverForTests();
let firm, admin;
beforeEach(async () => {
  firm = await newCredits(server);
  ({ admin } = firm);
});

it('gives whoever collects a receipt to share, and no other payment’s', async () => {
  const clerk = await firm.addMember('OPS', 'Delhi counter');
  const { id: shipmentId } = await firm.book({ paymentMode: 'PREPAID' });
  const receipt = await clerk.createPayment({
    body: firm.receiptBody('1180', { shipmentId }),
  });
  const [page] = await pdfPages(await clerk.getReceiptPdf(receipt));
  for (const text of [
    'Lotus Textiles',
    'Shipment DEL000001',
    '30 Dec 2026',
    'Cash',
    'Delhi counter',
    '₹1,180.00',
  ]) {
    expect(page).toContain(text);
  }
  expect(
    await refusalOf(clerk.raw.getReceiptPdf(await firm.receive('5'))),
  ).toBe('403 FORBIDDEN');
});

it.each([
  ['PREPAID', false],
  ['TO_PAY', true],
])('names the consignee only where they pay: %s', async (paymentMode, pays) => {
  const { id: shipmentId } = await firm.book({ paymentMode });
  const receipt = await admin.createPayment({
    body: firm.receiptBody('1180', { shipmentId }),
  });
  const [page] = await pdfPages(await admin.getReceiptPdf(receipt));
  expect(page).toContain('Lotus Textiles');
  expect(page.includes('Marine Drapery')).toBe(pays);
  expect(/received from/i.test(page)).toBe(!pays);
});

it('keeps withheld tax out of what it says was received, and marks a reversal', async () => {
  const invoice = await firm.owe('1000');
  const receipt = await firm.pay(invoice, '980', {
    amount: '990',
    ...firm.deducting(invoice, 'WITHHELD_TAX', '20'),
  });
  const print = async () =>
    (await pdfPages(await admin.getReceiptPdf(receipt)))[0];
  const page = await print();
  expect(page).toContain('OLD-1 980.00 On account 10.00 Received ₹990.00');
  expect(page).toContain('Tax withheld on OLD-1: ₹20.00');
  await admin.reversePayment(firm.on(receipt));
  expect(await print()).toContain('VOID');
});

it('keeps what Accounts deducted from other invoices off Operations’ copy', async () => {
  const clerk = await firm.addMember('OPS');
  const { id: shipmentId } = await firm.book({ paymentMode: 'PREPAID' });
  const { id } = await firm.receive('1180', { shipmentId });
  const other = await firm.owe('5000');
  await admin.allocatePayment({
    id,
    body: {
      ...paying(other, '1180'),
      ...firm.deducting(other, 'DISCOUNT', '777'),
    },
  });
  const copyOf = async user =>
    (await pdfPages(await user.getReceiptPdf({ id })))[0];
  expect(await copyOf(admin)).toContain('Discount on OLD-1: ₹777.00');
  expect(await copyOf(clerk)).not.toMatch(/OLD-1|777/);
});
