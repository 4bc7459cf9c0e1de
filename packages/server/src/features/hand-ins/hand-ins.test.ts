import { range } from 'es-toolkit';

import { API } from '@haulbook/data';

import { newId } from '../../db';
import {
  newAccount,
  newFirm,
  newVisitor,
  openSheet,
  pickUp,
  serverForTests,
} from '../../testing';

const server = serverForTests();

const queued = (name, input, id = input.body.id ?? newId()) => ({
  id,
  name,
  input,
  summary: name,
  queuedAt: '2027-01-06T05:00:00.000Z',
});

/** A clerk who met a new customer with no signal: booked, took cash and picked up. */
async function clerkWithWork() {
  const firm = await newFirm(server);
  const clerk = await firm.addMember('OPS', 'Counter');
  const party = queued('createParty', {
    body: {
      id: newId(),
      kind: 'CUSTOMER',
      name: 'Harbour Spices',
      phone: '098765 43211',
      address: '3 Dock Road',
      city: 'Delhi',
    },
  });
  const booking = queued('createShipment', {
    body: firm.booking({
      id: newId(),
      customerId: party.id,
      paymentMode: 'PREPAID',
    }),
  });
  const cash = queued('createPayment', {
    body: {
      id: newId(),
      direction: 'IN',
      partyId: party.id,
      date: '2027-01-06',
      amount: '1180',
      method: 'CASH',
      shipmentId: booking.id,
    },
  });
  const pickedUp = queued('addShipmentEvent', {
    id: booking.id,
    body: { status: 'PICKED_UP', expectedStatus: 'BOOKED' },
  });
  const all = [party, booking, pickedUp, cash];
  const { admin } = firm;
  return {
    ...firm,
    ...{ clerk, party, booking, cash, pickedUp, all },
    change: body => admin.updateMember({ id: clerk.memberId, body }),
    handIn: (items = all, by = clerk) =>
      by.raw.handInWork({ body: { orgId: firm.org.id, items } }),
    accept: ({ id }) => admin.raw.acceptHandIn({ id }),
    reject: ({ id }, reason) =>
      admin.raw.rejectHandIn({ id, body: { reason } }),
    waiting: async () =>
      (await admin.listHandIns({ query: { waiting: true } })).items,
  };
}

async function handedIn() {
  const work = await clerkWithWork();
  await work.change({ active: false });
  expect((await work.handIn()).status).toBe(204);
  return work;
}

test.each([
  ['is removed', ({ change }) => change({ active: false })],
  ['is demoted', ({ change }) => change({ role: 'VIEWER' })],
  [
    'leaves',
    ({ clerk, org }) => clerk.leaveOrganisation({ body: { orgId: org.id } }),
  ],
  [
    'signs out with it, and is then removed',
    async ({ clerk, change }) => {
      await clerk.signOut({ query: { hasUnsentWork: true } });
      await change({ active: false });
    },
  ],
  [
    'is signed out by an admin',
    ({ admin, clerk }) => admin.signOutMember({ id: clerk.memberId }),
  ],
])(
  'the work of a clerk who %s reaches the books, in their name',
  async (_name, end) => {
    const work = await clerkWithWork();
    const { admin, all, booking, cash } = work;
    await end(work);
    await work.handIn();
    await work.handIn();
    expect((await admin.listShipments()).items).toEqual([]);
    expect(await work.waiting()).toMatchObject(
      all.map(({ id }) => ({
        id,
        userName: 'Counter',
        amount: id === cash.id ? '1180.00' : null,
      })),
    );

    for (const item of all) {
      expect((await work.accept(item)).body).toMatchObject({
        status: 'ACCEPTED',
        decidedBy: 'Head office',
      });
    }
    expect((await admin.getShipment({ id: booking.id })).status).toBe(
      'PICKED_UP',
    );
    expect(await admin.getPayment({ id: cash.id })).toMatchObject({
      amount: '1180.00',
      shipmentId: booking.id,
      recordedBy: 'Counter',
    });
    await work.handIn();
    expect(await work.waiting()).toEqual([]);
    expect((await work.accept(cash)).body.code).toBe('ALREADY_DECIDED');
  },
);

