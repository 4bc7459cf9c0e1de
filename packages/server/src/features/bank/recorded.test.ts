import { paying, refusalOf, serverForTests } from '../../testing';
import { newBankBooks } from '../../testing/bank/lines';

const server = serverForTests();
let books, admin;

beforeEach(async () => {
  books = await newBankBooks(server);
  ({ admin } = books);
});

const receive = (day, amount, method, reference = '', more?) =>
  books.receive(amount, { date: `2026-12-${day}`, method, reference, ...more });
const briefly = ({ proposal }) =>
  proposal && [proposal.kind, proposal.sure, ...proposal.paymentIds];

test('equal cheques are told apart by their numbers, and accepting enters nothing', async () => {
  const first = await receive('02', '24308', 'CHEQUE', '004417');
  const second = await receive('02', '24308', 'CHEQUE', 'Chq 4418');
  const lines = await books.statement([
    ['04', 24308, 'CHQ DEP', '0004418'],
    ['04', 24308, 'CHQ DEP 004417'],
  ]);
  expect(lines.map(briefly)).toEqual([
    ['RECORDED', true, second.id],
    ['RECORDED', true, first.id],
  ]);
  await books.accept(...lines);
  expect((await books.read(lines[1].id)).paymentId).toBe(first.id);
  expect((await admin.listPayments()).items).toHaveLength(2);
});

test('a payment matches one line only', async () => {
  const { id } = await receive('04', '295', 'BANK_TRANSFER');
  const row = ['04', 295, 'UPI LOTUS TEXTILES'];
  const [first, second] = await books.statement([row, row]);
  expect([first, second].map(briefly)).toEqual([
    ['RECORDED', false, id],
    ['NEW_PAYMENT', false],
  ]);
  await books.accept(first);
  const again = { id: second.id, body: { paymentIds: [id] } };
  expect(await refusalOf(admin.raw.matchBankLine(again))).toBe(
    '409 PAYMENT_MATCHED',
  );
  await books.undo(first);
  await admin.matchBankLine(again);
  expect((await admin.getPayment({ id })).reversedOn).toBeNull();
});

test('a line with another’s name, or another cheque’s number, doesn’t take a payment for sure', async () => {
  const kaveri = await books.addParty('CUSTOMER', 'Kaveri Foods');
  await books.owe('590', { customerId: kaveri.id });
  await receive('04', '590', 'BANK_TRANSFER');
  const cheque = await receive('04', '811', 'CHEQUE', '004417');
  const lines = await books.statement([
    ['04', 590, 'NEFT KAVERI FOODS'],
    ['05', 811, 'CHQ DEP 009001'],
  ]);
  expect(lines.map(briefly)).toEqual([
    ['NEW_PAYMENT', true],
    ['RECORDED', false, cheque.id],
  ]);
});

test('a recorded payment isn’t sure while its party owes the same again', async () => {
  const paid = await books.owe('590');
  await books.owe('590');
  const { id } = await receive(
    '04',
    '590',
    'BANK_TRANSFER',
    '',
    paying(paid, '590'),
  );
  const [line] = await books.statement([['04', 590, 'NEFT LOTUS TEXTILES']]);
  expect(briefly(line)).toEqual(['RECORDED', false, id]);
  expect(line.proposal.reason).toBe('It may also be a new payment, for OLD-2');
});

test('wages don’t take for sure a bill’s payment to the same person', async () => {
  const date = '2026-12-05';
  const bill = await books.bill('T-9', '24000', { date });
  await books.receive('24000', {
    ...{ direction: 'OUT', partyId: books.vendor.id, date },
    ...{ method: 'BANK_TRANSFER', ...paying(bill, '24000') },
  });
  const [line] = await books.statement([
    ['05', -24000, 'NEFT NORTHLINE CARRIERS WAGES'],
  ]);
  expect(line.proposal).toMatchObject({
    kind: 'RECORDED',
    sure: false,
    reason: 'The text says “wages”',
  });
});

test('a deposit is several cheques, and a card settlement is less its fee', async () => {
  const cheques = [
    await receive('03', '1200', 'CHEQUE'),
    await receive('04', '3450', 'CHEQUE'),
  ];
  await receive('04', '999', 'CHEQUE');
  const cards = [
    await receive('08', '600', 'CARD'),
    await receive('08', '400', 'CARD'),
  ];
  const lines = await books.statement([
    ['05', 4650, 'CHEQUE DEPOSIT'],
    ['09', 982, 'POS SETTLEMENT 7781'],
  ]);
  expect(lines.map(briefly)).toEqual(
    [cheques, cards].map(some => ['RECORDED', true, ...some.map(p => p.id)]),
  );
  await books.accept(...lines);
  expect(await books.read(lines[1].id)).toMatchObject({
    fee: '18.00',
    outcome:
      '2 card payments recorded on 8 Dec, Lotus Textiles, less a fee of ₹18.00',
  });
});

