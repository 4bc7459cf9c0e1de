type Optional = string | null | undefined;

interface Fact {
  label: string;
  value: Optional;
}

interface Address {
  name: string;
  lines?: Optional[];
}

export interface Column {
  header: string;
  /**
   * - `text` wraps and shares the spare width. Anything a user typed goes here.
   * - `short` is as wide as its longest cell: a date, a branch code.
   * - `code` is `short` in a monospaced face: a waybill.
   * - `number` is `short`, aligned right.
   * - `tick` draws a box to tick by hand, whatever the cell holds.
   */
  kind: 'text' | 'short' | 'code' | 'number' | 'tick';
  /** A `text` column's share of the spare width. The default is 1. */
  share?: number;
}

/** Text, text above a smaller note, or amounts under their labels. */
type Cell = string | { text: string; note: string } | { items: Fact[] };

interface Table {
  columns: Column[];
  /** One cell for each column. */
  rows: Cell[][];
  /** A bold last row, for column sums. */
  footer?: string[];
  /** Shown in place of the rows when there are none. */
  empty?: string;
}

/** An A4 invoice, statement, loading sheet or manifest. */
export interface BusinessDocument {
  letterhead: Address;
  title: string;
  number?: Optional;
  /** Stamped across every page. */
  mark?: 'DRAFT' | 'VOID' | null;
  /** For tables of more than about seven columns. */
  landscape?: boolean;
  parties?: (Address & { label: string })[];
  facts?: Fact[];
  table: Table;
  /** A short one, below the first. */
  secondTable?: Table | null;
  totals?: (Fact & { strong?: boolean })[];
  /** Short notes, to the left of the totals. */
  besideTotals?: Fact[];
  notes?: Fact[];
  /** A caption for each line to sign on, with the signature if there is one. */
  signatures?: (string | { label: string; svg: string })[];
}

/** A 4×6 in label, with one page for each piece. */
export interface WaybillLabel {
  carrier: string;
  waybill: string;
  pieces: number;
  service: string;
  destination: { code: string; name: string };
  consignee: Address;
  consignor: Address;
  /** Up to four: origin, booking date, weight. */
  facts: Fact[];
  /** "Collect" and "₹1,180.00", or "Payment" and "Prepaid". */
  payment: { label: string; value: string; strong?: boolean };
}

/** What a child process needs to draw one PDF. */
export interface PdfJob {
  template: string;
  json: string;
  /** The template gets each as an SVG, in `sys.inputs.barcodes`. */
  barcodes?: string[];
  /** About how many rows or pages it has. */
  size: number;
}
