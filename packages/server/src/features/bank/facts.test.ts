import { range, sortBy } from 'es-toolkit';

import {
  addDays,
  choicesFor,
  fromHundredths,
  numberKeysOf,
  proposeAll,
  readLines,
} from '@haulbook/data';

import { serverForTests } from '../../testing';
import { diceOf } from '../../testing/bank/dice';
import { amountOf } from '../../testing/bank/firm';
import { addStatement } from '../../testing/bank/lines';
import { generateMonth } from '../../testing/bank/month';
import { TUNING_STYLES } from '../../testing/bank/styles';
import { contextOn, inWrite } from '../../testing/job';
import { loadNumbered, loadOpenDocuments } from '../books';

import { daysAround } from './candidates';
import {
  datedIn,
  loadCorrections,
  loadPayments,
  matchedPayments,
  unmatchedCorrections,
  unmatchedPayments,
} from './entries';
import { loadChoices, loadFacts, openLines } from './facts';
import { loadLessons } from './payers';

const server = serverForTests();

/** Every party and open document, and every payment within reach. It leaves out only cash. */
async function loadEverything(store, lines) {
  const parties = await store
    .from('parties')
    .selectAll()
    .orderBy('id')
    .execute();
  const dated = (query, column = 'date') =>
    query.where(datedIn(column, daysAround(lines)));
  const { entries } = await loadFacts(store, lines);
  return {
    parties,
    clues: readLines({
      lines,
      parties,
      numbered: await loadNumbered(store, lines.flatMap(numberKeysOf)),
      lessons: await loadLessons(store, lines),
    }),
    documents: await loadOpenDocuments(
      store,
      parties.map(({ id }) => id),
    ),
    entries: sortBy(
      [
        ...entries.filter(
          one => one.kind === 'PAYMENT' && one.method === 'CASH',
        ),
        ...(await loadPayments(
          dated(unmatchedPayments(store)).where('method', '<>', 'CASH'),
        )),
        ...(await loadCorrections(
          dated(unmatchedCorrections(store), 'ledgerEntries.date'),
        )),
      ],
      ['entryNo'],
    ),
    cheques: await loadPayments(
      dated(matchedPayments(store))
        .where('method', '=', 'CHEQUE')
        .where('reversedOn', 'is', null)
        .orderBy('date')
        .orderBy('seq'),
    ),
    region: store.org,
  };
}

/** Payments over four months, and lines for some of them that come early, late or with only a phone. */
async function addStragglers(firm, dice) {
  const rows = [];
  for (const index of range(240)) {
    const party = dice.pick(firm.customers);
    const amount = fromHundredths(amountOf(dice));
    const date = addDays('2026-09-01', dice.between(0, 120));
    const { id } = await firm.admin.createPayment({
      body: {
        ...{ direction: 'IN', partyId: party.id, date, amount },
        method: dice.pick(['CHEQUE', 'BANK_TRANSFER', 'CARD']),
        autoAllocate: false,
      },
    });
    if (index % 20 === 0)
      await firm.admin.reversePayment({ id, body: { reason: 'Returned' } });
    if (index % 4 !== 0) continue;
    const late = dice.pick([-45, -4, -3, 14, 15, 90]);
    const who = dice.pick([party.name, party.phone.slice(-10), 'unknown']);
    rows.push([addDays(date, late), amount, `CHQ ${who}`]);
  }
  await addStatement(server, firm, rows);
}

test('what is loaded for a few lines gives the same proposals and choices as all the books', async () => {
  const dice = diceOf(3);
  const { firm } = await generateMonth(server, dice, TUNING_STYLES.dashes);
  await addStragglers(firm, dice);
  const kinds = new Set();

  await inWrite(contextOn(server.database), firm, firm.admin, async store => {
    const open = await openLines(store).execute();
    for (let start = 0; start < open.length; start += 3) {
      const lines = open.slice(start, start + dice.between(1, 3));
      const proposals = proposeAll(await loadFacts(store, lines));
      expect(proposals).toEqual(proposeAll(await loadEverything(store, lines)));
      for (const { kind } of proposals.values()) kinds.add(kind);
      if (start % 2 === 1) continue;

      const [line] = lines;
      const partyId = dice.pick([undefined, dice.pick(firm.customers).id]);
      expect(await loadChoices(store, line, partyId)).toEqual(
        choicesFor(await loadEverything(store, [line]), partyId),
      );
    }
  });
  expect([...kinds]).toEqual(
    expect.arrayContaining(['RECORDED', 'NEW_PAYMENT']),
  );
}, 120_000);
