import {
  arrived,
  collecting,
  delivering,
  openRun,
  startRun,
} from '../deliveries';
import { schedulePickup } from '../journeys';

/**
 * For the routes that are tied to a branch: whose clerks may send its sample.
 * Like `ACCESS`, it is written out from the rules and not from the declarations.
 */
export const BRANCH_ACCESS = {
  DEL: `
    updateShipment addShipmentEvent markLost markFound
    createPickup updatePickup completePickup cancelPickup
    createLoadingSheet updateLoadingSheet deleteLoadingSheet addToLoadingSheet
    removeFromLoadingSheet tickLoadingSheet scanOntoLoadingSheet finaliseLoadingSheet
    reopenLoadingSheet takeOffLoadingSheet transferLoadingSheet
    createManifest updateManifest deleteManifest dispatchManifest
    createShipment createImport`,
  BOM: `
    receiveManifest countManifestPieces countUnlistedPiece findPieces
    getDeliveryRun getRunChecklist getDeliveryRunPdf createDeliveryRun
    updateDeliveryRun deleteDeliveryRun tickDeliveryRun scanOntoDeliveryRun
    startDeliveryRun reportRunStarted closeDeliveryRun getCashHolder`,
  'DEL BOM': 'reportDamage settleException closeReturned getReceiptPdf',
  // The samples are of an admin's upload.
  NONE: 'updateImport commitImport deleteImport',
};

/** The only write of Operations that belongs to no branch. */
export const WRITES_AT_ANY_BRANCH = ['createParty'];

/** What any driver may read. */
export const FOR_EVERY_DRIVER = ['getOrganisation'];

/** The lists that show a driver their own work. */
export const DRIVERS_LISTS = [
  'listDeliveryRuns',
  'listCurrentRuns',
  'listPickups',
  'listComingPickups',
  'listCashHolders',
];

const open = async (firm, memberId) =>
  openRun(firm, await arrived(firm), { memberId });

async function out(firm, memberId) {
  const [shipment] = await arrived(firm);
  return { shipment, run: await startRun(firm, [shipment], { memberId }) };
}

async function paid(firm, memberId) {
  const { run, shipment } = await out(firm, memberId);
  return { run, receipt: await firm.admin.createPayment(collecting(shipment)) };
}

const pickup = async (firm, memberId) =>
  schedulePickup(firm.admin, [await firm.book()], { memberId });

const idOf = ({ id }) => ({ id });

/** For each of a driver's other routes, a request about the work of the member who is named. */
export const DRIVER_SAMPLES = {
  getDeliveryRun: (...whose) => open(...whose).then(idOf),
  getDeliveryRunPdf: (...whose) => open(...whose).then(idOf),
  startDeliveryRun: (...whose) => open(...whose).then(idOf),
  reportRunStarted: async (...whose) => ({
    id: (await open(...whose)).id,
    body: {},
  }),
  addShipmentEvent: async (...whose) =>
    delivering((await out(...whose)).shipment),
  reportDamage: async (...whose) => ({
    id: (await out(...whose)).shipment.id,
    body: { note: 'Corner crushed' },
  }),
  createPayment: async (...whose) => collecting((await out(...whose)).shipment),
  getReceiptPdf: async (...whose) => idOf((await paid(...whose)).receipt),
  getCashHolder: async (...whose) => idOf((await paid(...whose)).run),
  getPickup: (...whose) => pickup(...whose).then(idOf),
  completePickup: async (...whose) => ({
    id: (await pickup(...whose)).id,
    body: { outcome: 'COMPLETED' },
  }),
};
