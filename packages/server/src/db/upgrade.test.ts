import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';

import { groupBy } from 'es-toolkit';

import { findFaults } from '../cli/verify/faults';
import { readConfig } from '../config';
import { clientFor, newAccount, newVisitor, startTestServer } from '../testing';
import {
  DIFFERENCES,
  readWhole,
  recorded,
  send,
} from '../testing/first-release';
import { firstReleaseStorage } from '../testing/first-release/storage';

import { openDatabase } from './open';

const folder = mkdtempSync(path.join(tmpdir(), 'haulbook-test-'));
let server;
beforeAll(async () => {
  const settings = await firstReleaseStorage(folder);
  const database = await openDatabase(readConfig(settings));
  server = await startTestServer({ database });
});
afterAll(async () => {
  await server?.close();
  rmSync(folder, { recursive: true });
});

test.each(Object.entries(groupBy(recorded.reads, ({ name }) => name)))(
  '%s answers as release 0.1.0 did',
  async (name, reads) => {
    for (const { token, url, answer } of reads) {
      const now = await readWhole(server.app, token, url);
      const expected = DIFFERENCES[name]?.(answer, url) ?? answer;
      expect({ [url]: now }).toMatchObject({ [url]: expected });
    }
  },
  180_000,
);

test('every stored balance and counter agrees with the records', async () => {
  expect(await findFaults(server.database)).toEqual([]);
});

test('a key that 0.1.0 answered gets that answer again, and changes nothing', async () => {
  const trail = () => readWhole(server.app, recorded.tokens[1], '/audit');
  const before = await trail();
  for (const { name, token, answer, ...request } of recorded.writes) {
    const { body } = await send(server.app, token, request);
    expect({ [name]: body }).toMatchObject({ [name]: answer ?? null });
  }
  expect(await trail()).toEqual(before);
});

test('the audit entries of 0.1.0 are found by person, kind and dates', async () => {
  const read = async query =>
    (await readWhole(server.app, recorded.tokens[1], `/audit?${query}`)).items;
  const all = await read('limit=200');
  const groups = groupBy(
    all,
    ({ userId, recordKind }) => `userId=${userId}&kind=${recordKind}`,
  );
  expect(Object.keys(groups).length).toBeGreaterThan(10);
  for (const [query, entries] of Object.entries(groups)) {
    const found = await read(`${query}&from=2020-01-01&limit=200`);
    expect(new Set(found)).toEqual(new Set(entries));
  }
});

test('passwords and invites still work', async () => {
  const admin = await newVisitor(server).enter('/auth/login', recorded.account);
  expect((await admin.getMe()).role).toBe('ADMIN');

  const { url, email } = recorded.writes.at(-1).answer;
  const invitee = await newVisitor(server).enter(url, newAccount({ email }));
  const [{ id: inviteId }] = (await invitee.getMe()).pendingInvites;
  await invitee.acceptInvite({ body: { inviteId } });
  expect((await invitee.getMe()).org.name).toBe('Harbour Freight');
});

test('work in hand can be finished, and the books still agree', async () => {
  const admin = clientFor(server.app, recorded.tokens[1]);
  const first = async (list, status) =>
    (await admin[list]({ query: { status } })).items[0];
  const { id: sheetId } = await first('listLoadingSheets', 'OPEN');
  expect(await admin.finaliseLoadingSheet({ id: sheetId })).toMatchObject({
    status: 'FINAL',
  });
  const { id: manifestId } = await first('listManifests', 'DRAFT');
  await admin.dispatchManifest({ id: manifestId });

  const { id } = await first('listInvoices', 'DRAFT');
  expect((await admin.issueInvoice({ id })).number).toBe('INV/26-27/101');
  const { body } = recorded.writes.find(({ name }) => name === 'createPayment');
  const payment = await admin.createPayment({
    body: {
      ...body,
      date: '2027-01-06',
      amount: '99000',
      allocations: undefined,
      autoAllocate: true,
    },
  });
  expect((await admin.getInvoice({ id })).status).toBe('PAID');
  await admin.reversePayment({ id: payment.id, body: { reason: 'Bounced' } });
  expect(await findFaults(server.database)).toEqual([]);
});
