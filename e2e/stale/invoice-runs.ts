import {
  addCustomers,
  draftRun,
} from '../../packages/server/src/testing/invoice-runs';
import { confirm, dialog, fromMenu, press, sees } from '../support';
import { daysAgo } from '../support/billing';

const file = 'invoice-runs/hooks/useRunActions.ts';

/** A run of two drafts, up to three days ago. */
async function newRun({ firm, server }) {
  const upTo = daysAgo(firm, 3);
  server.setNow(`${upTo}T06:00:00Z`);
  const customers = await addCustomers(firm, ['Anchor', 'Bluebell']);
  server.setNow(Date.now());
  const { id } = await draftRun(firm.admin, { upTo });
  return {
    id,
    read: async () => (await firm.admin.raw.getInvoiceRun({ id })).body,
    reprice: () =>
      firm.admin.updateShipment({
        id: customers[0].shipments[0].id,
        body: { freight: '10000' },
      }),
  };
}

async function openRun({ firm, server, signIn }) {
  const run = await newRun({ firm, server });
  await signIn(await firm.addMember('ACCOUNTS'), `invoice-runs/${run.id}`);
  return run;
}

export const rows = [
  {
    route: 'issueInvoiceRun',
    file,
    title: 'a draft that changed after the review is asked about again',
    async open({ page, ...rest }) {
      const { read, reprice } = await openRun(rest);
      await press(page, 'Issue all…');
      await sees(page, '₹2,360.00 in all');
      return {
        change: reprice,
        finish: () => confirm(page, 'Issue'),
        asksAgain: {
          shows: 'Anchor: ₹11,800.00 · Was ₹1,180.00',
          button: 'Issue',
        },
        isSaved: async () => (await read()).issuedCount === 2,
      };
    },
  },
  {
    route: 'deleteInvoiceRun',
    file,
    title: 'a run that has grown is asked about again',
    async open({ page, ...rest }) {
      const { read, reprice } = await openRun(rest);
      await fromMenu(page, 'Delete run');
      return {
        change: reprice,
        finish: () => confirm(page, 'Delete'),
        asksAgain: { shows: '₹12,980.00', button: 'Delete' },
        isSaved: async () => (await read()).status === 404,
      };
    },
  },
  {
    route: 'updateInvoiceRun',
    file,
    title: 'a colleague’s date is shown before it is replaced',
    async open({ page, ...rest }) {
      const { firm } = rest;
      const { id, read } = await openRun(rest);
      await fromMenu(page, 'Change the issue date');
      await dialog(page).last().locator('input').fill(daysAgo(firm, 1));
      return {
        change: () =>
          firm.admin.updateInvoiceRun({
            id,
            body: { issueDate: daysAgo(firm, 2) },
          }),
        finish: () => confirm(page, 'Done'),
        asksAgain: { shows: 'They are dated', button: 'Change the date' },
        isSaved: async () => (await read()).issueDate === daysAgo(firm, 1),
      };
    },
  },
  {
    route: 'resumeInvoiceRun',
    file,
    title: 'a corrected freight is no obstacle',
    async open({ page, firm, server, signIn }) {
      const { id, read, reprice } = await newRun({ firm, server });
      await server.database.write(null, db =>
        db
          .updateTable('jobs')
          .set({ status: 'FAILED', done: 1, problem: 'Its user left' })
          .execute(),
      );
      await signIn(firm.admin, `invoice-runs/${id}`);
      await sees(page, 'Stopped after 1 of 2 customers');
      return {
        change: reprice,
        finish: () => press(page, 'Go on drafting'),
        isSaved: async () => (await read()).status === 'DRAFTED',
      };
    },
  },
];
