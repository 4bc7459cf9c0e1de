import Fastify, { type FastifyServerOptions, LogController } from 'fastify';

import { type Instant, LIMITS, notFound } from '@haulbook/data';

import type { Config } from './config';
import type { Database } from './db';
import { ENDPOINTS } from './features';
import { signInPages } from './features/auth';
import { changeEndpoints, watchChanges } from './features/changes';
import type { ServerContext } from './http';
import { parseBodies } from './http/bodies';
import { serveOpenApi } from './http/openapi';
import { prepareChecked, runChecked, type Runner } from './http/pipeline';
import { answerErrorsAsProblems, sendProblem } from './http/problems';
import { addRoutes } from './http/routes';
import { addSafeguards } from './http/safeguards';
import { serveWebApp } from './http/web-app';
import { runJobs } from './jobs';
import { startThreads } from './threads';

export interface AppOptions {
  database: Database;
  config: Config;
  /** The app's browser build. Without it, only the API is served. */
  webAppFolder?: string;
  logger?: FastifyServerOptions['logger'];
  now?(): Instant;
  /**
   * Runs organisations' endpoints on threads of their own. They open the storage
   * that `config` names, keep the real time, and exist only in a build.
   */
  threads?: boolean;
}

export async function buildApp({
  database,
  config,
  webAppFolder,
  logger,
  now = () => new Date().toISOString(),
  threads,
}: AppOptions) {
  const app = Fastify({
    logger,
    // Addresses can hold sign-in codes and invite secrets.
    logController: new LogController({ disableRequestLogging: true }),
    trustProxy: config.trustedProxies,
    // Or a phone that lost its signal mid-request would hold a socket for good.
    requestTimeout: 120_000,
    bodyLimit: LIMITS.bodyBytes,
    frameworkErrors: (_error, _request, reply) =>
      sendProblem(reply, notFound('Address')),
  });
  // Remembered, since requests in hand still ask once the port has closed.
  let origin = '';
  app.server.once('listening', () => (origin = app.listeningOrigin));
  const server: ServerContext = {
    database,
    config,
    now,
    publicUrl: () => config.publicUrl ?? origin,
  };
  const runner: Runner = threads
    ? await startThreads(server)
    : {
        prepare: (endpoint, request) =>
          prepareChecked(server, endpoint, request),
        run: (endpoint, request) => runChecked(server, endpoint, request),
        close: runJobs(server, error => app.log.error(error)),
      };
  app.addHook('onClose', () => runner.close());
  const watcher = watchChanges(database);
  app.addHook('preClose', async () => watcher.stop());

  answerErrorsAsProblems(app, database);
  parseBodies(app);
  await addSafeguards(app, server);
  await serveOpenApi(app);
  addRoutes(app, server, [...ENDPOINTS, ...changeEndpoints(watcher)], runner);
  await app.register(signInPages(server));
  if (webAppFolder) await serveWebApp(app, webAppFolder);

  app.get('/health', { config: { rateLimit: false } }, async () => {
    await database.read(db =>
      db.selectFrom('orgs').select('key').limit(1).execute(),
    );
    return { service: 'haulbook', status: 'ok' };
  });
  return app;
}