describe('a token that has ended', () => {
  test.each([
    ['a removal', ({ change }) => change({ active: false })],
    [
      'an admin',
      ({ admin, clerk }) => admin.signOutMember({ id: clerk.memberId }),
    ],
  ])('by %s does nothing but hand in', async (_name, end) => {
    const work = await clerkWithWork();
    const { clerk } = work;
    await end(work);
    const others = Object.keys(API).filter(
      name => name !== 'handInWork' && API[name].permission !== 'public',
    );
    for (const name of others) {
      const { status } = await clerk.raw[name]({ id: newId() });
      expect([name, status]).toEqual([name, 401]);
    }
  });

  test('can’t hand in for someone who is still on the staff', async () => {
    const { clerk, handIn } = await clerkWithWork();
    await clerk.signOut({ query: { hasUnsentWork: true } });
    expect((await clerk.raw.getMe()).status).toBe(401);
    expect((await handIn()).body.code).toBe('STILL_A_MEMBER');
  });

  test('by a new password hands in at once', async () => {
    const { admin, handIn, waiting } = await clerkWithWork();
    const account = newAccount();
    const invite = await admin.createInvite({
      body: { email: account.email, role: 'OPS' },
    });
    const phone = await newVisitor(server).enter(invite.url, account);
    await phone.acceptInvite({ body: { inviteId: invite.id } });
    const tablet = await newVisitor(server).enter('/auth/login', account);
    await tablet.changePassword({
      body: {
        currentPassword: account.password,
        newPassword: 'another long phrase',
      },
    });
    expect((await phone.raw.getMe()).status).toBe(401);
    await handIn(undefined, phone);
    expect(await waiting()).toHaveLength(4);
  });

  test('hands in for 90 days past its expiry', async () => {
    const { admin, handIn } = await clerkWithWork();
    const account = newAccount();
    const invite = await admin.createInvite({
      body: { email: account.email, role: 'OPS' },
    });
    const phone = await newVisitor(server).enter(invite.url, account);
    const { id } = await phone.acceptInvite({ body: { inviteId: invite.id } });
    server.setNow('2027-05-06T05:59:00Z');
    await admin.updateMember({ id, body: { active: false } });
    expect((await handIn(undefined, phone)).status).toBe(204);
    server.setNow('2027-05-06T06:00:00Z');
    expect((await handIn(undefined, phone)).status).toBe(401);
  });
});

test('only a member or a former one hands in, and only what a phone can queue', async () => {
  const { handIn, all, clerk, waiting } = await clerkWithWork();
  expect((await handIn(all, (await newFirm(server)).admin)).status).toBe(404);
  for (const name of ['updateMember', 'getMe', 'constructor']) {
    const stray = queued(name, { id: clerk.memberId, body: { role: 'ADMIN' } });
    expect((await handIn([...all, stray])).body.errors).toMatchObject([
      { path: 'items.4.name' },
    ]);
  }
  expect((await handIn(range(101).map(() => all[0]))).status).toBe(422);
  expect(await waiting()).toEqual([]);
});

test('an admin reads what would be saved, whatever the summary says', async () => {
  const { admin, cash, booking } = await handedIn();
  expect((await admin.getHandIn({ id: cash.id })).details).toEqual([
    { label: 'Direction', value: 'Received' },
    { label: 'Customer or vendor', value: 'createParty' },
    { label: 'Date', value: '2027-01-06' },
    { label: 'Amount', value: '1180' },
    { label: 'Method', value: 'Cash' },
    { label: 'Shipment', value: 'createShipment' },
  ]);
  expect((await admin.getHandIn({ id: booking.id })).details).toEqual(
    expect.arrayContaining([
      { label: 'Destination branch', value: 'Mumbai' },
      { label: 'Consignee name', value: 'Marine Drapery' },
      { label: 'Packages 1 weight kg', value: '2' },
    ]),
  );
});

test('items that need one another go in order, but no status holds cash back', async () => {
  const { admin, accept, party, booking, cash } = await handedIn();
  expect((await admin.getHandIn({ id: booking.id })).waitsFor.id).toBe(
    party.id,
  );
  expect((await accept(booking)).body.code).toBe('OUT_OF_ORDER');
  await accept(party);
  expect((await accept(cash)).body.code).toBe('OUT_OF_ORDER');
  await accept(booking);
  expect((await accept(cash)).status).toBe(200);
});

