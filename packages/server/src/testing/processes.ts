import { execFile, execFileSync, spawn } from 'node:child_process';
import { once } from 'node:events';
import { mkdirSync, mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';

import { readConfig } from '../config';
import { openDatabase, openExisting, using } from '../db/open';

import { clientFor } from './client';
import { createPostgresDatabase, POSTGRES_SERVER } from './database';
import { newFirm } from './firm';
import { startTestServer } from './server';

const ROOT = path.join(__dirname, '../../../..');

/** Gives `clientFor` what it expects of Fastify, over real HTTP. */
const overHttp = origin => ({
  async inject({ method, url, payload, headers }) {
    const response = await fetch(origin + url, {
      method,
      headers: {
        ...(payload && { 'content-type': 'application/json' }),
        ...headers,
      },
      body: Buffer.isBuffer(payload)
        ? payload
        : payload && JSON.stringify(payload),
    });
    const rawPayload = Buffer.from(await response.arrayBuffer());
    return {
      statusCode: response.status,
      headers: Object.fromEntries(response.headers),
      rawPayload,
      json: () => JSON.parse(rawPayload.toString()),
    };
  },
});

export async function startServerProcess(command, settings) {
  const child = spawn(process.execPath, [command], {
    env: {
      PORT: '0',
      HAULBOOK_RATE_LIMIT: '0',
      HAULBOOK_BACKUPS: '0',
      ...settings,
    },
  });
  const exited = once(child, 'close');
  const server = {
    pid: child.pid,
    output: '',
    async stop(signal = 'SIGTERM') {
      server.isStopped = true;
      child.kill(signal);
      return (await exited)[0];
    },
    as: ({ token }) => clientFor(overHttp(server.origin), token),
  };
  await new Promise((resolve, reject) => {
    for (const stream of [child.stdout, child.stderr]) {
      stream.on('data', text => {
        server.output += text;
        server.origin ??= /Haulbook is at (\S+)\/app/.exec(server.output)?.[1];
        if (server.origin) resolve();
      });
    }
    exited.then(() => reject(new Error(server.output)));
  });
  return server;
}

/** Builds the `haulbook` command for the tests of a file, and runs it for real. */
export function commandForTests() {
  const started = [];
  let build, scratch;

  beforeAll(() => {
    // Inside node_modules, from where the bundle finds its native dependencies.
    const cache = path.join(ROOT, 'node_modules/.cache');
    mkdirSync(cache, { recursive: true });
    build = mkdtempSync(path.join(cache, 'haulbook-'));
    scratch = mkdtempSync(path.join(tmpdir(), 'haulbook-test-'));
    execFileSync(
      process.execPath,
      ['--import=tsx', 'packages/server/scripts/build.ts', build],
      { cwd: ROOT },
    );
  });
  afterEach(() =>
    Promise.all(started.splice(0).map(server => server.stop('SIGKILL'))),
  );
  afterAll(() => {
    for (const folder of [build, scratch]) rmSync(folder, { recursive: true });
  });

  const command = () => path.join(build, 'haulbook.js');
  const newFolder = () => mkdtempSync(path.join(scratch, 'folder-'));
  const sqliteSettings = () => ({
    HAULBOOK_DATA: path.join(newFolder(), 'data'),
  });

  return {
    newFolder,
    sqliteSettings,
    /** Empty storage, on the database that this run of the tests is for. */
    newSettings: async () => ({
      ...sqliteSettings(),
      ...(POSTGRES_SERVER && { DATABASE_URL: await createPostgresDatabase() }),
    }),
    run: (settings, ...args) =>
      new Promise(resolve => {
        execFile(
          process.execPath,
          [command(), ...args],
          { env: settings },
          (error, stdout, stderr) =>
            resolve({ code: error?.code ?? 0, stdout, stderr }),
        );
      }),
    start: (settings, ...args) =>
      spawn(process.execPath, [command(), ...args], { env: settings }),
    async serve(settings) {
      const server = await startServerProcess(command(), settings);
      started.push(server);
      return server;
    },
  };
}

/** Puts a firm in that storage, with whatever `fill` adds, and closes it again. */
export async function seedFirm(settings, fill = async () => {}) {
  const server = await startTestServer({
    database: await openDatabase(readConfig(settings)),
  });
  server.setNow(Date.now());
  try {
    const firm = await newFirm(server);
    return { ...firm, ...(await fill(firm)) };
  } finally {
    await server.close();
  }
}

export const inStorage = (settings, work) =>
  using(openExisting(readConfig(settings)), work);
