import { confirm, fillIn, fromMenu, press } from '../support';
import { editCustomerTooLate } from '../support/signal';

const MENU = 'parties/hooks/usePartyMenu.ts';
const FORM = 'parties/hooks/usePartyForm.ts';

async function openCustomer({ firm, signIn }) {
  const { id } = firm.customer;
  await signIn(await firm.addMember('ACCOUNTS'), `party/${id}`);
  return {
    read: async () => (await firm.admin.raw.getParty({ id })).body,
    edit: body => firm.admin.updateParty({ id, body }),
  };
}

const menuRow = (route, button, isDone) => ({
  route,
  file: MENU,
  title: `${button} asks again under a new name`,
  async open({ page, ...rest }) {
    const { read, edit } = await openCustomer(rest);
    await fromMenu(page, button);
    return {
      change: () => edit({ name: 'Kaveri Foods' }),
      finish: () => confirm(page, button),
      asksAgain: { shows: 'Kaveri Foods', button },
      isSaved: async () => isDone(await read()),
    };
  },
});

export const rows = [
  menuRow('updateParty', 'Deactivate', party => !party.active),
  menuRow('deleteParty', 'Delete', answer => answer.status === 404),
  {
    route: 'updateParty',
    file: 'parties/hooks/useLateEdit.ts',
    title: 'a late edit asks before it replaces a colleague’s',
    async open({ page, firm, signIn }) {
      await signIn(await firm.addMember('ACCOUNTS'), 'parties');
      await editCustomerTooLate(page);
      const read = async () =>
        (await firm.admin.listParties({ query: { q: 'kaveri' } })).items[0];
      const { id } = await read();
      return {
        change: () => firm.admin.updateParty({ id, body: { city: 'Agra' } }),
        finish: () => press(page, 'Apply it'),
        asksAgain: { shows: 'Agra', button: 'Apply' },
        isSaved: async () => (await read()).city === 'Pune',
      };
    },
  },
  {
    route: 'updateParty',
    file: FORM,
    title: 'a phone and the terms both stand',
    async open({ page, ...rest }) {
      const { read, edit } = await openCustomer(rest);
      await press(page, /^Edit$/);
      await fillIn(page, { Phone: '098111 22333' });
      return {
        change: () => edit({ creditDays: 30, withholdingPct: '2' }),
        finish: () => press(page, /^Save$/),
        async isSaved() {
          const { phone, creditDays, withholdingPct } = await read();
          return (
            phone === '+919811122333' &&
            creditDays === 30 &&
            withholdingPct === '2'
          );
        },
      };
    },
  },
  {
    route: 'updateParty',
    file: FORM,
    title: 'two cities are both shown',
    async open({ page, ...rest }) {
      const { read, edit } = await openCustomer(rest);
      await press(page, /^Edit$/);
      await fillIn(page, { City: 'Pune', 'Tax ID': '07AABCE' });
      return {
        change: () => edit({ city: 'Agra' }),
        finish: () => press(page, /^Save$/),
        conflict: { mine: 'Pune', theirs: 'Agra', keep: 'theirs' },
        async isSaved() {
          const { city, taxId } = await read();
          return city === 'Agra' && taxId === '07AABCE';
        },
      };
    },
  },
];

export const ownQuestions = ['parties/hooks/useDuplicateCheck.ts'];
