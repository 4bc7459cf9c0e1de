import {
  deliver,
  pickUp,
  sendOff,
  shipmentStates,
} from '../packages/server/src/testing';

import {
  answer,
  booksOf,
  button,
  choose,
  expect,
  fromMenu,
  heading,
  press,
  row,
  sees,
  tab,
  test,
  text,
} from './support';
import { hasStored, loseSignal } from './support/signal';

const consignee = {
  name: 'Raj Kumar Sharma',
  phone: '98111 22333',
  address: '7 Harbour Row',
  city: 'Mumbai',
};

test('damage is marked with no signal, survives a restart, and is listed until it is settled', async ({
  page,
  firm,
  signIn,
}) => {
  const { id, waybill } = await firm.book();
  await signIn(firm.admin, `shipments/${id}`);
  await hasStored(page, 'cache:', waybill);
  const reconnect = await loseSignal(page);
  await fromMenu(page, 'Damaged…');
  await answer(page, 'What is damaged', 'Corner crushed', 'Mark damaged');
  await hasStored(page, '', 'Corner crushed');
  await page.reload();
  await expect(row(page, 'Corner crushed')).toContainText('Waiting');

  await reconnect();
  await expect(button(page, /^Settle the damage/)).toBeVisible();
  await tab(page, 'Dashboard').click();
  await press(page, '1 report of damage');
  await press(page, `Settle the damage to ${waybill}`);
  await answer(page, /What was done/, 'Repacked', 'Settle');
  await sees(page, 'Nothing is left to settle');
  expect((await firm.admin.getShipment({ id })).damaged).toBe(false);
});

test('a short shipment is marked lost, credited, and found again', async ({
  page,
  firm,
  signIn,
}) => {
  const shipment = await firm.book();
  await booksOf(firm).invoiceOf([shipment]);
  const { id } = await sendOff(firm.admin, [shipment]);
  await firm.admin.receiveManifest({
    id,
    body: { shortShipmentIds: [shipment.id] },
  });
  await signIn(firm.admin);
  await press(page, '1 shipment short');
  await press(page, 'Lost… DEL000001');
  await sees(page, 'Invoice INV-1 stands');
  await answer(page, 'Reason', 'Searched both docks', 'Mark lost');
  await sees(page, 'Nothing is left to do here');
  await press(page, /^Back/);
  await expect(button(page, 'In transit: 0')).toBeVisible();

  await press(page, '1 shipment lost');
  await press(page, /^DEL000001/);
  await expect(button(page, 'Give a credit note')).toBeVisible();
  await firm.admin.createCreditNote({
    body: {
      invoiceId: (await firm.admin.getShipment(shipment)).invoiceId,
      shipmentId: shipment.id,
      amount: '1000',
      reason: 'Lost',
    },
  });
  await sees(page, 'Credited by CN-1');
  await choose(page, /^Found…$/, 'BOM');
  await expect(button(page, 'Out for delivery')).toBeVisible();
  await expect(text(page, 'To settle')).toBeHidden();
});

test('a returned shipment is closed from “Not invoiced”', async ({
  page,
  firm,
  signIn,
}) => {
  await shipmentStates(firm).shipmentThatIs('returned');
  await signIn(firm.admin);
  await press(page, '1 shipment not invoiced');
  await press(page, 'Close with no return… DEL000001');
  await answer(page, 'Reason', 'Abandoned', 'Close it');
  await sees(page, 'Nothing is left to do here');
});

test('the dashboard leads to what is uncollected and what is priced low', async ({
  page,
  firm,
  signIn,
}) => {
  await firm.admin.createRate({ body: { base: '1200' } });
  const shipment = await firm.book({
    paymentMode: 'TO_PAY',
    freightReason: 'Agreed by phone',
  });
  await deliver(firm.admin, [shipment]);
  await signIn(firm.admin);
  await expect(row(page, 'Priced below the rate')).toContainText(
    '₹200.00 less',
  );
  await press(page, 'Priced below the rate');
  await expect(row(page, 'Agreed by phone')).toContainText('Rate ₹1,200.00');
  await press(page, /^Back/);

  await press(page, 'Delivered, not collected');
  await press(page, 'Collect DEL000001');
  await press(page, /^Save$/);
  await expect
    .poll(async () => (await firm.admin.getDashboard()).attention.uncollected)
    .toEqual({ count: 0, amount: '0.00' });
});

test('a parcel is found by its consignee and opened by a scan, also with no signal', async ({
  page,
  firm,
  signIn,
}) => {
  await pickUp(firm.admin, [
    await firm.book({ consignee, reference: 'SO-1001' }),
    await firm.book(),
  ]);
  await signIn(firm.admin, 'operations/bookings');
  const search = page.getByRole('searchbox').filter({ visible: true });

  async function searchAndScan() {
    for (const typed of ['sharma raj', '098111-22333', 'so 1001']) {
      await search.fill('');
      await expect(row(page, /^DEL\d+/)).toHaveCount(2);
      await search.fill(typed);
      await expect(row(page, /^DEL\d+/)).toHaveText([/To Raj Kumar Sharma/]);
    }
    for (const [code, waybill] of [
      [']C0DEL000002P1', 'DEL000002'],
      ['SO-1001', 'DEL000001'],
    ]) {
      await search.fill(code);
      await search.press('Enter');
      await expect(heading(page, waybill)).toBeVisible();
      await press(page, /^Back/);
      await expect(search).toHaveValue('');
    }
  }
  await searchAndScan();
  await hasStored(page, 'cache:', 'SO-1001');
  await loseSignal(page);
  await searchAndScan();
});

test('a delivered shipment shows its signature, and shares its proof', async ({
  page,
  firm,
  signIn,
}) => {
  const { shipmentThatIs, tryMove } = shipmentStates(firm);
  const shipment = await shipmentThatIs('outForDelivery');
  await tryMove(shipment, 'DELIVERED', { signature: 'M40 200L90 60L160 190' });
  await signIn(firm.admin, `shipments/${shipment.id}`);
  await sees(page, 'Signed by Stores desk');
  const download = page.waitForEvent('download');
  await press(page, 'Proof of delivery');
  expect((await download).suggestedFilename()).toBe(
    'Proof-of-delivery-DEL000001.pdf',
  );
});
