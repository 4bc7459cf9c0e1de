// Each table's key. Ids rise with time, so the rows come in the same order on every run.
const TABLES = {
  shipments: ['id'],
  shipmentEvents: ['shipmentId', 'number'],
  pickups: ['id'],
  pickupShipments: ['pickupId', 'shipmentId'],
  loadingSheets: ['id'],
  sheetShipments: ['sheetId', 'shipmentId'],
  manifests: ['id'],
  unlistedShipments: ['manifestId', 'shipmentId'],
  shipmentExceptions: ['id'],
  deliveryRuns: ['serial'],
  runStops: ['runId', 'position'],
  signatures: ['shipmentId'],
  payments: ['seq'],
  cashHolders: ['id'],
  cashEntries: ['holderId', 'number'],
  cashHandovers: ['id'],
  auditEntries: ['id'],
};

export const readTables = (server, firm) =>
  server.database.read(async db => {
    const org = await db
      .selectFrom('orgs')
      .selectAll()
      .where('id', '=', firm.org.id)
      .executeTakeFirstOrThrow();
    const state = { org };
    for (const [table, key] of Object.entries(TABLES)) {
      const rows = db.selectFrom(table).selectAll().where('org', '=', org.key);
      state[table] = await key
        .reduce((query, column) => query.orderBy(column), rows)
        .execute();
    }
    return state;
  });
