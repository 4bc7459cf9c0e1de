import {
  type BranchOperations,
  type OperationsRecord,
  type ReportedTrip,
  REVENUE_CUT_LABELS,
  type RevenueCut,
  type RevenueRecord,
  type RevenueRow,
  type Sale,
  SALE_LABELS,
  type TaxRecord,
  type WithheldRecord,
} from '@haulbook/data';

import { asText, type Columns } from '../exports';

const REVENUE_FIGURES: Columns<Pick<RevenueRow, 'shipments' | 'revenue'>> = {
  Shipments: row => String(row.shipments),
  Revenue: row => row.revenue,
};

export const revenueColumns = (by: RevenueCut): Columns<RevenueRow> => ({
  [REVENUE_CUT_LABELS[by]]: row => asText(row.label),
  ...REVENUE_FIGURES,
});

const SALE_COLUMNS: Columns<Sale> = {
  Date: sale => sale.date,
  Kind: sale => SALE_LABELS[sale.kind],
  Number: sale => asText(sale.number),
  Customer: sale => asText(sale.customerName),
};

export const REVENUE_RECORD_COLUMNS: Columns<RevenueRecord> = {
  ...SALE_COLUMNS,
  ...REVENUE_FIGURES,
};

export const TAX_COLUMNS: Columns<TaxRecord> = {
  ...SALE_COLUMNS,
  'Tax ID': sale => asText(sale.taxId),
  Invoice: sale => asText(sale.invoiceNumber),
  Taxable: sale => sale.taxable,
  'Tax rate %': sale => sale.taxRatePct,
  Tax: sale => sale.tax,
  'Round-off': sale => sale.roundOff,
  Total: sale => sale.total,
};

export const WITHHELD_COLUMNS: Columns<WithheldRecord> = {
  Date: row => row.date,
  Kind: row => (row.reversal ? 'Reversed' : 'Withheld'),
  'Withheld by': row => (row.partyKind === 'CUSTOMER' ? 'Customer' : 'Firm'),
  Party: row => asText(row.partyName),
  'Tax ID': row => asText(row.taxId),
  'Invoice or bill': row => asText(row.number),
  Amount: row => row.amount,
};

export const TRIP_COLUMNS: Columns<ReportedTrip> = {
  Manifest: trip => asText(trip.number),
  Dispatched: trip => trip.date,
  Lane: trip => asText(trip.lane),
  Vehicle: trip => asText(trip.vehicleNo),
  Vendor: trip => asText(trip.vendorName),
  Shipments: trip => String(trip.shipments),
  Freight: trip => trip.freight,
  Cost: trip => trip.cost,
  Margin: trip => trip.margin,
};

export const OPERATIONS_COLUMNS: Columns<BranchOperations> = {
  Branch: row => asText(row.label),
  Bookings: row => String(row.bookings),
  Delivered: row => String(row.delivered),
  'At the first attempt': row => String(row.firstAttempt),
  'Days to deliver': row => row.daysToDeliver,
  'Arrived short': row => String(row.shorts),
};

export const OPERATIONS_RECORD_COLUMNS: Columns<OperationsRecord> = {
  Date: row => row.date,
  Waybill: row => asText(row.waybill),
  Customer: row => asText(row.customerName),
  Lane: row => asText(row.lane),
  'Days to deliver': row => row.days?.toString(),
  'Failed attempts': row => String(row.failedAttempts),
  'Short on': row => asText(row.manifestNumber),
};
