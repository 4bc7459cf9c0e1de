import { type Step, withoutRowid } from './steps';

const addCompressed = (type: string) =>
  `alter table "idempotencyKeys" add column compressed ${type}`;

/** Short rows, much of which is their key. */
const KEYED_TABLES = [
  'auditEntries',
  'changeCounts',
  'pickupShipments',
  'runStops',
  'searchTails',
  'sheetShipments',
  'shipmentEvents',
];

export const storage: Step = {
  sqlite: [addCompressed('blob'), KEYED_TABLES.map(withoutRowid)],
  postgres: addCompressed('bytea'),
};
