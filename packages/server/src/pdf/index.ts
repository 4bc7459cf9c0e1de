/**
 * Turns descriptions into jobs, which a route gives as its file's `content` and
 * the server draws in a child process. Every string is printed as given,
 * in any script, so format amounts and dates first. "\n" starts a
 * new line, and empty `lines`, `facts` and `notes` are left out.
 *
 * @example
 * const content = () => renderDocument({
 *   letterhead: addressOf(org),
 *   title: 'Invoice',
 *   number: 'INV-1',
 *   mark: 'VOID',
 *   parties: [{ label: 'Bill to', ...addressOf(party) }],
 *   facts: [{ label: 'Due', value: '20 Jan 2027' }],
 *   table: {
 *     columns: [
 *       { header: 'Waybill', kind: 'code' },
 *       { header: 'Route', kind: 'text' },
 *       { header: 'Amount', kind: 'number' },
 *     ],
 *     rows: [['DEL000123', 'Delhi to Mumbai', '1,000.00']],
 *   },
 *   totals: [{ label: 'Total', value: '₹1,000.00', strong: true }],
 *   signatures: ['Authorised signatory'],
 * });
 *
 * Tests read the result back with `pdfPages` from `./testing`.
 */
export { addressOf } from './addresses';
export type {
  BusinessDocument,
  Column,
  PdfJob,
  WaybillLabel,
} from './descriptions';
export { labelPageCount, renderDocument, renderLabel } from './render';
