import { pdfPages } from '../../pdf/testing';
import { newFirm, serverForTests, shipmentStates } from '../../testing';

const server = serverForTests();
let firm, tryMove, shipmentThatIs;

beforeAll(async () => {
  firm = await newFirm(server);
  ({ tryMove, shipmentThatIs } = shipmentStates(firm));
});

const textOf = async ({ id }) =>
  (await pdfPages(await firm.admin.getConsignmentNote({ id }))).join();

test('it names both ends, the load and what is to collect, with users’ text as typed', async () => {
  const text = await textOf(
    await firm.book({
      paymentMode: 'TO_PAY',
      reference: '#image("x") <b>',
      charges: [{ name: 'Handling', amount: '50' }],
    }),
  );
  for (const words of [
    'Consignment note',
    'Lotus Textiles',
    'Marine Drapery',
    'Cotton samples',
    '#image("x") <b>',
    'Handling ₹50.00',
    'To collect, with tax ₹1,239.00',
    'Received by, and date',
  ]) {
    expect(text).toContain(words);
  }
});

test('a credit customer’s price stays off it', async () => {
  expect(await textOf(await firm.book())).not.toContain('1,000');
});

test('after delivery it is the proof: receiver, time, signature and any damage', async () => {
  const shipment = await shipmentThatIs('outForDelivery');
  const signature = 'M40 200L90 60L160 190';
  await firm.admin.reportDamage({ id: shipment.id, body: { note: 'Wet' } });
  const { body } = await tryMove(shipment, 'DELIVERED', { signature });
  expect(body.signature).toBe(signature);
  const text = await textOf(shipment);
  for (const words of [
    'Proof of delivery',
    'Signed by Stores desk',
    'DELIVERED 6 Jan 2027, 11:30',
    '11:30: Wet',
  ]) {
    expect(text).toContain(words);
  }
  expect(await textOf(await shipmentThatIs('delivered'))).not.toMatch('Signed');
});
