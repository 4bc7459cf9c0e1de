import { ORGANISATION } from '../packages/server/src/testing';

import { button, checkbox, expect, input, sees, test } from './support';

test('a changed setting shows at once, and in the audit trail', async ({
  page,
  firm,
  signIn,
}) => {
  await signIn(firm.admin, 'settings');
  await button(page, /Meridian Couriers/).click();
  await input(page, 'Tax rate').fill('12,5');
  await input(page, 'Invoice prefix').fill('MC/27/');
  await expect(
    page.getByText('The next invoice will be MC/27/1.'),
  ).toBeVisible();
  await button(page, /^Time zone/).click();
  await page.getByPlaceholder('Search').fill('emirates');
  await button(page, /Asia\/Dubai/).click();
  await button(page, 'Save').click();
  await expect(page.getByText('12.5% tax · Asia/Dubai')).toBeVisible();

  await button(page, 'Audit trail').click();
  await expect(button(page, /Updated organisation/)).toContainText(
    'Tax rate %: 18 → 12.5',
  );
});

test('saving settings keeps what changed elsewhere meanwhile', async ({
  page,
  firm,
  signIn,
}) => {
  const { admin, org } = firm;
  const change = body => admin.updateOrganisation({ id: org.id, body });
  await signIn(admin, 'settings');
  await button(page, /Meridian Couriers/).click();
  await expect(input(page, 'Next invoice')).toHaveValue('1');
  await button(page, 'Cancel').click();
  await change({ nextInvoiceNo: 40 });
  await page.reload();
  await button(page, /Meridian Couriers/).click();
  await expect(input(page, 'Next invoice')).toHaveValue('40');

  await change({ nextInvoiceNo: 41 });
  await input(page, 'Tax ID').fill('07AABCM');
  await button(page, 'Save').click();
  await expect(button(page, 'Change password')).toBeVisible();
  expect((await admin.getMe()).org).toMatchObject({
    taxId: '07AABCM',
    nextInvoiceNo: 41,
  });
});

test('a new branch is listed, and can be made my own', async ({
  page,
  firm,
  signIn,
}) => {
  await signIn(firm.admin, 'settings');
  await button(page, /^Branches/).click();
  await button(page, 'New Branch').click();
  await input(page, 'Name').fill('Jaipur');
  await input(page, 'City').fill('Jaipur');
  await input(page, 'Code').fill('del');
  await button(page, 'Save').click();
  await expect(page.getByText('Another branch has the code DEL')).toBeVisible();
  await input(page, 'Code').fill('jai');
  await button(page, 'Save').click();
  await expect(button(page, /Jaipur.*JAI/)).toBeVisible();

  await button(page, 'Back').click();
  await button(page, /^My branch/).click();
  await page.getByText('JAI · Jaipur').click();
  await page.reload();
  await expect(button(page, /^My branch/)).toContainText('JAI · Jaipur');
});

test('a firm’s only branch stays mine when a second opens', async ({
  page,
  server,
  signIn,
}) => {
  const admin = await server.newUser();
  await admin.createOrganisation({ body: ORGANISATION });
  await signIn(admin, 'settings');
  await expect(button(page, /^My branch/)).toContainText('DEL · Delhi');
  await admin.createBranch({
    body: { code: 'AGR', name: 'Agra', city: 'Agra' },
  });
  await expect(button(page, /^Branches/)).toContainText('2');
  await expect(button(page, /^My branch/)).toContainText('DEL · Delhi');
});

test('an admin closes a gap in the waybills, but can’t repeat one', async ({
  page,
  firm,
  signIn,
}) => {
  const { admin, org } = firm;
  await Promise.all([firm.book(), firm.book()]);
  await admin.updateOrganisation({ id: org.id, body: { nextWaybillNo: 1003 } });
  await signIn(admin, 'settings');
  await button(page, /Meridian Couriers/).click();
  await expect(input(page, 'Next waybill')).toHaveValue('1003');
  await input(page, 'Next waybill').fill('2');
  await button(page, 'Save').click();
  await sees(page, 'The highest waybill number in use is 2');
  await input(page, 'Next waybill').fill('3');
  await button(page, 'Save').click();
  await expect(button(page, 'Change password')).toBeVisible();
  expect((await firm.book()).waybill).toBe('DEL000003');
});

test('an admin changes a role and removes a member, but not the last admin', async ({
  page,
  firm,
  signIn,
}) => {
  const clerk = await firm.addMember('OPS', 'DEL desk');
  await signIn(firm.admin, 'staff');
  await button(page, /DEL desk/).click();
  await checkbox(page, /^Viewer/).click();
  await button(page, 'Change role').click();
  await expect(checkbox(page, /^Viewer/)).toBeChecked();
  await button(page, 'Remove from staff').click();
  await button(page, 'Remove').click();
  await expect(button(page, 'Restore as Viewer')).toBeVisible();
  expect((await clerk.raw.getMe()).status).toBe(401);

  await button(page, 'Back').click();
  await button(page, /Head office \(you\)/).click();
  await button(page, 'Remove from staff').click();
  await button(page, 'Remove').click();
  await expect(page.getByText('An organisation needs an admin')).toBeVisible();
});

test('other roles get their password and sign-out, and nothing of the admin’s', async ({
  page,
  firm,
  signIn,
}) => {
  await signIn(await firm.addMember('VIEWER'), 'settings');
  await expect(button(page, 'Change password')).toBeVisible();
  await expect(button(page, 'Sign out')).toBeVisible();
  await expect(
    button(page, /Staff|Audit trail|Meridian Couriers|My branch/),
  ).toHaveCount(0);
  await page.goto('staff');
  await expect(page.getByText('Not allowed for your role')).toBeVisible();
});
