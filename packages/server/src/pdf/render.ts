import { range } from 'es-toolkit';

import { pieceCode, Refusal } from '@haulbook/data';

import type { BusinessDocument, PdfJob, WaybillLabel } from './descriptions';

// Typst holds the whole document in memory, at about 0.1 MB a row.
const MOST_ROWS = 6000;
const MOST_LABELS = 2000;
const CHARACTERS_IN_A_ROW = 150;

// Typst's JSON reader refuses half a surrogate pair, and no font draws controls.
const printable = (_key: string, value: unknown) =>
  typeof value === 'string'
    ? value.replace(/\r\n?/g, '\n').replace(/(?!\n)[\p{Cc}\p{Cs}]/gu, ' ')
    : value;

export async function renderDocument(
  document: BusinessDocument,
): Promise<PdfJob> {
  const { length } = document.table.rows;
  if (length > MOST_ROWS) {
    throw new Refusal(
      422,
      'PDF_TOO_LONG',
      `A PDF holds at most ${MOST_ROWS} rows, and this one needs ${length}`,
    );
  }
  const json = JSON.stringify(document, printable);
  const size = Math.max(length, json.length / CHARACTERS_IN_A_ROW);
  return { template: 'document.typ', json, size };
}

// Nobody labels so many pieces one by one, so they share a page.
const isLot = (pieces: number) => pieces > MOST_LABELS;

export const labelPageCount = (pieces: number) => (isLot(pieces) ? 1 : pieces);

function pagesOf({ waybill, pieces }: WaybillLabel) {
  if (isLot(pieces)) return [{ mark: `Lot of ${pieces}`, code: waybill }];
  return range(1, pieces + 1).map(piece => ({
    mark: `${piece} of ${pieces}`,
    code: pieces > 1 ? pieceCode(waybill, piece) : waybill,
  }));
}

export async function renderLabel(...labels: WaybillLabel[]): Promise<PdfJob> {
  const paged = labels.map(label => ({ pages: pagesOf(label), ...label }));
  const barcodes = paged.flatMap(({ pages }) => pages.map(page => page.code));
  return {
    template: 'label.typ',
    json: JSON.stringify({ labels: paged }, printable),
    barcodes,
    size: barcodes.length,
  };
}
