import { randomUUID } from 'node:crypto';
import path from 'node:path';

import { lookUpKey } from '../http/idempotency';
import { createPostgresDatabase, queryPostgres } from '../testing/database';
import { commandForTests, inStorage, seedFirm } from '../testing/processes';
import { refused } from '../testing/restoring';
import { overview, trade } from '../testing/trade';

const haulbook = commandForTests();

test('migrate-to-postgres moves everything once, and numbering carries on', async () => {
  const onSqlite = haulbook.sqliteSettings();
  const onPostgres = {
    ...onSqlite,
    DATABASE_URL: await createPostgresDatabase(),
  };
  const firm = await seedFirm(onSqlite, async seeded => {
    // More than one batch of the copy.
    await Promise.all(Array.from({ length: 600 }, () => seeded.book()));
    return trade(seeded);
  });
  const move = () => haulbook.run(onPostgres, 'migrate-to-postgres');

  const old = await haulbook.serve(onSqlite);
  const before = await overview(old.as(firm.admin));
  expect((await move()).stderr).toContain('Stop it first');
  await old.stop();

  expect(await move()).toMatchObject({
    code: 0,
    stdout: expect.stringContaining('totals agree'),
  });
  expect(await haulbook.run(onPostgres, 'verify')).toMatchObject({ code: 0 });
  const server = await haulbook.serve(onPostgres);
  expect(server.output).not.toContain(
    new URL(onPostgres.DATABASE_URL).password,
  );
  const admin = server.as(firm.admin);
  expect(await overview(admin)).toEqual(before);
  expect(await admin.createShipment({ body: firm.booking() })).toMatchObject({
    waybill: 'DEL000605',
  });

  expect((await move()).stderr).toContain('Stop it first');
  await server.stop();
  expect(await move()).toMatchObject({
    code: 1,
    stderr: expect.stringContaining('holds data already'),
  });

  // The file that was left behind lacks that booking.
  for (const command of ['serve', 'backup'])
    expect(await haulbook.run(onSqlite, command)).toMatchObject(
      refused('set DATABASE_URL'),
    );
  const { stderr } = await haulbook.run(
    onPostgres,
    'migrate-to-postgres',
    '--replace',
  );
  const advice = /"haulbook (.*)"/.exec(stderr)[1].split(' ');
  expect((await haulbook.run(onPostgres, ...advice)).stdout).toContain(
    'Next waybill: 606 (the backup has 605)',
  );
});

test('a key keeps its answer through the move, a backup and a restore', async () => {
  const onSqlite = haulbook.sqliteSettings();
  const onPostgres = {
    ...onSqlite,
    DATABASE_URL: await createPostgresDatabase(),
  };
  const restored = haulbook.sqliteSettings();
  const backup = path.join(haulbook.newFolder(), 'backup.sqlite');
  const key = randomUUID();
  const { booked } = await seedFirm(onSqlite, async firm => ({
    booked: await firm.admin.createShipment({ key, body: firm.booking() }),
  }));
  const answerIn = settings =>
    inStorage(settings, database => database.read(db => lookUpKey(db, 1, key)));
  const { earlier } = await answerIn(onSqlite);
  expect(JSON.parse(earlier.answer)).toMatchObject(booked);

  await haulbook.run(onPostgres, 'migrate-to-postgres');
  expect((await answerIn(onPostgres)).earlier).toEqual(earlier);
  await haulbook.run(onPostgres, 'backup', backup);
  await haulbook.run(restored, 'restore', backup, '--move');
  expect((await answerIn(restored)).earlier).toEqual(earlier);
});

test('the copy ends with every index and constraint of a new database', async () => {
  const structureOf = ({ DATABASE_URL }) =>
    queryPostgres(
      DATABASE_URL,
      `select indexdef as part from pg_indexes where schemaname = 'public'
       union all select conname || pg_get_constraintdef(oid) from pg_constraint
       order by part`,
    );
  const [fresh, copy] = [
    await haulbook.newSettings(),
    await haulbook.newSettings(),
  ];
  await seedFirm(fresh);
  await seedFirm({ HAULBOOK_DATA: copy.HAULBOOK_DATA });
  expect(await haulbook.run(copy, 'migrate-to-postgres')).toMatchObject({
    code: 0,
  });
  expect(await structureOf(copy)).toEqual(await structureOf(fresh));
});
