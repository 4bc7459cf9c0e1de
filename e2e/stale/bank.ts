import { importStatement } from '../../packages/server/src/testing/bank/importing';
import { booksOf, confirm, fromMenu, press, sees } from '../support';
import { daysAgo } from '../support/billing';

/** One line that pays an invoice, and the ways to act on it behind the screen. */
async function oneLine(firm) {
  const books = booksOf(firm);
  await books.invoice(['1000']);
  const { lines } = await importStatement(firm, [
    [daysAgo(firm, 0), '1180.00', 'NEFT LOTUS TEXTILES'],
  ]);
  const [{ id }] = lines;
  return {
    id,
    read: () => firm.admin.getBankLine({ id }),
    accept: () => firm.admin.acceptBankLines({ body: { ids: [id] } }),
    typeIt: () => books.receive('1180', { method: 'BANK_TRANSFER' }),
  };
}

const SETTLING = 'bank/hooks/useSettling.ts';

export const rows = [
  {
    route: 'matchBankLine',
    file: SETTLING,
    title: 'a payment that is typed meanwhile is asked about',
    async open({ page, firm, signIn }) {
      const line = await oneLine(firm);
      await signIn(await firm.addMember('ACCOUNTS'), `bank/${line.id}`);
      await sees(page, 'for INV-1');
      return {
        change: line.typeIt,
        finish: () => press(page, 'for INV-1'),
        asksAgain: { shows: 'The transfer recorded on', button: 'Match' },
        isSaved: async () => (await line.read()).kind === 'NEW_PAYMENT',
      };
    },
  },
  {
    route: 'setBankLineAside',
    file: SETTLING,
    title: 'a line that is matched meanwhile stays matched',
    async open({ page, firm, signIn }) {
      const line = await oneLine(firm);
      await signIn(await firm.addMember('ACCOUNTS'), `bank/${line.id}`);
      await sees(page, 'for INV-1');
      return {
        change: line.accept,
        finish: () => press(page, /^Set aside/),
        refused: 'Someone has just settled this line',
        isSaved: async () => (await line.read()).state === 'MATCHED',
      };
    },
  },
  {
    route: 'undoBankLine',
    file: SETTLING,
    title: 'a line that is settled otherwise by now is asked about',
    async open({ page, firm, signIn }) {
      const line = await oneLine(firm);
      await firm.admin.setBankLineAside(line);
      await signIn(await firm.addMember('ACCOUNTS'), `bank/${line.id}`);
      await sees(page, 'Undo');
      return {
        async change() {
          await firm.admin.undoBankLine(line);
          await line.accept();
        },
        finish: () => press(page, 'Undo'),
        asksAgain: { shows: 'reversed as a mistake', button: 'Undo' },
        isSaved: async () => (await line.read()).state === 'OPEN',
      };
    },
  },
  ...['Accept: NEFT', 'Accept 1 sure'].map((name, index) => ({
    route: ['acceptBankLines', 'acceptSureBankLines'][index],
    file: [SETTLING, 'bank/hooks/useStatement.ts'][index],
    hasNoVersion: true,
    title: 'a proposal that has changed isn’t accepted unseen',
    async open({ page, firm, signIn }) {
      const line = await oneLine(firm);
      await signIn(await firm.addMember('ACCOUNTS'), 'bank');
      await sees(page, 'for INV-1');
      return {
        change: line.typeIt,
        finish: () => press(page, name),
        refused: 'changed just now, and nothing was saved',
        isSaved: async () => (await line.read()).state === 'OPEN',
      };
    },
  })),
  {
    route: 'removeBankStatement',
    file: 'bank/hooks/useRemoveStatement.ts',
    hasNoVersion: true,
    title: 'a statement with a line that is matched meanwhile stays',
    async open({ page, firm, signIn }) {
      const line = await oneLine(firm);
      await signIn(await firm.addMember('ACCOUNTS'), 'bank');
      await fromMenu(page, 'Remove the last statement');
      return {
        change: line.accept,
        finish: () => confirm(page, 'Remove'),
        refused: 'Some of its lines are settled',
        isSaved: async () => (await line.read()).state === 'MATCHED',
      };
    },
  },
];
