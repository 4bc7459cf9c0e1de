import { cashRoutes } from '@haulbook/data';

import { auditSubject, implement } from '../../http';

import {
  createCashHandover,
  getCashHandover,
  listCashHandovers,
} from './handovers';
import { getCashHolder, listCashHolders } from './holders';

export const cashEndpoints = implement(
  cashRoutes,
  { listCashHolders, getCashHolder, listCashHandovers, createCashHandover },
  auditSubject({
    read: getCashHandover,
    label: handover => handover.holderName,
    fields: ['runNumber', 'held', 'amount', 'note'],
  }),
);
