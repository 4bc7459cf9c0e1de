import { randomUUID } from 'node:crypto';

import { range } from 'es-toolkit';
import { sql } from 'kysely';

import { newFirm, startTestServer } from '../testing';
import { createPostgresDatabase } from '../testing/database';
import { withPgBouncer } from '../testing/pgbouncer';
import { commandForTests, seedFirm } from '../testing/processes';

import { openPostgres, SERVING_TIMEOUTS } from './postgres';

const haulbook = commandForTests();

test('two servers work through PgBouncer in transaction mode', async () =>
  withPgBouncer(await createPostgresDatabase(), async url => {
    const settings = { ...haulbook.sqliteSettings(), DATABASE_URL: url };
    const one = await haulbook.serve(settings);
    const firm = await seedFirm(settings);
    const other = await haulbook.serve(settings);

    // Each key goes to both servers at once, among bookings that are refused.
    const refused = firm.booking({ customerId: firm.vendor.id });
    const rounds = await Promise.all(
      Array.from({ length: 40 }, () => {
        const request = { key: randomUUID(), body: firm.booking() };
        return Promise.all([
          one.as(firm.admin).createShipment(request),
          other.as(firm.admin).createShipment(request),
          one.as(firm.admin).raw.createShipment({ body: refused }),
        ]);
      }),
    );
    for (const [first, second, refusal] of rounds) {
      expect(second).toEqual(first);
      expect(refusal.status).toBe(422);
    }
    const serials = rounds.map(([{ waybill }]) => Number(waybill.slice(3)));
    expect(serials.sort((a, b) => a - b)).toEqual(range(1, 41));
    expect((await one.as(firm.admin).listShipments()).items).toHaveLength(40);
    expect([await one.stop(), await other.stop()]).toEqual([0, 0]);
    expect((await haulbook.run(settings, 'verify')).code).toBe(0);
  }));

test('nothing is left in a session that others will get', async () =>
  withPgBouncer(await createPostgresDatabase(), async url => {
    const server = await startTestServer({ database: await openPostgres(url) });
    await (await newFirm(server)).book();
    const { rows } = await server.database.write(1, db =>
      sql`select name from pg_prepared_statements`.execute(db),
    );
    expect(rows).toEqual([]);
    await server.close();
  }));

test('a transaction left idle there still gives up its lock', async () =>
  withPgBouncer(await createPostgresDatabase(), async url => {
    const server = await startTestServer({ database: await openPostgres(url) });
    const firm = await newFirm(server);
    const stuck = await openPostgres(
      url,
      {},
      { ...SERVING_TIMEOUTS, idleInTransactionMs: 100 },
    );
    const outcome = stuck.write(1, async db => {
      await firm.book();
      await sql`select 1`.execute(db);
    });
    expect(await outcome.catch(stuck.isUnavailable)).toBe(true);
    expect((await firm.admin.listShipments()).items).toHaveLength(1);
    await Promise.all([stuck.close(), server.close()]);
  }));
