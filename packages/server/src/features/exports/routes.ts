import { exportRoutes } from '@haulbook/data';

import { implement } from '../../http';
import { listAdjustments } from '../adjustments';
import { listCreditNotes } from '../credit-notes';
import { listInvoices } from '../invoices';
import {
  ledgerTotals,
  listOutstanding,
  loadEntries,
  runningFrom,
} from '../outstanding';
import { listPayments } from '../payments';

import {
  adjustmentColumns,
  creditNoteColumns,
  invoiceColumns,
  LEDGER_COLUMNS,
  type LedgerLine,
  OUTSTANDING_COLUMNS,
  paymentColumns,
} from './columns';
import { csvFile } from './csv';
import { loadManifestLines, manifestColumns } from './manifests';
import { withRefundsBy } from './refunds';
import { loadShipmentLines, shipmentColumns } from './shipments';

export const exportEndpoints = implement(exportRoutes, {
  exportShipments: async ({ today, org }, { query }) =>
    csvFile(
      `Shipments ${today}`,
      shipmentColumns(org.timeZone),
      (store, paging) => loadShipmentLines(store, { ...query, ...paging }),
    ),

  exportManifests: async ({ today, org }, { query }) =>
    csvFile(
      `Manifests ${today}`,
      manifestColumns(org.timeZone),
      (store, { cursor }) => loadManifestLines(store, { ...query, cursor }),
    ),

  exportInvoices: async ({ today }, { query }) =>
    csvFile(
      `Invoices ${today}`,
      invoiceColumns(query.issueDate ?? query.to),
      (store, paging) => listInvoices(store, { ...query, ...paging }),
    ),

  async exportPayments({ today }, { query }) {
    const day = query.date ?? query.to;
    return csvFile(
      `Payments ${today}`,
      paymentColumns(day),
      async (store, paging) =>
        withRefundsBy(
          store,
          await listPayments(store, { ...query, ...paging }),
          day,
        ),
    );
  },

  exportCreditNotes: async ({ today }, { query }) =>
    csvFile(
      `Credit notes ${today}`,
      creditNoteColumns(query.to),
      (store, paging) => listCreditNotes(store, { ...query, ...paging }),
    ),

  exportAdjustments: async ({ today }, { query }) =>
    csvFile(
      `Adjustments ${today}`,
      adjustmentColumns(query.to),
      (store, paging) => listAdjustments(store, { ...query, ...paging }),
    ),

  // Each page of Outstanding works out every party, so it is read as one.
  exportOutstanding: async ({ today }, { query }) =>
    csvFile(
      `${query.kind === 'CUSTOMER' ? 'Receivable' : 'Payable'} ${query.asOf ?? today}`,
      OUTSTANDING_COLUMNS,
      store => listOutstanding(store, { ...query, limit: Infinity }),
    ),

  async exportLedger(first, { id, query }) {
    const { name, kind } = await first.get('parties', id, 'Party');
    const { openingBalance: balance } = await ledgerTotals(first, id, query);
    const opening = { date: query.from, title: 'Opening balance', balance };
    const withBalance = runningFrom(balance, kind);
    return csvFile<LedgerLine>(
      `Ledger ${query.to ?? first.today} ${name}`,
      LEDGER_COLUMNS,
      async (store, paging) => {
        const entries = await loadEntries(store, id, { ...query, ...paging });
        const lines = entries.items.map(withBalance);
        return {
          ...entries,
          items: paging.cursor ? lines : [opening, ...lines],
        };
      },
    );
  },
});
