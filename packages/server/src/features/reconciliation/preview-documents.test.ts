import { orderBy, partition, range } from 'es-toolkit';

import { addDays, PREVIEW_LIMITS } from '@haulbook/data';

import { serverForTests } from '../../testing';
import { diceOf } from '../../testing/bank/dice';
import { newBooks } from '../../testing/books';

const server = serverForTests();
const NOT_ALLOCATED = { autoAllocate: false };

test('of too many open documents, the paying parties’ come first, and then the oldest', async () => {
  const dice = diceOf(1);
  const books = await newBooks(server);
  const customers = [];
  for (const index of range(8))
    customers.push(await books.addParty('CUSTOMER', `Trader ${index}`));
  const all = [];
  for (const order of range(PREVIEW_LIMITS.documents + 20)) {
    const date = addDays('2026-11-01', dice.between(0, 5));
    const due = addDays(date, dice.between(0, 40));
    const party = dice.pick([books.vendor, ...customers]);
    const { id, dueDate } = await (party === books.vendor
      ? books.enterBill('10', { date })
      : books.owe('10', { customerId: party.id, date, dueDate: due }));
    all.push({ id, party, date, dueDate, order });
  }
  const oldestFirst = orderBy(all, ['dueDate', 'date', 'order'], ['asc']);

  const paying = [];
  for (const party of [undefined, ...customers, books.vendor]) {
    if (party === books.vendor) await books.payVendor('1', NOT_ALLOCATED);
    else if (party)
      await books.receive('1', { partyId: party.id, ...NOT_ALLOCATED });
    paying.push(party);
    const { documents, counts } = await books.preview();
    expect(documents.map(({ id }) => id)).toEqual(
      partition(oldestFirst, one => paying.includes(one.party))
        .flat()
        .slice(0, PREVIEW_LIMITS.documents)
        .map(({ id }) => id),
    );
    expect(counts.documents).toBe(all.length);
  }
}, 60_000);
