import { minBy, noop } from 'es-toolkit';

import { Refusal } from '@haulbook/data';

import { PdfProcess } from './child';
import type { PdfJob } from './descriptions';

const MOST_WAITING = 64;

/** Each size has a queue and a process of its own, so it never waits for a longer one. */
const LARGEST_SHORT = 60;
const LARGEST_MEDIUM = 600;

interface Order {
  job: PdfJob;
  org: number;
  resolve(pdf: Buffer): void;
  reject(error: unknown): void;
}

/** How long a queue's process waits for the next PDF. With none, each takes its memory with it. */
const KEEP_MS = { short: 5 * 60_000, batch: 2000, single: 0 };

const stopping = () =>
  new Refusal(503, 'STOPPING', 'The server is stopping. Try again shortly');

class PdfQueue {
  /** By organisation, in the order of their turns. */
  private readonly waiting = new Map<number, Set<Order>>();
  private current?: Order;
  private process?: PdfProcess;
  private idleTimer?: NodeJS.Timeout;
  private isClosed = false;

  constructor(private readonly kind: keyof typeof KEEP_MS) {}

  add(job: PdfJob, org: number, signal?: AbortSignal) {
    let onAbort = noop;
    return new Promise<Buffer>((resolve, reject) => {
      signal?.throwIfAborted();
      if (this.isClosed) throw stopping();
      const orders = this.waiting.get(org) ?? new Set();
      if (orders.size >= MOST_WAITING) {
        throw new Refusal(
          429,
          'TOO_MANY',
          'The server is busy with your other PDFs. Try again shortly',
        );
      }
      const order = { job, org, resolve, reject };
      this.waiting.set(org, orders.add(order));
      onAbort = () => this.drop(order, signal?.reason);
      signal?.addEventListener('abort', onAbort);
      if (!this.current) void this.drawAll();
    }).finally(() => signal?.removeEventListener('abort', onAbort));
  }

  close() {
    this.isClosed = true;
    for (const orders of this.waiting.values())
      for (const order of orders) this.drop(order, stopping());
    clearTimeout(this.idleTimer);
    this.process?.end(stopping());
  }

  private drop(order: Order, reason: unknown) {
    this.waiting.get(order.org)?.delete(order);
    order.reject(reason);
    // A short one is done sooner than a new process would be ready.
    if (order === this.current && this.kind !== 'short') this.process?.end();
  }

  /** The shortest PDF of the organisation whose turn it is. */
  private takeNext() {
    for (const [org, orders] of this.waiting) {
      const order = minBy([...orders], ({ job }) => job.size);
      if (order && orders.delete(order)) return order;
      this.waiting.delete(org);
    }
  }

  private sendToBack(org: number) {
    const orders = this.waiting.get(org);
    this.waiting.delete(org);
    if (orders?.size) this.waiting.set(org, orders);
  }

  private async draw(job: PdfJob) {
    if (!this.process || this.process.hasEnded)
      this.process = new PdfProcess({ isUrgent: this.kind === 'short' });
    return this.process.draw(job);
  }

  private async drawAll() {
    clearTimeout(this.idleTimer);
    while ((this.current = this.takeNext())) {
      const { job, org, resolve, reject } = this.current;
      await this.draw(job).then(resolve, reject);
      if (this.kind === 'single') this.process?.end();
      this.sendToBack(org);
    }
    if (this.process?.hasEnded === false)
      this.idleTimer = setTimeout(
        () => this.process?.end(),
        KEEP_MS[this.kind],
      );
  }
}

/** Draws PDFs in child processes, which start when they are first needed. */
export function createPrinter() {
  const short = new PdfQueue('short');
  const medium = new PdfQueue('single');
  const long = new PdfQueue('single');
  const batch = new PdfQueue('batch');
  const queueFor = ({ size }: PdfJob) =>
    size <= LARGEST_SHORT ? short : size <= LARGEST_MEDIUM ? medium : long;
  return {
    /** Aborting `signal` drops the PDF, and rejects with the signal's reason. */
    draw: (job: PdfJob, org: number, signal?: AbortSignal) =>
      queueFor(job).add(job, org, signal),
    /** For a ZIP's files, which share one process, and never hold up a label. */
    drawOneOfMany: (job: PdfJob, org: number, signal?: AbortSignal) =>
      (job.size <= LARGEST_MEDIUM ? batch : long).add(job, org, signal),
    /** So that a server which is stopping needn't wait for them. */
    refuseLongOnes: () => [medium, long, batch].forEach(queue => queue.close()),
    close: () => [short, medium, long, batch].forEach(queue => queue.close()),
  };
}
