import { defineKind, type Draft, withNewRow } from '@app/data';
import { receiptsOnRuns } from '@app/features/deliveries';

import { paymentEffects, savedOnShipments } from './effects';

type Payment = Draft<'createPayment'>;

const withBody = (
  item: Payment,
  changes: Partial<Payment['input']['body']>,
) => ({
  body: { ...item.input.body, ...changes },
});

const SEPARATOR = ' · ';

/** A booking's summary and a payment's both start with the party's name. */
const renamed = (summary: string, like: string) =>
  like.slice(0, like.lastIndexOf(SEPARATOR)) +
  summary.slice(summary.lastIndexOf(SEPARATOR));

export const paymentKind = defineKind({
  route: 'createPayment',
  title: ({ input }) =>
    input.body.direction === 'IN' ? 'Receipt' : 'Vendor payment',
  // An edit stays with the run that the money was taken on.
  complete: (item, earlier) =>
    withBody(item, {
      id: item.id,
      ...(earlier && { runId: earlier.input.body.runId }),
    }),
  // Money was taken whatever became of the delivery, so no event holds it back.
  needs: ({ input: { body } }) => [
    `party:${body.partyId}`,
    body.shipmentId && `shipment:${body.shipmentId}`,
  ],
  afterNeededEdit(item, edited) {
    if (edited.name !== 'createShipment') return item;
    const partyId = edited.input.body.customerId;
    if (partyId === item.input.body.partyId) return item;
    return {
      ...item,
      input: withBody(item, { partyId }),
      summary: renamed(item.summary, edited.summary),
    };
  },
  forbidsDiscarding: ({ input, summary }, needed) =>
    needed.id === input.body.partyId &&
    `Money was taken in this name (${summary}). Give its booking or receipt to another customer first.`,
  // It is sent as entered first, so that a form still open can say why it doesn't fit.
  afterRefusal: (item, { status }) =>
    status !== 403 &&
    !item.input.body.excessAsAdvance &&
    withBody(item, { excessAsAdvance: true }),
  effects: { ...paymentEffects, ...receiptsOnRuns },
  savedEffects: {
    ...savedOnShipments,
    listPayments: (list, payment, { input }) =>
      Object.entries(input.query ?? {}).every(
        ([name, value]) =>
          name === 'limit' || value === Reflect.get(payment, name),
      )
        ? withNewRow(list, payment)
        : list,
  },
  mends: ({ id }, { navigation, can }) => [
    can('collect') && {
      label: 'Edit',
      onPress: () => navigation.navigate('PaymentForm', { queuedId: id }),
    },
  ],
  discardWarning: () =>
    'The money won’t be in the books. Discard it only if none changed hands.',
});
