import {
  loadingRoutes,
  manifestRoutes,
  pieceCountRoutes,
} from '@haulbook/data';

import { auditSubject, implement } from '../../http';
import { auditedSheet } from '../loading';
import { getShipment } from '../shipments';

import {
  countManifestPieces,
  countUnlistedPiece,
  getPieceTally,
} from './counting';
import { dispatchManifest } from './dispatch';
import { createManifest, deleteManifest, updateManifest } from './editing';
import { findPieces } from './found';
import { transferLoadingSheet } from './local-transfer';
import { getManifestPdf } from './pdf';
import { getManifest, getManifestSummary, listManifests } from './queries';
import { receiveManifest } from './receipt';

const { findPieces: findRoute, ...countRoutes } = pieceCountRoutes;

export const manifestEndpoints = [
  ...implement(
    manifestRoutes,
    {
      listManifests,
      getManifest: (store, { id }) => getManifest(store, id),
      getManifestPdf,
      createManifest,
      updateManifest,
      deleteManifest,
      dispatchManifest,
      receiveManifest,
    },
    auditSubject({
      read: getManifestSummary,
      label: manifest => manifest.number,
      fields: [
        'originCode',
        'destCode',
        'departAt',
        'vehicleNo',
        'vendorName',
        'vendorCost',
        'totalPackages',
        'status',
      ],
    }),
  ),
  ...implement(
    countRoutes,
    { countManifestPieces, countUnlistedPiece },
    auditSubject({
      read: getPieceTally,
      label: manifest => manifest.number,
      fields: ['countedPieces'],
    }),
  ),
  ...implement(
    { findPieces: findRoute },
    { findPieces },
    auditSubject({
      read: getShipment,
      label: shipment => shipment.waybill,
      fields: ['status', 'piecesMissing'],
    }),
  ),
  ...implement(
    { transferLoadingSheet: loadingRoutes.transferLoadingSheet },
    { transferLoadingSheet },
    auditedSheet,
  ),
];
