import { loadOnSheet, pickUp, sendOff } from '../journeys';

import { on } from './shared';

async function finalSheet(firm) {
  const shipments = [await firm.book()];
  await pickUp(firm.admin, shipments);
  return loadOnSheet(firm.admin, shipments);
}

const dispatched = async firm => sendOff(firm.admin, [await firm.book()]);

async function short(firm) {
  const { id, shipmentIds } = await dispatched(firm);
  const body = { shortShipmentIds: shipmentIds };
  return (await firm.admin.receiveManifest({ id, body })).shipments[0];
}

const labels = async firm => ({
  query: { shipmentIds: (await firm.book()).id },
});

export const SAMPLES = {
  listLabelParts: labels,
  getLabelsPdf: labels,
  reopenLoadingSheet: on(finalSheet),
  countUnlistedPiece: on(dispatched, async firm => ({
    body: { code: (await firm.book()).waybill },
  })),
  findPieces: on(short, firm => ({
    body: { branchId: firm.BOM.id, pieces: 1 },
  })),
};

export const ACCESS = {
  'ADMIN OPS ACCOUNTS VIEWER': 'listLabelParts getLabelsPdf',
  'ADMIN OPS': 'reopenLoadingSheet countUnlistedPiece findPieces',
};
