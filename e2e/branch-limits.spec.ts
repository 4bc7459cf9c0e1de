import {
  addClerk,
  loadOnSheet,
  pickUp,
  sendOff,
} from '../packages/server/src/testing';
import { startRun } from '../packages/server/src/testing/deliveries';

import {
  button,
  checkbox,
  choose,
  confirm,
  expect,
  fillIn,
  input,
  press,
  row,
  sees,
  tab,
  test,
  text,
} from './support';
import { atMumbai } from './support/deliveries';

test('a clerk books only from their own branch, which is chosen for them', async ({
  page,
  firm,
  signIn,
}) => {
  await signIn(await addClerk(firm, 'BOM'), 'bookings/form');
  await expect(input(page, 'From')).toHaveValue(firm.BOM.id);
  await expect(input(page, 'From').locator('option')).toHaveText([
    'BOM · Mumbai',
  ]);
  await expect(input(page, 'To').locator('option')).toHaveCount(4);
});

test('another branch’s work can be looked up, and offers no step', async ({
  page,
  firm,
  signIn,
}) => {
  const booked = await firm.book();
  const trip = await sendOff(firm.admin, [await firm.book()]);
  const steps = async code => {
    await signIn(await addClerk(firm, code), `shipments/${booked.id}`);
    await sees(page, 'Marine Drapery');
    const counter = await button(page, 'Received at counter').count();
    await page.goto(`manifests/${trip.id}`);
    await sees(page, trip.shipments[0].waybill);
    return { counter, receive: await button(page, 'Receive').count() };
  };
  expect(await steps('DEL')).toEqual({ counter: 1, receive: 0 });
  expect(await steps('BOM')).toEqual({ counter: 0, receive: 1 });
  expect(await steps('MAA')).toEqual({ counter: 0, receive: 0 });
});

test('a clerk’s lists start at their branch, and keep their choice of all', async ({
  page,
  firm,
  signIn,
}) => {
  const other = await firm.book();
  const own = await firm.book({ originBranchId: firm.MAA.id });
  await signIn(await addClerk(firm, 'MAA'));
  await sees(page, 'MAA · Chennai');
  await tab(page, 'Operations').click();
  await sees(page, own.waybill);
  await expect(text(page, other.waybill)).toHaveCount(0);
  await tab(page, 'Deliveries').click();
  await sees(page, 'No delivery runs yet');
  await tab(page, 'Bookings').click();
  await choose(page, /^Branch/, 'All branches');
  await sees(page, other.waybill);
  await page.reload();
  await sees(page, other.waybill);
});

for (const codes of [['MAA'], ['MAA', 'BOM']]) {
  test(`a clerk at ${codes.join(' and ')} is offered only their own work for a pickup or a manifest`, async ({
    page,
    firm,
    signIn,
  }) => {
    const waitingAt = async ({ id }) => {
      const loaded = await firm.book({ originBranchId: id });
      await pickUp(firm.admin, [loaded]);
      return {
        sheet: await loadOnSheet(firm.admin, [loaded]),
        booking: await firm.book({ originBranchId: id }),
      };
    };
    await waitingAt(firm.DEL);
    const { sheet, booking } = await waitingAt(firm.MAA);
    await signIn(await addClerk(firm, ...codes), 'pickups/schedule');
    await expect(checkbox(page, /0000/)).toHaveText([RegExp(booking.waybill)]);
    await page.goto('manifests/form');
    await expect(checkbox(page, /0000/)).toHaveText([RegExp(sheet.number)]);
  });
}

test('another branch’s shipment leads to nothing that would be refused', async ({
  page,
  firm,
  signIn,
}) => {
  const [{ id }] = await atMumbai(firm, [{}]);
  const run = await startRun(firm, [{ id }]);
  await firm.admin.reportDamage({ id, body: { note: 'Wet carton' } });
  const offeredAt = async code => {
    await signIn(await addClerk(firm, code), `shipments/${id}`);
    await sees(page, run.number);
    return {
      run: await row(page, 'Delivery run').count(),
      settle: await row(page, /^Settle/).count(),
    };
  };
  expect(await offeredAt('BOM')).toEqual({ run: 1, settle: 1 });
  expect(await offeredAt('DEL')).toEqual({ run: 0, settle: 1 });
  expect(await offeredAt('MAA')).toEqual({ run: 0, settle: 0 });

  await page.goto(`bookings/form?copyOf=${id}`);
  await expect(input(page, 'From')).toHaveValue(firm.MAA.id);
});

test('closing a clerk’s only branch warns the admin, and tells the clerk what to do', async ({
  page,
  firm,
  signIn,
}) => {
  const clerk = await addClerk(firm, 'MAA');
  await addClerk(firm, 'MAA', 'BOM');
  await signIn(firm.admin, `branches/form?id=${firm.MAA.id}`);
  await press(page, 'Close branch…');
  await sees(page, /\sMAA desk can work only here/);
  await expect(text(page, 'BOM desk')).toHaveCount(0);
  await confirm(page, 'Close branch');
  await sees(page, 'This branch is closed');
  await signIn(clerk, 'bookings/form');
  await sees(page, 'Your branch is closed');
});

test('a half-filled booking outlasts new limits, and says which branch to change', async ({
  page,
  firm,
  signIn,
}) => {
  const clerk = await addClerk(firm, 'DEL');
  await signIn(clerk, 'bookings/form');
  await fillIn(page, { Reference: 'PO-77' });
  const body = { branchIds: [firm.MAA.id, firm.BOM.id] };
  await firm.admin.updateMember({ id: clerk.memberId, body });
  await sees(page, 'You don’t work there');
  await expect(input(page, 'Reference')).toHaveValue('PO-77');
});

test('two admins who each take a branch away don’t open every branch unasked', async ({
  page,
  firm,
  signIn,
}) => {
  const { memberId: id } = await addClerk(firm, 'DEL', 'BOM');
  await signIn(firm.admin, `staff/${id}/limits`);
  await checkbox(page, 'Delhi').click();
  await firm.admin.updateMember({ id, body: { branchIds: [firm.DEL.id] } });
  await press(page, /^Save$/);
  await sees(page, 'work at all branches?');
  expect((await firm.admin.getMember({ id })).branchIds).toEqual([firm.DEL.id]);
});

test('another branch’s runs and cash say why they are empty', async ({
  page,
  firm,
  signIn,
}) => {
  const run = await startRun(firm, await atMumbai(firm, [{}]));
  await signIn(await addClerk(firm, 'DEL', 'MAA'), 'operations/bookings');
  await choose(page, /^Branch/, /^BOM/);
  await tab(page, 'Deliveries').click();
  await sees(page, 'You don’t work at Mumbai');
  await expect(text(page, run.number)).toHaveCount(0);
  await choose(page, /^Branch/, /^MAA/);
  await expect(text(page, 'You don’t work at')).toHaveCount(0);

  await press(page, 'Cash');
  await choose(page, /^Branch/, /^BOM/);
  await sees(page, 'You see the cash of your own branches only');
  await tab(page, 'Handed over').click();
  await sees(page, 'You see the cash of your own branches only');
});
