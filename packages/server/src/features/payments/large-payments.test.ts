import { newId } from '../../db';
import { serverForTests } from '../../testing';
import { newBooks } from '../../testing/books';

const server = serverForTests();

// More than SQLite takes parameters in one query.
const COUNT = 33_000;

/** Copies an invoice in the database, since the API would take a minute. */
const multiply = id =>
  server.database.write(null, async db => {
    const invoice = await db
      .selectFrom('documents')
      .selectAll()
      .where('id', '=', id)
      .executeTakeFirstOrThrow();
    for (let start = 1; start < COUNT; start += 500) {
      const copies = Array.from(
        { length: Math.min(500, COUNT - start) },
        (_, at) => ({
          ...invoice,
          id: newId(),
          seq: 1000 + start + at,
          searchNumber: `copy-${start + at}`,
        }),
      );
      await db.insertInto('documents').values(copies).execute();
    }
  });

it('allocates one payment to 33,000 invoices, and reverses it', async () => {
  const { admin, customer, owe, receive, balanceOf } = await newBooks(server);
  await multiply((await owe('1')).id);
  const { id, allocations } = await receive(`${COUNT}`, { autoAllocate: true });
  expect(allocations).toHaveLength(COUNT);
  expect(await balanceOf(customer)).toBe('0.00');

  await admin.reversePayment({ id, body: { reason: 'Bounced' } });
  expect(await balanceOf(customer)).toBe(`${COUNT}.00`);
}, 120_000);
