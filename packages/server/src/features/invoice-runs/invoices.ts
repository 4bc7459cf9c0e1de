import { countBy } from 'es-toolkit';

import {
  type Api,
  conflict,
  type RouteRequest,
  type RunInvoice,
} from '@haulbook/data';

import { hasEveryWord, mapPage, page, type Store } from '../../db';
import type { FileAnswer } from '../../http';
import { renderDocument } from '../../pdf';
import { layOutInvoice, loadLineAmounts, toInvoice } from '../invoices';

import { loadChanges } from './changes';
import { jobOf } from './queries';
import { documentsOf, getRun, IS_STANDING, withCustomers } from './rows';

async function countBelowRate(store: Store, invoiceIds: string[]) {
  if (invoiceIds.length === 0) return {};
  const shipments = await store
    .from('shipments')
    .select('invoiceId')
    .where('invoiceId', 'in', invoiceIds)
    .whereRef('freight', '<', 'ratedFreight')
    .execute();
  return countBy(shipments, ({ invoiceId }) => invoiceId ?? '');
}

export async function listRunInvoices(
  store: Store,
  { id, query }: RouteRequest<Api['listRunInvoices']>,
) {
  const run = await getRun(store, id);
  const { heldBack, q = '' } = query;
  // Ids rise with time and, unlike `seq`, stay as they are on issue.
  const rows = await page(
    withCustomers(store, id)
      .selectAll('documents')
      .select(['parties.name', 'parties.searchName'])
      .where(hasEveryWord('parties.searchName', q))
      .$if(heldBack !== undefined, all =>
        all.where('heldBack', heldBack ? 'is not' : 'is', null),
      ),
    { 'parties.searchName': 'text', 'documents.id': 'text' },
    'asc',
    query,
  );
  const lines = await loadLineAmounts(store, rows.items);
  const belowRate = await countBelowRate(
    store,
    rows.items.flatMap(row => (row.status === 'DRAFT' ? row.id : [])),
  );
  const changesOf = await loadChanges(store, run, Object.values(lines).flat());
  return mapPage(rows, (row): RunInvoice => {
    const invoice = toInvoice(store, row, lines[row.id] ?? [], row.name);
    return {
      id: row.id,
      customerName: invoice.customerName,
      number: invoice.number,
      status: invoice.status,
      issueDate: invoice.issueDate,
      shipmentCount: invoice.shipmentIds.length,
      belowRateCount: belowRate[row.id] ?? 0,
      total: invoice.total,
      changes: changesOf(row, invoice.total),
      heldBack: row.heldBack,
    };
  });
}

export async function getInvoiceRunZip(
  store: Store,
  { id }: { id: string },
): Promise<FileAnswer> {
  const run = await getRun(store, id);
  if ((await jobOf(store, run)).status === 'WORKING') {
    throw conflict('STILL_WORKING', 'Wait until the run has finished');
  }
  const invoices = await documentsOf(store, id)
    .select('id')
    .where(IS_STANDING)
    .where('docType', '=', 'INVOICE')
    .orderBy('seq')
    .execute();
  if (invoices.length === 0) {
    throw conflict('NOT_ISSUED', 'This run has no issued invoices to share');
  }
  return {
    name: `Invoices ${run.upTo}`,
    async *content(read) {
      for (const each of invoices) {
        const { invoice, document } = await read(fresh =>
          layOutInvoice(fresh, each.id),
        );
        yield {
          name: `${invoice.number} ${invoice.customerName}`,
          pdf: await renderDocument(document),
        };
      }
    },
  };
}
