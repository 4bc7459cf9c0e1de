import { range } from 'es-toolkit';

import { conflict } from '@haulbook/data';

import { newFirm, serverForTests } from '../testing';

import { precompile } from './org-queries';
import { undoneOnError } from './savepoints';
import { Store } from './store';
import { together } from './together';

const server = serverForTests();

/** Writes, through a new firm's store, to a table that takes any key once. */
async function newCounters() {
  const { org, admin } = await newFirm(server);
  const { key } = await server.database.read(db =>
    db
      .selectFrom('orgs')
      .select('key')
      .where('id', '=', org.id)
      .executeTakeFirst(),
  );
  const inStore = work => async db =>
    work?.(await Store.open(db, key, admin.user, '2027-01-06T06:00:00.000Z'));
  const write = (work, readAhead?) =>
    server.database.write(key, inStore(work), inStore(readAhead));
  const saved = () =>
    write(async store => {
      const rows = await store
        .from('changeCounts')
        .select('topic')
        .where('count', '<', 0)
        .execute();
      return rows.map(({ topic }) => topic).sort();
    });
  return { write, saved };
}

const add = (store, topic) =>
  store.insert('changeCounts', { topic, count: -1 });

const outcomesOf = async writes =>
  (await Promise.allSettled(writes)).map(
    ({ status, reason }) => reason?.message ?? status,
  );

const DUPLICATE = expect.stringMatching(/unique/i);

test('a refusal or a failed query undoes its own write, and no other', async () => {
  const { write, saved } = await newCounters();
  const outcomes = await outcomesOf([
    write(store => add(store, 'first')),
    write(async store => {
      await add(store, 'refused');
      throw conflict('REFUSED', 'Not now');
    }),
    write(async store => {
      await add(store, 'fails last');
      await add(store, 'first');
    }),
    write(async store => {
      await add(store, 'first');
      await add(store, 'fails early');
      await store.from('branches').selectAll().execute();
    }),
    write(store => add(store, 'last')),
  ]);
  expect(outcomes).toEqual([
    'fulfilled',
    'Not now',
    DUPLICATE,
    DUPLICATE,
    'fulfilled',
  ]);
  expect(await saved()).toEqual(['first', 'last']);
});

test('a query that first runs after a failure still works later', async () => {
  const { write, saved } = await newCounters();
  const addThree = store =>
    store.insert(
      'changeCounts',
      ['a', 'b', 'c'].map(topic => ({ count: -1, topic })),
    );
  const outcomes = await outcomesOf([
    write(async store => {
      await add(store, 'twice');
      await add(store, 'twice');
      await addThree(store);
      await addThree(store);
    }),
    write(addThree),
  ]);
  expect(outcomes).toEqual([DUPLICATE, 'fulfilled']);
  expect(await saved()).toEqual(['a', 'b', 'c']);
});

test('a write can undo a part that failed, and keep the rest', async () => {
  const { write, saved } = await newCounters();
  const problem = await write(async store => {
    await add(store, 'before');
    const error = await undoneOnError(store.db, async () => {
      await add(store, 'part');
      await add(store, 'before');
    }).catch(thrown => thrown);
    await add(store, 'after');
    return error.message;
  });
  expect(problem).toEqual(DUPLICATE);
  expect(await saved()).toEqual(['after', 'before']);
});

test('a failure before a part began isn’t undone with that part', async () => {
  const { write, saved } = await newCounters();
  const outcomes = await outcomesOf([
    write(async store => {
      await add(store, 'twice');
      await add(store, 'twice');
      await undoneOnError(store.db, () => add(store, 'part')).catch(() => {});
    }),
    write(store => add(store, 'other')),
  ]);
  expect(outcomes).toEqual([DUPLICATE, 'fulfilled']);
  expect(await saved()).toEqual(['other']);
});

test('each write sees those before it, and a refused one takes no number', async () => {
  const { write } = await newCounters();
  const outcomes = await Promise.allSettled(
    range(150).map(index =>
      write(async store => {
        const serial = await store.takeSerial('nextWaybillNo');
        if (index % 3 === 0) throw conflict('REFUSED', 'Not now');
        return serial;
      }),
    ),
  );
  expect(outcomes.flatMap(({ value }) => value ?? [])).toEqual(range(1, 101));
});

