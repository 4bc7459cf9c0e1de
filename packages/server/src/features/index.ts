import { withScopeRules } from '../http';

import { adjustmentEndpoints } from './adjustments/routes';
import { auditEndpoints } from './audit/routes';
import { authEndpoints } from './auth/routes';
import { backupEndpoints } from './backups/routes';
import { bankEndpoints } from './bank/routes';
import { billEndpoints } from './bills/routes';
import { branchEndpoints } from './branches/routes';
import { cashEndpoints } from './cash/routes';
import { creditNoteEndpoints } from './credit-notes/routes';
import { dashboardEndpoints } from './dashboard/routes';
import { deliveryEndpoints } from './deliveries/routes';
import { documentEndpoints } from './documents/routes';
import { exceptionEndpoints } from './exceptions/routes';
import { exportEndpoints } from './exports/routes';
import { handInEndpoints } from './hand-ins/routes';
import { importEndpoints } from './imports/routes';
import { invoiceRunEndpoints } from './invoice-runs/routes';
import { invoiceEndpoints } from './invoices/routes';
import { labelEndpoints } from './labels/routes';
import { loadingEndpoints } from './loading/routes';
import { manifestEndpoints } from './manifests/routes';
import { organisationEndpoints } from './organisations/routes';
import { outstandingEndpoints } from './outstanding/routes';
import { partyEndpoints } from './parties/routes';
import { paymentEndpoints } from './payments/routes';
import { pickupEndpoints } from './pickups/routes';
import { rateEndpoints } from './rates/routes';
import { reconciliationEndpoints } from './reconciliation/routes';
import { reportEndpoints } from './reports/routes';
import { SCOPE_RULES } from './scopes';
import { shipmentEndpoints } from './shipment-actions/routes';
import { staffEndpoints } from './staff/routes';

const FEATURES = [
  adjustmentEndpoints,
  auditEndpoints,
  authEndpoints,
  backupEndpoints,
  bankEndpoints,
  billEndpoints,
  branchEndpoints,
  cashEndpoints,
  creditNoteEndpoints,
  dashboardEndpoints,
  deliveryEndpoints,
  documentEndpoints,
  exceptionEndpoints,
  exportEndpoints,
  handInEndpoints,
  importEndpoints,
  invoiceEndpoints,
  invoiceRunEndpoints,
  labelEndpoints,
  loadingEndpoints,
  manifestEndpoints,
  organisationEndpoints,
  outstandingEndpoints,
  partyEndpoints,
  paymentEndpoints,
  pickupEndpoints,
  rateEndpoints,
  reconciliationEndpoints,
  reportEndpoints,
  shipmentEndpoints,
  staffEndpoints,
];

export const ENDPOINTS = withScopeRules(FEATURES.flat(), SCOPE_RULES);
