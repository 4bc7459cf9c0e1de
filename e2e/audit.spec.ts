import { records as bankRecords } from './records/bank';
import { records as mainRecords } from './records/billing-and-dock';
import { records as deliveryRecords } from './records/deliveries';
import { records as runRecords } from './records/invoice-runs';
import {
  button,
  choose,
  expect,
  fromMenu,
  heading,
  row,
  sees,
  test,
  text,
} from './support';

const NOW = '2027-01-06T06:00:00Z';

test('each record’s screen opens a history that has something in it', async ({
  page,
  server,
  firm,
  signIn,
}) => {
  test.slow();
  server.setNow(NOW);
  await page.clock.setSystemTime(NOW);
  const found = {};
  for (const records of [bankRecords, mainRecords, deliveryRecords, runRecords])
    Object.assign(found, await records(firm));
  const [founder] = (await firm.admin.listMembers()).items;
  const rate = await firm.admin.createRate({ body: { base: '50' } });
  const addresses = [
    ...`shipments pickups loading-sheets manifests delivery-runs invoices invoice-runs
      credit-notes adjustments bills payments reconciliations bank party`
      .split(/\s+/)
      .map(name => `${name}/${found[name].id}`),
    `staff/${founder.id}`,
    `rates/form?id=${rate.id}`,
    `branches/form?id=${firm.DEL.id}`,
    'organisation',
  ];
  await signIn(firm.admin);
  for (const address of addresses) {
    await page.goto(address);
    await expect(page.getByRole('progressbar')).toHaveCount(0);
    await fromMenu(page, 'History');
    await sees(page, 'Each change to this record');
    await expect(
      text(page, /\d · Head office$/).first(),
      address,
    ).toBeVisible();
  }
});

test('last month’s change by someone who has left is three choices away', async ({
  page,
  server,
  firm,
  signIn,
}) => {
  const { admin, customer, vendor } = firm;
  server.setNow('2026-12-15T06:00:00Z');
  const leaver = await firm.addMember('ACCOUNTS', 'Night desk');
  await leaver.updateParty({ id: customer.id, body: { creditDays: 45 } });
  await leaver.deleteParty({ id: vendor.id });
  await leaver.createRate({ body: { base: '50' } });
  await admin.updateParty({ id: customer.id, body: { city: 'Agra' } });
  server.setNow(NOW);
  await page.clock.setSystemTime(NOW);
  await leaver.updateParty({ id: customer.id, body: { creditDays: 60 } });
  await admin.updateMember({ id: leaver.memberId, body: { active: false } });

  await signIn(admin, 'audit');
  await choose(page, /^Person/, 'Night desk (former)');
  await choose(page, /^Kind of record/, 'Customers and vendors');
  await choose(page, /^Date/, 'Last month');
  await expect(button(page, /· Night desk|· Head office/)).toHaveCount(2);

  await row(page, 'Deleted party').click();
  await sees(page, 'Created party Northline Carriers');
  await button(page, 'Back').click();
  await row(page, 'Credit days: 0 → 45').click();
  await expect(heading(page, 'Lotus Textiles')).toBeVisible();
});

test('only those who read the audit trail are offered a history', async ({
  page,
  firm,
  signIn,
}) => {
  await signIn(await firm.addMember('ACCOUNTS'), `party/${firm.customer.id}`);
  await button(page, 'More').click();
  await sees(page, 'Deactivate');
  await expect(text(page, 'History')).toHaveCount(0);
});

test('More waits for its record, so that it never opens with History alone', async ({
  page,
  firm,
  signIn,
}) => {
  let answer;
  const answered = new Promise(resolve => (answer = resolve));
  await page.route(
    ({ pathname }) => pathname.startsWith('/parties'),
    call => answered.then(() => call.fallback()),
  );
  await signIn(firm.admin, `party/${firm.customer.id}`);
  await expect(page.getByRole('progressbar')).toBeVisible();
  await expect(button(page, 'More')).toHaveCount(0);
  answer();
  await fromMenu(page, 'Delete');
  await sees(page, 'Delete Lotus Textiles?');
});
