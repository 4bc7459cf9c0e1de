import {
  newAccount,
  newVisitor,
  ORGANISATION,
  PASSWORD,
} from '../packages/server/src/testing';

import {
  answer,
  button,
  confirm,
  dialog,
  expect,
  heading,
  input,
  press,
  row,
  sees,
  tab,
  test,
  text,
} from './support';
import { hasStored } from './support/signal';
import { handedInWork } from './support/staff';

const inviteTo = ({ admin }, { email }) =>
  admin.createInvite({ body: { email, role: 'OPS' } });

async function joined(server, firm, account = newAccount()) {
  const { id, url } = await inviteTo(firm, account);
  const client = await newVisitor(server).enter(url, account);
  const member = await client.acceptInvite({ body: { inviteId: id } });
  return { account, client, id: member.id };
}

async function signInWith(page, { email, password }) {
  await input(page, 'Email').fill(email);
  await input(page, 'Password').fill(password);
  await button(page, 'Sign in').click();
}

async function openInvite(page, { url }, account) {
  await page.goto(url);
  await page.getByRole('link', { name: 'Sign in instead' }).click();
  await signInWith(page, account);
}

const continueHere = page =>
  page.getByRole('link', { name: 'Continue in this browser' }).click();

/** Takes the cash for a prepaid shipment, with no signal. */
async function collectOffline({ page, context, firm, signIn }, clerk) {
  const { id } = await firm.book({ paymentMode: 'PREPAID' });
  await signIn(clerk, `shipments/${id}`);
  await expect(row(page, /^Collect/).first()).toBeVisible();
  await context.setOffline(true);
  await sees(page, 'Offline');
  await press(page, /^Collect/);
  await press(page, /^(Save|Record)/);
  await expect.poll(() => queuedKeys(page)).toHaveLength(1);
}

const queuedKeys = page =>
  page.evaluate(() =>
    Object.keys(localStorage).filter(key => key.includes('queue:')),
  );

test('a removed clerk is told, and an admin accepts the cash from their phone', async ({
  page,
  context,
  server,
  firm,
  signIn,
}) => {
  const { account, client, id } = await joined(server, firm);
  await collectOffline({ page, context, firm, signIn }, client);
  await firm.admin.updateMember({ id, body: { active: false } });
  await context.setOffline(false);
  await sees(page, 'You’ve been removed from Meridian Couriers');
  await sees(page, 'has been handed in to an admin');
  await expect(text(page, 'will be sent')).toBeHidden();

  await button(page, 'Sign in').click();
  await signInWith(page, account);
  await sees(page, 'Set up my own firm');
  await expect(heading(page, 'Create Organisation')).toBeHidden();

  await signIn(firm.admin, 'hand-ins');
  await press(page, /Receipt.*₹1,180.00/);
  await sees(page, 'DEL000001');
  await press(page, /^Accept$/);
  await sees(page, 'Accepted');
  expect((await firm.admin.listPayments()).items).toMatchObject([
    { amount: '1180.00', waybill: 'DEL000001' },
  ]);
});

test('a demoted clerk’s cash is handed in, and they are told', async ({
  page,
  context,
  firm,
  signIn,
}) => {
  const clerk = await firm.addMember('OPS');
  await collectOffline({ page, context, firm, signIn }, clerk);
  await firm.admin.updateMember({
    id: clerk.memberId,
    body: { role: 'VIEWER' },
  });
  await context.setOffline(false);
  await expect(dialog(page)).toContainText('1 item handed in');
  expect(await queuedKeys(page)).toEqual([]);
  expect((await firm.admin.listHandIns()).items).toMatchObject([
    { amount: '1180.00', status: 'WAITING' },
  ]);
});

test('an admin accepts all that waits, in order', async ({
  page,
  firm,
  signIn,
}) => {
  const { cash, statusOf } = await handedInWork(firm);
  await signIn(firm.admin, 'settings');
  await press(page, 'Handed-in work');
  await press(page, 'Accept all');
  await expect(dialog(page)).toContainText(
    'From Counter, with ₹1,180.00 in payments',
  );
  await confirm(page, 'Accept');
  await sees(page, 'Nothing is waiting');
  expect(await statusOf(cash)).toBe('ACCEPTED');
});

