import type { AdjustmentInput } from './adjustments';
import { API, type RouteName } from './api';
import { collectionOf, type Route } from './core';
import type { CreditNoteInput } from './credit-notes';

const ROUTES = Object.entries(API) as [RouteName, Route][];

/** The routes that read one record, such as `GET /invoices/:id`. */
const DETAILS = ROUTES.filter(
  ([, route]) =>
    route.method === 'GET' && route.path === `/${collectionOf(route)}/:id`,
);

const DETAIL_BY_PATH = new Map(DETAILS.map(([name, { path }]) => [path, name]));

const DETAIL_BY_ANSWER = new Map(
  DETAILS.map(([name, { response }]) => [response, name]),
);

/** The route that reads the same kind of record as this one answers with. */
export const detailRouteOf = (route: Route) =>
  DETAIL_BY_ANSWER.get(route.response);

export const answersVersion = (route: Route) =>
  route === API.previewReconciliation || detailRouteOf(route) !== undefined;

/** What a new credit note or adjustment corrects. */
function correctedBy(body: unknown): {
  name: RouteName;
  input: { id: string };
} {
  const { invoiceId, docType, docId, paymentId } = (body ?? {}) as Partial<
    CreditNoteInput & AdjustmentInput
  >;
  if (paymentId) return { name: 'getPayment', input: { id: paymentId } };
  const name = docType === 'VENDOR_BILL' ? 'getVendorBill' : 'getInvoice';
  return { name, input: { id: invoiceId ?? docId ?? '' } };
}

/** The read whose `version` a write's `If-Match` is compared with. Most creates have none. */
export function versionSourceOf(
  route: Route,
  { id, body }: { id?: string; body?: unknown },
): { name: RouteName; input: { id?: string; query?: object } } | undefined {
  if (route === API.createReconciliation) {
    const { periodEnd } = (body ?? {}) as { periodEnd?: string };
    return { name: 'previewReconciliation', input: { query: { periodEnd } } };
  }
  if (route === API.createCreditNote || route === API.createAdjustment) {
    return correctedBy(body);
  }
  if (route === API.createCashHandover) {
    const { holderId = '' } = (body ?? {}) as { holderId?: string };
    return { name: 'getCashHolder', input: { id: holderId } };
  }
  const name = DETAIL_BY_PATH.get(route.path.replace(/(:id).*/, '$1'));
  return name && { name, input: { id } };
}
