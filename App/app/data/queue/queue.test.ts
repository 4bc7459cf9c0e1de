import { AppState } from 'react-native';
import { act } from '@testing-library/react-native';
import { delay } from 'es-toolkit';

import { addDays } from '@haulbook/data';

import { dialogs } from '@app/components';
import {
  billingFor,
  eventually,
  FETCHED_AHEAD,
  issuedInvoice,
  newFirm,
  outcomeOf,
  paying,
  receipt,
  standInForTests,
  startPhone,
} from '@app/testing';

import { useList, useQueue, useQueued, useSignOut, useSubmit } from '..';

import { selectQueued } from './slice';

const server = standInForTests();

const queuedOn = phone => selectQueued(phone.state());
const flush = phone => act(() => phone.queue().flush());
const isEmptied = phone =>
  eventually(() => expect(phone.device.keysOf('queue:')).toEqual([]));

function submit(phone, name, input, queuedId) {
  const { result } = phone.mount(() => useSubmit(name));
  return outcomeOf(() =>
    result.current(input, { summary: name, id: queuedId }),
  );
}

async function setDown(phone, isDown) {
  server.isDown = isDown;
  await act(() => phone.sync.checkConnection());
}

async function setUp() {
  const firm = await newFirm(server);
  const phone = await startPhone(firm.admin);
  const book = (changes, queuedId) =>
    submit(phone, 'createShipment', { body: firm.booking(changes) }, queuedId);
  const pay = (changes, queuedId) =>
    submit(phone, 'createPayment', { body: receipt(firm, changes) }, queuedId);
  const move = (id, body) => submit(phone, 'addShipmentEvent', { id, body });
  const shipments = async () => (await firm.admin.listShipments()).items;
  return { firm, phone, book, pay, move, shipments };
}

const PICK_UP = { expectedStatus: 'BOOKED', status: 'PICKED_UP' };

afterEach(() => jest.useRealTimers());

test('online, an item is on the device before its request leaves', async () => {
  const { phone, book } = await setUp();
  let stored;
  server.faultFor = ({ name }) => {
    if (name === 'createShipment') stored = phone.device.keysOf('queue:');
  };
  const { status, id, record } = await book();
  expect([status, record.id, record.waybill]).toEqual([
    'saved',
    id,
    'DEL000001',
  ]);
  expect(stored).toEqual([expect.stringContaining(id)]);
  expect(queuedOn(phone)).toEqual([]);
});

test('a prompt refusal goes to the form, and doesn’t stay queued', async () => {
  const { phone, book } = await setUp();
  const { errors } = await book({ freight: 'much' });
  expect(errors).toMatchObject([{ path: 'freight' }]);
  await isEmptied(phone);
});

test('a slow server leaves the item queued, and its late refusal visible', async () => {
  const { phone, book } = await setUp();
  let release;
  server.failNext('createShipment', new Promise(done => (release = done)));
  expect((await book({ freight: 'much' })).status).toBe('queued');
  release();
  await eventually(() => expect(queuedOn(phone)[0].refusal.status).toBe(422));
});

test('a lost answer, a refused payment and two syncs give two waybills, in order', async () => {
  const { firm, phone, book, pay } = await setUp();
  await firm.book();
  await setDown(phone, true);
  const a = await book();
  await pay({ amount: 'much' });
  const b = await book();

  server.failNext('createShipment', 'lostAnswer');
  await setDown(phone, false);
  await flush(phone);
  await act(() => Promise.all([1, 2].map(() => phone.queue().flush())));

  const { items } = await firm.admin.listShipments();
  const waybills = Object.fromEntries(items.map(row => [row.id, row.waybill]));
  expect(items).toHaveLength(3);
  expect([waybills[a.id], waybills[b.id]]).toEqual(['DEL000002', 'DEL000003']);
  expect(queuedOn(phone)).toMatchObject([
    {
      name: 'createPayment',
      refusal: { errors: [{ path: 'amount' }] },
    },
  ]);
});

test('after a 401 the queue waits for its own user, and no other sees or sends it', async () => {
  const { firm, phone, book, shipments } = await setUp();
  await setDown(phone, true);
  for (const freight of ['1', '2', '3']) await book({ freight });
  server.failNext('createShipment', 401);
  await setDown(phone, false);
  await eventually(() => expect(phone.state().session.token).toBeNull());

  await phone.signIn(await firm.addMember('OPS'));
  await flush(phone);
  expect(queuedOn(phone)).toEqual([]);
  expect(await shipments()).toEqual([]);

  await phone.signIn(firm.admin);
  await isEmptied(phone);
  expect(await shipments()).toHaveLength(3);
});

