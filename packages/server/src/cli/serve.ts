import type { FastifyInstance } from 'fastify';

import { buildApp } from '../app';
import { type Config, WEB_APP_FOLDER } from '../config';
import type { Database } from '../db';
import { describeStorage, openDatabase, using } from '../db/open';
import { keepHeapsSmall } from '../threads/heaps';

import { forkDailyBackup } from './backup/daily';
import { backupFolderOf } from './backup/folder';
import { removeAbandoned } from './backup/partial';
import { scheduleBackups } from './backup/schedule';
import { withHeartbeat } from './heartbeat';
import { backUpIfBehind } from './upgrade';

const GRACE_MS = 10_000;

const stopSignal = () =>
  new Promise(resolve => {
    // npm passes a signal only to its shell, which may die and leave us running.
    if (process.env.npm_lifecycle_event) {
      const shell = process.ppid;
      setInterval(() => process.ppid !== shell && resolve(null), 250).unref();
    }
    // Not `once`: under npm, one Ctrl+C arrives twice.
    process.on('SIGINT', resolve).on('SIGTERM', resolve);
  });

async function listen(app: FastifyInstance, { host, port }: Config) {
  await app.listen({ host, port }).catch((error: NodeJS.ErrnoException) => {
    if (error.code !== 'EADDRINUSE') throw error;
    throw new Error(`Port ${port} is in use. Stop what uses it, or set PORT.`);
  });
}

/** Answers the requests in hand, and cuts off any that outlast the grace. */
async function shutDown(app: FastifyInstance) {
  const sweep = setInterval(() => app.server.closeIdleConnections(), 50);
  const deadline = setTimeout(() => app.server.closeAllConnections(), GRACE_MS);
  await app.close();
  clearInterval(sweep);
  clearTimeout(deadline);
}

function announce(app: FastifyInstance, config: Config) {
  console.log(
    `Haulbook is at ${config.publicUrl ?? app.listeningOrigin}/app/\n` +
      `Its data is in ${describeStorage(config)}`,
  );
  if (!config.publicUrl && ['0.0.0.0', '::'].includes(config.host)) {
    console.warn(
      'Set HAULBOOK_PUBLIC_URL to the address that people use. Sign-in and invites need it.',
    );
  }
}

async function serveUntilStopped(
  database: Database,
  config: Config,
  program?: string,
) {
  const app = await buildApp({
    database,
    config,
    webAppFolder: WEB_APP_FOLDER,
    logger: { level: 'error' },
    threads: Boolean(program),
  });
  await listen(app, config);
  const stopped = stopSignal();
  announce(app, config);
  const stopBackups =
    program && config.keptBackups > 0
      ? scheduleBackups(
          {
            database,
            now: () => new Date().toISOString(),
            makeBackup: signal => forkDailyBackup(program, signal),
          },
          error => app.log.error(error, 'The daily backup failed'),
        )
      : undefined;
  await stopped;
  await Promise.all([stopBackups?.(), shutDown(app)]);
}

/** `program` is the built command's file. Without it, as in the demo, there are no threads or daily backups. */
export async function serve(config: Config, program?: string) {
  keepHeapsSmall();
  removeAbandoned(config.dataFolder);
  removeAbandoned(backupFolderOf(config));
  await backUpIfBehind(config);
  await using(openDatabase(config), database => {
    const work = () => serveUntilStopped(database, config, program);
    // SQLite's own locks show that it is in use.
    return config.databaseUrl ? withHeartbeat(database, work) : work();
  });
}
