import { keyBy, mapValues, uniq } from 'es-toolkit';

import {
  addMoney,
  type Api,
  fromHundredths,
  type ReportPeriod,
  type RouteRequest,
  type TaxRecord,
  type TaxReport,
} from '@haulbook/data';

import { exactSum, mapPage, page, type Store } from '../../db';
import { letterheadsOf } from '../invoices';

import { sumAfterCloses } from './after-close';
import { recall } from './recall';
import { openingInvoicesIn, SALE_KEYS, saleId, salesIn } from './sales';
import { selectFrom } from './shared';
import { sumWithheld } from './withheld';

async function sumCharged(store: Store, period: ReportPeriod) {
  const opening = selectFrom(store, openingInvoicesIn(store, period)).select(
    exactSum('revenue').as('sum'),
  );
  return selectFrom(store, salesIn(store, period))
    .select([
      exactSum('revenue').as('taxable'),
      exactSum('tax').as('tax'),
      exactSum('roundOff').as('roundOff'),
      opening.$asScalar().as('openingInvoices'),
    ])
    .execute();
}

export async function getTaxReport(
  store: Store,
  period: ReportPeriod,
): Promise<TaxReport> {
  const name = ['tax', period.from, period.to];
  const [sums] = await recall(store, 'sales', name, () =>
    sumCharged(store, period),
  );
  const charged = mapValues(sums!, fromHundredths);
  return {
    ...charged,
    ...(await sumWithheld(store, period)),
    ...(await sumAfterCloses(store, period)),
    netInvoiced: addMoney(...Object.values(charged)),
  };
}

export async function listTaxRecords(
  store: Store,
  query: RouteRequest<Api['listTaxRecords']>['query'],
) {
  const sales = selectFrom(store, salesIn(store, query)).selectAll();
  const found = await page(sales, SALE_KEYS, 'asc', query);
  const ids = uniq(found.items.map(sale => sale.invoiceId));
  const invoices = [];
  for (const invoice of await store.getAll('documents', ids, 'Invoice')) {
    const { customer } = await letterheadsOf(store, invoice);
    invoices.push({ ...invoice, customer });
  }
  const byId = keyBy(invoices, invoice => invoice.id);
  return mapPage(found, (sale): TaxRecord => {
    const { customer, number, taxRatePct } = byId[sale.invoiceId]!;
    return {
      id: saleId(sale),
      kind: sale.kind,
      date: sale.date,
      recordId: sale.recordId,
      number: sale.number,
      customerName: customer.name,
      taxId: customer.taxId ?? '',
      invoiceNumber: number ?? '',
      taxRatePct,
      taxable: fromHundredths(sale.revenue),
      tax: fromHundredths(sale.tax),
      roundOff: fromHundredths(sale.roundOff),
      total: fromHundredths(sale.revenue + sale.tax + sale.roundOff),
    };
  });
}
