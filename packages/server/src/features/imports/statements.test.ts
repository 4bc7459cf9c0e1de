import { serverForTests } from '../../testing';
import { newImportingFirm } from '../../testing/imports';

const server = serverForTests();
let firm;

beforeEach(async () => {
  firm = await newImportingFirm(server);
});

const preview = (...lines) => firm.preview('BANK_STATEMENT', lines.join('\n'));
const read = ({ rows }, field) =>
  rows.map(row => row.problem ?? row.values[field]);

test.each([
  ['signed', 'Amount', '"-1,250.00"', '+80'],
  ['in brackets', 'Amount (INR)', '(1250.00)', '₹ 80'],
  ['with the minus last', 'Amount', '1250.00-', '80'],
  ['with Dr and Cr', 'Amount', '1250.00 Dr', '80.00Cr'],
  ['with only its credits marked', 'Amount', '1250.00', '80.00 CR'],
  ['with a column that has any name', 'Amount,Type', '1250,DR', '80,CR'],
  ['with a column that marks only credits', 'Amount,', '1250,', '80,CR'],
  ['with negative debits', 'Paid out,Paid in', '-1250,', ',80'],
  ['with dashes and zeros', 'Withdrawals,Deposits', '1250,-', '0.00,80'],
  ['with a debit reversed', 'Debit,Credit', '1250,', '-80,'],
  ['with decimal commas', 'Amount', '"-1.250"', '"80,00"'],
])('money out is negative, %s', async (_, headers, out, inward) => {
  const answer = await preview(
    `Date,Details,${headers}`,
    `2026-12-01,Rent,${out}`,
    `2026-12-02,Sale,${inward}`,
  );
  expect(read(answer, 'amount')).toEqual(['-1250.00', '80.00']);
});

describe('dates', () => {
  const dated = (...days) =>
    preview('Date;Details;Amount', ...days.map(day => `${day};Fee;-1`));

  test.each([
    '3 Dec 26',
    '03-DEC-2026',
    'Dec 3, 2026',
    '03Dec2026',
    '20261203',
    '2026.12.03.',
    '46359',
    '2026-12-03 23:10:00 +0000',
    'Thu, 3/12/2026',
  ])('%s is 3 December', async day =>
    expect(read(await dated(day), 'date')).toEqual(['2026-12-03']),
  );

  test('one date decides the order of the whole column', async () => {
    const answer = await dated('12/03/2026', '12/15/2026');
    expect(read(answer, 'date')).toEqual(['2026-12-03', '2026-12-15']);
    expect(answer.notes[0]).toMatch(/month first, as the dates show/);
  });

  test('or else the firm’s country does, until a person chooses', async () => {
    const answer = await dated('12/03/2026');
    expect([read(answer, 'date'), answer.dayOrder]).toEqual([
      ['2026-03-12'],
      'DAY_FIRST',
    ]);
    expect(
      read(await firm.change(answer, { dayOrder: 'MONTH_FIRST' }), 'date'),
    ).toEqual(['2026-12-03']);
    firm = await newImportingFirm(server, { country: 'US' });
    expect(read(await dated('12/03/2026'), 'date')).toEqual(['2026-12-03']);
  });

  test('in a column that holds both orders, none is guessed', async () => {
    expect(
      (await dated('15/11/2026', '11/16/2026', '12/03/2026')).states,
    ).toEqual(['READY', 'READY', 'PROBLEM']);
  });

  test.each(['Pending', '3 Dec', '31/02/2026', '2027-01-07'])(
    '%s is a problem',
    async day => {
      expect((await dated(day, '2026-12-01')).states).toEqual([
        'PROBLEM',
        'READY',
      ]);
    },
  );
});

