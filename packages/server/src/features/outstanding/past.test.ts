import { groupBy, mapValues, orderBy, range, sumBy } from 'es-toolkit';
import { sql } from 'kysely';

import { addDays } from '@haulbook/data';

import { findFaults } from '../../cli/verify/faults';
import { diceOf } from '../../testing/bank/dice';
import { everyItem } from '../../testing/books';
import { newCredits } from '../../testing/credits';
import { POSTGRES_SERVER } from '../../testing/database';
import { copyRow, startExplainingServer } from '../../testing/plans';
import { moneyOf } from '../../testing/random-books/units';

const TODAY = '2027-01-06';
const ago = days => addDays(TODAY, -days);
/** On both sides of each reach. */
const DELAYS = [0, 1, 16, 17, 64, 65, 256, 257, 1024, 1025];

let server, database, explain;
beforeAll(async () => {
  ({ server, database, explain } = await startExplainingServer());
});
afterAll(() => server.close());

/** Few amounts, so that balances tie. Gives the days on which something happened. */
async function trade(firm, dice) {
  const days = [];
  const customers = [];
  for (const index of range(9))
    customers.push(await firm.addParty('CUSTOMER', `Trader ${index}`));
  for (let count = 0; count < 40; count++) {
    const { id: partyId } = dice.pick(customers);
    const delay = dice.pick(DELAYS);
    const later = dice.between(0, dice.pick([30, 400]));
    const [date, then] = [ago(later + delay), ago(later)];
    const owe = day => firm.owe('100', { customerId: partyId, date: day });
    days.push(date, then);
    await dice.pick([
      () => owe(then),
      async () =>
        firm.pay(await owe(date), dice.pick(['50', '100']), {
          partyId,
          date: then,
        }),
      async () => firm.admin.voidInvoice(firm.on(await owe(date), then)),
      async () => firm.credit(await owe(date), '50', { date: then }),
      async () => firm.pay(await owe(then), '100', { partyId, date }),
      () => firm.receive('100', { partyId, date: then }),
      async () =>
        firm.admin.reversePayment(
          firm.on(await firm.receive('50', { partyId, date }), then),
        ),
    ])();
  }
  await firm.close(ago(10));
  await firm.owe('100', { customerId: customers[0].id, date: ago(20) });
  return [...days, ago(9), ago(20)];
}

/** Every change to the books, from the first day on. */
async function loadChanges(firm) {
  const [entries, allocations, documents] = await database.read(async db => {
    const { key } = await db
      .selectFrom('orgs')
      .select('key')
      .where('id', '=', firm.org.id)
      .executeTakeFirst();
    const all = table =>
      db.selectFrom(table).selectAll().where('org', '=', key).execute();
    return [
      await all('ledgerEntries'),
      await all('allocations'),
      await all('documents'),
    ];
  });
  const documentOf = ({ docId }) => documents.find(({ id }) => id === docId);
  return [
    ...entries.map(one => ({ ...one, dueDate: documentOf(one)?.dueDate })),
    ...allocations.flatMap(({ date, amount, docId }) => {
      const { partyId, dueDate } = documentOf({ docId });
      return [
        { partyId, date, amount: -amount, dueDate },
        { partyId, date, amount },
      ];
    }),
  ];
}

function ageingOf(changes, asOf) {
  const sum = test => sumBy(changes.filter(test), ({ amount }) => amount);
  const late = (least, most) =>
    sum(({ dueDate }) => {
      const days = (Date.parse(asOf) - Date.parse(dueDate)) / 86_400_000;
      return days >= least && days <= most;
    });
  return {
    notDue: late(-Infinity, -1),
    days0to30: late(0, 30),
    days31to60: late(31, 60),
    days61to90: late(61, 90),
    over90: late(91, Infinity),
    unallocated: -sum(({ dueDate }) => !dueDate),
    balance: sum(() => true),
  };
}

test.each([1, 2])(
  'each page of a past day is the sum of the books until then, for seed %d',
  async seed => {
    const firm = await newCredits(server);
    const dice = diceOf(seed);
    const days = await trade(firm, dice);
    const all = await loadChanges(firm);
    const chosen = [...dice.shuffled(days).slice(0, 25), ago(9), ago(20)];

    for (const asOf of chosen.flatMap(day => [day, addDays(day, -1)])) {
      const changes = all.filter(({ date }) => date <= asOf);
      const owing = Object.entries(groupBy(changes, one => one.partyId))
        .map(([partyId, own]) => ({ partyId, figures: ageingOf(own, asOf) }))
        .filter(({ figures }) => Object.values(figures).some(Boolean));
      const expected = orderBy(
        owing,
        [one => one.figures.balance, 'partyId'],
        ['desc', 'asc'],
      ).map(({ partyId, figures }) => ({
        partyId,
        ...mapValues(figures, moneyOf),
      }));

      const { listOutstanding } = firm.admin;
      const query = { asOf, limit: 3 };
      expect(await everyItem(listOutstanding, { query })).toMatchObject(
        expected,
      );
      expect((await listOutstanding({ query })).totals).toEqual(
        mapValues(ageingOf(changes, asOf), moneyOf),
      );
      const searched = await listOutstanding({ query: { asOf, q: 'trader' } });
      expect(searched.items).toMatchObject(expected);
    }
    expect(await findFaults(database)).toEqual([]);
  },
  60_000,
);

describe('with a long history', () => {
  const HISTORY =
    /^(allocations|ledgerEntries|pastAmounts|documents|payments|creditNotes)$/;
  let firm;
  beforeAll(async () => {
    firm = await newCredits(server);
    await firm.pay(await firm.owe('100'), '100');
    await firm.owe('100');
    await database.write(null, async db => {
      const { key } = await db
        .selectFrom('orgs')
        .select('key')
        .where('id', '=', firm.org.id)
        .executeTakeFirst();
      const month = `'20' || (10 + i % 16) || '-0' || (1 + i % 9)`;
      await copyRow(db, 'pastAmounts', key, 20_000, {
        dueDate: `'2027-' || i`,
        since: `${month} || '-01'`,
        until: `${month} || '-21'`,
      });
      await copyRow(db, 'documents', key, 20_000, {
        ...{ id: 'id || i', seq: 'i', searchNumber: `'old-' || i`, open: '0' },
        ...{ date: `${month} || '-01'`, postedOn: `${month} || '-01'` },
      });
      if (POSTGRES_SERVER) await sql`analyze`.execute(db);
    });
  }, 60_000);

  test.each(['2012-03-10', '2026-12-15'])(
    '%s reads what was open around it, and what is open now',
    async asOf => {
      const plans = await explain(
        () => firm.admin.listOutstanding({ query: { asOf } }),
        HISTORY,
      );
      const steps = plans.flatMap(plan => plan.steps ?? []);
      const allowed =
        /documents_open|documents_held_out|_unallocated|reach=\? AND until>\? AND until<\?/;
      expect(plans.some(plan => plan.sql.includes('pastAmounts'))).toBe(true);
      expect(plans.filter(plan => plan.rows > 1000)).toEqual([]);
      expect(
        steps.filter(
          step => HISTORY.test(step.split(' ')[1]) && !allowed.test(step),
        ),
      ).toEqual([]);
    },
  );
});