test('what the phone had saved already is never saved twice, nor rejected', async () => {
  const work = await clerkWithWork();
  const { admin, clerk, party, booking, pickedUp, cash } = work;
  const send = ({ id, name, input }) => clerk[name]({ ...input, key: id });
  await send(party);
  await work.handIn();
  expect((await work.waiting()).map(one => one.id)).not.toContain(party.id);

  for (const item of [booking, pickedUp, cash]) await send(item);
  const answers = [await work.accept(cash), await work.reject(booking)];
  expect(answers.map(one => one.body.status)).toEqual([
    'ALREADY_SAVED',
    'ALREADY_SAVED',
  ]);
  expect((await admin.listPayments()).items).toHaveLength(1);
});

test('cash whose booking was rejected is saved as an advance', async () => {
  const { admin, accept, reject, party, booking, pickedUp, cash, waiting } =
    await handedIn();
  await accept(party);
  await reject(booking);
  expect((await accept(pickedUp)).body).toMatchObject({
    code: 'CANNOT_SAVE',
    detail: 'This can’t be saved: Shipment not found',
  });
  expect((await accept(cash)).status).toBe(200);
  expect((await admin.getPayment({ id: cash.id })).unallocated).toBe('1180.00');
  expect(await waiting()).toMatchObject([{ id: pickedUp.id }]);
});

test.each(['accept', 'reject'])(
  'cash brings back a customer who was deleted meanwhile, if you %s its booking',
  async decide => {
    const work = await clerkWithWork();
    const { admin, party, booking, cash } = work;
    const saved = await admin.createParty({
      body: { ...party.input.body, creditDays: 15, withholdingPct: '2' },
    });
    await admin.deleteParty({ id: party.id });
    await work.handIn([booking, cash]);
    expect((await admin.getHandIn({ id: cash.id })).details).toContainEqual({
      label: 'Customer or vendor',
      value: 'Harbour Spices (deleted; accepting adds it again)',
    });
    expect((await work[decide](booking)).status).toBe(200);
    await work.accept(cash);
    expect(await admin.getParty({ id: party.id })).toEqual(saved);
    expect(await admin.getPayment({ id: cash.id })).toMatchObject({
      partyName: 'Harbour Spices',
      amount: '1180.00',
    });
  },
);

test('cash is rejected only with a reason, which the audit trail keeps', async () => {
  const { admin, reject, party, cash } = await handedIn();
  expect((await reject(party)).body.code).toBe('MONEY_WAITING');
  expect((await reject(cash, ' ')).body.errors).toMatchObject([
    { path: 'reason' },
  ]);
  expect((await reject(cash, 'Given back')).body.status).toBe('REJECTED');
  const { items } = await admin.listAuditEntries({
    query: { recordId: cash.id },
  });
  expect(JSON.stringify(items[0])).toMatch(/rejectHandIn.*Given back/);
  expect((await reject(party)).status).toBe(200);
  expect((await admin.listPayments()).items).toEqual([]);
});

test('ticks that are saved in part say what was left out, and go before their shipment’s next step', async () => {
  const { admin, book, handIn, accept } = await clerkWithWork();
  const [first, good, cancelled] = [await book(), await book(), await book()];
  await pickUp(admin, [first, good]);
  const sheet = await openSheet(admin, [first]);
  await admin.addShipmentEvent({
    id: cancelled.id,
    body: { expectedStatus: 'BOOKED', status: 'CANCELLED', note: 'Not sent' },
  });
  const ticks = queued('tickLoadingSheet', {
    id: sheet.id,
    body: { shipmentIds: [good.id, cancelled.id], on: true },
  });
  const note = queued('addShipmentEvent', {
    id: good.id,
    body: { note: 'Dented' },
  });
  await handIn([ticks, note]);
  expect((await accept(note)).body.code).toBe('OUT_OF_ORDER');
  expect((await accept(ticks)).body).toMatchObject({
    status: 'ACCEPTED',
    reason: `Left out: ${cancelled.waybill}`,
  });
  expect((await admin.getLoadingSheet({ id: sheet.id })).shipmentIds).toContain(
    good.id,
  );
});
