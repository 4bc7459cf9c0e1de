import { z } from 'zod';

import { field } from '../core';

import { SHIPMENT_STATUSES } from './terms';

export const shipmentEventInput = z
  .object({
    status: field.oneOf(SHIPMENT_STATUSES).nullish(),
    expectedStatus: field.oneOf(SHIPMENT_STATUSES),
    note: field.optionalText().nullish(),
    receiverName: field.optionalText(120).nullish(),
    branchId: field.id.nullish(),
    at: field.deviceTime,
  })
  .refine(({ status, note }) => status || note, {
    path: ['note'],
    error: 'Write a note',
  })
  .refine(
    ({ status, note }) =>
      note || (status !== 'CANCELLED' && status !== 'RETURNED'),
    { path: ['note'], error: 'Give a reason' },
  )
  .refine(
    ({ status, receiverName }) => receiverName || status !== 'DELIVERED',
    {
      path: ['receiverName'],
      error: 'Enter the receiver’s name',
    },
  );

export type ShipmentEventInput = z.output<typeof shipmentEventInput>;
