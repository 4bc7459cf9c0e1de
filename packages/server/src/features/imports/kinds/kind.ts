import type { z } from 'zod';

import { type Money, Refusal, type RouteName } from '@haulbook/data';

import type { Store, StoredImport } from '../../../db';
import type { ServerContext } from '../../../http';
import { endpointNamed } from '../../../http/endpoints';
import { applyWrite } from '../../../http/write';
import type { Directory } from '../cells/names';
import { flag, type Row } from '../rows';

/** One record that a file holds. */
export interface Draft<Body = unknown> {
  rows: [Row, ...Row[]];
  /** Its own POST body. Null where a problem leaves none. */
  values: Body | null;
  amount?: Money;
}

type Checked<Body> = Omit<Draft<Body>, 'rows'>;

/** A record that a draft may repeat. */
export interface Known<Facts = unknown> {
  id: string | null;
  label: string;
  keys: string[];
  facts: Facts;
}

export interface Reading {
  store: Store;
  directory: Directory;
  notes: string[];
  /** Kept with the preview, for `save`. */
  summary: object;
  hasColumn(field: string): boolean;
  followsGap(row: Row): boolean;
}

export type Target = Pick<StoredImport, 'id' | 'account'>;

export interface Saving {
  store: Store;
  server: ServerContext;
  target: Target;
  summary: object;
}

/** All that sets one kind of file apart, beside its fields in `IMPORT_FIELDS`. */
export interface Kind<Body = unknown, Facts = unknown> {
  /** Sorts the rows into records. By default each row is one. */
  group?(rows: Row[], reading: Reading): Draft['rows'][];
  /** Checks a record as its form would, and flags the cells that are wrong. */
  draft(
    rows: Draft['rows'],
    reading: Reading,
  ): Promise<Checked<Body>> | Checked<Body>;
  /** What the API answers as its `values`, where that isn't all of them. */
  answerOf?(values: Body): object;
  /** Only records that share a key are compared. */
  keysOf(values: Body): string[];
  factsOf(values: Body): Facts;
  findKnown(
    store: Store,
    bodies: Body[],
    target: Target,
  ): Promise<Known<Facts>[]>;
  isSame(one: Facts, known: Facts): boolean;
  /** True where two equal rows in one file are two records. */
  mayRepeat?(values: Body): boolean;
  /** Where a key can be used only once: the field to flag, and why. */
  clash?: { field: string; problem(label: string): string };
  /** For a record that has nothing of its own to be found by later. */
  fingerprintOf?(values: Body): string | undefined;
  save(saving: Saving, values: Body): Promise<{ id: string; label: string }>;
}

/** Names the row and the field that a path of the body came from. */
type Locate = (path: string) => [Row, string];

export function dataOrFlag<Data>(
  result: z.ZodSafeParseResult<Data>,
  locate: Locate,
) {
  for (const { path, message } of result.error?.issues ?? [])
    flag(...locate(path.join('.')), message);
  return result.data ?? null;
}

/** Runs one of the services' own rules, and flags what it refuses. */
export function applyRule<Result>(rule: () => Result, locate: Locate) {
  try {
    return rule();
  } catch (error) {
    if (!(error instanceof Refusal)) throw error;
    flag(...locate(error.errors?.[0]?.path ?? ''), error.detail);
    return undefined;
  }
}

/**
 * Saves through the record's own route, with its rules and its audit entry. The
 * preview has parsed the body, and the kind's permission covers the route's.
 */
export const saveThrough =
  (route: RouteName, labelField?: string) =>
  async ({ store, server }: Saving, body: unknown) => {
    const saved = JSON.parse(
      await applyWrite(store, server, endpointNamed(route), {
        input: { body },
      }),
    );
    return {
      id: String(saved.id),
      label: labelField ? String(saved[labelField]) : '',
    };
  };
