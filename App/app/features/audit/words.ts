import {
  type AuditEntry,
  formatPhone,
  ROLE_LABELS,
  type RouteName,
} from '@haulbook/data';

import type { Format } from '@app/components';

type Words = Partial<Record<string, string>>;

/** Those that don't read well as the past tense of their name. */
const ACTIONS: Words = {
  acceptHandIn: 'Accepted handed-in work:',
  acceptInvite: 'Joined the staff:',
  addShipmentEvent: 'Updated shipment',
  addToLoadingSheet: 'Added shipments to sheet',
  applyAdvanceToInvoice: 'Applied an advance to invoice',
  applyAdvanceToVendorBill: 'Applied an advance to bill',
  cancelPickup: 'Cancelled pickup',
  closeDeliveryRun: 'Closed run',
  closeReturned: 'Closed with no return:',
  commitImport: 'Imported',
  completePickup: 'Recorded the outcome of pickup',
  copyRates: 'Copied rates to',
  countManifestPieces: 'Counted pieces off manifest',
  countUnlistedPiece: 'Counted an unlisted piece off manifest',
  createAdjustment: 'Adjusted:',
  createCashHandover: 'Took over cash from',
  createCreditNote: 'Issued credit note',
  createDeliveryRun: 'Opened run',
  createInvite: 'Invited',
  createInvoiceRun: 'Started a run:',
  createPayment: 'Recorded payment',
  createPickup: 'Scheduled pickup',
  createRate: 'Added a rate:',
  createReconciliation: 'Reconciled:',
  createResetLink: 'Made a password reset link for',
  createShipment: 'Booked',
  deleteAccount: 'Deleted their account:',
  deleteDeliveryRun: 'Deleted run',
  deleteInvoiceRun: 'Deleted a run:',
  deleteRate: 'Deleted a rate:',
  findPieces: 'Found pieces of shipment',
  handInWork: 'Handed in:',
  issueInvoiceRun: 'Issued a run:',
  leaveOrganisation: 'Left the staff:',
  markFound: 'Marked found:',
  markLost: 'Marked lost:',
  matchBankLine: 'Matched statement line',
  raiseRates: 'Raised the rates of',
  rejectHandIn: 'Rejected handed-in work:',
  removeBankStatement: 'Removed a bank statement:',
  removeFromLoadingSheet: 'Took shipments off sheet',
  reopenLoadingSheet: 'Reopened sheet',
  reopenReconciliation: 'Reopened:',
  reportDamage: 'Marked damaged:',
  reportRunStarted: 'Reported the start of run',
  restoreBackup: 'Restored a backup of',
  resumeInvoiceRun: 'Resumed a run:',
  reverseAdjustment: 'Reversed adjustment:',
  saveFlagNotes: 'Changed the note on',
  scanOntoDeliveryRun: 'Scanned onto run',
  scanOntoLoadingSheet: 'Scanned a shipment onto sheet',
  setBankLineAside: 'Set aside statement line',
  settleException: 'Settled an exception of',
  signOutMember: 'Signed out on all devices:',
  startDeliveryRun: 'Started run',
  takeOffLoadingSheet: 'Unloaded shipments from sheet',
  tickDeliveryRun: 'Changed the shipments of run',
  tickLoadingSheet: 'Changed the ticks on sheet',
  transferLoadingSheet: 'Made a local transfer of sheet',
  unallocateCreditNote: 'Took back an allocation of credit note',
  unallocatePayment: 'Took back an allocation of payment',
  undoBankLine: 'Undid statement line',
  updateDeliveryRun: 'Edited run',
  updateInvoiceRun: 'Changed the date of a run:',
  updateMe: 'Corrected their name:',
  updateRate: 'Edited a rate:',
} satisfies Partial<Record<RouteName | 'restoreBackup', string>>;

