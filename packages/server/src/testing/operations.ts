import { SHIPMENT_STATUSES } from '@haulbook/data';

import { idsOf } from './journeys';

/** Turns a step's random numbers into choices among the firm's records. */
function chooser(rolls) {
  let turn = 0;
  const roll = sides => rolls[turn++ % rolls.length] % sides;
  /** Mostly those that suit, so that work moves on; sometimes any, to be refused. */
  const pool = (rows, suits = () => true) =>
    roll(6) ? rows.filter(suits) : rows;
  const one = (rows, suits) => {
    const choices = pool(rows, suits);
    return choices[roll(choices.length)];
  };
  const some = (rows, suits) => {
    const choices = pool(rows, suits);
    const start = roll(choices.length);
    return idsOf([...choices.slice(start), ...choices.slice(0, start)]).slice(
      0,
      1 + roll(3),
    );
  };
  return { roll, one, some };
}

export const operation = (weight, build) => ({
  weight,
  request: (firm, state, rolls) =>
    build({
      ...state,
      ...chooser(rolls),
      firm,
      branches: [firm.DEL, firm.BOM, firm.MAA],
    }),
});

/** An action on one record, which is skipped while the firm has none to offer. */
export const onRecord = (weight, table, suits, bodyFor = () => undefined) =>
  operation(weight, world => {
    const record = world.one(world[table], suits);
    return record && { id: record.id, body: bodyFor(world, record) };
  });

export const is =
  (...statuses) =>
  row =>
    statuses.includes(row.status);
const awaitsPickup = row => row.status === 'BOOKED' && !row.pickupId;
const awaitsSheetAt = branchId => row =>
  is('PICKED_UP', 'AT_BRANCH', 'LOADED')(row) &&
  !row.sheetId &&
  (!branchId || row.currentBranchId === branchId);
const awaitsManifest = row => row.status === 'FINAL' && !row.manifestId;

const loadable = ({ some, shipments }, sheet) => ({
  shipmentIds: some(shipments, awaitsSheetAt(sheet.branchId)),
});
const onSheet = ({ some, shipments }, sheet) => ({
  shipmentIds: some(shipments, row => row.sheetId === sheet.id),
});

const NEXT_BY_HAND = {
  BOOKED: 'PICKED_UP',
  IN_TRANSIT: 'AT_BRANCH',
  AT_BRANCH: 'OUT_FOR_DELIVERY',
  OUT_FOR_DELIVERY: 'DELIVERED',
};

/** Every write of operations, by route name, for a test that calls them at random. */
export const OPERATIONS = {
  createShipment: operation(5, ({ firm, one, roll, branches }) => ({
    body: firm.booking({
      destBranchId: one(branches).id,
      packages: [
        {
          ...firm.booking().packages[0],
          count: 1 + roll(4),
          weightKg: `1.${roll(1000)}`,
        },
      ],
    }),
  })),
  updateShipment: onRecord(2, 'shipments', undefined, world =>
    world.one([
      { destBranchId: world.one(world.branches).id },
      { originBranchId: world.one(world.branches).id },
      { packages: world.firm.booking().packages },
    ]),
  ),
  addShipmentEvent: onRecord(
    9,
    'shipments',
    row => !is('DELIVERED', 'RETURNED', 'CANCELLED')(row),
    ({ one, roll, branches }, { status }) => ({
      expectedStatus: roll(10) ? status : one(SHIPMENT_STATUSES),
      status:
        (roll(4) && NEXT_BY_HAND[status]) ||
        one([...SHIPMENT_STATUSES, ...Array(4).fill('RETURNED'), undefined]),
      branchId: status === 'IN_TRANSIT' ? one(branches).id : undefined,
      note: 'As agreed',
      receiverName: 'Stores desk',
    }),
  ),

  createPickup: operation(3, ({ some, shipments }) => ({
    body: {
      shipmentIds: some(shipments, awaitsPickup),
      date: '2027-01-06',
      windowFrom: '10:00',
      windowTo: '12:00',
      address: '12 Market Road',
      assignee: 'Van 2',
    },
  })),
  updatePickup: onRecord(1, 'pickups', is('SCHEDULED'), world => ({
    shipmentIds: world.some(world.shipments, is('BOOKED')),
  })),
  cancelPickup: onRecord(1, 'pickups', is('SCHEDULED')),
  completePickup: onRecord(4, 'pickups', is('SCHEDULED'), (world, { id }) => ({
    outcome: world.roll(5) ? 'COMPLETED' : 'FAILED',
    failReason: 'Shop closed',
    missedShipmentIds: world
      .some(world.shipments, row => row.pickupId === id)
      .slice(2),
    // As from a phone whose list is out of date.
    seenShipmentIds: world.roll(3)
      ? undefined
      : world.some(world.shipments, is('BOOKED')),
  })),

  createLoadingSheet: operation(4, world => {
    const lead = world.one(world.shipments, awaitsSheetAt());
    if (!lead) return undefined;
    const route = {
      branchId: lead.currentBranchId ?? lead.originBranchId,
      destBranchId: world.roll(4) ? lead.destBranchId : world.firm.BOM.id,
    };
    return { body: { ...route, vehicleNo: 'HR55', shipmentIds: [lead.id] } };
  }),
  updateLoadingSheet: onRecord(1, 'loadingSheets', is('OPEN'), loadable),
  deleteLoadingSheet: onRecord(1, 'loadingSheets', is('OPEN')),
  addToLoadingSheet: onRecord(3, 'loadingSheets', is('OPEN'), loadable),
  removeFromLoadingSheet: onRecord(1, 'loadingSheets', is('OPEN'), onSheet),
  tickLoadingSheet: onRecord(2, 'loadingSheets', is('OPEN'), (world, sheet) =>
    world.roll(4)
      ? { ...loadable(world, sheet), on: true }
      : { ...onSheet(world, sheet), on: false },
  ),
  scanOntoLoadingSheet: onRecord(
    2,
    'loadingSheets',
    is('OPEN'),
    (world, sheet) => ({
      code:
        world.one(world.shipments, awaitsSheetAt(sheet.branchId))?.waybill ??
        '99',
      via: world.roll(2) === 0,
    }),
  ),
  finaliseLoadingSheet: onRecord(5, 'loadingSheets', is('OPEN')),
  takeOffLoadingSheet: onRecord(2, 'loadingSheets', is('FINAL'), onSheet),
  transferLoadingSheet: onRecord(
    3,
    'loadingSheets',
    row => row.branchId === row.destBranchId && !row.manifestId,
  ),

  createManifest: operation(5, ({ one, some, loadingSheets }) => {
    const lead = one(loadingSheets, awaitsManifest);
    return (
      lead && {
        body: {
          originBranchId: lead.branchId,
          destBranchId: lead.destBranchId,
          loadingSheetIds: some(
            loadingSheets,
            row =>
              awaitsManifest(row) && row.destBranchId === lead.destBranchId,
          ),
          departAt: '2027-01-06T15:30:00Z',
          vendorCost: '900',
        },
      }
    );
  }),
  updateManifest: onRecord(2, 'manifests', is('DRAFT'), (world, { id }) => ({
    loadingSheetIds: world.some(
      world.loadingSheets,
      row => awaitsManifest(row) || row.manifestId === id,
    ),
  })),
  deleteManifest: onRecord(1, 'manifests', is('DRAFT')),
  dispatchManifest: onRecord(5, 'manifests', is('DRAFT')),
  countManifestPieces: onRecord(
    3,
    'manifests',
    is('DISPATCHED', 'RECEIVED'),
    (world, { id }) => ({
      changes: world
        .some(world.shipments, row => row.manifestId === id)
        .map(shipmentId => ({ shipmentId, pieces: world.roll(6) - 1 })),
    }),
  ),
  receiveManifest: onRecord(
    5,
    'manifests',
    is('DISPATCHED'),
    (world, { id }) => ({
      shortShipmentIds: world.roll(3)
        ? []
        : world.some(world.shipments, row => row.manifestId === id),
    }),
  ),
};

