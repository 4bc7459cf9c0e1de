import type { Step } from '../steps';

// With no statistics, SQLite takes an organisation to have ten rows in any table.
// It then reads all of a table without rowids sooner than use its other indexes.
// These fixed figures rank those: the rows in all, then the rows that share each
// longer part of the key. Rebuilding one of these tables drops its figures.
// https://sqlite.org/lang_analyze.html#statanal
const sqlite = `
analyze sqlite_schema;
delete from sqlite_stat1;
insert into sqlite_stat1 values
  ('auditEntries', 'auditEntries', '1000000 1000000 1'),
  ('auditEntries', 'audit_by_record', '1000000 1000000 2 1'),
  ('auditEntries', 'audit_by_act', '1000000 1000000 20000 2000 1 1'),
  ('sheetShipments', 'sheetShipments', '1000000 1000000 2 1'),
  ('sheetShipments', 'sheet_lines_by_shipment', '1000000 1000000 1 1'),
  ('sheetShipments', 'sheet_lines_short', '8 8 1 1'),
  ('runStops', 'runStops', '1000000 1000000 2 1'),
  ('runStops', 'stops_by_shipment', '1000000 1000000 1 1');
analyze sqlite_schema`;

// By default statistics wait for a tenth of a table to change, and until then
// PostgreSQL takes a firm that joined a large one to have no rows.
const postgres = [
  'shipments',
  'shipmentTerms',
  'shipmentEvents',
  'sheetShipments',
  'pickupShipments',
  'documents',
  'invoiceLines',
  'payments',
  'allocations',
  'ledgerEntries',
  'searchTails',
].map(
  table =>
    `alter table "${table}" set (autovacuum_analyze_scale_factor = 0.01)`,
);

export const statistics: Step = { sqlite, postgres };
