import { randomUUID } from 'node:crypto';
import { once } from 'node:events';
import { connect, createServer } from 'node:net';

import { sql } from 'kysely';

import { conflict } from '@haulbook/data';

import { newFirm, startTestServer } from '../testing';
import {
  createPostgresDatabase,
  POSTGRES_SERVER,
  queryPostgres,
} from '../testing/database';

import { openPostgres } from './postgres';

/** A network link to the test's PostgreSQL that can be cut. */
async function linkTo(databaseUrl) {
  const url = new URL(databaseUrl);
  const { hostname, port } = url;
  const sockets = [];
  const link = { isUp: true };
  const relay = createServer(near => {
    if (!link.isUp) return near.destroy();
    const far = connect(Number(port), hostname);
    for (const socket of [near, far])
      sockets.push(socket.on('error', () => {}));
    near.pipe(far).pipe(near);
  });
  await once(relay.listen(0, hostname), 'listening');
  url.port = relay.address().port;
  return Object.assign(link, {
    url: url.href,
    cut() {
      link.isUp = false;
      for (const socket of sockets.splice(0)) socket.destroy();
    },
    close: () => relay.close(),
  });
}

const serverOn = async url =>
  startTestServer({ database: await openPostgres(url), logger: false });

test('a lost connection gives 503, and the server recovers by itself', async () => {
  const link = await linkTo(await createPostgresDatabase());
  const server = await serverOn(link.url);
  const firm = await newFirm(server);
  const book = () => firm.admin.raw.createShipment({ body: firm.booking() });

  const cutMidWrite = await server.database
    .write(1, async db => {
      await db.updateTable('orgs').set({ nextWaybillNo: 77 }).execute();
      link.cut();
    })
    .catch(error => error);
  expect(server.database.isUnavailable(cutMidWrite)).toBe(true);
  expect((await book()).body).toMatchObject({
    status: 503,
    code: 'STORAGE_UNAVAILABLE',
  });
  expect((await server.app.inject('/health')).statusCode).toBe(503);

  link.isUp = true;
  expect((await book()).body.waybill).toBe('DEL000001');
  await server.close();
  link.close();
});

test('a connection lost in a shared commit fails all of its writes, whatever each had come to', async () => {
  const link = await linkTo(await createPostgresDatabase());
  const server = await serverOn(link.url);
  const { database } = server;
  const firm = await newFirm(server);
  const booking = { key: randomUUID(), body: firm.booking() };
  const setNext = nextWaybillNo => db =>
    db.updateTable('orgs').set({ nextWaybillNo }).execute();

  const outcomes = await Promise.allSettled([
    database.write(1, setNext(50)),
    database.write(1, async () => {
      link.cut();
      throw conflict('REFUSED', 'Only for its own caller');
    }),
    database.write(1, setNext(60)),
  ]);
  expect(outcomes.map(({ reason }) => database.isUnavailable(reason))).toEqual([
    true,
    true,
    true,
  ]);
  expect((await firm.admin.raw.createShipment(booking)).status).toBe(503);

  link.isUp = true;
  expect((await firm.admin.createShipment(booking)).waybill).toBe('DEL000001');
  await server.close();
  link.close();
});

test('writes that arrive together share a transaction, and keep their queries prepared', async () => {
  const server = await serverOn(await createPostgresDatabase());
  const firm = await newFirm(server);
  await firm.book();
  const look = () =>
    server.database.write(1, async db => {
      const { rows } = await sql`
        select txid_current() as id, count(*) as prepared from pg_prepared_statements`.execute(
        db,
      );
      return rows[0];
    });
  const [first, second] = await Promise.all([look(), look()]);
  expect(second.id).toBe(first.id);
  expect(first.prepared).toBeGreaterThan(0);
  await server.close();
});

test('a session that PostgreSQL ends is an outage, and a bad query is not', async () => {
  const database = await openPostgres(await createPostgresDatabase());
  const isOutage = query =>
    database.write(null, db => query.execute(db)).catch(database.isUnavailable);
  expect(
    await isOutage(sql`select pg_terminate_backend(pg_backend_pid())`),
  ).toBe(true);
  expect(await isOutage(sql`select from nothing_here`)).toBe(false);
  await database.close();
});

test('a busy organisation holds up neither reads nor another organisation', async () => {
  const server = await serverOn(await createPostgresDatabase());
  const [busy, other] = [await newFirm(server), await newFirm(server)];
  let release;
  const held = new Promise(resolve => (release = resolve));
  const queue = Array.from({ length: 30 }, () =>
    server.database.write(1, () => held),
  );

  expect((await other.book()).waybill).toBe('DEL000001');
  expect((await busy.admin.listBranches()).items).toHaveLength(3);
  release();
  await Promise.all(queue);
  await server.close();
});

test('a database that can’t hold every script is refused', async () => {
  await queryPostgres(
    POSTGRES_SERVER,
    `create database latin encoding 'LATIN1' locale 'C' locale_provider libc template template0`,
  );
  await expect(
    openPostgres(new URL('latin', POSTGRES_SERVER).href),
  ).rejects.toThrow('UTF8');
});
