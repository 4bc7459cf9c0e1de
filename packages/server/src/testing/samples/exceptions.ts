import { shipmentStates } from '../shipment-states';

import { on, plain, withBody } from './shared';

const thatIs = state => firm => shipmentStates(firm).shipmentThatIs(state);

const lost = async firm =>
  firm.admin.markLost({
    id: (await thatIs('pickedUp')(firm)).id,
    body: { reason: 'Not on the shelf' },
  });

const damaged = async firm =>
  firm.admin.reportDamage({
    id: (await firm.book()).id,
    body: { note: 'Corner crushed' },
  });

export const SAMPLES = {
  listExceptions: plain,
  reportDamage: on(thatIs('booked'), withBody({ note: 'Corner crushed' })),
  markLost: on(thatIs('pickedUp'), withBody({ reason: 'Not on the shelf' })),
  markFound: on(lost, firm => ({ body: { branchId: firm.DEL.id } })),
  settleException: on(damaged, (_, { exceptions }) => ({
    body: { exceptionId: exceptions[0].id, note: 'Repacked' },
  })),
  closeReturned: on(thatIs('returned'), withBody({ reason: 'Abandoned' })),
  getConsignmentNote: on(thatIs('booked')),
};

export const ACCESS = {
  'ADMIN OPS ACCOUNTS VIEWER': `
    listExceptions getConsignmentNote`,
  'ADMIN OPS': `
    reportDamage markLost markFound`,
  'ADMIN OPS ACCOUNTS': `
    settleException closeReturned`,
};