test('counters and settings follow the writes of one commit, less what is undone', async () => {
  const { write } = await newCounters();
  const take = store => store.takeSerial('nextWaybillNo');
  const refuse = async store => {
    await take(store);
    await store.patchOrg({ name: 'Refused' });
    await store.countChange('counted');
    throw conflict('REFUSED', 'Not now');
  };
  const outcomes = await Promise.allSettled([
    write(take),
    write(store => store.patchOrg({ nextWaybillNo: 50, name: 'Renamed' })),
    write(take),
    write(store => store.countChange('counted')),
    write(refuse),
    write(async store => {
      await store.countChange('counted');
      await undoneOnError(store.db, () => refuse(store)).catch(() => {});
    }),
    write(async store => [store.org.name, await take(store)]),
  ]);
  expect(outcomes.flatMap(({ value }) => value ?? [])).toEqual([
    1,
    50,
    'Renamed',
    51,
  ]);
  const saved = await write(async store => ({
    ...store.org,
    ...(await store
      .from('changeCounts')
      .select('count')
      .where('topic', '=', 'counted')
      .executeTakeFirst()),
  }));
  expect(saved).toMatchObject({ name: 'Renamed', nextWaybillNo: 52, count: 2 });
});

test('writes whose inserts are joined see each other’s rows, and keep every value', async () => {
  const { write } = await newCounters();
  const name = 'D’Souza "\\" 😀\n';
  const addBranch = id => async store => {
    if (await store.find('branches', id)) throw conflict('TAKEN', 'Taken');
    const [serial, pack] = [
      await store.takeSerial('nextAnswerNo'),
      Buffer.from(id),
    ];
    await store.insert('branches', { id, code: id, name, city: '', closed: 0 });
    await store.insert('answers', { serial, answer: name, pack });
    if (id === 'NOT') throw conflict('REFUSED', 'Not now');
  };
  const ids = ['ONE', 'TWO', 'NOT', 'SIX', 'TEN', 'SIX', 'NIL'];
  expect(await outcomesOf(ids.map(id => write(addBranch(id))))).toEqual([
    'fulfilled',
    'fulfilled',
    'Not now',
    'fulfilled',
    'fulfilled',
    'Taken',
    'fulfilled',
  ]);
  const saved = await write(store =>
    store.from('answers').selectAll().orderBy('serial').execute(),
  );
  expect(saved.map(({ answer, pack }) => [answer, `${pack}`])).toEqual(
    ['ONE', 'TWO', 'SIX', 'TEN', 'NIL'].map(id => [name, id]),
  );
});

test('what was read ahead gives way to each change before it is used', async () => {
  const { write } = await newCounters();
  const find = store => store.find('branches', 'new');
  const row = { id: 'new', code: 'NEW', name: 'Added', city: '', closed: 0 };
  const rename = name => async store =>
    store.patch('branches', await find(store), { name });
  const steps = [
    () => {},
    store => store.insert('branches', row),
    async store => Object.assign(await find(store), { name: 'Only in hand' }),
    rename('Patched'),
    async store => {
      await rename('Refused')(store);
      await find(store);
      throw conflict('REFUSED', 'Not now');
    },
    store => store.deleteFrom('branches').where('id', '=', 'new').execute(),
  ];
  const names = await Promise.all(
    steps.map(step => {
      write(step, find).catch(() => {});
      return write(async store => (await find(store))?.name, find);
    }),
  );
  expect(names).toEqual([
    undefined,
    'Added',
    'Added',
    'Patched',
    'Patched',
    undefined,
  ]);
});

test('a failure that comes to light during a later refusal fails only its own write', async () => {
  const { write, saved } = await newCounters();
  const outcomes = await outcomesOf([
    write(store => add(store, 'first')),
    write(async store => {
      await store.from('branches').selectAll().execute();
      await add(store, 'first');
    }),
    write(() => Promise.reject(conflict('REFUSED', 'Not now'))),
    write(store => add(store, 'last')),
  ]);
  expect(outcomes).toEqual(['fulfilled', DUPLICATE, 'Not now', 'fulfilled']);
  expect(await saved()).toEqual(['first', 'last']);
});

test('no write is answered while a later one of its commit still runs', async () => {
  const { write } = await newCounters();
  const steps = [];
  await Promise.all([
    write(store => add(store, 'first')).then(() => steps.push('answered')),
    write(async store => {
      await store.from('branches').selectAll().execute();
      steps.push('ran');
    }),
  ]);
  expect(steps).toEqual(['ran', 'answered']);
});

test('a precompiled query keeps to its organisation, for lists of any length', async () => {
  const among = precompile((store, topics) =>
    store.from('changeCounts').select('topic').where('topic', 'in', topics),
  );
  const [one, other] = [await newCounters(), await newCounters()];
  await one.write(store => add(store, '0'));
  await other.write(store => add(store, '1'));
  for (const length of [2, 3, 2, 40]) {
    const find = store => among(store, range(length).map(String));
    expect(await one.write(find)).toEqual([{ topic: '0' }]);
    expect(await other.write(find)).toEqual([{ topic: '1' }]);
  }
});

test('of reads that run together, the first in order gives the error', async () => {
  const { write } = await newCounters();
  const reading = write(store =>
    together(
      store.get('parties', 'none', 'Customer'),
      Promise.reject(new Error('Sooner, but second')),
    ),
  );
  await expect(reading).rejects.toThrow('Customer not found');
});
