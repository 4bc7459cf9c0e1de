import { pdfPages } from '../../pdf/testing';
import { newFirm, serverForTests } from '../../testing';
import {
  arrived,
  closing,
  collecting,
  delivering,
  failing,
  startRun,
} from '../../testing/deliveries';

const server = serverForTests();

test('the run sheet has each stop’s address, phone and amount due, and later its outcome', async () => {
  const firm = await newFirm(server);
  const { admin } = firm;
  const [paid, shut] = await arrived(firm, 2);
  const [prepaid] = await arrived(firm, 1, {
    paymentMode: 'PREPAID',
    freight: '700',
    consignee: { ...paid.consignee, name: '#panic("x") *Stores*' },
  });
  const run = await startRun(firm, [paid, shut, prepaid]);
  const print = async () =>
    (await pdfPages(await admin.getDeliveryRunPdf(run))).join();

  const blank = await print();
  for (const text of [
    'Run sheet DR000001',
    'Van driver',
    'DEL000001 Marine Drapery +91 98765 43210 12 Market Road Mumbai 1 590.00',
    '#panic("x") *Stores*',
    'Total 3 shipments 3 1,180.00',
    'SIGNATURE',
  ]) {
    expect(blank).toContain(text);
  }
  // The sender owes that, and the consignee must not be asked for it.
  expect(blank).not.toContain('826.00');

  await admin.createPayment(collecting(paid));
  await admin.addShipmentEvent(delivering(paid, { signature: 'M1 1L9 9' }));
  await admin.addShipmentEvent(failing(shut));
  await admin.closeDeliveryRun(closing(run, '580', 'No change'));
  const filled = await print();
  for (const text of [
    '590.00 590.00 Stores desk Signed on screen',
    'Failed Shop closed',
    '₹10.00 short',
  ]) {
    expect(filled).toContain(text);
  }
});
