import { confirm, input, press } from '../support';

const CLOSING = 'branches/components/ClosingGroup.tsx';

async function openChennai({ page, firm, signIn }) {
  const {
    admin,
    MAA: { id },
  } = firm;
  await signIn(await firm.addMember('ADMIN'), `branches/form?id=${id}`);
  await input(page, 'Name').waitFor();
  return {
    change: () => admin.updateBranch({ id, body: { name: 'Madras' } }),
    isClosed: async () => (await admin.getBranch({ id })).closed,
  };
}

export const rows = [
  {
    route: 'closeBranch',
    file: CLOSING,
    title: 'closing asks again under a new name',
    async open(given) {
      const { change, isClosed } = await openChennai(given);
      await press(given.page, 'Close branch…');
      return {
        change,
        finish: () => confirm(given.page, 'Close branch'),
        asksAgain: { shows: 'Madras', button: 'Close branch' },
        isSaved: isClosed,
      };
    },
  },
  {
    route: 'reopenBranch',
    file: CLOSING,
    title: 'reopening asks under a new name',
    async open(given) {
      await given.firm.admin.closeBranch({ id: given.firm.MAA.id });
      const { change, isClosed } = await openChennai(given);
      return {
        change,
        finish: () => press(given.page, 'Reopen branch'),
        asksAgain: { shows: 'Madras', button: 'Reopen' },
        isSaved: async () => !(await isClosed()),
      };
    },
  },
  {
    route: 'updateBranch',
    file: 'branches/screens/BranchFormScreen.tsx',
    title: 'the name and the code of both stand',
    async open({ page, firm, signIn }) {
      const { admin, MAA } = firm;
      await signIn(await firm.addMember('ADMIN'), 'branches');
      await press(page, /Chennai/);
      await input(page, 'Name').fill('Chennai Port');
      return {
        change: () => admin.updateBranch({ id: MAA.id, body: { code: 'MAS' } }),
        finish: () => press(page, /^Save$/),
        async isSaved() {
          const { name, code } = await admin.getBranch({ id: MAA.id });
          return name === 'Chennai Port' && code === 'MAS';
        },
      };
    },
  },
];
