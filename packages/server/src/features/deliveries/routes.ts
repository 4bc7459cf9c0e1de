import { deliveryRoutes } from '@haulbook/data';

import { auditSubject, implement } from '../../http';

import { getRunChecklist } from './checklist';
import { getDeliveryRunPdf } from './pdf';
import {
  getDeliveryRun,
  getRunSummary,
  getRunTally,
  listCurrentRuns,
  listDeliveryRuns,
  listDrivers,
} from './queries';
import {
  closeDeliveryRun,
  createDeliveryRun,
  deleteDeliveryRun,
  reportRunStarted,
  startDeliveryRun,
  updateDeliveryRun,
} from './service';
import { scanOntoDeliveryRun, tickDeliveryRun } from './ticks';

const {
  tickDeliveryRun: tickRoute,
  scanOntoDeliveryRun: scanRoute,
  ...runRoutes
} = deliveryRoutes;

export const deliveryEndpoints = [
  ...implement(
    runRoutes,
    {
      listDeliveryRuns,
      listCurrentRuns,
      listDrivers,
      getDeliveryRun: (store, { id }) => getDeliveryRun(store, id),
      getRunChecklist,
      getDeliveryRunPdf,
      createDeliveryRun,
      updateDeliveryRun,
      deleteDeliveryRun,
      startDeliveryRun,
      reportRunStarted,
      closeDeliveryRun,
    },
    auditSubject({
      read: getRunSummary,
      label: run => run.number,
      fields: [
        'branchCode',
        'driverName',
        'vehicleNo',
        'stopCount',
        'status',
        'cashHandedIn',
        'cashDifference',
        'closeNote',
      ],
    }),
  ),
  ...implement(
    { tickDeliveryRun: tickRoute, scanOntoDeliveryRun: scanRoute },
    { tickDeliveryRun, scanOntoDeliveryRun },
    auditSubject({
      read: getRunTally,
      label: run => run.number,
      fields: ['stopCount'],
    }),
  ),
];