test('a day’s cash is proposed for a cash deposit', async () => {
  const ids = [];
  for (const amount of ['590', '236']) {
    ids.push((await receive('07', amount, 'CASH')).id);
  }
  const [line] = await books.statement([['08', 826, 'CASH DEP DELHI']]);
  expect(briefly(line)).toEqual(['RECORDED', true, ...ids]);
});

test('by hand, payments must explain the amount, and go the same way', async () => {
  const { id } = await receive('04', '1000', 'CARD');
  const lines = await books.statement(
    [1001, 800, -1000, 950].map(amount => ['05', amount, 'SOMETHING']),
  );
  const answers = [];
  for (const line of lines) {
    const body = { paymentIds: [id] };
    answers.push(await refusalOf(admin.raw.matchBankLine({ ...line, body })));
  }
  expect(answers).toEqual([
    '422 AMOUNTS_DIFFER paymentIds',
    '422 AMOUNTS_DIFFER paymentIds',
    '422 INVALID paymentIds',
    '200',
  ]);
});

test('a refund and a reversal that are recorded match money out', async () => {
  const advance = await receive('01', '900', 'BANK_TRANSFER');
  const cheque = await receive('01', '5900', 'CHEQUE', '004417');
  const on = date => ({ date: `2026-12-${date}`, reason: 'As agreed' });
  await admin.refundPayment({ ...advance, body: { ...on(10), amount: '350' } });
  await admin.reversePayment({ ...cheque, body: on(12) });
  const lines = await books.statement([
    ['03', 5900, 'CHQ DEP 004417'],
    ['10', -350, 'NEFT LOTUS TEXTILES'],
    ['12', -5900, 'CHQ RETURN 004417'],
  ]);
  expect(lines.map(briefly)).toEqual(
    [cheque, advance, cheque].map(({ id }) => ['RECORDED', true, id]),
  );
  await books.accept(...lines);
  expect((await books.read(lines[0].id)).reversed).toBe(false);
});

test('a transfer that was reversed as a mistake is never proposed', async () => {
  const twice = await receive('04', '700', 'BANK_TRANSFER');
  const { id } = await receive('04', '700', 'BANK_TRANSFER');
  await admin.reversePayment({ ...twice, body: { reason: 'Typed twice' } });
  const [line] = await books.statement([['04', 700, 'NEFT LOTUS TEXTILES']]);
  expect(briefly(line)).toEqual(['RECORDED', true, id]);
});

describe('money out that equals a matched cheque', () => {
  let invoice, cheque, paidIn, bounce;

  beforeEach(async () => {
    invoice = await books.owe('5900');
    cheque = await receive(
      '02',
      '5900',
      'CHEQUE',
      '004417',
      paying(invoice, '5900'),
    );
    [paidIn, bounce] = await books.statement([
      ['04', 5900, 'CHQ DEP 004417'],
      ['07', -5900, 'I/W CHQ RETURN 004417'],
    ]);
    await books.accept(paidIn);
  });

  test('proposes its reversal, on the day that the money moved', async () => {
    expect(briefly(await books.read(bounce.id))).toEqual([
      'REVERSAL',
      true,
      cheque.id,
    ]);
    await books.accept(bounce);
    expect((await admin.getPayment(cheque)).reversedOn).toBe('2026-12-07');
    expect((await admin.getInvoice(invoice)).balance).toBe('5900.00');
    expect(await books.flagKinds()).toEqual([]);
  });

  test('is undone by recording the cheque again', async () => {
    await books.accept(bounce);
    const { proposal } = await books.undo(bounce);
    const { paymentId, reversed } = await books.read(paidIn.id);
    expect(reversed).toBe(false);
    expect(await admin.getPayment({ id: paymentId })).toMatchObject({
      method: 'CHEQUE',
      reference: '004417',
      date: '2026-12-07',
      reversedOn: null,
    });
    expect((await admin.getInvoice(invoice)).status).toBe('PAID');
    expect(briefly({ proposal })).toEqual(['REVERSAL', true, paymentId]);
  });
});
