import { v5 as uuidFrom } from 'uuid';

import { piecesOnSheet, withPieceLoaded } from '@haulbook/data';

import { dotted } from '@app/components';
import { defineKind } from '@app/data';

import { load, onSheet, withTicks } from './checklist';
import { mendStranded } from './stranded';

export const tickKind = defineKind<'tickLoadingSheet'>({
  route: 'tickLoadingSheet',
  title: ({ input }) =>
    input.body.on ? 'Tick on a sheet' : 'Untick on a sheet',
  // An untick waits too, or it could overtake the tick that it undoes.
  needs: ({ input }) =>
    input.body.shipmentIds.flatMap(id => [
      `shipment:${id}:PICKED_UP`,
      `shipment:${id}:AT_BRANCH`,
    ]),
  effects: {
    getSheetChecklist(checklist, items) {
      const own = onSheet(items, checklist.sheet.id);
      if (own.length === 0) return checklist;
      const sent = new Map(checklist.items.map(one => [one.id, one.pieces]));
      return withTicks(checklist, onBoard => {
        const { tickedIds, partLoaded } = onBoard;
        for (const { shipmentIds, on, piece } of own.map(
          one => one.input.body,
        )) {
          for (const id of shipmentIds) {
            const before = piecesOnSheet(tickedIds.has(id), partLoaded.get(id));
            const after = withPieceLoaded(before, piece, sent.get(id) ?? 0);
            load(onBoard, id, after);
            if (!on) tickedIds.delete(id);
          }
        }
      });
    },
  },
  mends: mendStranded,
  // Each that was refused goes again alone, so that it stays in sight with its reason.
  afterSaving: (item, { number, refused }) =>
    refused.map(({ shipmentId, waybill }) => ({
      id: uuidFrom(shipmentId, item.id),
      name: 'tickLoadingSheet',
      input: {
        id: item.input.id,
        body: { shipmentIds: [shipmentId], on: true },
      },
      summary: dotted(waybill, number),
      details: waybill,
    })),
});
