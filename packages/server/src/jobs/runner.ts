import { setImmediate } from 'node:timers/promises';

import { delay } from 'es-toolkit';

import type { ServerContext } from '../http';
import { othersAreWriting } from '../http/activity';

import { JOB_KINDS } from './kinds';
import { stepJob, workingJobs } from './step';

/** How soon a job is taken up after its process died, or its storage failed. */
const LOOK_EVERY_MS = 5000;
const LONGEST_PAUSE_MS = 200;

const wakers = new WeakMap<ServerContext, (org: number) => void>();

/** Saves a new job the wait for the next look. */
export const wakeJobs = (server: ServerContext, org: number) =>
  wakers.get(server)?.(org);

/**
 * Works through the stored jobs, one short write at a time, organisations in
 * turn. Gives a function that stops it after the step in hand.
 */
export function runJobs(
  server: ServerContext,
  logError: (error: unknown) => void,
) {
  const turns = new Set<number>();
  let working: Promise<void> | undefined;
  let isStopped = false;

  async function takeTurns() {
    for (const org of turns) {
      turns.delete(org);
      const started = performance.now();
      const hadWork = await server.database
        .write(org, db => stepJob(server, db, org, logError))
        .catch(logError);
      if (!hadWork) continue;
      const tookMs = performance.now() - started;
      // Lets in the requests that came meanwhile, and then leaves them half of the time.
      await setImmediate();
      if (othersAreWriting(server))
        await delay(Math.min(tookMs, LONGEST_PAUSE_MS));
      wake(org);
    }
    working = undefined;
  }

  function wake(org: number) {
    if (isStopped) return;
    turns.add(org);
    working ??= takeTurns();
  }

  async function look() {
    if (JOB_KINDS.size === 0) return;
    const rows = await server.database.read(db =>
      workingJobs(db).select('org').distinct().execute(),
    );
    for (const { org } of rows) wake(org);
  }

  wakers.set(server, wake);
  const timer = setInterval(() => look().catch(logError), LOOK_EVERY_MS);
  timer.unref();
  look().catch(logError);

  return async () => {
    isStopped = true;
    clearInterval(timer);
    turns.clear();
    await working;
  };
}
