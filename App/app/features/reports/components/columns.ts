import { type Sale, SALE_LABELS } from '@haulbook/data';

import type { Column, Format } from '@app/components';

/** An invoice, as most are, needs no word. */
export const kindText = ({ kind }: Sale) =>
  kind !== 'INVOICE' && SALE_LABELS[kind];

export const dateColumn = ({
  shortDate,
}: Format): Column<{ date: string }> => ({
  title: 'Date',
  width: 96,
  text: ({ date }) => shortDate(date),
});

export const NUMBER_COLUMN: Column<Sale> = {
  title: 'Number',
  width: 112,
  code: sale => sale.number,
  under: kindText,
};
