import {
  formatAmount,
  formatDate,
  formatWeight,
  type InvoiceLine,
  type OtherLine,
} from '@haulbook/data';

import type { BusinessDocument, Column } from '../../pdf';

type Table = BusinessDocument['table'];
type Region = { country: string; currency: string };
type LineColumn = Column & {
  cellOf(line: InvoiceLine, index: number): Table['rows'][number][number];
};

export const descriptionTable = (
  lines: OtherLine[],
  region: Region,
): Table => ({
  columns: [
    { header: 'Description', kind: 'text' },
    { header: 'Amount', kind: 'number' },
  ],
  rows: lines.map(line => [
    line.description,
    formatAmount(line.amount, region),
  ]),
});

const POSITION: LineColumn = {
  header: 'No.',
  kind: 'number',
  cellOf: (_line, index) => String(index + 1),
};

const weightColumn = (region: Region): LineColumn => ({
  header: 'Chargeable weight',
  kind: 'number',
  cellOf: line => formatWeight(line.chargeableWeightKg, region),
});

/** Invoices issued before lines held a consignee keep the columns that they were sent with. */
const earlierColumns = (region: Region): LineColumn[] => [
  POSITION,
  { header: 'Waybill', kind: 'code', cellOf: line => line.waybill },
  {
    header: 'Booked',
    kind: 'short',
    cellOf: line => formatDate(line.bookedOn),
  },
  { header: 'Route', kind: 'text', cellOf: line => line.route },
  weightColumn(region),
  {
    header: 'Freight',
    kind: 'number',
    cellOf: line => formatAmount(line.amount, region),
  },
];

/** A column that no line needs is left out. */
function columnsFor(lines: InvoiceLine[], region: Region): LineColumn[] {
  const figure = (amount: string) => formatAmount(amount, region);
  const reference: LineColumn = {
    header: 'Reference',
    kind: 'text',
    share: 3,
    cellOf: line => line.reference,
  };
  const charges: LineColumn = {
    header: 'Freight and charges',
    kind: 'text',
    share: 5,
    cellOf: line => ({
      items: [{ name: 'Freight', amount: line.freight }, ...line.charges].map(
        ({ name, amount }) => ({ label: name, value: figure(amount) }),
      ),
    }),
  };
  return [
    POSITION,
    {
      header: 'Waybill',
      kind: 'code',
      cellOf: line => ({ text: line.waybill, note: formatDate(line.bookedOn) }),
    },
    ...(lines.some(line => line.reference) ? [reference] : []),
    {
      header: 'Consignee',
      kind: 'text',
      share: 5,
      cellOf: line => ({ text: line.consignee, note: line.route }),
    },
    { ...weightColumn(region), header: 'Charged\nweight' },
    ...(lines.some(line => line.charges.length > 0) ? [charges] : []),
    {
      header: 'Amount',
      kind: 'number',
      cellOf: ({ amount, toPay }) =>
        toPay ? { text: figure(amount), note: 'To pay' } : figure(amount),
    },
  ];
}

export function shipmentTable(lines: InvoiceLine[], region: Region): Table {
  const columns = lines.some(line => line.consignee)
    ? columnsFor(lines, region)
    : earlierColumns(region);
  return {
    columns: columns.map(({ header, kind, share }) => ({
      header,
      kind,
      share,
    })),
    rows: lines.map((line, index) =>
      columns.map(column => column.cellOf(line, index)),
    ),
    empty: 'No shipments',
  };
}
