import { pickUp } from '../packages/server/src/testing';

import {
  button,
  expect,
  field,
  fillIn,
  input,
  press,
  pressAndConfirm,
  row,
  sees,
  tab,
  test,
} from './support';
import { bookFor, endStop, openStop, sign, TO_PAY } from './support/deliveries';
import {
  emptySheet,
  finaliseAndDispatch,
  labelsOf,
  receiveVehicle,
  scanAndSync,
} from './support/dock';
import { hasStored, loseSignal } from './support/signal';

test('two loaders share a vehicle, its driver has no signal all day, and the cash is right', async ({
  page: phone,
  browser,
  firm,
  signIn,
}) => {
  test.slow();
  const [line] = firm.booking().packages;
  const shipments = await bookFor(firm, [
    { ...TO_PAY, packages: [{ ...line, count: 3 }] },
    {},
    { ...TO_PAY, freight: '1000' },
    TO_PAY,
    TO_PAY,
  ]);
  const [crate, , big, absent, byCard] = shipments;
  await pickUp(firm.admin, shipments);
  const [first, second] = [await browser.newPage(), await browser.newPage()];
  const clerk = await firm.addMember('OPS', 'Evening clerk');
  const loader = await firm.addMember('OPS', 'Second loader');
  await signIn(await firm.addMember('OPS', 'Van driver'));

  const labels = labelsOf(...shipments);
  async function scanHalfEach(address) {
    await signIn(clerk, address, first);
    await signIn(loader, address, second);
    // The crate's three pieces are split between them.
    await scanAndSync(first, ...labels.filter((_, index) => index % 2));
    await scanAndSync(second, ...labels.filter((_, index) => !(index % 2)));
  }

  await test.step('the vehicle is loaded, and unloaded', async () => {
    await scanHalfEach(`loading-sheets/${(await emptySheet(firm)).id}`);
    await sees(first, '5 of 5 loaded');
    await scanHalfEach(`manifests/${await finaliseAndDispatch(first)}/receive`);
    await receiveVehicle(second);
    await second.close();
  });

  await test.step('the run goes out, and is never opened on the driver’s phone', async () => {
    await signIn(clerk, 'delivery-runs/form', first);
    await input(first, 'From').selectOption(firm.BOM.id);
    await press(first, 'Van driver');
    await scanAndSync(first, labels[0], ...labels.slice(3));
    await pressAndConfirm(first, 'Start run');
    await expect(() => hasStored(phone, 'cache:', '"status":"OUT"')).toPass();
  });

  const regainSignal = await loseSignal(phone);
  await test.step('the morning', async () => {
    await tab(phone, 'Operations').click();
    await tab(phone, 'Deliveries').click();
    await row(phone, 'DR000001').click();
    await button(phone, 'Next stop').click();
    await sign(phone);
    await endStop(phone, '1 of 5 done');
    await button(phone, 'Next stop').click();
    await endStop(phone, '2 of 5 done');
    await openStop(phone, absent);
    await endStop(phone, '3 of 5 done', 'Premises closed');
  });

  await test.step('the phone restarts at a door', async () => {
    await openStop(phone, big);
    await fillIn(phone, { Name: 'Gate office' });
    await sign(phone);
    await hasStored(phone, 'persist:', 'signature\\":\\"M');
    await phone.reload();
    await expect(field(phone, 'Name')).toHaveValue('Gate office');
    await endStop(phone, '4 of 5 done');
    await openStop(phone, byCard);
    await input(phone, 'Paid by').selectOption('CARD');
    await endStop(phone, '5 of 5 done');
    await phone.reload();
    await sees(phone, '5 of 5 done');
    await sees(phone, /^₹1,770.00$/);
  });

  await test.step('the phone won’t close with its outcomes unsent', async () => {
    await button(phone, 'Close the run').click();
    await fillIn(phone, { 'Handed in': '1770' });
    await button(phone, 'Close run').click();
    await sees(phone, 'Connection needed');
    await expect(row(first, 'DR000001')).toContainText('0 of 5 done');
  });

  await regainSignal();
  await expect(row(first, 'DR000001')).toContainText('5 of 5 done', {
    timeout: 30_000,
  });
  await row(first, 'DR000001').click();
  await button(first, 'Close the run').click();
  await fillIn(first, { 'Handed in': '1770' });
  await button(first, 'Close run').click();
  await sees(first, 'Closed by Evening clerk');

  const { admin } = firm;
  const [{ id }] = (await admin.listDeliveryRuns({})).items;
  expect(await admin.getDeliveryRun({ id })).toMatchObject({
    cashCollected: '1770.00',
    cashDifference: '0.00',
    stops: [
      { id: crate.id, status: 'DELIVERED', signed: true },
      { status: 'DELIVERED', signed: false },
      { status: 'DELIVERED', signed: true, receiverName: 'Gate office' },
      { status: 'OUT_FOR_DELIVERY', reason: 'Premises closed', runId: null },
      { status: 'DELIVERED', toCollect: '0.00' },
    ],
  });
  expect((await admin.listCashHolders({})).items).toMatchObject([
    { name: 'Evening clerk', amount: '1770.00' },
  ]);
  await first.close();
});
