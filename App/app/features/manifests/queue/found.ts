import type { ShipmentSummary } from '@haulbook/data';

import { defineKind, type QueuedItem } from '@app/data';

/** Shows a short shipment as arrived, once all its pieces were found together. `details` names the branch. */
function withFound<Shipment extends ShipmentSummary>(
  shipment: Shipment,
  items: QueuedItem<'findPieces'>[],
): Shipment {
  const find = items.find(
    ({ input }) =>
      input.id === shipment.id && input.body.pieces === shipment.pieces,
  );
  if (!find || !shipment.short) return shipment;
  return {
    ...shipment,
    status: 'AT_BRANCH',
    short: false,
    lost: false,
    piecesMissing: 0,
    currentBranchId: find.input.body.branchId,
    currentBranchName: String(find.details),
  };
}

export const foundKind = defineKind({
  route: 'findPieces',
  title: () => 'Pieces found',
  complete: ({ input }, earlier) => ({
    ...input,
    body: {
      ...input.body,
      at: earlier?.input.body.at ?? new Date().toISOString(),
    },
  }),
  provides: ({ input }) => [`shipment:${input.id}:AT_BRANCH`],
  effects: {
    getShipment: withFound,
    listShipments: (list, items) => ({
      ...list,
      items: list.items.map(row => withFound(row, items)),
    }),
  },
});
