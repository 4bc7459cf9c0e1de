import { sumMoney } from '@haulbook/data';

import { serverForTests } from '../../testing';
import { newBooks } from '../../testing/books';
import { newCredits } from '../../testing/credits';

import { asText } from './csv';

const server = serverForTests();

const linesOf = file => file.toString().split('\r\n').slice(0, -1);

test.each([
  ['Lotus Textiles', 'Lotus Textiles'],
  ['=1+1', "'=1+1"],
  ['+91 freight', "'+91 freight"],
  ['+919876543210', '="+919876543210"'],
  ['-2', "'-2"],
  ['@SUM(A1)', "'@SUM(A1)"],
  ['88412', '88412'],
  ['004417', '="004417"'],
  ['123456789012345678', '="123456789012345678"'],
  ['3/4', '="3/4"'],
  ['1E5', '="1E5"'],
  ['MAR-1', '="MAR-1"'],
  ['1 September', '="1 September"'],
  ['(100)', '="(100)"'],
  ['$5', '="$5"'],
  ['.5', '=".5"'],
  ['True', '="True"'],
  ['INV-1', 'INV-1'],
  ['0"&A1&"', '0"&A1&"'],
])('the text %s is written as %s', (text, cell) => {
  expect(asText(text)).toBe(cell);
});

test('names stay text, and amounts stay numbers', async () => {
  const { admin, addParty, owe, receive } = await newBooks(server);
  const cafe = await addParty('CUSTOMER', 'Café, "A"');
  const formula = await addParty('CUSTOMER', '=A1;=B1');
  await owe('1500.5', { customerId: cafe.id });
  await receive('20', { partyId: formula.id });

  const { body, headers } = await admin.raw.exportOutstanding();
  expect(headers['content-disposition']).toContain('Receivable-2027-01-06.csv');
  expect(linesOf(body)).toEqual([
    '\ufeffParty,Not due,0–30 days,31–60 days,61–90 days,90+ days,Unallocated,Balance',
    '"Café, ""A""",0.00,0.00,1500.50,0.00,0.00,0.00,1500.50',
    `"'=A1;=B1",0.00,0.00,0.00,0.00,0.00,20.00,-20.00`,
  ]);
});

test('invoices and payments take their lists’ filters', async () => {
  const { admin, owe, receive, payVendor } = await newBooks(server);
  await owe('100');
  await owe('200');
  await receive('100', { reference: '004417', autoAllocate: true });
  await payVendor('5');

  const invoices = await admin.exportInvoices({ query: { status: 'PAID' } });
  expect(linesOf(invoices).slice(1)).toEqual([
    'OLD-1,Lotus Textiles,Paid,2026-12-01,2026-12-01,0,100.00,0,0.00,100.00,100.00,0.00,,0.00,0.00,0.00,Opening invoice,,0.00,100.00',
  ]);
  const payments = await admin.exportPayments({ query: { direction: 'IN' } });
  expect(linesOf(payments).slice(1)).toEqual([
    '2026-12-30,Received,Lotus Textiles,Bank transfer,"=""004417""",100.00,0.00,0.00,OLD-1 (100.00),,No,,,100.00,,Head office',
  ]);
  const none = await admin.exportInvoices({ query: { q: 'orion' } });
  expect(linesOf(none)).toHaveLength(1);
});

test('a long export holds every row once, with a running balance', async () => {
  const { admin, customer, owe } = await newBooks(server);
  await owe('5', { date: '2026-11-01' });
  for (let row = 0; row < 410; row++) await owe('1');

  expect(new Set(linesOf(await admin.exportInvoices())).size).toBe(412);
  expect((await admin.getLedger(customer)).items.at(-1).balance).toBe('415.00');
  const ledger = linesOf(
    await admin.exportLedger({
      id: customer.id,
      query: { from: '2026-12-01' },
    }),
  );
  expect(ledger).toHaveLength(412);
  expect(ledger[1]).toBe('2026-12-01,Opening balance,,,,5.00');
  expect(ledger.at(-1)).toBe(
    '2026-12-01,Invoice,OLD-411,Due 1 Dec 2026,1.00,415.00',
  );
});

