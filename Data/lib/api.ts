import { adjustmentRoutes } from './adjustments';
import { auditRoutes } from './audit';
import { authRoutes } from './auth';
import { backupRoutes } from './backups';
import { bankRoutes } from './bank';
import { billRoutes } from './bills';
import { branchRoutes } from './branches';
import { cashRoutes } from './cash';
import { changeRoutes } from './changes';
import { creditNoteRoutes } from './credit-notes';
import { dashboardRoutes } from './dashboard';
import { deliveryRoutes } from './deliveries';
import { documentRoutes } from './documents';
import { exceptionRoutes } from './exceptions';
import { exportRoutes } from './exports';
import { handingInRoutes, handInRoutes } from './hand-ins';
import { importRoutes } from './imports';
import { invoiceRunRoutes } from './invoice-runs';
import { invoiceRoutes } from './invoices';
import { labelRoutes } from './labels';
import { loadingRoutes, sheetTickRoutes } from './loading';
import { manifestRoutes, pieceCountRoutes } from './manifests';
import { foundingRoutes, organisationRoutes } from './organisations';
import { outstandingRoutes } from './outstanding';
import { partyRoutes } from './parties';
import { paymentRoutes } from './payments';
import { pickupRoutes } from './pickups';
import { rateRoutes } from './rates';
import {
  flagNoteRoutes,
  matchingRoutes,
  reconciliationRoutes,
} from './reconciliation';
import { reportRoutes } from './reports';
import { shipmentRoutes } from './shipments';
import {
  accountRoutes,
  inviteRoutes,
  joiningRoutes,
  memberRoutes,
  resetLinkRoutes,
} from './staff';

/** Every call of the API, by name. */
export const API = {
  ...accountRoutes,
  ...adjustmentRoutes,
  ...auditRoutes,
  ...authRoutes,
  ...backupRoutes,
  ...bankRoutes,
  ...billRoutes,
  ...branchRoutes,
  ...cashRoutes,
  ...changeRoutes,
  ...creditNoteRoutes,
  ...dashboardRoutes,
  ...deliveryRoutes,
  ...documentRoutes,
  ...exceptionRoutes,
  ...exportRoutes,
  ...flagNoteRoutes,
  ...foundingRoutes,
  ...handingInRoutes,
  ...handInRoutes,
  ...importRoutes,
  ...inviteRoutes,
  ...invoiceRoutes,
  ...invoiceRunRoutes,
  ...joiningRoutes,
  ...labelRoutes,
  ...loadingRoutes,
  ...manifestRoutes,
  ...matchingRoutes,
  ...memberRoutes,
  ...organisationRoutes,
  ...outstandingRoutes,
  ...partyRoutes,
  ...paymentRoutes,
  ...pickupRoutes,
  ...pieceCountRoutes,
  ...rateRoutes,
  ...reconciliationRoutes,
  ...reportRoutes,
  ...resetLinkRoutes,
  ...sheetTickRoutes,
  ...shipmentRoutes,
};

export type Api = typeof API;
export type RouteName = keyof Api;
