export { requireNoteOnDifference } from './handovers';
export { cashHeld, seesCashHolder } from './holders';
export { type Custody, findCustody, holdReceipt } from './receipts';
export { releaseReversedCash } from './reversals';
export { cashCollectedOn, handInRunCash } from './run-cash';
