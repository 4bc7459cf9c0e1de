import type { ServerContext } from './context';

const RECENT_MS = 250;

const lastWriteAt = new WeakMap<ServerContext, number>();

export const noteWrite = (server: ServerContext) =>
  lastWriteAt.set(server, performance.now());

/** Whether requests are writing, so that a job should leave them room. */
export const othersAreWriting = (server: ServerContext) =>
  performance.now() - (lastWriteAt.get(server) ?? -Infinity) < RECENT_MS;
