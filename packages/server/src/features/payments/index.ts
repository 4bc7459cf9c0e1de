export { allocate, applyAdvances, checkSomethingIsChosen } from './allocating';
export { paymentSubject } from './audit';
export { reversePayment, unallocatePayment } from './corrections';
export {
  applyHeldReceipts,
  holdReceiptsAgain,
  moveReceipts,
  releaseHeldReceipts,
} from './held-receipts';
export {
  type AllocationsOf,
  historyOf,
  loadAllocations,
  recordedBy,
  standingAllocations,
} from './history';
export { moveLateReceipts } from './late-receipts';
export { filterPayments, listPayments } from './list';
export { describePayments } from './queries';
export { roundOffIfOwn } from './rounding';
export { allocatePayment, createPayment } from './service';
export { settlementOf } from './settlement';
export { loadShipmentMoney, receiptsOfShipment } from './shipment-money';
