import { chunk, sumBy } from 'es-toolkit';

import {
  type ImportKind,
  type Money,
  parseTypedNumber,
  sumMoney,
} from '@haulbook/data';

import type { Store } from '../../db';

import { KnownRecords } from './duplicates';
import { KINDS } from './kinds';
import type { Draft, Kind, Reading } from './kinds/kind';
import { sheetNotes } from './notes';
import { ENTRIES_PER_PAGE, type Entry, toPage } from './pages';
import { readRows, type Settings, type Source } from './reading';
import { flag, hasCell, hasProblem, type Row, valueOf } from './rows';
import { missingFields } from './table/columns';
import type { ChosenSheet, Table } from './table/table';

const RECORDS_AT_ONCE = 25 * ENTRIES_PER_PAGE;

function checkCurrency(row: Row, { store }: Reading) {
  const named = valueOf(row, 'currency');
  if (!named) return;
  const { country, currency } = store.org;
  if (
    'error' in
    parseTypedNumber(`1 ${named}`, { country, currency, decimals: 2 })
  )
    flag(row, 'currency', `The firm’s books are in ${currency}, not ${named}`);
}

async function draftOf(
  kindName: ImportKind,
  rows: Draft['rows'],
  reading: Reading,
  missing: string[],
): Promise<Draft> {
  const [first] = rows;
  for (const field of missingFields(kindName, name => hasCell(first, name))) {
    flag(
      first,
      field,
      missing.includes(field)
        ? 'No column has this. Choose one, or give one value for all rows'
        : 'Required',
    );
  }
  for (const row of rows) checkCurrency(row, reading);
  const { values, amount } = await KINDS[kindName].draft(rows, reading);
  return { rows, values, amount };
}

interface Judging {
  kind: Kind;
  known: KnownRecords;
  /** By an earlier commit of this import. */
  saved: Map<number, Entry['record']>;
  isNew(line: number): boolean;
}

function judge(
  { rows, values, amount }: Draft,
  { kind, known, saved, isNew }: Judging,
): Entry {
  const [first] = rows;
  const entry: Entry = {
    state: 'PROBLEM',
    rows,
    values,
    amount: amount ?? null,
    record: null,
    sharing: 0,
  };
  const savedAs = rows.map(({ line }) => saved.get(line)).find(Boolean);
  const { sharing, same, rival } = values ? known.find(values) : { sharing: 0 };
  const record =
    savedAs ??
    (same &&
      !rows.some(({ line }) => isNew(line)) && {
        id: same.id,
        label: same.label,
      });
  // Even a line with a problem accounts for the one that it repeats.
  if (same && (record || rows.some(hasProblem)))
    known.noteDuplicate(values, same);
  if (savedAs)
    return { ...entry, state: 'DUPLICATE', record: savedAs, wasSaved: true };
  if (!values || rows.some(hasProblem)) return entry;
  if (record) return { ...entry, state: 'DUPLICATE', record };
  if (rival && kind.clash) {
    flag(first, kind.clash.field, kind.clash.problem(rival.label));
    return entry;
  }
  known.noteReady(values, first.line);
  return { ...entry, state: 'READY', sharing };
}

/** Reads and checks every row. It only reads, and gives what a write then stores. */
export async function buildPreview(
  store: Store,
  source: Source,
  { sheet, table }: { sheet: Omit<ChosenSheet, 'rows'>; table: Table },
  settings: Settings,
) {
  const kind = KINDS[source.kind];
  const { rows, reading, shown } = await readRows(
    store,
    source,
    table,
    settings,
  );
  shown.notes.push(...sheetNotes(sheet));
  const groups =
    kind.group?.(rows, reading) ?? rows.map((row): Draft['rows'] => [row]);
  rows.length = 0;

  const saved = await store
    .from('importedRecords')
    .select(['line', 'recordId', 'label'])
    .where('importId', '=', source.id)
    .execute();
  const newLines = new Set(
    settings.newLines === 'ALL' ? [] : settings.newLines,
  );
  const judging: Judging = {
    kind,
    known: new KnownRecords(kind),
    saved: new Map(
      saved.map(({ line, recordId: id, label }) => [line, { id, label }]),
    ),
    isNew: line => settings.newLines === 'ALL' || newLines.has(line),
  };

  const amounts: (Money | null)[] = [];
  const pages = [];
  // Rows are let go as they are packed, or 50,000 checked records would be held at once.
  while (groups.length > 0) {
    const drafts = [];
    for (const group of groups.splice(0, RECORDS_AT_ONCE))
      drafts.push(await draftOf(source.kind, group, reading, shown.missing));
    const bodies = drafts.flatMap(({ values }) => values ?? []);
    judging.known.addSaved(await kind.findKnown(store, bodies, source));
    const entries = drafts.map(draft => judge(draft, judging));
    for (const { state, amount } of entries)
      if (state === 'READY') amounts.push(amount);
    pages.push(...chunk(entries, ENTRIES_PER_PAGE).map(toPage));
  }
  const hasAmounts = source.kind !== 'PARTIES' && source.kind !== 'RATES';
  return {
    pages,
    columns: {
      reading: JSON.stringify(shown),
      pages: pages.length,
      ready: sumBy(pages, page => page.ready),
      problem: sumBy(pages, page => page.problem),
      duplicate: sumBy(pages, page => page.duplicate),
      recordCount: amounts.length,
      total: hasAmounts ? sumMoney(amounts.map(amount => amount ?? '0')) : null,
      done: 0,
    },
  };
}
