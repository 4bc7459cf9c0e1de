import { z } from 'zod';

import { defineRoutes, field } from '../core';

/** Under the 60 seconds after which proxies commonly give up on an answer. */
export const CHANGES_WAIT_MS = 50_000;

const changesSchema = z.object({
  cursor: z.string(),
  /** How many writes each collection has had, such as `shipments`. */
  counts: z.record(z.string(), z.int()),
  /** The server's clock. */
  now: z.string(),
});

export type Changes = z.output<typeof changesSchema>;

export const changeRoutes = defineRoutes({
  getChanges: {
    method: 'GET',
    path: '/changes',
    summary:
      'Count the writes to each collection; with the last answer’s cursor, wait up to 50 seconds for one',
    permission: 'signedIn',
    scope: 'everyone',
    query: z.object({ cursor: field.text().optional() }),
    response: changesSchema,
  },
});
