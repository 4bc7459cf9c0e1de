export function expectOnePlaceEach(state) {
  const find = (table, id) => state[table].find(row => row.id === id);
  for (const shipment of state.shipments) {
    const isOwn = line => line.shipmentId === shipment.id;
    const sheets = state.sheetShipments
      .filter(isOwn)
      .map(line => find('loadingSheets', line.sheetId));
    const travel = sheet => find('manifests', sheet.manifestId)?.status;

    const waiting = sheets.filter(
      sheet => (travel(sheet) ?? 'DRAFT') === 'DRAFT',
    );
    expect(waiting.map(({ id }) => id)).toEqual(
      shipment.sheetId ? [shipment.sheetId] : [],
    );
    for (const sheet of waiting) {
      expect(shipment.currentBranchId).toBe(sheet.branchId);
      expect(
        sheet.status === 'FINAL'
          ? ['LOADED']
          : ['PICKED_UP', 'AT_BRANCH', 'LOADED'],
      ).toContain(shipment.status);
    }

    const isInTransit = shipment.status === 'IN_TRANSIT';
    const travelling = sheets.filter(sheet => travel(sheet) === 'DISPATCHED');
    expect(travelling.length + shipment.short).toBe(isInTransit ? 1 : 0);
    if (isInTransit) expect(shipment.currentBranchId).toBeNull();

    const scheduled = state.pickupShipments
      .filter(isOwn)
      .filter(line => find('pickups', line.pickupId).status === 'SCHEDULED');
    expect(scheduled.map(line => line.pickupId)).toEqual(
      shipment.status === 'BOOKED' && shipment.pickupId
        ? [shipment.pickupId]
        : [],
    );
  }
}

/** One that has left may end up empty, if its parcels arrive on another vehicle. */
const isFilled = ({ status, manifestStatus }) =>
  status === 'FINAL'
    ? (manifestStatus ?? 'DRAFT') === 'DRAFT'
    : ['SCHEDULED', 'COMPLETED', 'FAILED'].includes(status);

export async function expectTotalsOfLines({ admin }, state) {
  const query = { limit: 200 };
  const { items: pickups } = await admin.listPickups({ query });
  const { items: sheets } = await admin.listLoadingSheets({ query });
  const { items: manifests } = await admin.listManifests({ query });
  for (const record of [...pickups, ...sheets, ...manifests]) {
    const lines = state.shipments.filter(({ id }) =>
      record.shipmentIds.includes(id),
    );
    const sum = column => lines.reduce((all, line) => all + line[column], 0);
    expect([record.totalPackages, record.totalWeightKg]).toEqual([
      sum('pieces'),
      String(sum('actualGrams') / 1000),
    ]);
    if (isFilled(record)) {
      expect(lines).not.toEqual([]);
    }
  }
  const { items: trips } = await admin.listTripMargins({
    query: { ...query, from: '2027-01-01', to: '2027-12-31' },
  });
  for (const { id, freight } of trips)
    expect(freight).toBe((await admin.getManifest({ id })).revenue);
  for (const manifest of manifests) {
    const own = sheets.filter(sheet => sheet.manifestId === manifest.id);
    expect(manifest.shipmentIds.toSorted()).toEqual(
      own.flatMap(sheet => sheet.shipmentIds).sort(),
    );
    for (const sheet of own) {
      expect(sheet).toMatchObject({
        status: 'FINAL',
        branchId: manifest.originBranchId,
        destBranchId: manifest.destBranchId,
      });
    }
  }
}

/** A shipment's flags agree with its status and with the exceptions that are open. */
export function expectFlagsToAgree(state) {
  for (const shipment of state.shipments) {
    const { short, piecesMissing, pieces, status } = shipment;
    expect(piecesMissing).toBeGreaterThanOrEqual(short);
    expect(piecesMissing).toBeLessThanOrEqual(short * pieces);

    const open = state.shipmentExceptions
      .filter(row => row.shipmentId === shipment.id && !row.settledAt)
      .map(row => row.kind);
    if (open.includes('DAMAGED')) expect(shipment.damaged).toBe(1);
    if (open.includes('LOST')) expect(shipment.lost).toBe(1);
    if (shipment.lost) {
      expect(shipment).toMatchObject({ sheetId: null, runId: null });
      expect(['BOOKED', 'DELIVERED', 'RETURNED', 'CANCELLED']).not.toContain(
        status,
      );
    }
  }
}
