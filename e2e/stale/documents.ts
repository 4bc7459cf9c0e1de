import { sendOff } from '../../packages/server/src/testing';
import {
  booksOf,
  checkbox,
  confirm,
  field,
  fromMenu,
  press,
  sees,
} from '../support';
import { daysAgo, oldInvoice } from '../support/billing';

const BILL_SCREEN = 'bills/screens/BillDetailScreen.tsx';

const SIDES = {
  Invoice: {
    path: 'invoices',
    make: books => books.invoice(['1000']),
    party: firm => firm.customer,
    direction: 'IN',
    voidFile: 'invoices/hooks/useVoidInvoice.ts',
    advanceFile: 'invoices/screens/InvoiceDetailScreen.tsx',
  },
  VendorBill: {
    path: 'bills',
    make: books => books.bill('NC-1', '1180'),
    party: firm => firm.vendor,
    direction: 'OUT',
    voidFile: BILL_SCREEN,
    advanceFile: BILL_SCREEN,
  },
};

const rowsOf = ([kind, side]) => [
  {
    route: `void${kind}`,
    file: side.voidFile,
    title: 'a payment that it doesn’t concern is no obstacle',
    async open({ page, firm, signIn }) {
      const books = booksOf(firm);
      const { id } = await side.make(books);
      await signIn(firm.admin, `${side.path}/${id}`);
      await fromMenu(page, 'Void');
      await field(page, 'Reason').fill('Wrong');
      const from = { direction: side.direction, partyId: side.party(firm).id };
      return {
        change: () => books.receive('100', from),
        finish: () => confirm(page, 'Void'),
        isSaved: async () =>
          (await firm.admin[`get${kind}`]({ id })).status === 'VOID',
      };
    },
  },
  {
    route: `applyAdvanceTo${kind}`,
    file: side.advanceFile,
    title: 'a larger advance is asked about',
    async open({ page, firm, signIn }) {
      const books = booksOf(firm);
      const { id } = await side.make(books);
      const from = { direction: side.direction, partyId: side.party(firm).id };
      await books.receive('100', from);
      await signIn(firm.admin, `${side.path}/${id}`);
      await sees(page, 'can pay ₹100.00 of this');
      return {
        change: () => books.receive('900', from),
        finish: () => press(page, 'Use advance'),
        asksAgain: { shows: '₹1,000.00', button: 'Use advance' },
        isSaved: async () =>
          (await firm.admin[`get${kind}`]({ id })).paidAmount === '1000.00',
      };
    },
  },
];

export const rows = [
  ...Object.entries(SIDES).flatMap(rowsOf),
  {
    route: 'reissueInvoice',
    file: SIDES.Invoice.voidFile,
    title: 'an advance received meanwhile is no obstacle',
    async open({ page, firm, signIn }) {
      const { id } = await oldInvoice(firm, ['1000']);
      await firm.admin.voidInvoice({
        id,
        body: { reason: 'Wrong', date: daysAgo(firm, 5) },
      });
      await signIn(firm.admin, `invoices/${id}`);
      await press(page, /^Reissue$/);
      await sees(page, 'it can’t go before the void');
      return {
        change: () => booksOf(firm).receive('100'),
        finish: () => confirm(page, 'Reissue'),
        isSaved: async () =>
          (await firm.admin.getInvoice({ id })).replacedBy !== null,
      };
    },
  },
  {
    route: 'updateVendorBill',
    file: 'bills/screens/BillManifestsScreen.tsx',
    title: 'the manifests that both link stand',
    async open({ page, firm, signIn }) {
      const trip = async () =>
        sendOff(firm.admin, [await firm.book()], {
          vendorId: firm.vendor.id,
          vendorCost: '500',
        });
      const [mine, theirs] = [await trip(), await trip()];
      const { id } = await booksOf(firm).bill('NC-1', '1000');
      await signIn(firm.admin, `bills/${id}`);
      await fromMenu(page, 'Link manifests');
      await checkbox(page, mine.number).click();
      return {
        change: () =>
          firm.admin.updateVendorBill({
            id,
            body: { manifestIds: [theirs.id] },
          }),
        finish: () => press(page, /^Save$/),
        isSaved: async () =>
          (await firm.admin.getVendorBill({ id })).manifests.length === 2,
      };
    },
  },
];

export const ownQuestions = [
  'bills/hooks/useBillForm.ts',
  'documents/hooks/useAskForDate.ts',
];
