import { findFaults } from '../cli/verify/faults';
import { readConfig } from '../config';
import { IN_MEMORY, openSqlite } from '../db/sqlite';
import { clientFor } from '../testing/client';
import { withImports } from '../testing/imports';
import { startTestServer } from '../testing/server';
import { newVisitor } from '../testing/sign-in';

import { DEMO_USERS, LIMITED_USERS } from './firm';
import { DEMO_PASSWORD, emailOf } from './staff';
import { bankStatement } from './statement';
import { tellStory } from './story';

// Just after midnight, when today has had the least time.
const NOW = '2025-03-19T18:40:00.000Z';

let server;
let firm;
beforeAll(async () => {
  // The demo runs on nothing else.
  server = await startTestServer({ database: await openSqlite(IN_MEMORY) });
  server.setNow(NOW);
  const { database } = server;
  firm = await tellStory({ database, config: readConfig({}) }, NOW);
}, 400_000);
afterAll(() => server.close());

async function signIn(name) {
  const account = { email: emailOf(name), password: DEMO_PASSWORD };
  const { token } = await newVisitor(server).enter('/auth/login', account);
  return clientFor(server.app, token);
}

const list = async (route, query) => (await firm.admin(route, { query })).items;

test('its books pass verify', async () => {
  expect(await findFaults(server.database)).toEqual([]);
});

test.each([
  ['listRates', { standard: true }],
  ['listShipments', { belowRate: true }],
  ['listDeliveryRuns', { status: 'CLOSED' }],
  ['listInvoiceRuns', {}],
  ['listCreditNotes', {}],
  ['listAdjustments', { kind: 'WITHHELD_TAX' }],
  ['listCashHolders', {}],
  ['listCashHandovers', {}],
  ['listReconciliations', {}],
])('%s has something to show for %j', async (route, query) => {
  expect(await list(route, query)).not.toEqual([]);
});

test('the driver signs in to a run that is out, with stops left to make', async () => {
  const driver = await signIn(LIMITED_USERS.driver);
  expect((await driver.raw.listShipments()).status).toBe(403);
  const [run] = (await driver.listCurrentRuns()).items;
  expect(run.status).toBe('OUT');
  expect(run.stops.map(stop => stop.outcome)).toContain(null);
});

test('one clerk acts only at their own branch', async () => {
  const clerk = await signIn(LIMITED_USERS.clerk);
  const runAt = code =>
    clerk.raw.createDeliveryRun({
      body: {
        branchId: firm.branches.find(branch => branch.code === code).id,
        driverName: 'Spare driver',
      },
    });
  expect((await runAt('DEL')).status).toBe(403);
  expect((await runAt('BOM')).status).toBe(201);
});

test('a customer owes more than their credit limit', async () => {
  const parties = await list('listParties', {});
  const owing = await list('listOutstanding', { kind: 'CUSTOMER' });
  const over = owing.filter(({ partyId, balance }) => {
    const { creditLimit } = parties.find(({ id }) => id === partyId);
    return creditLimit && +balance > +creditLimit;
  });
  expect(over).toHaveLength(1);
});

test('a few trips lose money, and a few attempts fail', async () => {
  const trips = await list('listManifests', { limit: 200 });
  const losses = trips.filter(trip => +trip.vendorCost > +trip.freight);
  const shipments = await list('listShipments', { limit: 200 });
  const retried = shipments.filter(({ attempts }) => attempts > 0);
  for (const few of [losses, retried]) {
    expect(few.length).toBeGreaterThan(1);
    expect(few.length).toBeLessThan(30);
  }
});

test('its bank statement imports, and all but the fee is recognised', async () => {
  const { bringIn } = withImports(firm, await signIn(DEMO_USERS.ACCOUNTS));
  const file = Buffer.from(await bankStatement(firm.accounts, firm.today));
  expect((await bringIn('BANK_STATEMENT', file)).counts).toMatchObject({
    problem: 0,
    duplicate: 0,
  });

  const lines = await list('listBankLines', { limit: 200 });
  expect(lines.length).toBeGreaterThan(15);
  expect(
    lines.filter(line => !line.proposal).map(line => line.description),
  ).toEqual(['ACCOUNT FEE']);
});
