import type { AuditEntry, RouteName } from '@haulbook/data';

import { sentence, type Words, wordsOf } from './words';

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

/** An invoice has no number until it is issued. */
const DRAFT = /^Draft (?=for )/;

/** "Voided invoice INV-7" */
export function describeAction({
  action,
  label,
}: Pick<AuditEntry, 'action' | 'label'>) {
  const [verb = '', ...rest] = wordsOf(action);
  const done =
    ACTIONS[action] ?? sentence([verb.replace(/e?$/, 'ed'), ...rest]);
  return done.endsWith(' invoice') && DRAFT.test(label)
    ? `${done.replace(/invoice$/, 'a draft invoice')} ${label.replace(DRAFT, '')}`
    : `${done} ${label}`;
}
