export { shipmentIdsOfImport } from './access';
