import { deflateRawSync, inflateRawSync } from 'node:zlib';

import { sumBy } from 'es-toolkit';

import type { ImportRow, ImportRowState, Money } from '@haulbook/data';

import type { Packed, Store } from '../../db';

import type { Row } from './rows';

/** Few enough that saving them is as short as other writes' wait should be. */
export const ENTRIES_PER_PAGE = 20;

/** One record of a preview, as it is stored. */
export interface Entry {
  state: ImportRowState;
  rows: [Row, ...Row[]];
  values: unknown;
  amount: Money | null;
  record: ImportRow['record'];
  /** By an earlier commit of this import. */
  wasSaved?: true;
  /** How many records should have its keys when its turn comes. More means that someone added it meanwhile. */
  sharing: number;
}

export const pack = (value: unknown): Packed =>
  deflateRawSync(JSON.stringify(value), { level: 1 }).toString('base64');

export const unpack = <Value>(packed: Packed): Value =>
  JSON.parse(inflateRawSync(Buffer.from(packed, 'base64')).toString());

export function toPage(entries: Entry[]) {
  const rowsIn = (state: ImportRowState) =>
    sumBy(entries, entry => (entry.state === state ? entry.rows.length : 0));
  return {
    ready: rowsIn('READY'),
    problem: rowsIn('PROBLEM'),
    duplicate: rowsIn('DUPLICATE'),
    entries: pack(entries),
  };
}

export const insertPages = (
  store: Store,
  importId: string,
  pages: ReturnType<typeof toPage>[],
) =>
  store.insert(
    'importPages',
    pages.map((page, number) => ({ importId, number, ...page })),
  );
