import { paying } from '../../packages/server/src/testing';
import {
  booksOf,
  checkbox,
  confirm,
  field,
  fromMenu,
  press,
  sees,
} from '../support';
import { creditNote } from '../support/billing';

/** A credit of 590, on screen. 50 of it is on the first of two invoices of 118. */
const CREDITS = {
  Payment: {
    path: 'payments',
    make: books => books.receive('590'),
  },
  CreditNote: {
    path: 'credit-notes',
    async make(books) {
      const paid = await books.invoice(['500']);
      await books.receive('590', paying(paid, '590'));
      return creditNote(books, paid, '500');
    },
  },
};

async function open(kind, { page, firm, signIn }) {
  const books = booksOf(firm);
  const first = await books.invoice(['100']);
  await books.invoice(['100']);
  const { id } = await CREDITS[kind].make(books);
  const allocate = amount =>
    firm.admin[`allocate${kind}`]({ id, body: paying(first, amount) });
  await allocate('50');
  await signIn(await firm.addMember('ACCOUNTS'), `${CREDITS[kind].path}/${id}`);
  await sees(page, 'Allocated ₹50.00');
  return { allocate, read: () => firm.admin[`get${kind}`]({ id }) };
}

const rowsOf = (kind, files) => [
  {
    route: `allocate${kind}`,
    file: files.allocate,
    title: 'less to allocate is asked about',
    async open(fixtures) {
      const { page } = fixtures;
      const { allocate, read } = await open(kind, fixtures);
      await press(page, /^Allocate$/);
      await checkbox(page, /INV-2/).click();
      return {
        change: () => allocate('40'),
        finish: () => press(page, /^Save$/),
        asksAgain: { shows: '₹500.00 to allocate', button: 'Allocate' },
        isSaved: async () => (await read()).unallocated === '382.00',
      };
    },
  },
  {
    route: `unallocate${kind}`,
    file: files.takeBack,
    title: 'a larger allocation is asked about again',
    async open(fixtures) {
      const { page } = fixtures;
      const { allocate, read } = await open(kind, fixtures);
      await press(page, 'Take back from INV-1');
      await sees(page, 'Take ₹50.00 back');
      return {
        change: () => allocate('40'),
        finish: () => confirm(page, 'Take back'),
        asksAgain: { shows: 'Take ₹90.00 back', button: 'Take back' },
        isSaved: async () => (await read()).allocations.length === 0,
      };
    },
  },
  {
    route: `refund${kind}`,
    file: files.refund,
    title: 'less left to refund is asked about',
    async open(fixtures) {
      const { page } = fixtures;
      const { allocate, read } = await open(kind, fixtures);
      await fromMenu(page, 'Refund');
      await field(page, /^Amount$/).fill('200');
      await field(page, 'Reason').fill('Paid back');
      return {
        change: () => allocate('40'),
        finish: () => press(page, /^Save$/),
        asksAgain: { shows: '₹500.00 left to refund', button: 'Refund' },
        isSaved: async () => (await read()).refunded === '200.00',
      };
    },
  },
];

export const rows = [
  ...rowsOf('Payment', {
    allocate: 'payments/screens/AllocateScreen.tsx',
    takeBack: 'payments/hooks/useAskToTakeBack.ts',
    refund: 'payments/screens/RefundFormScreen.tsx',
  }),
  ...rowsOf('CreditNote', {
    allocate: 'credit-notes/screens/CreditNoteAllocateScreen.tsx',
    takeBack: 'credit-notes/hooks/useCreditNoteActions.ts',
    refund: 'credit-notes/screens/CreditNoteRefundScreen.tsx',
  }),
  {
    route: 'reversePayment',
    file: 'payments/hooks/useAskToReverse.ts',
    title: 'a refund made meanwhile is asked about',
    async open(fixtures) {
      const { page, firm } = fixtures;
      const { read } = await open('Payment', fixtures);
      await fromMenu(page, 'Reverse');
      await field(page, 'Reason').fill('Bounced');
      return {
        change: async () =>
          firm.admin.refundPayment({
            id: (await read()).id,
            body: { amount: '70', reason: 'Paid back' },
          }),
        finish: () => confirm(page, 'Reverse'),
        asksAgain: { shows: '₹70.00 that was refunded', button: 'Reverse' },
        isSaved: async () => (await read()).reverseReason === 'Bounced',
      };
    },
  },
  {
    route: 'voidCreditNote',
    file: 'credit-notes/hooks/useCreditNoteActions.ts',
    title: 'a note taken back from its invoice is asked about again',
    async open({ page, firm, signIn }) {
      const invoice = await booksOf(firm).invoice(['100']);
      const { id } = await creditNote(firm, invoice, '50');
      await signIn(firm.admin, `credit-notes/${id}`);
      await sees(page, 'Allocated ₹59.00');
      await fromMenu(page, 'Void');
      await field(page, 'Reason').fill('Wrong');
      return {
        change: () =>
          firm.admin.unallocateCreditNote({ id, body: { docId: invoice.id } }),
        finish: () => confirm(page, 'Void'),
        asksAgain: { shows: 'loses ₹59.00 of credit', button: 'Void' },
        isSaved: async () =>
          (await firm.admin.getCreditNote({ id })).status === 'VOID',
      };
    },
  },
  {
    route: 'reverseAdjustment',
    file: 'adjustments/screens/AdjustmentDetailScreen.tsx',
    title: 'a customer’s new name is no obstacle',
    async open({ page, firm, signIn }) {
      const { id: docId } = await booksOf(firm).invoice(['100']);
      const { id } = await firm.admin.createAdjustment({
        body: {
          docType: 'INVOICE',
          docId,
          kind: 'DISCOUNT',
          amount: '18',
          reason: 'Agreed',
        },
      });
      await signIn(firm.admin, `adjustments/${id}`);
      await fromMenu(page, 'Reverse');
      await field(page, 'Reason').fill('Wrong');
      return {
        change: () =>
          firm.admin.updateParty({
            id: firm.customer.id,
            body: { name: 'Lotus Mills' },
          }),
        finish: () => confirm(page, 'Reverse'),
        isSaved: async () =>
          (await firm.admin.getAdjustment({ id })).reversedOn !== null,
      };
    },
  },
];

export const ownQuestions = [
  'payments/components/CollectForm.tsx',
  'payments/components/NewPaymentForm.tsx',
];
