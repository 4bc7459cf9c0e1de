export { createShipment, packageColumns, readAheadOfBooking } from './booking';
export { BRIEF_COLUMNS, type BriefRow, briefShipments } from './describe';
export { getShipment, invoiceOf } from './detail';
export {
  clearLost,
  openExceptions,
  recordException,
  recordUnlisted,
  toException,
} from './exceptions';
export { countShipments, filterShipments } from './filters';
export * from './label';
export { listShipments, sumUncollected } from './list';
export { priceColumns, priceEdit } from './pricing';
export { requireReturnable, unlinkReturn } from './returns';
export { reindexShipment } from './search-terms';
export {
  movedByConflict,
  moveShipments,
  MOVING_COLUMNS,
  type MovingRow,
  noteShipments,
  positionOf,
} from './timeline';
