import { paying, serverForTests } from '../../testing';
import { newBankBooks } from '../../testing/bank/lines';

const server = serverForTests();
let books, admin, lotus;

beforeEach(async () => {
  books = await newBankBooks(server);
  ({ admin, customer: lotus } = books);
});

/** `[sure, "OLD-1 100.00 + …", reason]` */
const briefly = ({ proposal }) =>
  proposal && [
    proposal.sure,
    proposal.allocations.map(one => `${one.number} ${one.amount}`).join(' + '),
    proposal.reason,
  ];
const proposed = async (...rows) => (await books.statement(rows)).map(briefly);
const customer = (name, more?) => books.addParty('CUSTOMER', name, more);
const owedBy = (party, amount, number?) =>
  books.owe(amount, { customerId: party.id, ...(number && { number }) });

test('a part payment that names its invoice is entered only once it is accepted', async () => {
  const invoice = await owedBy(lotus, '11800', 'OLD/0041');
  const [line] = await books.statement([
    ['03', 11600, 'NEFT LOTUS TEXTILES OLD0041'],
  ]);
  expect(line).toMatchObject({
    amount: '11600.00',
    state: 'OPEN',
    paymentId: null,
    proposal: { sure: true, partyId: lotus.id, paymentIds: [] },
  });
  expect(line.proposal.reason).toContain('₹200.00 is left to settle');
  expect((await admin.listPayments()).items).toEqual([]);

  await books.accept(line);
  const { state, paymentId, proposal } = await books.read(line.id);
  expect([state, proposal]).toEqual(['MATCHED', null]);
  expect(await admin.getPayment({ id: paymentId })).toMatchObject({
    direction: 'IN',
    date: '2026-12-03',
    method: 'BANK_TRANSFER',
    reference: 'NEFT LOTUS TEXTILES OLD0041',
  });
  expect((await admin.getInvoice(invoice)).balance).toBe('200.00');
});

test('the usual withholding is recognised, and settles the invoice', async () => {
  const orion = await customer('Orion Auto Parts', { withholdingPct: '2' });
  const invoice = await books.invoiceOf(
    await books.bookEach(['100000'], { customerId: orion.id }),
    { issueDate: '2026-12-01' },
  );
  const [line] = await books.statement([
    ['03', 116000, 'NEFT ORION AUTO INV1'],
  ]);
  expect(line.proposal).toMatchObject({
    sure: true,
    summary:
      'New receipt from Orion Auto Parts for INV-1, with ₹2,000.00 withheld',
  });
  await books.accept(line);
  expect(await admin.getInvoice(invoice)).toMatchObject({
    status: 'PAID',
    adjustedAmount: '2000.00',
  });
});

test.each([
  'UPI/4471/LOTUS',
  'NEFTLOTUSTEXTILESPVTLTD',
  'RTGS M/S LOTUS TXTLS',
  'imps-lotus text-payment',
  'NEFT LOTUSTEXTILESOLD 1',
  'BY TRANSFER OLD1',
])('“%s” is sure, with the amount of one invoice', async text => {
  await books.owe('590');
  await books.owe('700');
  const [[sure, paid]] = await proposed(['09', 590, text]);
  expect([sure, paid]).toEqual([true, 'OLD-1 590.00']);
});

test('a name is still theirs with its ending cut short', async () => {
  await books.owe('590');
  const [[sure]] = await proposed(['05', 590, 'NEFT-LOTUS TEXTILES LIMI-N26']);
  expect(sure).toBe(true);
});

test('a payer’s phone number names them', async () => {
  await owedBy(await customer('Kaveri Foods', { phone: '9812345678' }), '590');
  const [[sure]] = await proposed(['09', 590, 'UPI/9812345678@bank']);
  expect(sure).toBe(true);
});

test('several invoices are paid together, and a vendor’s bill by its number', async () => {
  for (const amount of ['100', '250', '415']) await books.owe(amount);
  await books.enterBill('7500.50');
  await books.enterBill('7500.50');
  expect(
    await proposed(
      ['09', 515, 'NEFT LOTUS TEXTILES'],
      ['15', -7500.5, 'RTGS NORTHLINE CARRIERS NC5'],
    ),
  ).toMatchObject([
    [true, 'OLD-1 100.00 + OLD-3 415.00', expect.any(String)],
    [true, 'NC-5 7500.50', 'The text names the bill'],
  ]);
});

