import { z } from 'zod';

import { optionalText } from './fields';
import { LIMITS } from './limits';
import type { Permission } from './roles';
import type { Scope } from './scopes';

/** A schema that depends on the organisation's country, as phone numbers do. */
type PerCountry<Schema> = (country: string) => Schema;

export const FILE_TYPES = {
  pdf: 'application/pdf',
  csv: 'text/csv',
  zip: 'application/zip',
};

/**
 * One call of the API. The server's checks, the OpenAPI document and the app's
 * types all come from this declaration.
 */
export interface Route {
  method: 'GET' | 'POST' | 'PATCH' | 'DELETE';
  /** Its only parameter, if any, is `:id`. */
  path: string;
  summary: string;
  /** `public` and `signedIn` routes belong to no organisation. */
  permission: Permission | readonly Permission[] | 'signedIn' | 'public';
  /** What it allows a member who is limited to branches, or is a driver. */
  scope: Scope;
  query?: z.ZodType;
  /** `bytes` is a file, sent as `application/octet-stream`. */
  body?: z.ZodType | PerCountry<z.ZodType> | 'bytes';
  /** A route without one answers 204. */
  response?: z.ZodType | keyof typeof FILE_TYPES;
  /** Answers 201 in place of 200. */
  creates?: true;
  /** The answer holds a secret, so its stored copy is encrypted. */
  secretAnswer?: true;
  /** A phone may queue it, and so hand it in to an admin. */
  queued?: true;
  /** The largest body, where the usual limit is too small. */
  bodyBytes?: number;
}

export type Routes = Record<string, Route>;

export const defineRoutes = <const Table extends Routes>(routes: Table) =>
  routes;

type SchemaOf<Part> = Part extends PerCountry<infer Schema> ? Schema : Part;
type IdOf<R extends Route> = R['path'] extends `${string}:id${string}`
  ? { id: string }
  : unknown;

/** Bytes, or a Blob. */
type Upload = Uint8Array | { size: number };

/** What a client passes. */
export type RouteInput<R extends Route> = IdOf<R> &
  (R extends { query: infer Query } ? { query?: z.input<Query> } : unknown) &
  (R extends { body: infer Body }
    ? { body: Body extends 'bytes' ? Upload : z.input<SchemaOf<Body>> }
    : unknown);

/** What a handler receives, after validation. */
export type RouteRequest<R extends Route> = IdOf<R> &
  (R extends { query: infer Query } ? { query: z.output<Query> } : unknown) &
  (R extends { body: infer Body }
    ? { body: Body extends 'bytes' ? Uint8Array : z.output<SchemaOf<Body>> }
    : unknown);

export type RouteAnswer<R extends Route> = R['response'] extends z.ZodType
  ? z.output<R['response']>
  : void;

/** `shipments`, for every route under `/shipments`. */
export const collectionOf = ({ path }: Route) => path.split('/')[1] ?? '';

const bytes = z.instanceof(Uint8Array, {
  error: 'Send the file’s bytes as application/octet-stream',
});

export function bodySchemaOf({ body }: Route, country: string) {
  if (body === 'bytes') return bytes;
  return typeof body === 'function' ? body(country) : body;
}

export function urlOf(
  { path }: Route,
  { id = '', query = {} }: { id?: string; query?: object } = {},
) {
  const search = Object.entries(query)
    .filter(([, value]) => value !== undefined && value !== null)
    .map(([name, value]) => `${name}=${encodeURIComponent(String(value))}`)
    .join('&');
  return path.replace(':id', encodeURIComponent(id)) + (search && `?${search}`);
}

const PAGE_SIZE_MESSAGE = `Use a whole number from 1 to ${LIMITS.pageSize}`;

/** What every list takes. Extend it with the list's filters. */
export const listQuery = z.object({
  limit: z.coerce
    .number<number | string>(PAGE_SIZE_MESSAGE)
    .int(PAGE_SIZE_MESSAGE)
    .min(1, PAGE_SIZE_MESSAGE)
    .max(LIMITS.pageSize, PAGE_SIZE_MESSAGE)
    .default(50),
  cursor: z.string().max(4000).optional(),
  q: optionalText(LIMITS.nameLength).optional(),
});

export type ListQuery = z.output<typeof listQuery>;

export const pageOf = <Item extends z.ZodType>(item: Item) =>
  z.object({ items: z.array(item), nextCursor: z.string().nullable() });

export interface Page<Item> {
  items: Item[];
  nextCursor: string | null;
}
