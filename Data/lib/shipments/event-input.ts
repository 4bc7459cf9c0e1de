import { z } from 'zod';

import { field } from '../core';
import { signatureInput } from '../deliveries/signature';
import { ATTEMPTS } from '../deliveries/terms';

import { SHIPMENT_STATUSES } from './terms';

export const shipmentEventInput = z
  .object({
    status: field.oneOf(SHIPMENT_STATUSES).nullish(),
    expectedStatus: field.oneOf(SHIPMENT_STATUSES),
    note: field.optionalText().nullish(),
    receiverName: field.optionalText(120).nullish(),
    branchId: field.id.nullish(),
    at: field.deviceTime,
    attempt: field
      .oneOf(ATTEMPTS)
      .nullish()
      .describe('In place of a status, with the reason as the note'),
    signature: signatureInput.nullish(),
    runId: field.id
      .nullish()
      .describe(
        'The delivery run that the outcome happened on, or null for none. Left out, it is worked out',
      ),
  })
  .refine(({ status, attempt, note }) => status || attempt || note, {
    path: ['note'],
    error: 'Write a note',
  })
  .refine(
    ({ status, attempt, note }) =>
      note ||
      (status !== 'CANCELLED' && status !== 'RETURNED' && attempt !== 'FAILED'),
    { path: ['note'], error: 'Give a reason' },
  )
  .refine(
    ({ status, receiverName }) => receiverName || status !== 'DELIVERED',
    {
      path: ['receiverName'],
      error: 'Enter the receiver’s name',
    },
  )
  .refine(
    ({ status, attempt, expectedStatus }) =>
      !attempt || (!status && expectedStatus === 'OUT_FOR_DELIVERY'),
    {
      path: ['attempt'],
      error: 'Only a shipment that stays out for delivery has an attempt',
    },
  )
  .refine(({ status, signature }) => !signature || status === 'DELIVERED', {
    path: ['signature'],
    error: 'Only a delivery is signed for',
  });

export type ShipmentEventInput = z.output<typeof shipmentEventInput>;
