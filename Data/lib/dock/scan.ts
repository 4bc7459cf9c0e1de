import { toLatinDigits } from '../core';

/** Some scanners first name the kind of barcode, such as `]C0` for Code 128. */
const SYMBOLOGY_PREFIX = /^\s*\][a-z]\d/i;

/** A waybill ends in at least six digits, so this never cuts one short. */
const PIECE_SUFFIX = /^(.*\d)P(\d{1,5})$/;

/** What was typed or scanned, as a waybill is stored: capitals and digits only. */
export const cleanScan = (typed: string) =>
  toLatinDigits(typed)
    .replace(SYMBOLOGY_PREFIX, '')
    .toUpperCase()
    .replace(/[^\p{L}\p{N}]/gu, '');

export const isOnlyDigits = (code: string) => /^\d+$/.test(code);

/** The barcode of one piece of a shipment that has several. */
export const pieceCode = (waybill: string, piece: number) =>
  `${waybill}P${piece}`;

/** The waybill, or its last digits, and the piece if the code names one. */
export function readScan(typed: string): { code: string; piece?: number } {
  const whole = cleanScan(typed);
  const [, code, piece] = PIECE_SUFFIX.exec(whole) ?? [];
  return code ? { code, piece: Number(piece) } : { code: whole };
}

export type ScanMatch<Shipment> =
  | { found: Shipment; piece?: number }
  | { ambiguous: string }
  | { unknown: string };

/** Finds the one shipment that a piece's code, a waybill or its last digits can mean. */
export function matchScan<Shipment extends { waybill: string }>(
  typed: string,
  shipments: readonly Shipment[],
): ScanMatch<Shipment> {
  const { code, piece } = readScan(typed);
  const exact = shipments.find(({ waybill }) => waybill === code);
  if (exact) return { found: exact, piece };

  const [first, second, ...others] = isOnlyDigits(code)
    ? shipments.filter(({ waybill }) => waybill.endsWith(code))
    : [];
  if (!first) return { unknown: code || typed.trim() };
  if (!second) return { found: first, piece };
  const more = others.length > 0 ? ` and ${others.length} more` : '';
  return {
    ambiguous: `${code} fits ${first.waybill}, ${second.waybill}${more}. Type more digits`,
  };
}
