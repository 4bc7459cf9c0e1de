import type {
  Permission,
  Route,
  RouteAnswer,
  RouteRequest,
  Routes,
} from '@haulbook/data';

import type { Store } from '../db';
import type { PdfJob } from '../pdf';

import type { Audit } from './audit';
import type { Caller } from './caller';
import type { ServerContext } from './context';

export interface ScopeRule<Request = object> {
  /** Refuses a request for another branch. It runs only for a member limited to branches. */
  checkBranch(store: Store, request: Request): unknown;
  /** Whether the request is for a driver's own work. */
  isAssigned?(
    store: Store,
    request: Request,
    memberId: string,
  ): boolean | Promise<boolean>;
}

/** Opens a fresh read for the same caller, such as for each page of an export. */
export type ReadAgain = <Result>(
  work: (store: Store) => Promise<Result>,
) => Promise<Result>;

/** One file of a ZIP. Its name has no extension. */
export interface ZipEntry {
  name: string;
  pdf: PdfJob;
}

export type Piece = string | Uint8Array | ZipEntry;

/** Best a generator: a stream reads ahead, while its thread is taken to be free. */
export type Pieces = AsyncIterable<Piece>;

export interface FileAnswer {
  /** With no extension. */
  name: string;
  /** Called after the handler's read has ended, so it may take its time. */
  content(read: ReadAgain): Promise<PdfJob> | Pieces;
}

type Answer<R extends Route> = Promise<
  R['response'] extends string ? FileAnswer : RouteAnswer<R>
>;

/**
 * A write with long work to do first, such as reading a file. `prepare` runs as
 * a read, holding up no other write, and gives plain data. By the time of
 * `write`, what it read may have changed, and a file's bytes are gone.
 */
interface PreparedWrite<R extends Route> {
  prepare(store: Store, request: RouteRequest<R>): Promise<unknown>;
  write(
    store: Store,
    request: RouteRequest<R>,
    server: ServerContext,
    prepared: never,
  ): Answer<R>;
}

/** A write so common that its lookups are worth making early, with those of the others in its commit. */
interface BusyWrite<R extends Route> {
  readAhead(store: Store, request: RouteRequest<R>): Promise<unknown>;
  write(store: Store, request: RouteRequest<R>): Answer<R>;
}

/** Routes outside an organisation open their own transactions. */
type Handler<R extends Route> = R['permission'] extends 'public'
  ? (server: ServerContext, request: RouteRequest<R>) => Answer<R>
  : R['permission'] extends 'signedIn'
    ? (
        server: ServerContext,
        request: RouteRequest<R>,
        caller: Caller,
      ) => Answer<R>
    : | ((
          store: Store,
          request: RouteRequest<R>,
          server: ServerContext,
        ) => Answer<R>)
      | PreparedWrite<R>
      | BusyWrite<R>;

export interface Endpoint {
  name: string;
  route: Route;
  handle(
    context: unknown,
    request: object,
    extra: unknown,
    prepared?: unknown,
  ): Promise<unknown>;
  prepare?(store: Store, request: object): Promise<unknown>;
  readAhead?(store: Store, request: object): Promise<unknown>;
  subject?: Audit;
  scopeRule?: ScopeRule;
}

export const belongsToOrganisation = (
  route: Route,
): route is Route & { permission: Permission | readonly Permission[] } =>
  route.permission !== 'public' && route.permission !== 'signedIn';

const implemented = new Map<string, Endpoint>();

/** Lets one route run another's handler, without importing its feature. */
export function endpointNamed(name: string) {
  const endpoint = implemented.get(name);
  if (!endpoint) throw new Error(`There is no route called ${name}`);
  return endpoint;
}

/**
 * Gives each declared route its handler. With a `subject`, a write's `:id` is
 * that record's, and its answer is that record or nothing.
 */
export const implement = <Table extends Routes>(
  routes: Table,
  handlers: { [Name in keyof Table]: Handler<Table[Name]> },
  subject?: Audit,
): Endpoint[] =>
  Object.entries(routes).map(([name, route]) => {
    const handler = handlers[name] as
      | Endpoint['handle']
      | (Pick<Endpoint, 'prepare' | 'readAhead'> & {
          write: Endpoint['handle'];
        });
    const { write: handle, ...before } =
      typeof handler === 'function' ? { write: handler } : handler;
    implemented.set(name, { name, route, handle, subject, ...before });
    return endpointNamed(name);
  });