test('a change of user during a round stops it', async () => {
  const { firm, phone, book, shipments } = await setUp();
  await setDown(phone, true);
  await book();
  await book();
  let release;
  server.failNext('createShipment', new Promise(done => (release = done)));
  const round = phone.queue();
  await setDown(phone, false);
  await eventually(async () => expect(await shipments()).toHaveLength(1));
  await phone.signIn(await firm.addMember('OPS'));
  release();
  await act(() => round.flush());
  expect(await shipments()).toHaveLength(1);
  expect(phone.device.keysOf('queue:')).toHaveLength(1);
});

test.each([503, 429, 'dropped', 'portal'])(
  '%p is tried again unasked, and is never a refusal',
  async fault => {
    const { phone, book, shipments } = await setUp();
    server.failNext('createShipment', fault);
    expect((await book()).status).toBe('queued');
    expect(queuedOn(phone)[0].refusal).toBeUndefined();
    await isEmptied(phone);
    expect(await shipments()).toHaveLength(1);
  },
);

test('the pause between tries grows, and a return to the app cuts it short', async () => {
  const { phone, book } = await setUp();
  server.faultFor = ({ name }) => (name === 'createShipment' ? 503 : undefined);
  jest.useFakeTimers({ doNotFake: ['nextTick', 'setImmediate'] });
  await book();
  await act(() => jest.advanceTimersByTimeAsync(20_000));
  // At once, and then after about 1, 2, 4 and 8 seconds.
  expect(server.callsOf('createShipment')).toHaveLength(5);

  jest.useRealTimers();
  server.faultFor = undefined;
  const [, onAppState] = AppState.addEventListener.mock.lastCall;
  act(() => onAppState('active'));
  await isEmptied(phone);
});

test('an event follows its queued booking, and keeps the time it happened', async () => {
  const { firm, phone, book, move } = await setUp();
  await setDown(phone, true);
  const { id } = await book();
  await move(id, PICK_UP);
  const times = queuedOn(phone).map(item => item.input.body.at);

  server.isDown = false;
  await isEmptied(await phone.restart());
  const { status, events } = await firm.admin.getShipment({ id });
  expect(status).toBe('PICKED_UP');
  expect(events.map(event => event.at)).toEqual(times);
});

test('the order holds when the clock is set back, and across a restart', async () => {
  const { firm, phone, book, shipments } = await setUp();
  await setDown(phone, true);
  const first = await book();
  const restarted = await phone.restart();
  const now = jest.spyOn(Date, 'now').mockReturnValue(Date.now() - 3_600_000);
  await submit(restarted, 'createShipment', { body: firm.booking() });
  now.mockRestore();
  await setDown(restarted, false);
  await isEmptied(restarted);
  expect(await shipments()).toHaveLength(2);
  expect((await firm.admin.getShipment(first)).waybill).toBe('DEL000001');
});

test('a refused booking holds back only its own event, until it is mended', async () => {
  const { firm, phone, book, move, shipments } = await setUp();
  await setDown(phone, true);
  const refused = await book({ freight: 'much' });
  await move(refused.id, PICK_UP);
  const other = await book();
  await setDown(phone, false);
  await flush(phone);
  expect(await shipments()).toMatchObject([{ id: other.id }]);
  expect(queuedOn(phone).map(item => item.refusal?.status)).toEqual([
    422,
    undefined,
  ]);

  expect((await book({ freight: 'more' }, refused.id)).status).toBe(422);
  expect(queuedOn(phone)).toHaveLength(2);
  expect((await book({ freight: '5' }, refused.id)).status).toBe('saved');
  await isEmptied(phone);
  expect((await firm.admin.getShipment(refused)).status).toBe('PICKED_UP');
});

test('an edit of an item whose answer was lost makes no second record', async () => {
  const { firm, phone, pay } = await setUp();
  server.failNext('createPayment', 'lostAnswer', 403);
  const { id } = await pay();
  await flush(phone);
  expect(queuedOn(phone)[0].refusal.status).toBe(403);

  await pay({ amount: '200' }, id);
  await flush(phone);
  expect(queuedOn(phone)[0].refusal.detail).toMatch('already been saved');
  const { items } = await firm.admin.listPayments();
  expect(items).toMatchObject([{ id, amount: '100.00' }]);
});

