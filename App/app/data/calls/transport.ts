import { problemSchema, type RouteName } from '@haulbook/data';

import { timedOut, toRefusal, unreachable } from './failure';
import { addressOf, type AnyInput, routeOf } from './routes';

const TIMEOUT_MS = 15_000;
/** A file takes longer to send, and these check each of its rows before they answer. */
const SLOW_ROUTES: RouteName[] = ['createImport', 'updateImport'];
const SLOW_MS = 120_000;

export interface Credentials {
  server: string;
  token: string | null;
}

export interface CallOptions {
  /** The idempotency key. */
  key?: string;
  /** The version of the record that the user saw. */
  version?: string;
  /** How long the server may hold the request on purpose. */
  holdMs?: number;
  signal?: AbortSignal;
}

export const bearer = (token: string | null): Record<string, string> =>
  token ? { Authorization: `Bearer ${token}` } : {};

/**
 * Gives `work` its time, which starts again when it reports progress, and turns
 * any way in which it fails into a timeout or "Connection needed".
 */
export async function withTimeout<Result>(
  work: (signal: AbortSignal, onProgress: () => void) => Promise<Result>,
  { holdMs = 0, signal }: CallOptions = {},
) {
  const controller = new AbortController();
  signal?.addEventListener('abort', () => controller.abort());
  const startTimer = () =>
    setTimeout(() => controller.abort(), TIMEOUT_MS + holdMs);
  let timer = startTimer();
  try {
    return await work(controller.signal, () => {
      clearTimeout(timer);
      timer = startTimer();
    });
  } catch {
    throw controller.signal.aborted ? timedOut() : unreachable();
  } finally {
    clearTimeout(timer);
  }
}

// A page from a proxy or a Wi-Fi login is not our server's answer, whatever its
// status: it must not sign anyone out, or pass for a save or a refusal.
function parseAnswer(text: string): unknown {
  try {
    return JSON.parse(text);
  } catch {
    throw unreachable();
  }
}

export function refusalIn(text: string) {
  const { data } = problemSchema.safeParse(parseAnswer(text));
  return data ? toRefusal(data) : unreachable();
}

export async function fetchJson(
  url: string,
  init?: RequestInit,
  options?: CallOptions,
) {
  const { status, ok, text } = await withTimeout(async signal => {
    const response = await fetch(url, { ...init, signal });
    return {
      status: response.status,
      ok: response.ok,
      text: await response.text(),
    };
  }, options);
  if (!ok) throw refusalIn(text);
  return status === 204 ? undefined : parseAnswer(text);
}

/** One request. It resolves with the answer, or rejects with a `Refusal`. */
export function send(
  { server, token }: Credentials,
  name: RouteName,
  input: AnyInput,
  options: CallOptions = {},
) {
  const { key, version } = options;
  const { method, body } = routeOf(name);
  const isFile = body === 'bytes';
  const hasBody = method === 'POST' || method === 'PATCH';
  const type = isFile ? 'application/octet-stream' : 'application/json';
  return fetchJson(
    server + addressOf(name, input),
    {
      method,
      headers: {
        ...bearer(token),
        ...(hasBody && { 'Content-Type': type }),
        ...(key && { 'Idempotency-Key': key }),
        ...(version && { 'If-Match': `"${version}"` }),
      },
      ...(hasBody && {
        body: isFile ? (input.body as Blob) : JSON.stringify(input.body ?? {}),
      }),
    },
    SLOW_ROUTES.includes(name) ? { ...options, holdMs: SLOW_MS } : options,
  );
}
