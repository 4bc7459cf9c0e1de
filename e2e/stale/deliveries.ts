import {
  collecting,
  delivering,
  openRun,
} from '../../packages/server/src/testing/deliveries';
import { button, confirm, fillIn, fromMenu, press, sees } from '../support';
import { atMumbai, TO_PAY } from '../support/deliveries';

const ACTIONS = 'deliveries/hooks/useRunActions.ts';

/** An open run with the first of two shipments on it. */
async function newRun({ firm, signIn }) {
  const { admin } = firm;
  const [first, second] = await atMumbai(firm, [TO_PAY, TO_PAY]);
  const { id } = await openRun(firm, [first]);
  const read = async () => (await admin.raw.getDeliveryRun({ id })).body;
  return {
    id,
    first,
    read,
    show: async () =>
      signIn(await firm.addMember('OPS'), `delivery-runs/${id}`),
    tickSecond: () =>
      admin.tickDeliveryRun({
        id,
        body: { shipmentIds: [second.id], on: true },
      }),
    is: status => async () => (await read()).status === status,
  };
}

export const notConfirmed = [
  'reportRunStarted',
  'scanOntoDeliveryRun',
  'tickDeliveryRun',
];

export const ownQuestions = ['deliveries/questions.ts'];

export const rows = [
  {
    route: 'startDeliveryRun',
    file: ACTIONS,
    title: 'a colleague’s tick is asked about',
    async open({ page, ...rest }) {
      const { show, tickSecond, is } = await newRun(rest);
      await show();
      await button(page, 'Start run').click();
      await sees(page, 'Send out 1 shipment?');
      return {
        change: tickSecond,
        finish: () => confirm(page, 'Start run'),
        asksAgain: { shows: 'Send out 2 shipments?', button: 'Start run' },
        isSaved: is('OUT'),
      };
    },
  },
  {
    route: 'deleteDeliveryRun',
    file: ACTIONS,
    title: 'a run that is being filled is asked about again',
    async open({ page, ...rest }) {
      const { show, tickSecond, is } = await newRun(rest);
      await show();
      await fromMenu(page, 'Delete run');
      await sees(page, 'Its 1 shipment');
      return {
        change: tickSecond,
        finish: () => confirm(page, 'Delete'),
        asksAgain: { shows: 'Its 2 shipments', button: 'Delete' },
        isSaved: is(404),
      };
    },
  },
  {
    route: 'closeDeliveryRun',
    file: 'deliveries/hooks/useCloseForm.ts',
    title: 'cash that syncs meanwhile is asked about',
    async open({ page, ...rest }) {
      const { admin } = rest.firm;
      const { id, first, show, is } = await newRun(rest);
      await admin.startDeliveryRun({ id });
      await admin.addShipmentEvent(delivering(first));
      await show();
      await button(page, 'Close the run').click();
      await fillIn(page, { 'Handed in': '590', Note: 'No receipt yet' });
      await sees(page, '₹590.00 over');
      return {
        change: () => admin.createPayment(collecting(first, { runId: id })),
        finish: () => button(page, 'Close run').click(),
        asksAgain: { shows: '₹590.00 collected', button: 'Close run' },
        isSaved: is('CLOSED'),
      };
    },
  },
  {
    route: 'updateDeliveryRun',
    file: 'deliveries/screens/RunFormScreen.tsx',
    title: 'the driver and the vehicle both stand',
    async open({ page, ...rest }) {
      const { id, show, read } = await newRun(rest);
      const { memberId } = await rest.firm.addMember('OPS', 'Relief driver');
      await show();
      await fromMenu(page, 'Change driver or vehicle');
      await fillIn(page, { 'Vehicle number': 'MH01 AB 12' });
      return {
        change: () =>
          rest.firm.admin.updateDeliveryRun({
            id,
            body: { driverName: 'Relief driver', memberId },
          }),
        finish: () => press(page, /^Save$/),
        async isSaved() {
          const run = await read();
          return run.vehicleNo === 'MH01 AB 12' && run.memberId === memberId;
        },
      };
    },
  },
];
