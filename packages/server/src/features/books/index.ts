export {
  type NewAdjustment,
  reverseAdjustments,
  saveAdjustments,
} from './adjustments';
export { saveAllocations, settleFrom, withEarliestDays } from './allocations';
export { refund, takeBack, undoAllocations } from './corrections';
export {
  CREDITS,
  docTypeOf,
  fromCreditNote,
  fromPayment,
  saveBalances,
  type Spendable,
  spendExcessFirst,
} from './credits';
export {
  limitsOfCancelling,
  limitsOfCreditNote,
  limitsOfSettling,
  limitsOfSpending,
  limitsOfTakeBack,
  limitsOfVoid,
} from './date-limits';
export { checkZoneChange, openDays, trueFirstOpenDay } from './days';
export {
  FACT_COLUMNS,
  type FactColumns,
  loadNumbered,
  loadOpenDocuments,
  toFacts,
} from './document-facts';
export { bringInHeldOut } from './held-out';
export { loadSpending, settlingOf } from './history';
export { entryKindsOf, postToLedger } from './ledger';
export {
  inBatches,
  loadById,
  type StoredAdjustment,
  type StoredCreditNote,
  type StoredDocument,
  type StoredPayment,
  takeBookEntryNo,
} from './rows';
