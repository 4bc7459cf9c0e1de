import { sql } from 'kysely';

import { startTestServer } from '../../testing';
import { newCredits } from '../../testing/credits';

import { findFaults } from './faults';

async function faultsAfter(damage) {
  const server = await startTestServer();
  const firm = await newCredits(server);
  const invoice = await firm.owe('1000');
  await firm.pay(invoice, '900', firm.deducting(invoice, 'WITHHELD_TAX', '20'));
  await firm.credit(invoice, '100');
  const { id: paymentId } = await firm.receive('0.50');
  await firm.admin.createAdjustment({
    body: { paymentId, kind: 'ROUNDING', amount: '0.50', reason: 'Change' },
  });
  await firm.admin.voidInvoice(firm.on(await firm.owe('5')));
  await server.database.write(null, db => sql.raw(damage).execute(db));
  return findFaults(server.database).finally(() => server.close());
}

test('sound credits have no faults', async () => {
  expect(await faultsAfter('select 1')).toEqual([]);
});

test.each([
  [
    `update documents set credited = 7000, adjusted = 3000 where credited > 0`,
    'OLD-1: the amount credited is 70.00, but the records give 80.00',
  ],
  [
    `delete from allocations where "adjustmentId" is not null`,
    'OLD-1: the amount adjusted is 20.00, but the records give 0.00',
  ],
  [
    `delete from "ledgerEntries" where kind = 'CREDIT_NOTE'`,
    'CN-1: the amount in the ledger is 0.00, but the records give 100.00',
  ],
  [
    `update adjustments set "reversedOn" = date where amount < 0`,
    'the amount rounded off is 0.50, but the records give 0.00',
  ],
  [
    `update "ledgerEntries" set date = '2026-11-30' where kind = 'VOID'`,
    'OLD-2: the date of a correction is 2026-11-30, but the records give 2026-12-01 at the earliest',
  ],
  [
    `update "partyBalances" set balance = balance + 100`,
    'Lotus Textiles: the balance in Outstanding is -19.00, but the records give -20.00',
  ],
  [
    `delete from "partyBalances"`,
    'Lotus Textiles: the amount unallocated in Outstanding is 0.00, but the records give 20.00',
  ],
  [
    `update "dueTotals" set "dueDate" = '2027-01-01'`,
    'Customers, due on 2027-01-01: the total in Outstanding is -20.00, but the records give 0.00',
  ],
  [
    `delete from "pastAmounts"`,
    'Lotus Textiles on 2026-12-01: the change in past Outstanding is 0.00, but the records give',
  ],
  [
    `update "pastAmounts" set reach = 16`,
    'An amount open since 2026-12-01: the last day by which it is filed is 2026-12-17',
  ],
  [
    `update parties set "nameStart" = 'lo'`,
    'Lotus Textiles: the start by which a bank line finds it is lo, but the records give lot',
  ],
])('it notices: %s', async (damage, fault) => {
  expect(await faultsAfter(damage)).toContainEqual(
    expect.stringContaining(fault),
  );
});
