import { confirm, expect, fromMenu, press, sees } from '../support';
import { ORDERS, previewOrders } from '../support/imports';

async function openPreview({ page, firm, signIn }, body) {
  const { id } = await previewOrders(firm, body);
  await signIn(await firm.addMember('OPS'), `imports/${id}`);
  await sees(page, 'Anchor Depot');
  return {
    id,
    mendPhone: () =>
      firm.admin.updateImport({
        id,
        body: { cells: [{ line: 3, field: 'phone', text: '98765 43210' }] },
      }),
    read: () => firm.admin.raw.getImport({ id }),
  };
}

const file = 'imports/hooks/useImportActions.ts';

export const rows = [
  {
    route: 'commitImport',
    file,
    title: 'another row was mended',
    async open(fixtures) {
      const { mendPhone, read } = await openPreview(fixtures);
      return {
        change: mendPhone,
        finish: () => press(fixtures.page, 'Book 1'),
        asksAgain: { shows: '2 bookings', button: 'Book' },
        isSaved: async () => (await read()).body.savedCount === 2,
      };
    },
  },
  {
    route: 'updateImport',
    file: 'imports/hooks/useImportChanges.ts',
    title: 'the mends of both stand',
    async open(fixtures) {
      const { page } = fixtures;
      const { mendPhone, read } = await openPreview(fixtures);
      await press(page, /Summit Pharma/);
      await press(page, /^Destination/);
      return {
        change: mendPhone,
        finish: () => page.getByRole('menuitem', { name: /MAA/ }).click(),
        isSaved: async () => (await read()).body.counts.ready === 3,
      };
    },
  },
  {
    route: 'updateImport',
    file,
    title: 'there are more duplicates than were called new',
    async open(fixtures) {
      const { page, firm } = fixtures;
      const { admin, customer, DEL } = firm;
      const { id, read } = await openPreview(
        fixtures,
        ORDERS.replace('12345', '98765 43210'),
      );
      const book = async (line, count) => {
        const [header, ...orders] = ORDERS.replace(
          '12345',
          '98765 43210',
        ).split('\n');
        const other = await admin.createImport({
          query: {
            kind: 'BOOKINGS',
            customerId: customer.id,
            originBranchId: DEL.id,
          },
          body: [header, orders[line]].join('\n'),
        });
        await admin.commitImport({ id: other.id });
        await expect
          .poll(async () => (await admin.listShipments()).items.length)
          .toBe(count);
        await admin.updateImport({ id, body: {} });
      };
      await book(0, 1);
      await page.reload();
      await fromMenu(page, 'Treat duplicates as new');
      return {
        change: () => book(1, 2),
        finish: () => confirm(page, 'They are new'),
        asksAgain: { shows: '2 duplicates', button: 'They are new' },
        isSaved: async () => (await read()).body.counts.duplicate === 0,
      };
    },
  },
  {
    route: 'deleteImport',
    file,
    title: 'its rows were saved',
    async open(fixtures) {
      const { page, firm } = fixtures;
      const { id, read } = await openPreview(fixtures);
      await fromMenu(page, 'Discard');
      return {
        async change() {
          await firm.admin.commitImport({ id });
          await expect
            .poll(async () => (await read()).body.status)
            .toBe('DONE');
        },
        finish: () => confirm(page, 'Discard'),
        asksAgain: { shows: '1 booking that it saved', button: 'Discard' },
        isSaved: async () => (await read()).status === 404,
      };
    },
  },
];

export const ownQuestions = ['imports/hooks/useAskForValue.tsx'];
