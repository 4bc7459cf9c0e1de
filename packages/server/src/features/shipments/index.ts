export { createShipment, packageColumns } from './booking';
export { BRIEF_COLUMNS, type BriefRow, briefShipments } from './describe';
export { getShipment, invoiceOf } from './detail';
export { countShipments, filterShipments } from './filters';
export * from './label';
export { listShipments } from './list';
export { isSameQuote, priceColumns, quoteFromRates } from './pricing';
export { unlinkReturn } from './returns';
export {
  movedByConflict,
  moveShipments,
  MOVING_COLUMNS,
  type MovingRow,
  noteShipments,
  positionOf,
} from './timeline';
