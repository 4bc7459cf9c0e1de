import { omit } from 'es-toolkit';

import { loadingRoutes, sheetTickRoutes } from '@haulbook/data';

import { auditSubject, implement } from '../../http';

import { auditedSheet } from './audit';
import { getSheetChecklist, lookUpForSheet } from './checklist';
import {
  addToLoadingSheet,
  createLoadingSheet,
  deleteLoadingSheet,
  removeFromLoadingSheet,
  updateLoadingSheet,
} from './editing';
import {
  finaliseLoadingSheet,
  reopenLoadingSheet,
  takeOffLoadingSheet,
} from './finalising';
import { getLoadingSheetPdf } from './pdf';
import { getLoadingSheet, getSheetTally, listLoadingSheets } from './queries';
import { scanOntoLoadingSheet, tickLoadingSheet } from './ticks';

// A local transfer makes a manifest, so that feature serves it.
const sheetRoutes = omit(loadingRoutes, ['transferLoadingSheet']);

export const loadingEndpoints = [
  ...implement(
    sheetRoutes,
    {
      listLoadingSheets,
      getLoadingSheet: (store, { id }) => getLoadingSheet(store, id),
      getSheetChecklist,
      lookUpForSheet,
      getLoadingSheetPdf,
      createLoadingSheet,
      updateLoadingSheet,
      deleteLoadingSheet,
      finaliseLoadingSheet,
      reopenLoadingSheet,
      takeOffLoadingSheet,
    },
    auditedSheet,
  ),
  ...implement(
    sheetTickRoutes,
    {
      getSheetTally: (store, { id }) => getSheetTally(store, id),
      addToLoadingSheet,
      removeFromLoadingSheet,
      tickLoadingSheet,
      scanOntoLoadingSheet,
    },
    auditSubject({
      read: getSheetTally,
      label: sheet => sheet.number,
      fields: ['shipmentCount', 'totalPackages', 'totalWeightKg'],
    }),
  ),
];
