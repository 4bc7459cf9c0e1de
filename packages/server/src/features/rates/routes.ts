import { compact } from 'es-toolkit';

import {
  rateSchema,
  rateSetRoutes,
  SERVICE_TYPE_LABELS,
  singleRateRoutes,
} from '@haulbook/data';

import { auditSubject, implement, SERVICE_AUDITS } from '../../http';

import { getRate, listRateCards, listRates } from './queries';
import { createRate, deleteRate, updateRate } from './service';
import { copyRates, raiseRates } from './sets';

const RATE = auditSubject({
  read: getRate,
  label: ({ customerName, originCode, destCode, serviceType, upToKg }) =>
    compact([
      customerName ?? 'Every customer',
      `${originCode ?? 'any branch'} to ${destCode ?? 'any branch'}`,
      serviceType && SERVICE_TYPE_LABELS[serviceType],
      upToKg && `up to ${Number(upToKg)} kg`,
    ]).join(', '),
  fields: [
    'customerName',
    'originCode',
    'destCode',
    ...rateSchema
      .keyof()
      .exclude(['id', 'customerId', 'originBranchId', 'destBranchId']).options,
  ],
});

export const rateEndpoints = [
  ...implement(
    singleRateRoutes,
    {
      listRates: (store, { query }) => listRates(store, query),
      getRate: (store, { id }) => getRate(store, id),
      createRate: (store, { body }) => createRate(store, body),
      updateRate: (store, { id, body }) => updateRate(store, id, body),
      deleteRate: (store, { id }) => deleteRate(store, id),
    },
    RATE,
  ),
  ...implement(
    rateSetRoutes,
    {
      listRateCards: (store, { query }) => listRateCards(store, query),
      copyRates,
      raiseRates,
    },
    SERVICE_AUDITS,
  ),
];
