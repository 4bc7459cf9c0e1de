import {
  API,
  type Api,
  type Page,
  type Route,
  type RouteAnswer,
  type RouteInput,
  type RouteName,
  urlOf,
} from '@haulbook/data';

export type Input<Name extends RouteName> = RouteInput<Api[Name]> & object;
export type Answer<Name extends RouteName> = RouteAnswer<Api[Name]>;

type RoutesLike<Shape> = {
  [Name in RouteName]: Api[Name] extends Shape ? Name : never;
}[RouteName];

export type FileRoute = RoutesLike<{ response: string }>;
export type JsonRoute = Exclude<RouteName, FileRoute>;
export type ReadRoute = Exclude<RoutesLike<{ method: 'GET' }>, FileRoute>;
export type ListRoute = {
  [Name in ReadRoute]: Answer<Name> extends Page<object> ? Name : never;
}[ReadRoute];

export type QueuedRoute = RoutesLike<{ queued: true }>;

/** The creates that take the version of another read. */
interface VersionSources {
  createReconciliation: Answer<'previewReconciliation'>;
  createCashHandover: Answer<'getCashHolder'>;
  createCreditNote: Answer<'getInvoice'>;
  createAdjustment: Answer<'getInvoice' | 'getVendorBill' | 'getPayment'>;
}

/** A write to one existing record, which takes that record's version. */
export type VersionedRoute =
  | RoutesLike<{
      method: 'POST' | 'PATCH' | 'DELETE';
      path: `${string}/:id${string}`;
    }>
  | keyof VersionSources;

/** The record whose version such a write takes. */
export type RecordOf<Name extends VersionedRoute> =
  Api[Name]['path'] extends `${infer Collection}/:id${string}`
    ? Answer<RoutesLike<{ method: 'GET'; path: `${Collection}/:id` }>>
    : VersionSources[Name & keyof VersionSources];

export type BodyOf<Name extends RouteName> =
  Input<Name> extends { body: infer Body } ? Body : undefined;

export type ItemOf<Name extends ListRoute> =
  Answer<Name> extends Page<infer Item> ? Item : never;

/** Any route's input, for the code that serves them all. */
export interface AnyInput {
  id?: string;
  query?: object;
  body?: unknown;
}

export const routeOf = (name: RouteName): Route => API[name];

/** A query's parameters in one order, without those left empty. */
export const parametersOf = ({ query = {} }: AnyInput) =>
  Object.entries(query)
    .filter(([, value]) => (value ?? '') !== '')
    .sort(([a], [b]) => (a < b ? -1 : 1));

export const addressOf = (name: RouteName, input: AnyInput) =>
  urlOf(routeOf(name), {
    id: input.id,
    query: Object.fromEntries(parametersOf(input)),
  });
