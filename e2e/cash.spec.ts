import {
  arrived,
  closing,
  collecting,
  startRun,
} from '../packages/server/src/testing/deliveries';

import {
  button,
  choose,
  expect,
  field,
  fillIn,
  press,
  row,
  sees,
  tab,
  test,
} from './support';

/** A clerk holds 1,170, one driver is 10 short, and another is out with 590. */
async function evening(firm) {
  const clerk = await firm.addMember('OPS', 'Mumbai counter');
  const [fetched, delivered, onTheRoad] = await arrived(firm, 3);
  await clerk.createPayment(collecting(fetched));
  const run = await startRun(firm, [delivered]);
  await clerk.createPayment(collecting(delivered));
  await clerk.closeDeliveryRun(closing(run, '580', 'No change at one stop'));
  await startRun(firm, [onTheRoad], { driverName: 'Bike rider' });
  await clerk.createPayment(collecting(onTheRoad));
  return clerk;
}

test('Accounts takes a clerk’s cash, and a difference needs a note', async ({
  page,
  firm,
  signIn,
}) => {
  await evening(firm);
  await signIn(await firm.addMember('ACCOUNTS'), 'cash');
  await sees(page, '₹1,770.00');
  await expect(row(page, 'Van driver')).toContainText('₹10.00');
  await row(page, 'Mumbai counter').click();
  await expect(row(page, 'Handed in at the close')).toContainText('₹580.00');

  await press(page, 'Take hand-over');
  await fillIn(page, { Counted: '1,150' });
  await press(page, /^Save$/);
  await sees(page, 'That is ₹20.00 short, against ₹1,170.00. Say why');
  await fillIn(page, { Note: 'A torn note' });
  await press(page, /^Save$/);

  await sees(page, '₹600.00');
  await expect(row(page, 'Mumbai counter')).toHaveCount(0);
  await tab(page, 'Handed over').click();
  await sees(page, '₹20.00 short');
  await sees(page, 'A torn note');
});

test('Operations sees a branch’s cash, and can’t clear it', async ({
  page,
  firm,
  signIn,
}) => {
  await signIn(await evening(firm), 'cash');
  await choose(page, 'Branch', 'DEL · Delhi');
  await sees(page, 'Nobody holds cash');
  await choose(page, 'Branch', 'BOM · Mumbai');
  await row(page, 'Van driver').click();
  await sees(page, 'No change at one stop');
  await expect(button(page, 'Take hand-over')).toHaveCount(0);
});

test('a driver’s shortfall isn’t taken as paid without a count', async ({
  page,
  firm,
  signIn,
}) => {
  await evening(firm);
  await signIn(firm.admin, 'cash');
  await row(page, 'Van driver').click();
  await press(page, 'Take hand-over');
  await expect(field(page, 'Counted')).toHaveValue('');
  await fillIn(page, { Counted: '0', Note: 'Written off' });
  await press(page, /^Save$/);
  await expect
    .poll(async () => (await firm.admin.listCashHandovers({})).items)
    .toMatchObject([{ amount: '0.00', difference: '-10.00' }]);
});
