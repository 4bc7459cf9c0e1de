import {
  newAccount,
  newFirm,
  newVisitor,
  ORGANISATION,
  serverForTests,
} from '../../testing';

const server = serverForTests();

const register = account => newVisitor(server).enter('/auth/register', account);
const loginUrl = ({ url }) => url.replace('register', 'login');
const invite = ({ admin }, email = newAccount().email) =>
  admin.createInvite({ body: { email, role: 'OPS' } });
const joining = ({ id }) => ({ body: { inviteId: id } });

test('an invitee who made a firm by mistake is told why, deletes it and joins', async () => {
  const [firm, account] = [await newFirm(server), newAccount()];
  const link = await invite(firm, account.email);
  const user = await register(account);
  const mistake = await user.createOrganisation({
    body: { ...ORGANISATION, name: 'By Mistake' },
  });

  const { text } = await newVisitor(server).fill(loginUrl(link), account, {});
  expect(text).toContain('You already belong to By Mistake');
  expect(text).toContain('To join Meridian Couriers');
  expect((await user.getMe()).pendingInvites).toHaveLength(1);

  await user.deleteOrganisation({ body: { orgId: mistake.id } });
  await user.acceptInvite(joining(link));
  expect((await user.getMe()).org.id).toBe(firm.org.id);
});

test('an invite that is declined can be used by someone else', async () => {
  const [firm, account] = [await newFirm(server), newAccount()];
  const link = await invite(firm);
  const user = await newVisitor(server).enter(link.url, account);
  await firm.admin.declineInvite(joining(link));
  expect((await user.getMe()).pendingInvites).toHaveLength(1);

  await user.declineInvite(joining(link));
  expect((await user.getMe()).pendingInvites).toEqual([]);
  const other = await newVisitor(server).enter(link.url, newAccount());
  expect((await other.acceptInvite(joining(link))).role).toBe('OPS');
});

test('accepting an invite twice, at once or in turn, joins once with no error', async () => {
  const firm = await newFirm(server);
  const link = await invite(firm);
  const user = await newVisitor(server).enter(link.url, newAccount());
  const accept = () => user.acceptInvite(joining(link));
  const [first, second] = await Promise.all([accept(), accept()]);
  expect([second, await accept()]).toEqual([first, first]);
  const trail = await firm.admin.listAuditEntries({
    query: { recordId: first.id },
  });
  expect(trail.items).toHaveLength(1);
});

test('an invite stays open when a member signs in through it', async () => {
  const [firm, account] = [await newFirm(server), newAccount()];
  const own = await invite(firm, account.email);
  const member = await newVisitor(server).enter(own.url, account);
  await member.acceptInvite(joining(own));

  const link = await invite(firm);
  const { text } = await newVisitor(server).fill(loginUrl(link), account, {});
  expect(text).toContain('This invite stays open');
  expect((await member.getMe()).pendingInvites).toEqual([]);
  const colleague = await newVisitor(server).enter(link.url, newAccount());
  expect((await colleague.acceptInvite(joining(link))).active).toBe(true);
});

test('a demoted admin’s invites are counted beforehand, and each one’s end is audited', async () => {
  const firm = await newFirm(server);
  const deputy = await firm.addMember('ADMIN');
  const links = [
    await invite({ admin: deputy }),
    await invite({ admin: deputy }),
  ];
  const kept = await invite(firm);
  const id = deputy.memberId;
  expect((await firm.admin.getMember({ id })).openInvites).toBe(2);

  await firm.admin.updateMember({ id, body: { role: 'OPS' } });
  expect((await firm.admin.listInvites()).items).toMatchObject([
    { id: kept.id },
  ]);
  for (const { id: recordId, email } of links) {
    const { items } = await firm.admin.listAuditEntries({
      query: { recordId },
    });
    expect(items[0]).toMatchObject({
      action: 'revokeInvite',
      label: email,
      userName: 'Head office',
    });
  }
});

test('someone who is invited as a driver is one from their first request', async () => {
  const firm = await newFirm(server);
  const account = newAccount();
  const limits = { branchIds: [firm.BOM.id], driver: true };
  const link = await firm.admin.createInvite({
    body: { email: account.email, role: 'OPS', ...limits },
  });
  const user = await newVisitor(server).enter(link.url, account);
  expect(await user.acceptInvite(joining(link))).toMatchObject(limits);
  expect((await user.raw.listShipments()).status).toBe(403);
});
