import { formatDate, pickupRoutes } from '@haulbook/data';

import { auditSubject, implement } from '../../http';

import { listComingPickups, listPickups } from './list';
import { completePickup } from './outcome';
import { getPickup, getPickupSummary } from './queries';
import { cancelPickup, createPickup, updatePickup } from './service';

export const pickupEndpoints = implement(
  pickupRoutes,
  {
    listPickups: (store, { query }) => listPickups(store, query),
    listComingPickups: (store, { query }) => listComingPickups(store, query),
    getPickup: (store, { id }) => getPickup(store, id),
    createPickup,
    updatePickup,
    completePickup,
    cancelPickup,
  },
  auditSubject({
    read: getPickupSummary,
    label: ({ date, assignee }) => `${formatDate(date)}, ${assignee}`,
    fields: [
      'date',
      'windowFrom',
      'windowTo',
      'address',
      'assignee',
      'memberName',
      'vendorName',
      'totalPackages',
      'status',
      'failReason',
    ],
  }),
);