test('two tabs keep each other’s items, and each is saved once', async () => {
  const { firm, phone, book, shipments } = await setUp();
  const tab = await startPhone(firm.admin, phone.device);
  await setDown(phone, true);
  await book();
  await submit(tab, 'createShipment', { body: firm.booking() });
  await book();
  expect(phone.device.keysOf('queue:')).toHaveLength(3);
  server.isDown = false;
  await act(() => Promise.all([phone, tab].map(one => one.queue().flush())));
  await isEmptied(phone);
  expect(await shipments()).toHaveLength(3);
});

test('an item of another format is neither sent nor removed', async () => {
  const { phone, book, shipments } = await setUp();
  await setDown(phone, true);
  await book();
  const [key] = phone.device.keysOf('queue:');
  const text = phone.device.values
    .get(key)
    .replace('"version":1', '"version":2');
  phone.device.values.set(key, text);
  await flush(phone);
  await setDown(phone, false);
  await flush(phone);
  expect(await shipments()).toEqual([]);
  expect(phone.device.values.get(key)).toBe(text);
});

test('a synced booking appears in the open list', async () => {
  const { phone, book } = await setUp();
  const { result } = phone.mount(() => useList('listShipments', {}));
  await eventually(() => expect(result.current.items).toEqual([]));
  await setDown(phone, true);
  await book();
  await setDown(phone, false);
  await eventually(() => expect(result.current.items).toHaveLength(1));
});

test('a saved booking stays in its list when the signal goes at once', async () => {
  const { phone, book } = await setUp();
  const { result } = phone.mount(() => useList('listShipments', {}));
  await eventually(() => expect(result.current.items).toEqual([]));
  server.faultFor = ({ name }) =>
    name === 'createShipment' ? undefined : 'dropped';
  await book();
  await eventually(() =>
    expect(result.current.items).toMatchObject([{ waybill: 'DEL000001' }]),
  );
});

test('signing out warns of unsent items, keeps them, and clears the cache', async () => {
  const { firm, phone, book } = await setUp();
  await eventually(() =>
    expect(phone.device.keysOf('cache:')).toHaveLength(FETCHED_AHEAD),
  );
  server.faultFor = ({ name }) => (name === 'createShipment' ? 503 : undefined);
  await book();
  const confirm = jest.spyOn(dialogs, 'confirm').mockResolvedValue(false);
  const { result } = phone.mount(useSignOut);
  await outcomeOf(result.current);
  expect(confirm.mock.lastCall[0].title).toBe('1 item not sent yet');
  expect(phone.state().session.token).toBe(firm.admin.token);

  confirm.mockResolvedValue(true);
  await outcomeOf(result.current);
  expect(phone.state().session.token).toBeNull();
  expect(phone.device.keysOf('cache:')).toEqual([]);
  expect(phone.device.keysOf('queue:')).toHaveLength(1);
  await eventually(async () =>
    expect((await firm.admin.raw.getMe()).status).toBe(401),
  );
});

describe('money that was taken reaches the books', () => {
  async function collectOffline(before = async () => {}) {
    const firm = await newFirm(server);
    const phone = await startPhone(await firm.addMember('OPS'));
    const prepaid = firm.booking({ paymentMode: 'PREPAID', freight: '1000' });
    const saved = await before(firm, prepaid);
    await setDown(phone, true);
    const { id } =
      saved ?? (await submit(phone, 'createShipment', { body: prepaid }));
    const body = receipt(firm, { amount: '1180', shipmentId: id });
    const cash = await submit(phone, 'createPayment', { body });
    async function sync() {
      await setDown(phone, false);
      await isEmptied(phone);
      return firm.admin.getPayment(cash);
    }
    const flagged = async () =>
      (await firm.admin.listPayments({ query: { flagged: true } })).items;
    return { firm, phone, id, body, prepaid, sync, flagged };
  }

  test('when the office was paid meanwhile', async () => {
    const { firm, body, sync, flagged } = await collectOffline((one, prepaid) =>
      one.admin.createShipment({ body: prepaid }),
    );
    await firm.admin.createPayment({
      body: { ...body, method: 'BANK_TRANSFER' },
    });
    const { id, amount } = await sync();
    expect(amount).toBe('1180.00');
    expect(await flagged()).toMatchObject([{ id, unallocated: '1180.00' }]);
  });

  test('when its booking is discarded', async () => {
    const { phone, id, sync, flagged } = await collectOffline();
    const { discard } = phone.mount(useQueue).result.current;
    await outcomeOf(() => discard(id));
    const payment = await sync();
    expect(await flagged()).toMatchObject([
      { id: payment.id, amount: '1180.00' },
    ]);
  });

  test('under the customer that its booking is changed to', async () => {
    const { firm, phone, id, prepaid, sync, flagged } = await collectOffline();
    const other = await firm.addParty('CUSTOMER', 'Summit Pharma');
    const body = { ...prepaid, customerId: other.id };
    await submit(phone, 'createShipment', { body }, id);
    expect(await sync()).toMatchObject({ partyId: other.id, shipmentId: id });
    expect(await flagged()).toEqual([]);
  });

  test('on the first open day, when its own has since closed', async () => {
    const { firm, phone, pay } = await setUp();
    const today = receipt(firm).date;
    const date = addDays(today, -1);
    await setDown(phone, true);
    const { id } = await pay({ date });
    await billingFor(firm, today).close(date);
    await setDown(phone, false);
    await isEmptied(phone);
    expect(await firm.admin.getPayment({ id })).toMatchObject({ date: today });
  });

  test('but a form that is still open is told that it doesn’t fit', async () => {
    const { firm, phone, pay } = await setUp();
    const refusal = await pay(paying(await issuedInvoice(firm), '150'));
    expect(refusal.code).toBe('OVER_ALLOCATION');
    await isEmptied(phone);
    expect((await firm.admin.listPayments()).items).toEqual([]);
  });
});

