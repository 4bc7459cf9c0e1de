// Written out here, so that the test doesn't lean on the table that it checks.
const LEGAL_MOVES = {
  BOOKED: ['PICKED_UP', 'CANCELLED'],
  PICKED_UP: ['LOADED', 'CANCELLED'],
  LOADED: ['IN_TRANSIT', 'RETURNED'],
  IN_TRANSIT: ['AT_BRANCH', 'RETURNED'],
  AT_BRANCH: ['LOADED', 'OUT_FOR_DELIVERY', 'RETURNED'],
  OUT_FOR_DELIVERY: ['DELIVERED', 'RETURNED'],
};

// These may take a parcel through the statuses that it has skipped.
const SEVERAL_MOVES = [
  'transferLoadingSheet',
  'receiveManifest',
  'countManifestPieces',
  'countUnlistedPiece',
];

const movesOf = (state, { id }) =>
  state.shipmentEvents
    .filter(event => event.shipmentId === id && event.status)
    .map(event => event.status);

export function expectLegalMoves(before, after, name) {
  for (const shipment of after.shipments) {
    const moves = movesOf(after, shipment);
    expect([moves[0], moves.at(-1)]).toEqual(['BOOKED', shipment.status]);
    moves
      .slice(1)
      .forEach((to, index) => expect(LEGAL_MOVES[moves[index]]).toContain(to));

    const earlier = movesOf(before, shipment);
    expect(moves.slice(0, earlier.length)).toEqual(earlier);
    if (!SEVERAL_MOVES.includes(name)) {
      const hasMoved = earlier.at(-1) !== shipment.status;
      expect(moves.length - earlier.length).toBe(hasMoved ? 1 : 0);
    }
  }
}
