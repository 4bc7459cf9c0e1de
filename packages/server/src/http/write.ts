import { forbidden, type RouteName } from '@haulbook/data';

import type { Store } from '../db';

import { SERVICE_AUDITS, writeAuditEntry } from './audit';
import { countChange } from './change-counts';
import type { ServerContext } from './context';
import {
  belongsToOrganisation,
  type Endpoint,
  endpointNamed,
} from './endpoints';
import { answerOnce, type KnownKey, lookUpKey } from './idempotency';
import { requireScope } from './scopes';
import { type RequestParts, validate } from './validation';
import { requireVersion, toJson } from './versions';

interface Write {
  /** Validated already. */
  input: RequestParts;
  /** Looked up in this transaction. */
  known?: KnownKey;
  ifMatch?: string;
  prepared?: unknown;
}

/**
 * The one path of every write, inside the caller's transaction: the idempotency
 * key, the scope, the version, the service and the audit entry. Gives the JSON.
 */
export function applyWrite(
  store: Store,
  server: ServerContext,
  endpoint: Endpoint,
  { input, known, ifMatch, prepared }: Write,
) {
  const { name, route, handle, subject } = endpoint;
  if (!subject) throw new Error(`${name} is not a write of an organisation`);
  return answerOnce(store, { route, known, input }, async () => {
    await requireScope(store, endpoint, input);
    if (ifMatch) await requireVersion(store, server, { route, input }, ifMatch);
    if (subject === SERVICE_AUDITS) {
      const answer = await handle(store, input, server, prepared);
      await countChange(store, name);
      return toJson(route, answer);
    }
    const before = input.id ? await subject.read(store, input.id) : undefined;
    const after = (await handle(
      store,
      input,
      server,
      prepared,
    )) as typeof before;
    await writeAuditEntry(store, name, subject, { before, after });
    return toJson(route, after);
  });
}

/** A write with no HTTP request, checked as one from the store's user would be. */
export async function writeByName(
  store: Store,
  server: ServerContext,
  name: RouteName,
  { key, ...given }: RequestParts & { key?: string },
) {
  const endpoint = endpointNamed(name);
  const { route } = endpoint;
  if (!belongsToOrganisation(route) || !store.can(route.permission)) {
    throw forbidden();
  }
  const input = validate(route, given, store.org.country);
  const prepared = await endpoint.prepare?.(store, input);
  const known = await lookUpKey(store.db, store.org.key, key);
  return applyWrite(store, server, endpoint, { input, known, prepared });
}