describe('a proposal isn’t sure when', () => {
  const doubtOn = async (amount, text) => {
    const [[sure, , reason]] = await proposed(['09', amount, text]);
    return sure || reason;
  };

  test('two invoices have the amount', async () => {
    await books.owe('590');
    await books.owe('590');
    expect(await doubtOn(590, 'UPI LOTUS')).toBe(
      'Two invoices have this amount',
    );
  });

  test.each(['NEFT LOTUS TEXTILES', 'LOTUS TEXTILES ORIG 77'])(
    'a look-alike of “%s” owes the same',
    async text => {
      await books.owe('590');
      await owedBy(await customer('Lotus Textiles Exports'), '590');
      expect(await doubtOn(590, text)).toBe(
        'It also fits Lotus Textiles Exports',
      );
    },
  );

  test('the name goes on as a stranger’s would', async () => {
    await books.owe('590');
    expect(await doubtOn(590, 'NEFT LOTUS REALTY')).toMatch(
      /only partly theirs/,
    );
  });

  test('the name is one party’s and the number another’s', async () => {
    await books.owe('590');
    await owedBy(await customer('Kaveri Foods'), '590');
    expect(await doubtOn(590, 'NEFT LOTUS TEXTILES OLD2')).toMatch(/also fits/);
  });

  test('a number with no name may have been cut short', async () => {
    await owedBy(lotus, '590', 'OLD-41');
    await owedBy(await customer('Kaveri Foods'), '590', 'OLD-412');
    expect(await doubtOn(590, 'NEFT OLD41')).toMatch(/OLD-412 has the same/);
  });

  test('the text names an invoice that is paid', async () => {
    const paid = await books.owe('590', { date: '2026-09-01' });
    await books.receive('590', { date: '2026-09-02', ...paying(paid, '590') });
    await books.owe('590');
    expect(await doubtOn(590, 'NEFT LOTUS OLD1')).toBe('The text names OLD-1');
  });

  test.each([
    [
      'NEFT-UCBA0000441-NEW LOTUS TEXTILES-N2634',
      'The name is only partly theirs',
    ],
    ['UPI/LOTUS TEXTILES AGENCY/6335', 'The name is only partly theirs'],
    ['NEFT HOTEL BLUE LOTUS', 'The name is only partly theirs'],
    ['REV-UPI LOTUS TEXTILES', 'The text says that money came back'],
  ])('the text is %s', async (text, reason) => {
    await books.owe('590');
    expect(await proposed(['05', 590, text])).toEqual([
      [false, 'OLD-1 590.00', reason],
    ]);
  });

  test('what looks like a number is the amount', async () => {
    await owedBy(lotus, '9000', 'OLD-500');
    expect(await proposed(['05', 500, 'NEFT LOTUS BILL 500.00'])).toEqual([
      [false, 'OLD-500 500.00', 'No invoice has this amount'],
    ]);
  });

  test('the text says that the money is for something else', async () => {
    const { id: vendorId } = await books.addParty('VENDOR', 'Suresh Yadav');
    for (const amount of ['24000', '7000']) {
      await books.bill(`T-${amount}`, amount, { vendorId, date: '2026-12-01' });
    }
    await books.owe('5000');
    await owedBy(await customer('Advance Tools'), '590');
    expect(
      await proposed(
        ['05', -24000, 'NEFT DR-SURESH YADAV-SALARY NOV'],
        ['05', 5000, 'NEFT LOTUS TEXTILES SECURITY DEPOSIT'],
        ['05', -7000, 'NEFT DR-SURESH YADAV-VAN RENT T-7000'],
        ['05', 590, 'NEFT ADVANCE TOOLS'],
      ),
    ).toMatchObject([
      [false, 'T-24000 24000.00', 'The text says “salary”'],
      [false, 'OLD-1 5000.00', 'The text says “security”'],
      [true, 'T-7000 7000.00', expect.anything()],
      [true, 'OLD-2 590.00', expect.anything()],
    ]);
  });

  test('a firm pays for itself and for its sister', async () => {
    await books.owe('590');
    await owedBy(await customer('Yamuna Paper'), '590');
    expect(
      await proposed(
        ['05', 590, 'NEFT LOTUS TEXTILES'],
        ['05', 590, 'NEFT LOTUS TEXTILES OLD2'],
      ),
    ).toEqual([
      [false, 'OLD-1 590.00', 'Another line fits the same invoice'],
      [false, 'OLD-2 590.00', 'Another line fits the same invoice'],
    ]);
  });

  test('only the amount fits', async () => {
    await books.owe('591');
    expect(await doubtOn(591, 'NEFT 99120')).toMatch(/Only the amount/);
  });

  test('the same payment may have been typed, on another day', async () => {
    await books.owe('590');
    await books.receive('590', { date: '2026-12-28' });
    expect(await doubtOn(590, 'NEFT LOTUS TEXTILES')).toBe(
      'It may be the transfer recorded on 28 Dec',
    );
  });
});

