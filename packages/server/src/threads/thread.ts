import path from 'node:path';
import { Worker } from 'node:worker_threads';

import { noop } from 'es-toolkit';

import { Refusal } from '@haulbook/data';

import { keepHeapsSmall } from './heaps';
import type { Call, Reply, ThreadCalls, ThreadData } from './messages';

interface Pending {
  resolve(result: never): void;
  reject(error: unknown): void;
}

/** The main thread's handle on one that runs endpoints. */
export class Thread {
  hasEnded = false;
  readonly ready: Promise<void>;
  private readonly worker: Worker;
  private readonly pending = new Map<number, Pending>();
  private lastId = 0;

  constructor(workerData: ThreadData) {
    // The build puts `worker.ts` beside the command.
    this.worker = new Worker(path.join(__dirname, 'worker.js'), {
      workerData,
      resourceLimits: { maxYoungGenerationSizeMb: 12 },
    })
      // Starting a thread undoes the limit on growth.
      .on('online', keepHeapsSmall)
      .on('message', (replies: Reply[]) =>
        replies.forEach(reply => this.settle(reply)),
      )
      .on('error', error => {
        console.error(error);
        this.fail(error);
      })
      .on('exit', () => this.fail(new Error('A thread of the server ended')));
    // From then on only the server holds the process open.
    this.ready = this.call('ready', null).then(() => this.worker.unref());
    // Whoever makes the next call hears of a failure.
    this.ready.catch(noop);
  }

  call<Method extends keyof ThreadCalls>(
    method: Method,
    argument: Parameters<ThreadCalls[Method]>[0],
  ) {
    return new Promise((resolve, reject) => {
      if (this.hasEnded) throw new Error('A thread of the server ended');
      const id = ++this.lastId;
      this.worker.postMessage({ id, method, argument } satisfies Call);
      this.pending.set(id, { resolve, reject });
    }) as ReturnType<ThreadCalls[Method]>;
  }

  /** Lets it finish its writes and close its database first. */
  async close() {
    await this.ready.catch(noop);
    this.worker.ref();
    await this.call('close', null).catch(noop);
    await this.worker.terminate();
  }

  private settle(reply: Reply) {
    const pending = this.pending.get(reply.id);
    this.pending.delete(reply.id);
    if ('result' in reply) return pending?.resolve(reply.result as never);
    const { status, code, detail, errors } = reply.refusal;
    const refusal = new Refusal(status, code, detail, errors);
    if (reply.cause) refusal.stack = reply.cause;
    pending?.reject(refusal);
  }

  private fail(error: Error) {
    this.hasEnded = true;
    for (const { reject } of this.pending.values()) reject(error);
    this.pending.clear();
  }
}
