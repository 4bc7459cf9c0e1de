import { defineRoutes, pageOf } from '../core';

import { shipmentSchema } from './detail-schema';
import { shipmentEventInput } from './event-input';
import { bookingChanges, bookingInput } from './inputs';
import { shipmentListQuery } from './list-query';
import { shipmentSummarySchema } from './schema';

export const shipmentRoutes = defineRoutes({
  listShipments: {
    method: 'GET',
    path: '/shipments',
    summary:
      'List shipments, newest first; q searches waybills, customers and booking dates, best match first',
    permission: 'readOperations',
    scope: 'firm',
    query: shipmentListQuery,
    response: pageOf(shipmentSummarySchema),
  },
  getShipment: {
    method: 'GET',
    path: '/shipments/:id',
    summary: 'Read a shipment with its timeline',
    permission: 'readOperations',
    scope: 'firm',
    response: shipmentSchema,
  },
  getShipmentLabel: {
    method: 'GET',
    path: '/shipments/:id/label',
    summary:
      'Print the waybill label, one 4×6 in page for each piece, or one for a lot of over 2,000',
    permission: 'readOperations',
    scope: 'firm',
    response: 'pdf',
  },
  createShipment: {
    method: 'POST',
    path: '/shipments',
    summary: 'Book a shipment, price it, and give it a waybill',
    permission: 'operate',
    scope: 'branch',
    body: bookingInput,
    response: shipmentSchema,
    creates: true,
    queued: true,
  },
  updateShipment: {
    method: 'PATCH',
    path: '/shipments/:id',
    summary: 'Edit a booking, or correct its freight and charges',
    permission: ['operate', 'bill'],
    scope: 'branch',
    body: bookingChanges,
    response: shipmentSchema,
  },
  addShipmentEvent: {
    method: 'POST',
    path: '/shipments/:id/events',
    summary: 'Change a shipment’s status, or add a note to its timeline',
    permission: 'operate',
    scope: 'assigned',
    body: shipmentEventInput,
    response: shipmentSchema,
    creates: true,
    queued: true,
  },
});
