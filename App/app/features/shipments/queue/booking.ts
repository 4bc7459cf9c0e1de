import { defineKind, withNewRow } from '@app/data';

import { withCustomer } from './summary';

export const bookingKind = defineKind({
  route: 'createShipment',
  title: () => 'Booking',
  complete: ({ id, input: { body } }, earlier) => ({
    body: {
      ...body,
      id,
      at: earlier?.input.body.at ?? body.at ?? new Date().toISOString(),
    },
  }),
  provides: ({ id }) => [`shipment:${id}`],
  needs: ({ input: { body } }) => [
    `party:${body.customerId}`,
    body.returnOfId && `shipment:${body.returnOfId}`,
    body.returnOfId && `shipment:${body.returnOfId}:RETURNED`,
  ],
  afterNeededEdit: (item, edited) =>
    edited.name === 'createParty'
      ? { ...item, summary: withCustomer(item.summary, edited.input.body.name) }
      : item,
  forbidsDiscarding: ({ summary }, needed) =>
    needed.name === 'createParty' &&
    `A booking is in this name (${summary}). Give it to another customer, or discard it, first.`,
  savedEffects: {
    // So that it never vanishes between the queue and its list.
    listShipments: (list, shipment, { input }) =>
      Object.entries(input.query ?? {}).every(
        ([name, value]) =>
          name === 'limit' ||
          value === 'bookings' ||
          value === Reflect.get(shipment, name),
      )
        ? withNewRow(list, shipment)
        : list,
  },
  mends: ({ id }, { navigation }) => [
    {
      label: 'Edit',
      onPress: () => navigation.navigate('BookingForm', { queuedId: id }),
    },
  ],
  mendsIfSaved: ({ id }, { navigation }) => [
    {
      label: 'Apply the change',
      onPress: () => navigation.navigate('BookingForm', { id }),
    },
  ],
  discardWarning: ({ input }) =>
    input.body.paymentMode !== 'CREDIT' &&
    'Any money collected for it still reaches the books, as an advance that Accounts can refund.',
});
