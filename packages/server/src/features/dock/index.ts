export { cargoOfRows, getShipmentColumns, idsOf, LINE_COLUMNS } from './cargo';
export { driverIdOf, requireDriver } from './drivers';
export { cargoTable, printedTime, routeEnds } from './printing';
export {
  alreadyMoved,
  checkStatusIsKept,
  manifestMoved,
  requireDraftManifest,
  requireVendor,
} from './refusals';
export {
  pageOfTrips,
  tripsOfVehicle,
  tripsWith,
  vehicleColumns,
} from './search';
