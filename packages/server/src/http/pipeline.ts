import type { FastifyRequest } from 'fastify';

import type { Route } from '@haulbook/data';

import { type Db, Store, together } from '../db';
import type { PdfJob } from '../pdf';

import { noteWrite } from './activity';
import type { Caller } from './caller';
import type { ServerContext } from './context';
import {
  belongsToOrganisation,
  type Endpoint,
  type FileAnswer,
  type Pieces,
  type ReadAgain,
} from './endpoints';
import { lookUpKey, readIdempotencyKey, withFileDigested } from './idempotency';
import { requireScope } from './scopes';
import { type RequestParts, validate } from './validation';
import { toJson } from './versions';
import { applyWrite } from './write';

export type Outcome =
  | { json: string }
  | { fileName: string; pdf: PdfJob }
  | { fileName: string; stream: Pieces };

/** Admitted and validated. Plain data, so that it can pass to another thread. */
export interface CheckedRequest {
  caller?: Caller;
  input: RequestParts;
  key?: unknown;
  ifMatch?: string;
  /** What the endpoint's `prepare` gave. */
  prepared?: unknown;
}

/** Runs the endpoints and the jobs of organisations. */
export interface Runner {
  prepare(endpoint: Endpoint, request: CheckedRequest): Promise<CheckedRequest>;
  run(endpoint: Endpoint, request: CheckedRequest): Promise<Outcome>;
  close(): Promise<void>;
}

type AdmittedRequest = Pick<
  FastifyRequest,
  'caller' | 'params' | 'query' | 'body' | 'headers'
>;

export const check = (
  route: Route,
  { caller, params, query, body, headers }: AdmittedRequest,
): CheckedRequest => ({
  caller,
  input: validate(
    route,
    { ...(params as { id?: string }), query, body },
    caller?.membership?.country ?? '',
  ),
  key: headers['idempotency-key'],
  ifMatch: headers['if-match'],
});

/** The one path of every admitted request: validation, and then its transaction. */
export const run = async (
  server: ServerContext,
  endpoint: Endpoint,
  request: AdmittedRequest,
) => runChecked(server, endpoint, check(endpoint.route, request));

function storeOpener(server: ServerContext, { caller }: CheckedRequest) {
  if (!caller?.membership) return undefined;
  const { org, role, limits } = caller.membership;
  const { id, name } = caller.user;
  const open = (db: Db) =>
    Store.open(db, org, { id, name, role, limits }, server.now());
  const read: ReadAgain = work =>
    server.database.read(async db => work(await open(db)));
  return { org, open, read };
}

/**
 * Gives the request as the writer needs it, which is without a file's bytes. A
 * repeated key is given its first answer, so it needs nothing prepared.
 */
export async function prepareChecked(
  server: ServerContext,
  endpoint: Endpoint,
  request: CheckedRequest,
): Promise<CheckedRequest> {
  const prepared = await storeOpener(server, request)?.read(async store => {
    const key = readIdempotencyKey(request.key);
    if ((await lookUpKey(store.db, store.org.key, key))?.earlier) return;
    await requireScope(store, endpoint, request.input);
    return endpoint.prepare?.(store, request.input);
  });
  return { ...request, input: withFileDigested(request.input), prepared };
}

export async function runChecked(
  server: ServerContext,
  endpoint: Endpoint,
  request: CheckedRequest,
): Promise<Outcome> {
  const { caller, input, ifMatch, prepared } = request;
  const { route, handle } = endpoint;
  const stores = belongsToOrganisation(route) && storeOpener(server, request);
  if (!stores) {
    return { json: toJson(route, await handle(server, input, caller)) };
  }

  const { org, open, read } = stores;
  if (route.method === 'GET') {
    const answer = await read(async store => {
      await requireScope(store, endpoint, input);
      return handle(store, input, server);
    });
    if (typeof route.response !== 'string') {
      return { json: toJson(route, answer) };
    }
    const file = answer as FileAnswer;
    const content = await file.content(read);
    return Symbol.asyncIterator in content
      ? { fileName: file.name, stream: content }
      : { fileName: file.name, pdf: content };
  }

  const key = readIdempotencyKey(request.key);
  noteWrite(server);
  const json = await server.database.write(
    org,
    async db => {
      const [store, known] = await together(open(db), lookUpKey(db, org, key));
      const write = { input, known, ifMatch, prepared };
      return applyWrite(store, server, endpoint, write);
    },
    db =>
      together(
        lookUpKey(db, org, key),
        open(db).then(store => endpoint.readAhead?.(store, input)),
      ),
  );
  return { json };
}
