import { arrived, collecting, openRun, startRun } from '../deliveries';

import { on, plain, withBody } from './shared';

const open = async firm => openRun(firm, await arrived(firm));
const out = async firm => startRun(firm, await arrived(firm));

/** A closed run whose driver still has its cash. */
async function short(firm) {
  const [shipment] = await arrived(firm);
  const { id } = await startRun(firm, [shipment]);
  await firm.admin.createPayment(collecting(shipment));
  const body = { cashHandedIn: '0', note: 'Left in the van' };
  return firm.admin.closeDeliveryRun({ id, body });
}

export const SAMPLES = {
  listDeliveryRuns: plain,
  listCurrentRuns: plain,
  listDrivers: plain,
  getDeliveryRun: on(out),
  getRunChecklist: on(open),
  getDeliveryRunPdf: on(out),
  createDeliveryRun: async firm => ({
    body: {
      branchId: firm.BOM.id,
      driverName: 'Van driver',
      shipmentIds: [(await arrived(firm))[0].id],
    },
  }),
  updateDeliveryRun: on(open, withBody({ vehicleNo: 'Van 5' })),
  deleteDeliveryRun: on(open),
  tickDeliveryRun: on(open, async firm => ({
    body: { shipmentIds: [(await arrived(firm))[0].id], on: true },
  })),
  scanOntoDeliveryRun: on(open, async firm => ({
    body: { code: (await arrived(firm))[0].waybill },
  })),
  startDeliveryRun: on(open),
  reportRunStarted: on(open, withBody({})),
  closeDeliveryRun: on(out, withBody({ cashHandedIn: '0' })),

  listCashHolders: plain,
  getCashHolder: on(short),
  listCashHandovers: plain,
  createCashHandover: async firm => ({
    body: { holderId: (await short(firm)).id, amount: '590', note: 'Counted' },
  }),
};

export const ACCESS = {
  'ADMIN OPS ACCOUNTS VIEWER': `
    listDeliveryRuns listCurrentRuns getDeliveryRun getRunChecklist getDeliveryRunPdf
    listCashHolders getCashHolder listCashHandovers`,
  'ADMIN OPS': `
    listDrivers createDeliveryRun updateDeliveryRun deleteDeliveryRun
    tickDeliveryRun scanOntoDeliveryRun startDeliveryRun reportRunStarted
    closeDeliveryRun`,
  'ADMIN ACCOUNTS': `
    createCashHandover`,
};