const FIELDS: Words = {
  cashDifference: 'Difference',
  closeNote: 'Note',
  countedPieces: 'Pieces counted',
  departAt: 'Departure',
  destCode: 'Destination',
  freightReason: 'Reason for the freight',
  fuelPct: 'Fuel surcharge %',
  includeBooked: 'Also Booked shipments',
  misfit: 'Didn’t fit',
  nextCreditNoteNo: 'Next credit note number',
  nextInvoiceNo: 'Next invoice number',
  nextManifestNo: 'Next manifest number',
  nextRunNo: 'Next delivery run number',
  nextSheetNo: 'Next loading sheet number',
  nextWaybillNo: 'Next waybill number',
  noReturn: 'Closed with no return',
  originCode: 'Origin',
  recordCount: 'Records',
  runNumber: 'Run',
  stopCount: 'Stops',
  taxId: 'Tax ID',
  taxRatePct: 'Tax rate %',
  upTo: 'Booked up to',
  withholdingPct: 'Usual withholding %',
};

const CHOICES = [
  'status',
  'kind',
  'method',
  'direction',
  'paymentMode',
  'serviceType',
  'role',
];
const CHOICE_LABELS: Words = ROLE_LABELS;
const MONEY = [
  'adjustedAmount',
  'amount',
  'base',
  'cashDifference',
  'cashHandedIn',
  'creditedAmount',
  'declaredValue',
  'freight',
  'held',
  'minimum',
  'paidAmount',
  'refunded',
  'subtotal',
  'tax',
  'total',
  'unallocated',
  'vendorCost',
];

const wordsOf = (name: string) =>
  name
    .replace(/([a-z])([A-Z])/g, '$1 $2')
    .toLowerCase()
    .split(/[ _]/);

const sentence = (words: string[]) =>
  words.join(' ').replace(/^./, first => first.toUpperCase());

/** "Voided invoice INV-7" */
export function describeAction({
  action,
  label,
}: Pick<AuditEntry, 'action' | 'label'>) {
  const [verb = '', ...rest] = wordsOf(action);
  return `${ACTIONS[action] ?? sentence([verb.replace(/e?$/, 'ed'), ...rest])} ${label}`;
}

function describeValue(field: string, value: unknown, format: Format): string {
  if (value === null || value === '') return 'none';
  if (typeof value === 'boolean') return value ? 'Yes' : 'No';
  if (typeof value === 'object') {
    return Object.entries(value)
      .filter(([, part]) => part !== '')
      .map(([name, part]) => describeValue(name, part, format))
      .join(Array.isArray(value) ? '; ' : ', ');
  }
  const text = String(value);
  if (MONEY.includes(field)) return format.money(text);
  if (CHOICES.includes(field))
    return CHOICE_LABELS[text] ?? sentence(wordsOf(text));
  if (field === 'phone') return formatPhone(text);
  if (field.endsWith('At')) return format.dateTime(text);
  if (/^(date|upTo|validFrom|validTo)$|(Date|On|End)$/.test(field))
    return format.date(text);
  return text;
}

type Change = AuditEntry['changes'][number];

const isRecord = (value: unknown): value is Record<string, unknown> =>
  typeof value === 'object' && value !== null && !Array.isArray(value);

const nameOf = (field: string) =>
  FIELDS[field] ?? sentence(wordsOf(field.replace(/(.)(Name|Code)$/, '$1')));

function linesOf(
  { field, from, to }: Change,
  format: Format,
  name: string,
): string[] {
  if ((from ?? '') === (to ?? '')) return [];
  if (isRecord(from) && isRecord(to)) {
    return Object.keys(to).flatMap(part =>
      linesOf(
        { field: part, from: from[part], to: to[part] },
        format,
        `${name} ${part}`,
      ),
    );
  }
  const values = from === null ? [to] : [from, to];
  return [
    `${name}: ${values.map(value => describeValue(field, value, format)).join(' → ')}`,
  ];
}

/** One line for each change, such as "Tax rate %: 18 → 12". */
export const describeChanges = (changes: Change[], format: Format) =>
  changes.flatMap(change => linesOf(change, format, nameOf(change.field)));
