import { bookPieces, sendOff } from '@app/testing/journeys';

export const scripts = {
  // One shipment is counted by hand, and the other's few pieces are scanned again and again.
  countManifestPieces: {
    async setUp({ firm }) {
      const load = [await bookPieces(firm, 500), await bookPieces(firm, 9)];
      return { unloading: await sendOff(firm.admin, load) };
    },
    next({ unloading: { id, shipmentIds }, dice }) {
      const [bulk, crate] = shipmentIds;
      const change = dice.chance(0.5)
        ? { shipmentId: bulk }
        : { shipmentId: crate, piece: dice.pick([1, 2, 3, 4, 5]) };
      return { input: { id, body: { changes: [{ ...change, pieces: 1 }] } } };
    },
    async check({ firm, unloading, made }) {
      const { pieceCounts } = await firm.admin.getManifest(unloading);
      const pieces = made.map(({ input }) => input.body.changes[0].piece);
      expect(unloading.shipmentIds.map(id => pieceCounts[id] ?? 0)).toEqual([
        pieces.filter(piece => !piece).length,
        new Set(pieces.filter(Boolean)).size,
      ]);
    },
  },
  countUnlistedPiece: {
    setUp: async ({ firm }) => ({
      straying: {
        manifest: await sendOff(firm.admin, [await firm.book()]),
        stray: await bookPieces(firm, 9),
      },
    }),
    next: ({ straying: { manifest, stray }, dice }) => ({
      input: {
        id: manifest.id,
        body: { code: `${stray.waybill}P${dice.pick([1, 2, 3, 4])}` },
      },
    }),
    async check({ firm, straying: { manifest, stray }, made }) {
      const { pieceCounts } = await firm.admin.getManifest(manifest);
      const codes = new Set(made.map(({ input }) => input.body.code));
      expect(pieceCounts[stray.id] ?? 0).toBe(codes.size);
    },
  },
  findPieces: {
    async setUp({ firm }) {
      const short = await bookPieces(firm, 9);
      const { id } = await sendOff(firm.admin, [short]);
      const body = { shortShipmentIds: [short.id] };
      await firm.admin.receiveManifest({ id, body });
      return { searching: short };
    },
    next: ({ firm, searching, dice }) => ({
      input: {
        id: searching.id,
        body: { branchId: firm.BOM.id, pieces: dice.pick([1, 3, 5, 7]) },
      },
    }),
    async check({ firm, searching, made }) {
      const most = Math.max(0, ...made.map(({ input }) => input.body.pieces));
      const { piecesMissing } = await firm.admin.getShipment(searching);
      expect(piecesMissing).toBe(9 - most);
    },
  },
};
