import { range } from 'es-toolkit';

import { paying, refusalOf, serverForTests } from '../../testing';
import { everyLine, newBankBooks } from '../../testing/bank/lines';
import { contextOn, inWrite } from '../../testing/job';

import { acceptSure, prepareSure } from './accepting';

const server = serverForTests();
let books, admin, lotus;

beforeEach(async () => {
  books = await newBankBooks(server);
  ({ admin, customer: lotus } = books);
});

const accepting = body => refusalOf(admin.raw.acceptBankLines({ body }));

async function whenAccepted() {
  for (;;) {
    const list = await admin.listBankLines();
    if (!list.accepting) return list;
    await new Promise(resolve => setTimeout(resolve, 20));
  }
}

/** Lines that each pay an invoice of their own. */
async function sureLines(count) {
  for (const index of range(count)) await books.owe(`${1001 + index}`);
  return books.statement(
    range(count).map(at => ['09', 1001 + at, `NEFT LOTUS OLD${at + 1}`]),
  );
}

test('two people who accept one line make one payment', async () => {
  const [{ id }] = await sureLines(1);
  const answers = await Promise.all([1, 2].map(() => accepting({ ids: [id] })));
  expect(answers.sort()).toEqual(['200', '409 LINE_SETTLED']);
  expect((await admin.listPayments()).items).toHaveLength(1);
});

test('a line with no proposal stops the others from being accepted', async () => {
  const [sure] = await sureLines(1);
  const [unknown] = await books.statement([['09', -7, 'SMS CHARGES']]);
  expect(await accepting({ ids: [sure.id, unknown.id] })).toBe(
    '409 NO_PROPOSAL',
  );
  expect((await books.read(sure.id)).state).toBe('OPEN');
});

test('a proposal that changed after it was shown isn’t accepted', async () => {
  const [{ id, proposal }] = await sureLines(1);
  const { sureKey } = await admin.listBankLines();
  await books.receive('1001', { date: '2026-12-09' });
  expect(await accepting({ ids: [id], keys: [proposal.key] })).toBe(
    '409 PROPOSAL_CHANGED',
  );
  expect(
    await refusalOf(admin.raw.acceptSureBankLines({ body: { sureKey } })),
  ).toBe('409 PROPOSAL_CHANGED');
  expect((await books.read(id)).proposal.kind).toBe('RECORDED');
});

test.each([1, 25])(
  'a payment typed between working out %i proposals and saving them isn’t entered twice',
  async count => {
    await sureLines(count);
    const request = {
      body: { sureKey: (await admin.listBankLines()).sureKey },
    };
    const context = contextOn(server.database);
    const write = work => inWrite(context, books, admin, work);
    const batch = await write(store => prepareSure(store, request));
    const typed = await books.receive('1001', { date: '2026-12-09' });
    const answer = await write(store =>
      acceptSure(store, request, context, batch),
    ).catch(error => error);
    expect(answer).toMatchObject(
      count === 1 ? { code: 'PROPOSAL_CHANGED' } : { status: 'WORKING' },
    );
    await whenAccepted();
    expect(await everyLine(books, { state: 'OPEN' })).toMatchObject([
      { proposal: { paymentIds: [typed.id] } },
    ]);
  },
);

test('many sure lines are long work, which leaves the doubtful ones', async () => {
  await sureLines(30);
  await books.statement([['10', 5, 'NEFT LOTUS TEXTILES']]);
  const { sureKey, counts } = await admin.listBankLines();
  expect(counts).toEqual({ OPEN: 31, SURE: 30, CHECK: 1, NONE: 0, DONE: 0 });
  expect(await admin.acceptSureBankLines({ body: { sureKey } })).toEqual({
    status: 'WORKING',
    progress: { done: 0, total: 30 },
  });
  expect((await whenAccepted()).counts).toMatchObject({ OPEN: 1, DONE: 30 });
  expect(await books.balanceOf(lotus)).toBe('0.00');
});

test('a payment that is typed while they are saved isn’t entered twice', async () => {
  await sureLines(60);
  const { sureKey } = await admin.listBankLines();
  await admin.acceptSureBankLines({ body: { sureKey } });
  const typed = await books.receive('1060', { date: '2026-12-09' });
  await whenAccepted();
  expect(await everyLine(books, { state: 'OPEN' })).toMatchObject([
    { amount: '1060.00', proposal: { paymentIds: [typed.id] } },
  ]);
});

test('undoing a new payment reverses it as a mistake, and proposes it afresh', async () => {
  const invoice = await books.owe('590');
  const [line] = await books.statement([['09', 590, 'CHQ DEP LOTUS TEXTILES']]);
  await books.accept(line);
  const { paymentId: id } = await books.read(line.id);
  expect(await books.undo(line)).toEqual(line);
  expect((await admin.getPayment({ id })).reversedOn).toBe('2026-12-09');
  expect((await admin.getInvoice(invoice)).balance).toBe('590.00');
  expect((await books.preview()).totals.received).toBe('0.00');
  expect(await refusalOf(admin.raw.undoBankLine(line))).toBe('409 LINE_OPEN');
});

