import { mkdtempSync, rmSync, statSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';

import Sqlite from 'better-sqlite3';
import { delay } from 'es-toolkit';
import { sql } from 'kysely';

import { newFirm, startTestServer } from '../testing';

import { MIGRATIONS } from './migrations';
import { openSqlite } from './sqlite';
import { LOG_LIMIT_BYTES } from './sqlite-log';

let folder, file;
beforeEach(() => {
  folder = mkdtempSync(path.join(tmpdir(), 'haulbook-test-'));
  file = path.join(folder, 'haulbook.sqlite');
});
afterEach(() => {
  delete MIGRATIONS['9999-next'];
  rmSync(folder, { recursive: true });
});

function tablesIn(name) {
  const connection = new Sqlite(name);
  const tables = connection
    .prepare('select name from sqlite_master')
    .pluck()
    .all();
  connection.close();
  return tables;
}

test('a commit waits for the disk', async () => {
  const database = await openSqlite(file);
  const { rows } = await database.write(null, db =>
    sql`select synchronous from pragma_synchronous`.execute(db),
  );
  await database.close();
  const FULL = 2;
  expect(rows).toEqual([{ synchronous: FULL }]);
});

test('a full disk gives 503, reads go on, and writes resume once there is room', async () => {
  const database = await openSqlite(file);
  const server = await startTestServer({ database, logger: false });
  const firm = await newFirm(server);
  // SQLite reports this limit exactly as it does a full disk.
  const allowPages = count =>
    database.write(null, db =>
      sql.raw(`pragma max_page_count = ${count}`).execute(db),
    );
  const book = () => firm.admin.raw.createShipment({ body: firm.booking() });

  await allowPages(1);
  const answers = [];
  for (let round = 0; round < 10; round++)
    answers.push(...(await Promise.all([book(), book(), book()])));
  const booked = answers.filter(({ status }) => status === 201);
  const failed = answers.filter(({ status }) => status !== 201);
  expect(
    new Set(failed.map(({ body }) => `${body.status} ${body.code}`)),
  ).toEqual(new Set(['503 STORAGE_UNAVAILABLE']));
  expect((await firm.admin.listShipments()).items).toHaveLength(booked.length);

  await allowPages(1_000_000);
  expect(Number((await book()).body.waybill.slice(3))).toBe(booked.length + 1);
  await server.close();
});

/** Two connections to one file, as two threads of a server have. */
async function withTwo(work) {
  const [one, other] = [await openSqlite(file), await openSqlite(file)];
  await one.write(null, db => sql`create table notes (text)`.execute(db));
  await work(one, other);
  await Promise.all([one.close(), other.close()]);
}
const addNote = (db, bytes = 1) =>
  sql`insert into notes values (zeroblob(${bytes}))`.execute(db);
const countNotes = async db =>
  (await sql`select count(*) as count from notes`.execute(db)).rows[0].count;

test('a read sees one state, whatever is committed meanwhile', () =>
  withTwo(async (one, other) => {
    const counts = await one.read(async db => {
      const before = await countNotes(db);
      await other.write(null, addNote);
      return [before, await countNotes(db)];
    });
    expect(counts).toEqual([0, 0]);
    expect(await one.read(countNotes)).toBe(1);
  }));

test('a write that waits for another connection leaves its thread free', () =>
  withTwo(async (one, other) => {
    let waiting;
    await one.write(null, async db => {
      waiting = other.write(null, countNotes);
      await delay(20);
      await addNote(db);
    });
    expect(await waiting).toBe(1);
  }));

test('the log shrinks once a held read ends, with no further write', () =>
  withTwo(async (one, other) => {
    const logBytes = () => statSync(`${file}-wal`).size;
    await other.read(async held => {
      await countNotes(held);
      for (let count = 0; count < 3; count++)
        await one.write(null, db => addNote(db, LOG_LIMIT_BYTES / 2));
      // Long enough for a first try, which the read defeats.
      await delay(1200);
      expect(logBytes()).toBeGreaterThan(LOG_LIMIT_BYTES);
    });
    while (logBytes() > LOG_LIMIT_BYTES) await delay(50);
    expect(await other.read(countNotes)).toBe(3);
  }));

test('an upgrade that fails changes nothing', async () => {
  await (await openSqlite(file)).close();
  MIGRATIONS['9999-next'] =
    'create table depots (id text); drop table nothing_here';
  await expect(openSqlite(file)).rejects.toMatchObject({
    code: 'SQLITE_ERROR',
  });
  expect(tablesIn(file)).not.toContain('depots');
});

test('a new file that another process is setting up is waited for', async () => {
  const other = new Sqlite(file);
  other.exec('begin immediate');
  const [database] = await Promise.all([
    openSqlite(file),
    delay(50).then(() => other.close()),
  ]);
  const { rows } = await database.read(db =>
    sql`pragma journal_mode`.execute(db),
  );
  await database.close();
  expect(rows).toEqual([{ journal_mode: 'wal' }]);
});
