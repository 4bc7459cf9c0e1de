export { invoiceSubject } from './audit';
export { billable, findUncollected } from './billable';
export { creditableInvoice } from './credit-notes';
export { holdShipments, removeDrafts } from './drafts';
export { isEmptyDraft, issueDraft } from './issuing';
export { letterheadsOf } from './letterheads';
export { draftTotals, inBookingOrder, linesOf } from './lines';
export { checkInvoiceNumbering } from './numbering';
export { layOutInvoice, totalsBlock } from './pdf';
export {
  countInvoices,
  type LineAmount,
  listInvoices,
  loadLineAmounts,
  toInvoice,
} from './queries';
