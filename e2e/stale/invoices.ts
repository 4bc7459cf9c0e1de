import { checkbox, confirm, fromMenu, press, sees } from '../support';

const ACTIONS = 'invoices/hooks/useInvoiceActions.ts';

/** A draft of the first of three shipments, on screen. */
async function openDraft({ firm, signIn }) {
  const shipments = [await firm.book(), await firm.book(), await firm.book()];
  const { id } = await firm.admin.createInvoice({
    body: { customerId: firm.customer.id, shipmentIds: [shipments[0].id] },
  });
  await signIn(await firm.addMember('ACCOUNTS'), `invoices/${id}`);
  return {
    id,
    shipments,
    read: async () => (await firm.admin.raw.getInvoice({ id })).body,
    reprice: () =>
      firm.admin.updateShipment({
        id: shipments[0].id,
        body: { freight: '10000' },
      }),
  };
}

export const rows = [
  {
    route: 'issueInvoice',
    file: ACTIONS,
    title: 'a corrected freight is asked about again',
    async open({ page, ...rest }) {
      const { read, reprice } = await openDraft(rest);
      await press(page, 'Issue…');
      await sees(page, '₹1,180.00 to Lotus Textiles');
      return {
        change: reprice,
        finish: () => confirm(page, 'Issue'),
        asksAgain: { shows: '₹11,800.00', button: 'Issue' },
        isSaved: async () => (await read()).status === 'ISSUED',
      };
    },
  },
  {
    route: 'issueInvoice',
    file: ACTIONS,
    title: 'a change that it didn’t state is no obstacle',
    async open({ page, ...rest }) {
      const { shipments, read } = await openDraft(rest);
      await press(page, 'Issue…');
      return {
        change: () =>
          rest.firm.admin.updateShipment({
            id: shipments[0].id,
            body: { destBranchId: rest.firm.DEL.id },
          }),
        finish: () => confirm(page, 'Issue'),
        isSaved: async () => (await read()).status === 'ISSUED',
      };
    },
  },
  {
    route: 'invoiceShipment',
    file: 'documents/hooks/useInvoiceShipment.ts',
    title: 'a corrected freight is asked about again',
    async open({ page, firm, signIn }) {
      const { id } = await firm.book({ paymentMode: 'PREPAID' });
      await signIn(await firm.addMember('ACCOUNTS'), `shipments/${id}`);
      await press(page, 'Invoice now…');
      await sees(page, '₹1,180.00 to Lotus Textiles');
      return {
        change: () =>
          firm.admin.updateShipment({ id, body: { freight: '10000' } }),
        finish: () => confirm(page, 'Issue'),
        asksAgain: { shows: '₹11,800.00', button: 'Issue' },
        isSaved: async () =>
          (await firm.admin.listInvoices()).items[0]?.total === '11800.00',
      };
    },
  },
  {
    route: 'deleteInvoice',
    file: ACTIONS,
    title: 'a draft that has grown is asked about again',
    async open({ page, ...rest }) {
      const { read, reprice } = await openDraft(rest);
      await fromMenu(page, 'Delete draft');
      return {
        change: reprice,
        finish: () => confirm(page, 'Delete'),
        asksAgain: { shows: '₹11,800.00', button: 'Delete' },
        isSaved: async () => (await read()).status === 404,
      };
    },
  },
  {
    route: 'updateInvoice',
    file: 'invoices/hooks/useDraftForm.ts',
    title: 'the shipments and the date of both stand',
    async open({ page, ...rest }) {
      const { id, shipments, read } = await openDraft(rest);
      const [first, second, third] = shipments;
      await press(page, /^Edit$/);
      await checkbox(page, second.waybill).click();
      return {
        change: () =>
          rest.firm.admin.updateInvoice({
            id,
            body: { shipmentIds: [first.id, third.id], dueDate: '2099-01-01' },
          }),
        finish: () => press(page, /^Save$/),
        async isSaved() {
          const { shipmentIds, dueDate } = await read();
          return shipmentIds.length === 3 && dueDate === '2099-01-01';
        },
      };
    },
  },
];