test('an open app follows a new role and a new tax rate, also once offline', async ({
  page,
  context,
  firm,
  signIn,
}) => {
  const clerk = await firm.addMember('VIEWER');
  const { id } = await firm.book({ paymentMode: 'PREPAID' });
  await signIn(clerk, `shipments/${id}`);
  await expect(tab(page, 'Billing')).toBeVisible();
  await firm.admin.updateMember({ id: clerk.memberId, body: { role: 'OPS' } });
  await expect(tab(page, 'Billing')).toBeHidden();
  await sees(page, '₹1,180.00');

  await firm.admin.updateOrganisation({
    id: firm.org.id,
    body: { taxRatePct: '5' },
  });
  await sees(page, '₹1,050.00');
  await hasStored(page, 'persist:session', String.raw`taxRatePct\":\"5`);
  await context.setOffline(true);
  await tab(page, 'Settings').click();
  await sees(page, '5% tax');
});

test('signing out with no signal warns, and ends the token on reconnecting', async ({
  page,
  context,
  firm,
  signIn,
}) => {
  await signIn(firm.admin, 'settings');
  await sees(page, 'Meridian Couriers');
  await context.setOffline(true);
  await sees(page, 'Offline');
  await press(page, 'Sign out');
  await expect(dialog(page)).toContainText('can’t sign in again');
  await confirm(page, 'Sign out');
  await expect(button(page, 'Create an account')).toBeVisible();
  await context.setOffline(false);
  await expect
    .poll(async () => (await firm.admin.raw.getMe()).status, {
      timeout: 15_000,
    })
    .toBe(401);
});

test('a phone that an admin signs out closes at once', async ({
  page,
  firm,
  signIn,
}) => {
  const clerk = await firm.addMember('OPS');
  await signIn(clerk);
  await expect(tab(page, 'Settings')).toBeVisible();
  await firm.admin.signOutMember({ id: clerk.memberId });
  await sees(page, 'Your session has ended');
});

test('an invitee who made a firm by mistake deletes it, and joins', async ({
  page,
  server,
  firm,
}) => {
  const account = newAccount();
  const user = await newVisitor(server).enter('/auth/register', account);
  await user.createOrganisation({
    body: { ...ORGANISATION, name: 'By Mistake' },
  });
  await openInvite(page, await inviteTo(firm, account), account);
  await expect(heading(page, 'You already belong to By Mistake')).toBeVisible();
  await continueHere(page);
  await press(page, 'Delete By Mistake');
  await confirm(page, 'Delete');
  await tab(page, 'Settings').click();
  await sees(page, 'Meridian Couriers');
});

test('someone who registered first joins through the invite with no error', async ({
  page,
  server,
  firm,
  signIn,
}) => {
  const account = newAccount();
  await signIn(await newVisitor(server).enter('/auth/register', account));
  await sees(page, 'Create Organisation');
  await openInvite(page, await inviteTo(firm, account), account);
  await continueHere(page);
  await tab(page, 'Settings').click();
  await sees(page, account.email);
  await expect(dialog(page)).toBeHidden();
});

test('a person corrects their name, leaves, and deletes their account', async ({
  page,
  server,
  firm,
  signIn,
}) => {
  const { client, id } = await joined(server, firm);
  await signIn(client, 'settings');
  await press(page, 'Front desk');
  await press(page, /^Name/);
  await answer(page, 'Name', 'Night desk', 'Save');
  await expect(row(page, /^Name/)).toContainText('Night desk');
  await press(page, 'Leave Meridian Couriers');
  await confirm(page, 'Leave');
  await sees(page, 'Create Organisation');

  await button(page, 'Account').click();
  await page.getByRole('menuitem', { name: 'Delete account' }).click();
  await input(page, 'Password').fill(PASSWORD);
  expect(await page.evaluate(() => JSON.stringify(localStorage))).not.toContain(
    PASSWORD,
  );
  await button(page, 'Delete').click();
  await button(page, 'Delete account').click();
  await expect(button(page, 'Create an account')).toBeVisible();
  await expect(text(page, 'Your session has ended')).toBeHidden();
  expect(await firm.admin.getMember({ id })).toMatchObject({
    name: 'Night desk',
    departure: 'ACCOUNT_DELETED',
  });
});

test('the last admin is told why they can’t leave', async ({
  page,
  firm,
  signIn,
}) => {
  await signIn(firm.admin, 'account');
  await press(page, 'Leave Meridian Couriers');
  await confirm(page, 'Leave');
  await sees(page, 'An organisation needs an admin');
});
