// A reader or writer thread. The build makes this an entry point of its own.
import '../features';

import { inspect } from 'node:util';
import { parentPort, workerData } from 'node:worker_threads';

import type { Config } from '../config';
import type { Database } from '../db';
import { openSqlite } from '../db/sqlite';
import { sqliteFileIn } from '../db/sqlite-file';
import type { ServerContext } from '../http';
import { endpointNamed, type Piece } from '../http/endpoints';
import { prepareChecked, runChecked } from '../http/pipeline';
import { toRefusal } from '../http/problems';
import { runJobs } from '../jobs';

import { tidyAfter } from './heaps';
import type { Call, Reply, ThreadCalls, ThreadData } from './messages';

const { config, isWriter } = workerData as ThreadData;

function callsOn(database: Database): ThreadCalls {
  // Known only once the server listens, so each request brings it.
  let publicUrl = config.publicUrl ?? '';
  const server: ServerContext = {
    database,
    config,
    now: () => new Date().toISOString(),
    publicUrl: () => publicUrl,
  };
  const stopJobs = isWriter ? runJobs(server, console.error) : undefined;

  const streams = new Map<number, AsyncIterator<Piece>>();
  let lastStreamId = 0;

  return {
    async ready() {},
    prepare: ({ name, ...request }) =>
      prepareChecked(server, endpointNamed(name), request),
    async run(request) {
      publicUrl = request.publicUrl;
      const outcome = await runChecked(
        server,
        endpointNamed(request.name),
        request,
      );
      if (!('stream' in outcome)) return outcome;
      streams.set(++lastStreamId, outcome.stream[Symbol.asyncIterator]());
      return { fileName: outcome.fileName, streamId: lastStreamId };
    },
    nextPiece: async streamId => (await streams.get(streamId)?.next())?.value,
    async dropStream(streamId) {
      await streams.get(streamId)?.return?.();
      streams.delete(streamId);
    },
    async close() {
      await stopJobs?.();
      await database.close();
    },
  };
}

async function open({ databaseUrl, dataFolder }: Config) {
  const existing = { upgrade: false };
  if (!databaseUrl) return openSqlite(sqliteFileIn(dataFolder), existing);
  // Loaded only when needed, since every thread pays for it in memory.
  const { openPostgres, SERVING_TIMEOUTS } = await import('../db/postgres');
  return openPostgres(databaseUrl, existing, SERVING_TIMEOUTS);
}

const replies: Reply[] = [];

function reply(message: Reply) {
  // A tick that a promise's callback queues runs once no such callback is left.
  if (replies.push(message) === 1)
    process.nextTick(() => parentPort?.postMessage(replies.splice(0)));
}

async function answerCalls() {
  const database = await open(config);
  const calls = callsOn(database);

  parentPort?.on('message', async ({ id, method, argument }: Call) => {
    const started = performance.now();
    try {
      reply({ id, result: await calls[method](argument as never) });
    } catch (error) {
      const refusal = toRefusal(error as Error, database);
      const cause = refusal.status >= 500 ? inspect(error) : undefined;
      reply({ id, refusal: { ...refusal }, cause });
    }
    tidyAfter(performance.now() - started);
  });
}

// A failure to open the database ends the thread, and the main one reports it.
void answerCalls();