describe('the running balance', () => {
  const HEADER = 'Date,Details,Amount,Balance';
  const LINES = [
    '2026-12-01,A,-40,60',
    '2026-12-01,B,-90,30.00 Dr',
    '2026-12-01,C,50,',
    '2026-12-01,D,5,25',
  ];

  test('is followed in either order, through gaps and an overdraft', async () => {
    for (const lines of [LINES, LINES.toReversed()])
      expect((await preview(HEADER, ...lines)).notes).toContain(
        'The running balance agrees',
      );
  });

  test('names a missing line, until that balance is emptied', async () => {
    const answer = await preview(HEADER, ',Balance b/f,,110', ...LINES);
    expect(answer.states).toEqual(['PROBLEM', 'READY', 'READY', 'READY']);
    expect(answer.rows[0].problem).toMatch(
      /^Line 3, Balance: .* A line of −₹10.00 may be missing/,
    );
    expect(
      (
        await firm.change(answer, {
          cells: [{ line: 3, field: 'balance', text: '' }],
        })
      ).counts.ready,
    ).toBe(4);
  });

  test('is checked against the closing balance too', async () => {
    const answer = await preview(HEADER, ...LINES, ',Closing balance,,75');
    expect(answer.states).toEqual(['READY', 'READY', 'READY', 'PROBLEM']);
    expect(
      (
        await firm.change(answer, {
          cells: [{ line: 5, field: 'balance', text: '' }],
        })
      ).counts.ready,
    ).toBe(4);
  });
});

test('balances that are written as payments, and a summary, are left out and named', async () => {
  const { rows, notes } = await preview(
    'Date,Details,Amount,D/K',
    '2026-12-01,Opening balance,500,K',
    '2026-12-02,TOTAL,20,D',
    '2026-12-31,Turnover,20,D',
    '',
    'Debits,Credits,Count,',
    '20.00,0.00,1,',
  );
  expect(rows.map(row => row.values)).toEqual([
    { date: '2026-12-02', amount: '-20.00', description: 'TOTAL' },
  ]);
  expect(notes.join()).toMatch(
    /Lines 2 and 4 are left out.*Lines 6 and 7 are left out/,
  );
});

test('a file with no header has its columns set by hand, once for an account', async () => {
  const file = '18.09.2026|Miete|-33,87\n19.09.2026|Kunde|1.200,00';
  const first = await preview(file);
  expect(first).toMatchObject({
    missing: ['date', 'amount'],
    counts: { problem: 2 },
  });
  await firm.change(first, {
    columns: ['date', 'description', 'amount'].map((field, index) => ({
      index,
      field,
    })),
  });
  expect(read(await preview(file), 'amount')).toEqual(['-33.87', '1200.00']);
  expect(
    (await firm.preview('BANK_STATEMENT', file, { account: 'Savings' })).counts
      .ready,
  ).toBe(0);
});

describe('an overlapping statement', () => {
  const upi = balance => `2026-12-04,UPI KAVERI,295,${balance}`;
  const HEADER = 'Date,Details,Amount,Balance';

  test('adds only the equal lines that are more than before', async () => {
    await firm.commit(await preview(HEADER, upi(''), upi('')));
    const again = await preview(HEADER, upi(''), upi(''), upi(''));
    expect(again.states).toEqual(['DUPLICATE', 'DUPLICATE', 'READY']);
    expect((await firm.commit(again)).savedCount).toBe(1);
  });

  test('tells equal lines apart by their balance, and knows a reworded one by it', async () => {
    await firm.commit(await preview(HEADER, upi(300), upi(595)));
    expect(
      (await preview(HEADER, '2026-12-04,UPI/4471/KAVERI,295,595', upi(890)))
        .states,
    ).toEqual(['DUPLICATE', 'READY']);
  });

  test('is one of the same account', async () => {
    const file = `${HEADER}\n${upi('')}`;
    await firm.bringIn('BANK_STATEMENT', file, { account: 'Current' });
    const statesIn = async account =>
      (await firm.preview('BANK_STATEMENT', file, { account })).states;
    expect([await statesIn('CURRENT'), await statesIn('Savings')]).toEqual([
      ['DUPLICATE'],
      ['READY'],
    ]);
  });
});
