/**
 * For reads that don't depend on each other, which PostgreSQL then answers in
 * one round trip. As if they ran in turn, the first that fails gives the error,
 * and none is still running by then.
 */
export async function together<const Reads extends unknown[]>(...reads: Reads) {
  for (const outcome of await Promise.allSettled(reads)) {
    if (outcome.status === 'rejected') throw outcome.reason;
  }
  return Promise.all(reads);
}