test('a proxy that fails writes and passes reads gets the same growing pause', async () => {
  const { phone, book } = await setUp();
  server.faultFor = ({ name }) => name === 'createShipment' && 'badGateway';
  jest.useFakeTimers({ doNotFake: ['nextTick', 'setImmediate'] });
  await book();
  for (let tenth = 0; tenth < 100; tenth++) {
    await act(() => phone.sync.checkConnection());
    await act(() => jest.advanceTimersByTimeAsync(100));
  }
  // At once, and then after about 1, 2 and 4 seconds.
  expect(server.callsOf('createShipment')).toHaveLength(4);
});

test('what the first release queued is read and sent', async () => {
  const { firm, phone } = await setUp();
  const [id, cash, event] = [1, 2, 3].map(() => crypto.randomUUID());
  const at = new Date().toISOString();
  const booking = firm.booking({ id, at, paymentMode: 'PREPAID' });
  [
    [id, 'createShipment', { body: booking }],
    [
      cash,
      'createPayment',
      { body: receipt(firm, { id: cash, shipmentId: id, allocations: [] }) },
    ],
    [event, 'addShipmentEvent', { id, body: { ...PICK_UP, at } }],
  ].forEach(([key, name, input], order) =>
    phone.device.values.set(
      `queue:${firm.admin.user.id}.${firm.org.id}:${key}`,
      JSON.stringify({
        version: 1,
        item: { id: key, name, input, summary: name, queuedAt: at, order },
      }),
    ),
  );
  await isEmptied(await phone.restart());
  expect((await firm.admin.getShipment({ id })).status).toBe('PICKED_UP');
  expect((await firm.admin.getPayment({ id: cash })).shipmentId).toBe(id);
});

test('more items than Android reads at once all load', async () => {
  const { phone, book } = await setUp();
  await setDown(phone, true);
  const { id } = await book();
  const [key] = phone.device.keysOf('queue:');
  const text = phone.device.values.get(key);
  for (let copy = 1; copy < 1200; copy++) {
    phone.device.values.set(key.replace(id, copy), text.replaceAll(id, copy));
  }
  const restarted = await phone.restart();
  await eventually(() => expect(queuedOn(restarted)).toHaveLength(1200));
});

test('trying again to send what waits draws no screen again', async () => {
  const { phone, book } = await setUp();
  server.faultFor = ({ name }) => name === 'createShipment' && 503;
  const drawn = new Set();
  phone.mount(() => drawn.add(useQueued('createShipment')[0]));
  // The device leaves out a field that is undefined.
  await book({ reference: undefined });
  await flush(phone);
  expect([...drawn]).toEqual([undefined, queuedOn(phone)[0]]);
});

test('a long queue has the screens read again once, and not for each item', async () => {
  const { phone, book } = await setUp();
  const { result } = phone.mount(() => useList('listManifests', {}));
  await eventually(() =>
    expect(phone.device.keysOf('cache:')).toHaveLength(FETCHED_AHEAD + 1),
  );
  server.faultFor = ({ name }) =>
    ({ createShipment: 503, getChanges: 'timeout' })[name];
  void phone.sync.checkConnection();
  for (const freight of ['1', '2', '3', '4']) await book({ freight });
  const before = server.callsOf('listManifests').length;
  server.faultFor = undefined;
  await flush(phone);
  // A screen's read starts a moment after it is asked for.
  await act(() => delay(0));
  expect([queuedOn(phone), result.current.items]).toEqual([[], []]);
  expect(server.callsOf('listManifests')).toHaveLength(before + 1);
});
