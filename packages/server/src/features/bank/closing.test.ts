import { refusalOf, serverForTests } from '../../testing';
import { newBankBooks } from '../../testing/bank/lines';

const server = serverForTests();
let books, admin;

beforeEach(async () => {
  books = await newBankBooks(server);
  ({ admin } = books);
  await books.owe('100000');
});

const receive = (day, amount, method = 'BANK_TRANSFER') =>
  books.receive(amount, { date: `2026-12-${day}`, method, autoAllocate: true });

test('a firm with no statement sees nothing of the bank', async () => {
  await receive('09', '700');
  const preview = await books.preview();
  expect(preview.flags).toEqual([]);
  expect(preview).not.toHaveProperty('bank');
  expect(await books.close()).not.toHaveProperty('bank');
});

test('the close flags open lines, and what the statement covers and doesn’t show', async () => {
  const missing = await receive('10', '700', 'CHEQUE');
  await receive('10', '800', 'CASH');
  await receive('29', '900');
  await receive('05', '655');
  const [shown, fee] = await books.statement([
    ['05', 655, 'NEFT LOTUS TEXTILES'],
    ['20', -118, 'ACCOUNT FEE'],
  ]);
  await books.statement([['2027-01-02', -5, 'SMS CHARGES']]);
  expect((await books.preview()).flags).toMatchObject([
    { kind: 'NOT_ON_STATEMENT', paymentId: missing.id },
    { kind: 'BANK_LINE_OPEN', bankLineId: shown.id },
    {
      kind: 'BANK_LINE_OPEN',
      detail: 'ACCOUNT FEE · ₹118.00 out on 20 Dec 2026',
    },
  ]);
  const body = { periodEnd: '2026-12-31' };
  expect(await refusalOf(admin.raw.createReconciliation({ body }))).toBe(
    '409 FLAGS_OPEN',
  );

  await books.accept(shown);
  await admin.setBankLineAside(fee);
  const period = await books.close();
  expect(period.bank).toEqual({ open: 0, matched: 1, setAside: 1 });
  expect(period.acceptedFlags).toMatchObject([{ kind: 'NOT_ON_STATEMENT' }]);
  expect(await books.flagKinds('2027-01-06')).toEqual(['BANK_LINE_OPEN']);
});

test('two equal lines make two payments, which aren’t flagged as duplicates', async () => {
  const row = ['04', 295, 'UPI LOTUS TEXTILES'];
  await books.accept(...(await books.statement([row, row])));
  expect((await admin.listPayments()).items).toHaveLength(2);
  expect(await books.flagKinds()).toEqual([]);
});

test('a matched payment that is reversed later is flagged, until a line shows that', async () => {
  const { id } = await receive('05', '655');
  const [line] = await books.statement([['05', 655, 'NEFT LOTUS TEXTILES']]);
  await books.accept(line);
  await admin.reversePayment({
    id,
    body: { reason: 'Recalled', date: '2027-01-04' },
  });
  expect((await books.read(line.id)).reversed).toBe(true);
  expect((await books.close()).acceptedFlags).toEqual([]);
  expect(await books.flagKinds('2027-01-06')).toEqual(['MATCH_REVERSED']);

  await books.accept(
    ...(await books.statement([['2027-01-04', -655, 'NEFT RETURN LOTUS']])),
  );
  expect(await books.flagKinds('2027-01-06')).toEqual([]);
});
