import { randomUUID } from 'node:crypto';

import { range } from 'es-toolkit';
import fc from 'fast-check';
import { sql } from 'kysely';

import { newFirm, serverForTests } from '../testing';

import { applyDiffs, diffFrom } from './answer-diff';
import { ANSWERS_IN_A_PACK } from './packed-answers';

const server = serverForTests();

const storedLength = async () => {
  const { rows } = await server.database.read(db =>
    sql`
      select sum(length) as length from (
        select length(answer) + coalesce(length(pack), 0) as length from answers
        union all select length(compressed) from "longAnswers"
      ) as stored`.execute(db),
  );
  return rows[0].length ?? 0;
};

test('keyed notes on one shipment take linear space, and each key keeps its first answer', async () => {
  const firm = await newFirm(server);
  const { id } = await firm.book();
  // Not through the test client, whose check of each answer would take most of the time.
  const note = async (index, key) => {
    const response = await server.app.inject({
      method: 'POST',
      url: `/shipments/${id}/events`,
      headers: {
        authorization: `Bearer ${firm.admin.token}`,
        'idempotency-key': key,
      },
      payload: {
        expectedStatus: 'BOOKED',
        note: `Call ${index}: “not at home” },{ 😀`,
      },
    });
    expect(response.statusCode).toBeLessThan(300);
    return response.body;
  };

  const kept = [];
  const lengths = [await storedLength()];
  for (let index = 1; index <= 500; index++) {
    const key = randomUUID();
    const answer = await note(index, key);
    if (index % 125 <= 1 || index === 30) kept.push({ index, key, answer });
    if (index % 250 === 0) lengths.push(await storedLength());
  }

  const [before, half, whole] = lengths;
  expect(whole - half).toBeLessThan((half - before) * 1.1);
  expect(whole - before).toBeLessThan(500 * 1500);
  for (const { index, key, answer } of kept)
    expect((await note(index, key)) === answer).toBe(true);
});

test('short answers are packed into a tenth of their length, and each key keeps its own', async () => {
  const [firm, other] = [await newFirm(server), await newFirm(server)];
  const before = await storedLength();
  const sent = [];
  const send = async (from, name, input) => {
    const request = { key: randomUUID(), ...input };
    const repeat = () => from.admin[name](request);
    sent.push({ repeat, answer: await repeat() });
    return sent.at(-1).answer;
  };
  const book = (from, index) => {
    const body = from.booking({ reference: `“${index}” 😀` });
    body.packages[0].description = 'Two\nlines';
    return send(from, 'createShipment', { body });
  };

  await book(other, 0);
  const { id } = await firm.addParty('VENDOR', 'Unused');
  await send(firm, 'deleteParty', { id });
  for (const index of range(2 * ANSWERS_IN_A_PACK)) await book(firm, index);

  expect((await storedLength()) - before).toBeLessThan(
    JSON.stringify(sent).length / 10,
  );
  for (const { repeat, answer } of sent) expect(await repeat()).toEqual(answer);
});

test('a chain of diffs gives back any text exactly', () => {
  const text = fc
    .array(fc.constantFrom('},{', '},', '{', 'a', 'b', '"', '\\', '😀', 'é'), {
      maxLength: 40,
    })
    .map(parts => parts.join(''));
  fc.assert(
    fc.property(text, text, text, (base, other, third) => {
      for (const between of [other, base + other, other + base]) {
        const diff = diffFrom(base, between);
        expect(applyDiffs([diff], base)).toBe(between);
        for (const wanted of [third, between + third, third + between]) {
          const diffs = [diffFrom(between, wanted), diff];
          expect(applyDiffs(diffs, base)).toBe(wanted);
        }
      }
    }),
    { seed: 12, numRuns: 1000 },
  );
});