test.each([
  ['taken back', ({ id: docId }) => ['unallocatePayment', { docId }]],
  ['reversed', () => ['reversePayment', { reason: 'Wrong invoice' }]],
])(
  'a line whose payment was %s in January isn’t entered in December again',
  async (_, correction) => {
    const invoice = await books.owe('590');
    const [line] = await books.statement([['09', 590, 'NEFT LOTUS OLD1']]);
    await books.accept(line);
    const { paymentId: id } = await books.read(line.id);
    const [route, body] = correction(invoice);
    await admin[route]({ id, body });
    expect((await books.undo(line)).proposal.reason).toContain(
      'entered on 6 Jan 2027, when its earlier payment was reversed',
    );
    await books.accept(line);
    for (const periodEnd of ['2026-12-31', '2027-01-06']) {
      expect((await books.preview(periodEnd)).totals.received).toBe('590.00');
    }
  },
);

test('a party and its documents can be chosen by hand, within the payment form’s rules', async () => {
  await books.owe('590');
  const newer = await books.owe('590');
  const [line] = await books.statement([['09', 590, 'NEFT 99120']]);
  const query = { partyId: lotus.id };
  const { choices } = await admin.getBankChoices({ id: line.id, query });
  expect(choices.map(({ summary }) => summary)).toEqual([
    'New receipt from Lotus Textiles for OLD-1',
    'New receipt from Lotus Textiles for OLD-2',
    'New receipt from Lotus Textiles, as an advance',
  ]);
  const matching = body =>
    refusalOf(admin.raw.matchBankLine({ ...line, body }));
  expect(await matching({})).toBe('422 INVALID partyId');
  expect(await matching({ partyId: books.vendor.id })).toBe(
    '422 INVALID partyId',
  );
  expect(await matching({ ...query, ...paying(newer, '600') })).toBe(
    '422 OVER_ALLOCATION allocations.0.amount',
  );
  expect(await matching({ ...query, ...paying(newer, '590') })).toBe('200');
  expect((await admin.getInvoice(newer)).status).toBe('PAID');
});

test('a line on a closed day is entered on the first open day, and undone there', async () => {
  await books.owe('590');
  const { totals } = await books.close();
  const [line] = await books.statement([['09', 590, 'NEFT LOTUS OLD1']]);
  expect(line.proposal.reason).toContain('entered on 1 Jan 2027');
  await books.accept(line);
  const { paymentId: id } = await books.read(line.id);
  await books.undo(line);
  expect(await admin.getPayment({ id })).toMatchObject({
    date: '2027-01-01',
    reversedOn: '2027-01-01',
  });
  expect((await books.preview()).totals.receivable).toBe(totals.receivable);
});

test('lines are listed by account, day and view, a page at a time', async () => {
  await sureLines(3);
  const rows = ['01', '20'].map(day => [day, -day, 'SMS CHARGES']);
  await books.statement(rows, { account: 'Savings', balanceAgrees: true });
  const amounts = async query =>
    (await everyLine(books, { limit: 2, ...query })).map(l => Number(l.amount));
  expect(await amounts({})).toEqual([-1, 1001, 1002, 1003, -20]);
  expect(await amounts({ view: 'SURE' })).toEqual([1001, 1002, 1003]);
  expect(await amounts({ view: 'NONE', from: '2026-12-02' })).toEqual([-20]);
  expect(await amounts({ view: 'CHECK' })).toEqual([]);
  const query = { account: 'SAVINGS' };
  expect(await admin.listBankLines({ query })).toMatchObject({
    counts: { OPEN: 2, SURE: 0, NONE: 2 },
    accounts: ['Main account', 'Savings'],
    firstDay: '2026-12-01',
    lastDay: '2026-12-20',
    balanceAgrees: true,
  });
});

test('a wrong statement can be removed, while none of its lines is settled', async () => {
  await books.receive('700', { date: '2026-12-09', method: 'CHEQUE' });
  const [line] = await books.statement([['09', -118, 'ACCOUNT FEE']]);
  const body = { importId: (await admin.listBankLines()).removable.id };
  await admin.setBankLineAside(line);
  expect((await admin.listBankLines()).removable).toBeNull();
  expect(await refusalOf(admin.raw.removeBankStatement({ body }))).toBe(
    '409 LINE_SETTLED',
  );
  await books.undo(line);
  expect(await admin.removeBankStatement({ body })).toEqual({ lineCount: 1 });
  expect(await books.flagKinds()).toEqual(['ADVANCE']);
});
