import { defineKind, type QueuedItem } from '@app/data';

const marked = <Shipment extends { id: string }>(
  shipment: Shipment,
  items: QueuedItem<'reportDamage'>[],
) =>
  items.some(({ input }) => input.id === shipment.id)
    ? { ...shipment, damaged: true }
    : shipment;

export const damageKind = defineKind({
  route: 'reportDamage',
  title: () => 'Damage',
  complete: ({ input }) => ({
    ...input,
    body: { at: new Date().toISOString(), ...input.body },
  }),
  needs: ({ input }) => [`shipment:${input.id}`],
  goesWith: ({ input }, needed) => needed.id === input.id,
  effects: {
    getShipment: marked,
    listShipments: (page, items) => ({
      ...page,
      items: page.items.map(shipment => marked(shipment, items)),
    }),
  },
});