const anyPiece = ({ roll }, row) => 1 + roll(row?.pieces ?? 1);
const codeOfPiece = (world, row) =>
  row ? `${row.waybill}P${anyPiece(world, row)}` : 'DEL999999';
const isElsewhere = id => row =>
  row.manifestId !== id && !is('DELIVERED', 'RETURNED', 'CANCELLED')(row);

/** Writes that count single pieces or take unlisted parcels. Those that replace one above may make several moves at once. */
export const PIECE_OPERATIONS = {
  reopenLoadingSheet: onRecord(1, 'loadingSheets', awaitsManifest),
  scanOntoLoadingSheet: onRecord(
    3,
    'loadingSheets',
    is('OPEN'),
    (world, sheet) => {
      const row = world.one(
        world.shipments,
        one =>
          awaitsSheetAt(sheet.branchId)(one) ||
          is('BOOKED')(one) ||
          one.sheetId === sheet.id,
      );
      const code = world.roll(3)
        ? codeOfPiece(world, row)
        : (row?.waybill ?? '99');
      return { code, via: world.roll(2) === 0, receive: world.roll(2) === 0 };
    },
  ),
  countManifestPieces: onRecord(
    3,
    'manifests',
    is('DISPATCHED', 'RECEIVED'),
    (world, { id }) => ({
      changes: world
        .some(world.shipments, row => row.manifestId === id)
        .map(shipmentId => {
          const row = world.shipments.find(one => one.id === shipmentId);
          return world.roll(2)
            ? { shipmentId, pieces: 1, piece: anyPiece(world, row) }
            : { shipmentId, pieces: world.roll(6) - 1 };
        }),
    }),
  ),
  countUnlistedPiece: onRecord(
    2,
    'manifests',
    is('DISPATCHED', 'RECEIVED'),
    (world, { id }) => ({
      code: codeOfPiece(world, world.one(world.shipments, isElsewhere(id))),
    }),
  ),
  receiveManifest: onRecord(
    5,
    'manifests',
    is('DISPATCHED'),
    (world, { id }) => ({
      shortShipmentIds: world.roll(2)
        ? []
        : world.some(world.shipments, row => row.manifestId === id),
      unlistedShipmentIds: world.roll(3)
        ? []
        : world.some(world.shipments, isElsewhere(id)).slice(0, 1),
    }),
  ),
  findPieces: onRecord(
    2,
    'shipments',
    row => row.short,
    (world, row) => ({
      branchId: world.one(world.branches).id,
      pieces: anyPiece(world, row),
    }),
  ),
};
