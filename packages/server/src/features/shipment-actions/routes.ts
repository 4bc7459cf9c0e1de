import { type Shipment, shipmentRoutes } from '@haulbook/data';

import { auditSubject, implement } from '../../http';
import {
  createShipment,
  getShipment,
  getShipmentLabel,
  listShipments,
  readAheadOfBooking,
} from '../shipments';

import { updateShipment } from './editing';
import { addShipmentEvent } from './events';

const audited = (fields: (keyof Shipment)[]) =>
  auditSubject({
    read: getShipment,
    label: shipment => shipment.waybill,
    fields,
  });

const { createShipment: bookingRoute, ...otherRoutes } = shipmentRoutes;

export const shipmentEndpoints = [
  // A new booking's entry stays small: each later edit keeps the old values.
  ...implement(
    { createShipment: bookingRoute },
    {
      createShipment: { readAhead: readAheadOfBooking, write: createShipment },
    },
    audited(['customerName', 'freight', 'amount']),
  ),
  ...implement(
    otherRoutes,
    {
      listShipments: (store, { query }) => listShipments(store, query),
      getShipment: (store, { id }) => getShipment(store, id),
      getShipmentLabel,
      updateShipment,
      addShipmentEvent,
    },
    audited([
      'status',
      'customerName',
      'consignor',
      'consignee',
      'originCode',
      'destCode',
      'serviceType',
      'paymentMode',
      'declaredValue',
      'freight',
      'charges',
      'amount',
      'freightReason',
      'reference',
      'packages',
      'chargeableWeightKg',
    ]),
  ),
];
