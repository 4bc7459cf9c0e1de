import { exceptionRoutes } from '@haulbook/data';

import { auditSubject, implement } from '../../http';
import { getShipment } from '../shipments';

import { getConsignmentNote } from './consignment-note';
import { listExceptions } from './list';
import { markFound, markLost } from './lost';
import { closeReturned, reportDamage, settleException } from './service';

export const exceptionEndpoints = implement(
  exceptionRoutes,
  {
    listExceptions,
    reportDamage,
    markLost,
    markFound,
    settleException,
    closeReturned,
    getConsignmentNote,
  },
  auditSubject({
    read: getShipment,
    label: shipment => shipment.waybill,
    fields: ['status', 'lost', 'damaged', 'noReturn'],
  }),
);
