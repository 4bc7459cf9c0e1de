import { checkbox, confirm, press, sees, text } from '../support';

const file = 'staff/hooks/useMemberActions.ts';

async function openMember({ firm, signIn }, role) {
  const member = await firm.addMember(role, 'Night desk');
  const id = member.memberId;
  await signIn(firm.admin, `staff/${id}`);
  return {
    member,
    read: () => firm.admin.getMember({ id }),
    update: body => firm.admin.updateMember({ id, body }),
  };
}

export const rows = [
  {
    route: 'updateMember',
    file: 'staff/screens/MemberLimitsScreen.tsx',
    title: 'a branch that a colleague adds is kept',
    async open({ page, ...rest }) {
      const { DEL, BOM } = rest.firm;
      const { update, read } = await openMember(rest, 'OPS');
      await press(page, /^Limits/);
      await checkbox(page, 'Delhi').click();
      return {
        change: () => update({ branchIds: [BOM.id] }),
        finish: () => press(page, /^Save$/),
        isSaved: async () =>
          (await read()).branchIds.join() === [DEL.id, BOM.id].sort().join(),
      };
    },
  },
  {
    route: 'updateMember',
    file,
    title: 'an invite that the demotion would end is asked about',
    async open({ page, ...rest }) {
      const { member, read } = await openMember(rest, 'ADMIN');
      await checkbox(page, 'Viewer').click();
      return {
        change: () =>
          member.createInvite({
            body: { email: 'desk@example.com', role: 'OPS' },
          }),
        finish: () => confirm(page, 'Change role'),
        asksAgain: {
          shows: '1 open invite will stop working',
          button: 'Change role',
        },
        isSaved: async () => (await read()).role === 'VIEWER',
      };
    },
  },
  {
    route: 'updateMember',
    file,
    title: 'a member isn’t restored to a role that wasn’t shown',
    async open({ page, ...rest }) {
      const { memberId: id } = await rest.firm.addMember('VIEWER');
      const { admin } = rest.firm;
      await admin.updateMember({ id, body: { active: false } });
      await rest.signIn(admin, `staff/${id}`);
      await sees(page, 'Restore as Viewer');
      return {
        change: () => admin.updateMember({ id, body: { role: 'ADMIN' } }),
        finish: () => press(page, 'Restore as Viewer'),
        asksAgain: { shows: 'as Admin', button: 'Restore' },
        isSaved: async () => (await admin.getMember({ id })).active,
      };
    },
  },
  {
    route: 'signOutMember',
    file,
    title: 'a new role is no obstacle',
    async open({ page, ...rest }) {
      const { member, update } = await openMember(rest, 'OPS');
      await press(page, 'Sign out on all devices');
      return {
        change: () => update({ role: 'VIEWER' }),
        finish: () => confirm(page, 'Sign out'),
        isSaved: async () => (await member.raw.getMe()).status === 401,
      };
    },
  },
  {
    route: 'createResetLink',
    file,
    title: 'a member who has become an admin is asked about',
    async open({ page, ...rest }) {
      const { update } = await openMember(rest, 'OPS');
      await sees(page, 'Make a password reset link');
      return {
        change: () => update({ role: 'ADMIN' }),
        finish: () => press(page, 'Make a password reset link'),
        asksAgain: { shows: 'Night desk, Admin', button: 'Make link' },
        isSaved: () => text(page, '/auth/reset?token=').isVisible(),
      };
    },
  },
  {
    route: 'revokeInvite',
    file: 'staff/components/OpenInvites.tsx',
    title: 'a colleague’s new invite stays',
    async open({ page, firm: { admin }, signIn }) {
      const invite = email =>
        admin.createInvite({ body: { email, role: 'OPS' } });
      await invite('day@example.com');
      await signIn(admin, 'staff');
      await press(page, 'Revoke day@example.com');
      return {
        change: () => invite('night@example.com'),
        finish: () => confirm(page, 'Revoke'),
        isSaved: async () =>
          String((await admin.listInvites()).items.map(one => one.email)) ===
          'night@example.com',
      };
    },
  },
];

export const ownQuestions = [
  'auth/hooks/useSignIn.ts',
  'pickups/hooks/useCollect.ts',
  'staff/components/DeleteAccountSheet.tsx',
  'staff/screens/AccountScreen.tsx',
  'sync/hooks/useMendActions.ts',
];
