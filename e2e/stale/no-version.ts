import { openSheet, paying, sendOff } from '../../packages/server/src/testing';
import {
  booksOf,
  button,
  confirm,
  fromMenu,
  input,
  press,
  sees,
} from '../support';
import { pickedUp, savedOn } from '../support/dock';
import { handedInWork } from '../support/staff';

/** An invoice of 1,180.00 that is paid this amount, on the Reconciliation screen. */
async function reconcile({ firm, signIn }, amount, allocated) {
  const books = booksOf(firm);
  const invoice = await books.invoice(['1000']);
  const { id } = await books.receive(
    amount,
    allocated ? paying(invoice, allocated) : {},
  );
  await signIn(await firm.addMember('ACCOUNTS'), 'billing/reconciliation');
  return {
    invoice: () => firm.admin.getInvoice(invoice),
    bounce: () =>
      firm.admin.reversePayment({ id, body: { reason: 'Bounced' } }),
    refund: part =>
      firm.admin.refundPayment({
        id,
        body: { amount: part, reason: 'Asked for' },
      }),
  };
}

const hasNoAdjustment =
  ({ admin }) =>
  async () =>
    (await admin.listAdjustments()).items.length === 0;

export const rows = [
  {
    route: 'createAdjustments',
    file: 'reconciliation/hooks/useAdjustFlags.ts',
    title: 'a short payment that has bounced isn’t adjusted',
    async open({ page, ...rest }) {
      const { bounce } = await reconcile(rest, '1170', '1170');
      await press(page, /^Adjust: /);
      return {
        change: bounce,
        finish: () => confirm(page, 'Adjust'),
        refused: 'Nothing was adjusted',
        isSaved: hasNoAdjustment(rest.firm),
      };
    },
  },
  {
    route: 'createAdjustments',
    file: 'reconciliation/hooks/useAdjustFlags.ts',
    title: 'an overpayment that has changed isn’t rounded off',
    async open({ page, ...rest }) {
      const { refund } = await reconcile(rest, '1180.80', '1180');
      await press(page, /^Round off: /);
      return {
        change: () => refund('0.30'),
        finish: () => confirm(page, 'Round off'),
        refused: 'Nothing was adjusted',
        isSaved: hasNoAdjustment(rest.firm),
      };
    },
  },
  {
    route: 'matchPayments',
    file: 'reconciliation/hooks/useSuggestions.ts',
    title: 'a suggestion whose payment has shrunk isn’t matched for less',
    async open({ page, ...rest }) {
      const { invoice, refund } = await reconcile(rest, '1180');
      const match = button(page, 'Match ₹1,180.00 to INV-1');
      await match.waitFor();
      return {
        change: () => refund('180'),
        finish: () => match.click(),
        refused: '₹1,000.00',
        isSaved: async () => (await invoice()).paidAmount === '0.00',
      };
    },
  },
  {
    route: 'saveFlagNotes',
    file: 'reconciliation/hooks/useFlagNotes.ts',
    title: 'a note doesn’t accept a flag whose amount has changed',
    async open({ page, ...rest }) {
      const { refund } = await reconcile(rest, '1680', '1180');
      await button(page, 'Accept: Overpayment')
        .or(button(page, 'Accept: Advance'))
        .click();
      await input(page, /^Note/).fill('For next month');
      return {
        change: () => refund('100'),
        async finish() {
          const answered = page.waitForResponse('**/reconciliations/notes');
          await confirm(page, 'Accept');
          await answered;
        },
        async isSaved() {
          const { flags } = await rest.firm.admin.previewReconciliation();
          return flags.length === 1 && !flags[0].note;
        },
      };
    },
  },
  {
    route: 'tickLoadingSheet',
    file: 'loading/components/OpenSheet.tsx',
    title: '“Untick all” leaves a tick that it didn’t count',
    async open({ page, firm, signIn }) {
      const [first, second] = await pickedUp(firm, 2);
      const sheet = await openSheet(firm.admin, [first]);
      await signIn(await firm.addMember('OPS'), `loading-sheets/${sheet.id}`);
      await fromMenu(page, 'Untick all');
      await sees(page, 'Untick 1 shipment?');
      return {
        change: () =>
          firm.admin.addToLoadingSheet({
            id: sheet.id,
            body: { shipmentIds: [second.id] },
          }),
        finish: () => confirm(page, 'Untick all'),
        isSaved: async () => String(await savedOn(firm, sheet)) === second.id,
      };
    },
  },
  {
    route: 'countManifestPieces',
    file: 'manifests/hooks/usePieceCount.ts',
    title: 'clearing the count leaves a piece that it didn’t name',
    async open({ page, firm, signIn }) {
      const [first, second] = [await firm.book(), await firm.book()];
      const { id } = await sendOff(firm.admin, [first, second]);
      const count = shipment =>
        firm.admin.countManifestPieces({
          id,
          body: { changes: [{ shipmentId: shipment.id, pieces: 1 }] },
        });
      await count(first);
      await signIn(await firm.addMember('OPS'), `manifests/${id}/receive`);
      await fromMenu(page, 'Clear the count');
      await sees(page, 'takes back 1 piece');
      return {
        change: () => count(second),
        finish: () => confirm(page, 'Clear'),
        async isSaved() {
          const { pieceCounts } = await firm.admin.getManifest({ id });
          return !pieceCounts[first.id] && pieceCounts[second.id] === 1;
        },
      };
    },
  },
  {
    route: 'acceptHandIn',
    file: 'hand-ins/hooks/useDecisions.ts',
    title: '“Accept all” leaves work that came in meanwhile',
    async open({ page, firm, signIn }) {
      const { cash, statusOf } = await handedInWork(firm);
      await signIn(firm.admin, 'hand-ins');
      await press(page, 'Accept all');
      await sees(page, 'Accept 2 items?');
      let later;
      return {
        change: async () => (later = await handedInWork(firm)),
        finish: () => confirm(page, 'Accept'),
        async isSaved() {
          await sees(page, 'All accepted');
          return (
            (await statusOf(cash)) === 'ACCEPTED' &&
            (await statusOf(later.booking)) === 'WAITING'
          );
        },
      };
    },
  },
  {
    route: 'leaveOrganisation',
    file: 'staff/hooks/useLeaving.ts',
    title: 'an admin who has become the last one stays',
    async open({ page, firm, signIn }) {
      const other = await firm.addMember('ADMIN');
      await signIn(firm.admin, 'account');
      await press(page, 'Leave Meridian Couriers');
      return {
        change: () => other.leaveOrganisation({ body: { orgId: firm.org.id } }),
        finish: () => confirm(page, 'Leave'),
        refused: 'An organisation needs an admin',
        isSaved: async () => (await firm.admin.getMe()).role === 'ADMIN',
      };
    },
  },
].map(row => ({ ...row, hasNoVersion: true }));
