import { isEqual, pick } from 'es-toolkit';
import fc from 'fast-check';

import { SHIPMENT_STATUSES, timeAfter } from '@haulbook/data';

import { findFaults } from '../../cli/verify/faults';
import { newFirm, serverForTests } from '../../testing';
import { arrived } from '../../testing/deliveries';
import { OPERATIONS, PIECE_OPERATIONS } from '../../testing/operations';
import {
  expectFlagsToAgree,
  expectOnePlaceEach,
  expectTotalsOfLines,
} from '../../testing/random-operations/dock';
import {
  EXCEPTION_OPERATIONS,
  RUN_OPERATIONS,
} from '../../testing/random-operations/last-mile';
import { expectLegalMoves } from '../../testing/random-operations/moves';
import {
  expectCashToAddUp,
  expectOneRunEach,
  expectRunsToHoldTheirCash,
} from '../../testing/random-operations/runs';
import { readTables } from '../../testing/random-operations/state';

const server = serverForTests();

const SEED = Number(process.env.OPERATIONS_SEED ?? 20270106);
const RUNS = Number(process.env.OPERATIONS_RUNS ?? 5);

const DOCK = { ...OPERATIONS, ...PIECE_OPERATIONS, ...EXCEPTION_OPERATIONS };

const LAST_MILE = {
  ...RUN_OPERATIONS,
  ...EXCEPTION_OPERATIONS,
  updateShipment: OPERATIONS.updateShipment,
  addShipmentEvent: { ...OPERATIONS.addShipmentEvent, weight: 2 },
};

// What could take a parcel from under a run. Few steps reach these, so they needn't all succeed.
const DOCK_AND_RUNS = {
  ...DOCK,
  ...pick(RUN_OPERATIONS, ['createDeliveryRun', 'startDeliveryRun', 'endStop']),
};

const stepsOf = (operations, length) =>
  fc.array(
    fc.record({
      name: fc.constantFrom(
        ...Object.entries(operations).flatMap(([name, { weight }]) =>
          Array(weight).fill(name),
        ),
      ),
      rolls: fc.array(fc.nat(999), { minLength: 8, maxLength: 8 }),
    }),
    { minLength: length, maxLength: length },
  );

const cargoIn = state => [
  pick(state, [
    'pickups',
    'pickupShipments',
    'loadingSheets',
    'sheetShipments',
    'manifests',
  ]),
  state.shipments.map(row => [row.pieces, row.actualGrams]),
];

async function expectInvariants(firm, before, after, route) {
  expectLegalMoves(before, after, route);
  expectOnePlaceEach(after);
  expectFlagsToAgree(after);
  expectOneRunEach(after);
  expectCashToAddUp(firm, before, after);
  if (!isEqual(cargoIn(before), cargoIn(after)))
    await expectTotalsOfLines(firm, after);
  if (after.payments.length > 0) await expectRunsToHoldTheirCash(firm, after);
}

/** Gives the operations that were accepted, and the statuses that were reached. */
async function runAtRandom(operations, { atDestination, length }) {
  const accepted = new Set();
  const reached = new Set();

  async function follow(steps) {
    let now = '2027-01-06T06:00:00.000Z';
    server.setNow(now);
    const firm = await newFirm(server);
    const clerk = await firm.addMember('OPS');
    await arrived(firm, atDestination);
    let before = await readTables(server, firm);
    const taken = [];
    for (const { name, rolls } of steps) {
      const { route = name, byClerk, request } = operations[name];
      const input = request(firm, before, rolls);
      if (!input) continue;
      server.setNow((now = timeAfter(now, 10, 'minute')));
      const client = byClerk && rolls.at(-1) % 4 ? clerk : firm.admin;
      const { status } = await client.raw[route](input);
      const after = await readTables(server, firm);
      taken.push(`${status} ${route} ${JSON.stringify(input)}`);
      try {
        if (status >= 300) {
          expect([409, 422]).toContain(status);
          expect(after).toEqual(before);
          continue;
        }
        await expectInvariants(firm, before, after, route);
      } catch (fault) {
        fault.message += `\n\nThe last steps:\n${taken.slice(-5).join('\n')}`;
        throw fault;
      }
      accepted.add(name);
      after.shipments.forEach(shipment => reached.add(shipment.status));
      before = after;
    }
  }

  await fc.assert(fc.asyncProperty(stepsOf(operations, length), follow), {
    seed: SEED,
    numRuns: RUNS,
    unbiased: true,
    endOnFailure: true,
  });
  expect(await findFaults(server.database)).toEqual([]);
  return { accepted, reached };
}

describe('random operations keep every invariant, and a refusal changes nothing', () => {
  const timeout = RUNS * 40_000;

  // A run that never got anywhere would prove nothing.
  test(
    'from the booking on',
    async () => {
      const { accepted, reached } = await runAtRandom(DOCK_AND_RUNS, {
        atDestination: 2,
        length: 300,
      });
      expect(Object.keys(DOCK).filter(name => !accepted.has(name))).toEqual([]);
      expect(reached).toEqual(new Set(SHIPMENT_STATUSES));
    },
    timeout,
  );

  test(
    'from the destination on',
    async () => {
      const { accepted } = await runAtRandom(LAST_MILE, {
        atDestination: 8,
        length: 120,
      });
      expect(accepted).toEqual(new Set(Object.keys(LAST_MILE)));
    },
    timeout,
  );
});
