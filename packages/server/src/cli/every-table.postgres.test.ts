import { randomUUID } from 'node:crypto';
import path from 'node:path';

import { range } from 'es-toolkit';
import { sql } from 'kysely';

import { addDays, API, todayIn } from '@haulbook/data';

import { newId } from '../db';
import { schedulePickup, shipmentStates } from '../testing';
import { commandForTests, inStorage, seedFirm } from '../testing/processes';
import { succeeded } from '../testing/restoring';
import { SAMPLES } from '../testing/samples';

const haulbook = commandForTests();

/** A restore ends sessions and invites, skips numbers, and says so in the audit trail. */
const AMENDED = /^(users|sessions|tickets|invites|orgs|auditEntries)$/;
/** These hold no records of a firm at work, or only while a job runs. */
const LEFT_EMPTY = [
  'backupStatus',
  'bankAcceptances',
  'deletedOrgs',
  'failedSignIns',
  'formerBranchCodes',
  'servers',
];

/** An invoice, a payment and a credit note, each of which changed after its own day. */
async function tradeLastWeek({ admin, customer, today }) {
  const [amount, reason] = ['100', 'Agreed'];
  const { id: invoiceId } = await admin.createOpeningInvoice({
    body: {
      customerId: customer.id,
      number: 'OLD/0',
      issueDate: addDays(today, -7),
      amount,
    },
  });
  const payment = await admin.createPayment({
    body: {
      ...{ direction: 'IN', partyId: customer.id, method: 'CHEQUE', amount },
      ...{ date: addDays(today, -6), autoAllocate: true },
    },
  });
  const note = await admin.createCreditNote({
    body: { invoiceId, amount, reason, date: addDays(today, -5) },
  });
  await admin.voidCreditNote({ id: note.id, body: { reason, date: today } });
  await admin.reversePayment({ id: payment.id, body: { reason, date: today } });
}

/** Its stored answer is long enough to be kept apart. */
async function scheduleLargePickup({ admin, book, today }) {
  const shipments = await Promise.all(range(250).map(() => book()));
  const createPickup = request =>
    admin.createPickup({ ...request, key: newId() });
  await schedulePickup({ createPickup }, shipments, { date: today });
}

function bookWithLongAnswer({ admin, booking }) {
  const line = { ...booking().packages[0], description: 'x'.repeat(500) };
  const body = booking({ packages: Array(100).fill(line) });
  return admin.createShipment({ key: randomUUID(), body });
}

async function makeEveryWrite(firm) {
  firm.today = todayIn(firm.org.timeZone, new Date());
  await tradeLastWeek(firm);
  await bookWithLongAnswer(firm);
  await scheduleLargePickup(firm);
  for (const [name, sample] of Object.entries(SAMPLES)) {
    if (API[name].method === 'GET') continue;
    await firm.admin[name](await sample(firm));
  }
  const { shipmentThatIs, tryMove } = shipmentStates(firm);
  const shipment = await shipmentThatIs('outForDelivery');
  await tryMove(shipment, 'DELIVERED', { signature: 'M40 200L90 60' });
}

const asText = row =>
  Object.entries(row)
    .map(([column, value]) => `${column}=${value}`)
    .sort()
    .join();

const rowsIn = settings =>
  inStorage(settings, database =>
    database.read(async db => {
      const tables = {};
      for (const { name } of await db.introspection.getTables()) {
        if (AMENDED.test(name)) continue;
        const { rows } = await sql`select * from ${sql.table(name)}`.execute(
          db,
        );
        tables[name] = rows.map(asText).sort();
      }
      return tables;
    }),
  );

test('the rows of every table survive a move to PostgreSQL, a backup and a restore', async () => {
  const first = haulbook.sqliteSettings();
  await seedFirm(first, makeEveryWrite);
  const rows = await rowsIn(first);
  const empty = Object.keys(rows).filter(name => rows[name].length === 0);
  expect(empty.sort()).toEqual(LEFT_EMPTY);

  async function expectWhole(settings, ...command) {
    expect(await haulbook.run(settings, ...command)).toMatchObject(succeeded);
    expect(await rowsIn(settings)).toEqual(rows);
    expect(await haulbook.run(settings, 'verify')).toMatchObject(succeeded);
  }
  const moved = { ...(await haulbook.newSettings()), ...first };
  const file = path.join(haulbook.newFolder(), 'backup.sqlite');
  await expectWhole(moved, 'migrate-to-postgres');
  expect(await haulbook.run(moved, 'backup', file)).toMatchObject(succeeded);
  await expectWhole(await haulbook.newSettings(), 'restore', file);
  await expectWhole(haulbook.sqliteSettings(), 'restore', file);
}, 180_000);
