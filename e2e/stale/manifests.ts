import {
  draftManifest,
  idsOf,
  loadOnSheet,
} from '../../packages/server/src/testing';
import { button, confirm, fromMenu, input, press, sees } from '../support';
import { pickedUp } from '../support/dock';

const ACTIONS = 'manifests/hooks/useManifestActions.ts';
const FORM = 'manifests/hooks/useManifestForm.ts';

/** A draft with the first of two sheets of four. */
async function newDraft({ firm, signIn }) {
  const { admin } = firm;
  const sheets = [
    await loadOnSheet(admin, await pickedUp(firm, 4)),
    await loadOnSheet(admin, await pickedUp(firm, 4)),
  ];
  const { id } = await draftManifest(admin, sheets.slice(0, 1));
  const read = async () => (await admin.raw.getManifest({ id })).body;
  const edit = body => admin.updateManifest({ id, body });
  return {
    id,
    read,
    edit,
    show: async (more = '') =>
      signIn(await firm.addMember('OPS'), `manifests/${id}${more}`),
    addSheet: () => edit({ loadingSheetIds: idsOf(sheets), vendorCost: '900' }),
    is: status => async () => (await read()).status === status,
  };
}

export const rows = [
  {
    route: 'dispatchManifest',
    file: ACTIONS,
    title: 'added sheets are asked about',
    async open({ page, ...rest }) {
      const { show, addSheet, is } = await newDraft(rest);
      await show();
      await button(page, 'Dispatch').click();
      await sees(page, 'Dispatch 4 shipments');
      return {
        change: addSheet,
        finish: () => confirm(page, 'Dispatch'),
        asksAgain: { shows: 'Dispatch 8 shipments', button: 'Dispatch' },
        isSaved: is('DISPATCHED'),
      };
    },
  },
  {
    route: 'deleteManifest',
    file: ACTIONS,
    title: 'a draft that has grown is asked about again',
    async open({ page, ...rest }) {
      const { show, addSheet, is } = await newDraft(rest);
      await show();
      await fromMenu(page, 'Delete draft');
      return {
        change: addSheet,
        finish: () => confirm(page, 'Delete'),
        asksAgain: { shows: 'LS000001, LS000002', button: 'Delete' },
        isSaved: is(404),
      };
    },
  },
  {
    route: 'receiveManifest',
    file: 'manifests/hooks/useReceive.ts',
    title: 'what a colleague has just counted isn’t received short',
    async open({ page, ...rest }) {
      const { admin } = rest.firm;
      const { id, show, read } = await newDraft(rest);
      const { shipmentIds } = await admin.dispatchManifest({ id });
      const changes = shipmentIds
        .slice(1)
        .map(shipmentId => ({ shipmentId, pieces: 1 }));
      await show('/receive');
      await button(page, 'Receive').click();
      await sees(page, '4 shipments will be short');
      return {
        change: () => admin.countManifestPieces({ id, body: { changes } }),
        finish: () => confirm(page, 'Receive short'),
        asksAgain: {
          shows: '1 shipment will be short',
          button: 'Receive short',
        },
        isSaved: async () => (await read()).shortShipmentIds.length === 1,
      };
    },
  },
  {
    route: 'updateManifest',
    file: FORM,
    title: 'their sheets and cost stand beside the new vehicle',
    async open({ page, ...rest }) {
      const { show, addSheet, read } = await newDraft(rest);
      await show();
      await fromMenu(page, 'Edit manifest');
      await input(page, 'Vehicle number').fill('RJ14 GC 902');
      return {
        change: addSheet,
        finish: () => press(page, /^Save$/),
        async isSaved() {
          const { vehicleNo, vendorCost, sheets } = await read();
          return (
            vehicleNo === 'RJ14 GC 902' &&
            vendorCost === '900.00' &&
            sheets.length === 2
          );
        },
      };
    },
  },
  {
    route: 'updateManifest',
    file: FORM,
    title: 'two costs are both shown',
    async open({ page, ...rest }) {
      const { show, edit, read } = await newDraft(rest);
      await show();
      await fromMenu(page, 'Edit manifest');
      await input(page, 'Vendor cost').fill('1200');
      return {
        change: () => edit({ vendorCost: '900' }),
        finish: () => press(page, /^Save$/),
        conflict: { mine: '₹1,200.00', theirs: '₹900.00', keep: 'mine' },
        isSaved: async () => (await read()).vendorCost === '1200.00',
      };
    },
  },
];

export const notConfirmed = ['countUnlistedPiece', 'findPieces'];

// It asks what is in the user's hands.
export const ownQuestions = ['dock/hooks/useFindPieces.ts'];