const cellsOf = (file, column) => {
  const [headings, ...rows] = linesOf(file).map(line => line.split(','));
  return rows.map(row => row[headings.indexOf(column)]);
};

test('a column of the payments sums to what was received', async () => {
  const { admin, receive, payVendor, on, ledger } = await newCredits(server);
  await receive('1000');
  await admin.reversePayment(on(await receive('2000')));
  const { id } = await receive('300');
  await admin.refundPayment({ id, body: { amount: '50', reason: 'Overpaid' } });
  await payVendor('70');
  const file = await admin.exportPayments();
  expect(cellsOf(file, 'Net received')).toEqual([
    '',
    '250.00',
    '0.00',
    '1000.00',
  ]);
  expect(cellsOf(file, 'Net paid')).toEqual(['70.00', '', '', '']);
  expect((await ledger()).paid).toBe('1250.00');
});

test('credit notes and adjustments export, and count for nothing once undone', async () => {
  const { admin, invoice, credit, adjust, on } = await newCredits(server);
  const sale = await invoice(['1000']);
  await credit(sale, '100', { reason: '=1+1' });
  await admin.voidCreditNote(on(await credit(sale, '50')));
  await adjust(sale, 'WITHHELD_TAX', '20');
  await admin.reverseAdjustment(on(await adjust(sale, 'DISCOUNT', '5')));

  const notes = await admin.exportCreditNotes();
  expect(cellsOf(notes, 'Net credited')).toEqual(['0.00', '118.00']);
  expect(cellsOf(notes, 'Reason')).toEqual(['Agreed', "'=1+1"]);
  expect(cellsOf(await admin.exportAdjustments(), 'Net off customers')).toEqual(
    ['0.00', '20.00'],
  );
  const withheld = await admin.exportAdjustments({
    query: { kind: 'WITHHELD_TAX' },
  });
  expect(linesOf(withheld).slice(1)).toEqual([
    '2027-01-06,Tax withheld,Lotus Textiles,INV-1,,Agreed,20.00,20.00,,,',
  ]);
});

test('December’s exports still sum to December after January’s corrections', async () => {
  const firm = await newCredits(server);
  const { admin, on } = firm;
  const dated = { issueDate: '2026-12-02' };
  const [paid, cancelled, wrong] = [
    await firm.invoice(['1000'], dated),
    await firm.invoice(['200'], dated),
    await firm.invoice(['300'], dated),
  ];
  await firm.draft(['400'], dated);
  await admin.voidInvoice(on(wrong, dated.issueDate));
  const note = await firm.credit(paid, '100', { date: '2026-12-03' });
  const cheque = await firm.pay(
    paid,
    '1000',
    firm.deducting(paid, 'WITHHELD_TAX', '20'),
  );
  await firm.adjust(await firm.enterBill('500'), 'DISCOUNT', '7', {
    date: '2026-12-03',
  });
  const { id } = await firm.receive('300');
  for (const date of ['2026-12-31', '2027-01-02']) {
    await admin.refundPayment({
      id,
      body: { amount: '50', reason: 'Asked', date },
    });
  }
  await admin.reversePayment(on(cheque));
  await admin.voidCreditNote(on(note));
  await admin.voidInvoice(on(cancelled));

  const query = { from: '2026-12-01', to: '2026-12-31' };
  const sumOf = async (route, column) =>
    sumMoney(cellsOf(await admin[route]({ query }), column).filter(Boolean));
  expect(await sumOf('exportInvoices', 'Net tax')).toBe('216.00');
  expect((await firm.preview()).totals).toMatchObject({
    invoiced: await sumOf('exportInvoices', 'Net invoiced'),
    credited: await sumOf('exportCreditNotes', 'Net credited'),
    received: await sumOf('exportPayments', 'Net received'),
    adjusted: await sumOf('exportAdjustments', 'Net off customers'),
    adjustedPayable: await sumOf('exportAdjustments', 'Net off vendors'),
  });
});
