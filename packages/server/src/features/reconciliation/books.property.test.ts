import { chunk, range } from 'es-toolkit';
import fc from 'fast-check';

import { checkBooks } from '../../testing/random-books/checks';
import { plansOf, STEPS } from '../../testing/random-books/plans';
import { diceFor, startRun } from '../../testing/random-books/run';
import { startTestServer } from '../../testing/server';

// One plan for each seed. For a longer hunt:
// BOOKS_RUNS=2000 BOOKS_SEED=100 npx jest books.property
const RUNS = Number(process.env.BOOKS_RUNS ?? 20);
const SEED = Number(process.env.BOOKS_SEED ?? 1);
// BOOKS_SHRINK=1 cuts a failing plan down to the fewest steps, which takes a while.
const SHRINK = Boolean(process.env.BOOKS_SHRINK);
// `verify` reads every firm, so a long hunt starts a fresh database now and then.
const SEEDS_PER_DATABASE = 20;

const plans = plansOf(STEPS);

const outcomes = new Set();

async function follow(server, plan) {
  const run = await startRun(server, outcomes);
  try {
    for (const [step, rolls] of plan) {
      run.dice = diceFor(rolls, run.model);
      await STEPS[step](run);
    }
    await checkBooks(run);
  } catch (error) {
    error.message += `\n\n${run.writes.join('\n')}`;
    throw error;
  }
}

const batches = chunk(range(SEED, SEED + RUNS), SEEDS_PER_DATABASE);

test.each(batches.map(seeds => [seeds[0], seeds.at(-1), seeds]))(
  'the books agree with the model on every day, for seeds %d to %d',
  async (_first, _last, seeds) => {
    const server = await startTestServer();
    try {
      for (const seed of seeds) {
        await fc.assert(
          fc.asyncProperty(plans, plan => follow(server, plan)),
          {
            seed,
            numRuns: 1,
            unbiased: true,
            includeErrorInReport: true,
            endOnFailure: !SHRINK,
          },
        );
      }
    } finally {
      await server.close();
    }
  },
  600_000,
);

// Guards against plans that agree only because nothing happened in them.
test.each([
  'voidInvoice',
  'unallocatePayment',
  'refundPayment',
  'reversePayment',
  'createCreditNote',
  'voidCreditNote',
  'createAdjustment',
  'reverseAdjustment',
])('%s was taken, and refused as too early', name => {
  expect(outcomes).toContain(`${name} taken`);
  expect(outcomes).toContain(`${name} too early`);
});

test('periods were closed and reopened', () => {
  expect(outcomes).toContain('createReconciliation taken');
  expect(outcomes).toContain('reopenReconciliation taken');
});
