import { shipmentStates } from '../../packages/server/src/testing';
import { booksOf, confirm, dialog, fromMenu, input, press } from '../support';

const ACTIONS = 'exceptions/hooks/useExceptionActions.ts';

/** A to-pay shipment in this state, on screen once `prepare` has run. */
async function openShipment({ firm, signIn }, state, prepare?) {
  const { read, shipmentThatIs } = shipmentStates(firm);
  const { id } = await shipmentThatIs(state, { paymentMode: 'TO_PAY' });
  await prepare?.(id);
  await signIn(await firm.addMember('OPS'), `shipments/${id}`);
  return { id, read: () => read({ id }) };
}

export const rows = [
  {
    route: 'markLost',
    file: 'exceptions/hooks/useMarkLost.ts',
    title: 'a loss asks again once money was taken',
    async open({ page, ...rest }) {
      const { id, read } = await openShipment(rest, 'pickedUp');
      await fromMenu(page, 'Lost…');
      await input(dialog(page), 'Reason').fill('Not on the shelf');
      return {
        change: () => booksOf(rest.firm).receive('1180', { shipmentId: id }),
        finish: () => confirm(page, 'Mark lost'),
        asksAgain: { shows: 'The ₹1,180.00 collected', button: 'Mark lost' },
        isSaved: async () => (await read()).lost,
      };
    },
  },
  {
    route: 'markFound',
    file: ACTIONS,
    title: 'a find asks again once its vehicle has been received',
    async open({ page, ...rest }) {
      const { admin } = rest.firm;
      const { read } = await openShipment(rest, 'inTransit', id =>
        admin.markLost({ id, body: { reason: 'Fell off' } }),
      );
      const { manifestId } = await read();
      await press(page, 'Found…');
      return {
        change: () => admin.receiveManifest({ id: manifestId, body: {} }),
        finish: () => confirm(page, 'Mark found'),
        asksAgain: { shows: 'the day’s work', button: 'Mark found' },
        isSaved: async () => (await read()).status === 'AT_BRANCH',
      };
    },
  },
  {
    route: 'settleException',
    file: 'exceptions/hooks/useSettleAction.ts',
    title: 'damage that was reported meanwhile stays open',
    async open({ page, ...rest }) {
      const report = note => id =>
        rest.firm.admin.reportDamage({ id, body: { note } });
      const { id, read } = await openShipment(rest, 'booked', report('Wet'));
      await press(page, 'Settle the damage');
      return {
        change: () => report('Torn')(id),
        finish: () => confirm(page, 'Settle'),
        isSaved: async () =>
          (await read()).exceptions.map(({ note }) => note).join() === 'Torn',
      };
    },
  },
  {
    route: 'closeReturned',
    file: ACTIONS,
    title: 'closing a return asks again once its freight is corrected',
    async open({ page, ...rest }) {
      const { id, read } = await openShipment(rest, 'returned');
      await press(page, 'Close with no return…');
      await input(dialog(page), 'Reason').fill('Abandoned');
      return {
        change: () =>
          rest.firm.admin.updateShipment({ id, body: { freight: '2000' } }),
        finish: () => confirm(page, 'Close it'),
        asksAgain: { shows: '₹2,000.00', button: 'Close it' },
        isSaved: async () => (await read()).noReturn,
      };
    },
  },
];

export const notConfirmed = ['reportDamage'];

export const ownQuestions = ['exceptions/hooks/useReportDamage.ts'];
