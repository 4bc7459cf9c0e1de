import { openSheet } from '../../packages/server/src/testing';
import { button, confirm, fromMenu, input, press, row, sees } from '../support';
import { pickedUp } from '../support/dock';

const ACTIONS = 'loading/hooks/useSheetActions.ts';

/** An open sheet with the first of two shipments on it. */
async function newSheet({ firm, signIn }, booking) {
  const shipments = await pickedUp(firm, 2, booking);
  const { id } = await openSheet(firm.admin, shipments.slice(0, 1));
  const read = async () => (await firm.admin.raw.getLoadingSheet({ id })).body;
  return {
    id,
    shipments,
    read,
    show: async () =>
      signIn(await firm.addMember('OPS'), `loading-sheets/${id}`),
    tickSecond: () =>
      firm.admin.addToLoadingSheet({
        id,
        body: { shipmentIds: [shipments[1].id] },
      }),
    is: status => async () => (await read()).status === status,
  };
}

export const rows = [
  {
    route: 'finaliseLoadingSheet',
    file: ACTIONS,
    title: 'another loader’s tick is asked about',
    async open({ page, ...rest }) {
      const { show, tickSecond, is } = await newSheet(rest);
      await show();
      await button(page, 'Finalise').click();
      await sees(page, 'Finalise 1 shipment?');
      return {
        change: tickSecond,
        finish: () => confirm(page, 'Finalise'),
        asksAgain: { shows: 'Finalise 2 shipments?', button: 'Finalise' },
        isSaved: is('FINAL'),
      };
    },
  },
  {
    route: 'transferLoadingSheet',
    file: ACTIONS,
    title: 'another loader’s tick is asked about',
    async open({ page, ...rest }) {
      const { show, tickSecond, is } = await newSheet(rest, {
        destBranchId: rest.firm.DEL.id,
      });
      await show();
      await button(page, 'Local transfer').click();
      await sees(page, 'Transfer 1 shipment?');
      return {
        change: tickSecond,
        finish: () => confirm(page, 'Transfer'),
        asksAgain: { shows: 'Transfer 2 shipments?', button: 'Transfer' },
        isSaved: is('FINAL'),
      };
    },
  },
  {
    route: 'takeOffLoadingSheet',
    file: ACTIONS,
    title: 'what has become its last shipment is asked about again',
    async open({ page, ...rest }) {
      const { admin } = rest.firm;
      const { id, shipments, show, tickSecond, is } = await newSheet(rest);
      await tickSecond();
      await admin.finaliseLoadingSheet({ id });
      await show();
      await row(page, shipments[0].waybill).click();
      await page.getByRole('menuitem', { name: 'Take off this sheet' }).click();
      await sees(page, 'can go on another sheet');
      return {
        change: () =>
          admin.takeOffLoadingSheet({
            id,
            body: { shipmentIds: [shipments[1].id] },
          }),
        finish: () => confirm(page, 'Take off'),
        asksAgain: { shows: 'will be empty', button: 'Take off' },
        isSaved: is('OPEN'),
      };
    },
  },
  {
    route: 'reopenLoadingSheet',
    file: ACTIONS,
    title: 'a sheet that has lost a shipment is asked about again',
    async open({ page, ...rest }) {
      const { admin } = rest.firm;
      const { id, shipments, show, tickSecond, is } = await newSheet(rest);
      await tickSecond();
      await admin.finaliseLoadingSheet({ id });
      await show();
      await fromMenu(page, 'Reopen sheet');
      await sees(page, 'Its 2 shipments');
      return {
        change: () =>
          admin.takeOffLoadingSheet({
            id,
            body: { shipmentIds: [shipments[1].id] },
          }),
        finish: () => confirm(page, 'Reopen'),
        asksAgain: { shows: 'Its 1 shipment', button: 'Reopen' },
        isSaved: is('OPEN'),
      };
    },
  },
  {
    route: 'deleteLoadingSheet',
    file: ACTIONS,
    title: 'a sheet that is being loaded is asked about again',
    async open({ page, ...rest }) {
      const { show, tickSecond, is } = await newSheet(rest);
      await show();
      await fromMenu(page, 'Delete sheet');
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
    route: 'updateLoadingSheet',
    file: 'loading/screens/SheetFormScreen.tsx',
    title: 'the vendor, the tick and the vehicle all stand',
    async open({ page, ...rest }) {
      const { admin, vendor } = rest.firm;
      const { id, show, tickSecond, read } = await newSheet(rest);
      await show();
      await fromMenu(page, 'Edit sheet');
      await input(page, 'Vehicle number').fill('RJ14 GC 902');
      return {
        async change() {
          await tickSecond();
          await admin.updateLoadingSheet({ id, body: { vendorId: vendor.id } });
        },
        finish: () => press(page, /^Save$/),
        async isSaved() {
          const { vehicleNo, vendorId, shipmentIds } = await read();
          return (
            vehicleNo === 'RJ14 GC 902' &&
            vendorId === vendor.id &&
            shipmentIds.length === 2
          );
        },
      };
    },
  },
];

export const notConfirmed = [
  'addToLoadingSheet',
  'removeFromLoadingSheet',
  'scanOntoLoadingSheet',
];

export const ownQuestions = ['dock/components/Refusals.tsx'];