test.each(['NEFT LOTUS TEXTILES', 'NEFT LOTUS OLD1'])(
  'two lines of “%s” never both take one invoice',
  async text => {
    const invoice = await books.owe('590');
    const lines = await books.statement([
      ['04', 590, text],
      ['05', 590, text],
    ]);
    expect(lines.map(line => briefly(line).slice(0, 2))).toEqual([
      [false, 'OLD-1 590.00'],
      [false, ''],
    ]);
    await books.accept(...lines.reverse());
    expect((await admin.getInvoice(invoice)).status).toBe('PAID');
    expect(await books.balanceOf(lotus)).toBe('-590.00');
  },
);

test('a line that names an invoice leaves its twin to a line that doesn’t', async () => {
  await books.owe('590');
  await books.owe('590');
  const found = await proposed(
    ['04', 590, 'NEFT LOTUS TEXTILES'],
    ['05', 590, 'NEFT LOTUS TEXTILES OLD1'],
  );
  expect(found.map(one => one.slice(0, 2))).toEqual([
    [true, 'OLD-2 590.00'],
    [true, 'OLD-1 590.00'],
  ]);
});

describe('learning', () => {
  test('a text that was matched names that party, until the match is undone', async () => {
    await books.owe('100');
    await books.owe('250');
    await owedBy(await customer('Kaveri Foods'), '100');
    const [first, second] = await books.statement([
      ['04', 100, 'NEFT/N8812/RIVERSIDE HOLDINGS/NOV'],
      ['20', 250, 'NEFT/N9377/RIVERSIDE HOLDINGS/DEC PAYMENT'],
    ]);
    expect([first.proposal, second.proposal.sure]).toEqual([null, false]);

    await books.match(first, { partyId: lotus.id });
    expect((await books.read(second.id)).proposal).toMatchObject({
      sure: true,
      partyId: lotus.id,
      reason: expect.stringContaining('matched to them before'),
    });
    await books.undo(first);
    expect((await books.read(second.id)).proposal).toEqual(second.proposal);
  });

  test('a text that was set aside is proposed so again, until that is undone', async () => {
    const [first, second, moneyIn] = await books.statement([
      ['01', -118, 'ACCOUNT FEE NOV 2026'],
      ['31', -236, 'ACCOUNT FEE DEC 2026'],
      ['31', 118, 'ACCOUNT FEE'],
    ]);
    await admin.setBankLineAside(first);
    expect((await books.read(second.id)).proposal).toMatchObject({
      kind: 'SET_ASIDE',
      sure: true,
      partyId: null,
    });
    expect((await books.read(moneyIn.id)).proposal).toBeNull();
    await books.undo(first);
    expect((await books.read(second.id)).proposal).toBeNull();
  });

  test('a text that any payer could have teaches no party', async () => {
    const [first, second] = await books.statement([
      ['04', 100, 'CHQ DEP 004417'],
      ['20', 250, 'CHQ DEP 009001'],
    ]);
    await books.match(first, { partyId: lotus.id });
    expect((await books.read(second.id)).proposal).toBeNull();
  });
});
