import { sumBy } from 'es-toolkit';

import { addDays, fromHundredths } from '@haulbook/data';

import { amountOf, newTradingFirm } from './firm';
import { addStatement } from './lines';

/** Of 200 lines. */
const MIX = {
  numbered: 52,
  unnumbered: 40,
  several: 14,
  mistyped: 6,
  numberedPart: 6,
  unnumberedPart: 3,
  otherName: 4,
  stranger: 2,
  recordedTransfer: 22,
  recordedCheque: 14,
  deposit: 3,
  card: 8,
  vendor: 16,
  overhead: 10,
};

const OVERHEADS = ['SALARY', 'OFFICE RENT', 'ACCOUNT FEE', 'GST', 'FUEL CARD'];
const OTHER_NAMES = ['Riverside Holdings', 'Kestrel Group', 'Amber Ventures'];

/** A digit dropped, swapped or wrong, which most often gives another customer's number. */
const mistype = (dice, number) =>
  dice.pick([
    number.slice(0, -1),
    number.replace(/(\d)(\d)$/, '$2$1'),
    number.slice(0, -1) + dice.digits(1),
  ]);

/** Each maker gives a line's amount and text, and the truth about it. */
function makersFor(firm, dice, style) {
  const take = (parties, count = 1, fits = (_party?) => true) => {
    const party = dice.pick(
      parties.filter(one => one.documents.length >= count && fits(one)),
    );
    const documents = dice.shuffled(party.documents).slice(0, count);
    party.documents = party.documents.filter(one => !documents.includes(one));
    return { party, documents };
  };
  const sent = ({ party, documents }) =>
    sumBy(documents, ({ hundredths }) =>
      party.withholdingPct
        ? hundredths - Math.round(hundredths / 5000) * 100
        : hundredths,
    );
  const numbersOf = ({ documents }, write = number => number) =>
    documents.map(({ number }) => style.number(dice, write(number))).join(' ');
  const transfer = (name, remark = '', utr = dice.digits(12)) =>
    style.transfer(dice, { name, remark, utr });
  const paying = (paid, remark, more?) => ({
    amount: sent(paid),
    text: transfer(paid.party.name, remark),
    truth: {
      partyId: paid.party.id,
      docIds: paid.documents.map(({ id }) => id),
    },
    ...more,
  });
  const partOf = paid => Math.ceil(sent(paid) / 30_000) * 10_000;

  async function record(method, date, reference) {
    const { party, documents } = take(firm.customers);
    const [{ id: docId, docType, hundredths }] = documents;
    const amount = fromHundredths(hundredths);
    const { id } = await firm.admin.createPayment({
      body: {
        ...{ direction: 'IN', partyId: party.id, date, amount },
        ...{ method, reference, allocations: [{ docType, docId, amount }] },
      },
    });
    return { id, party, hundredths };
  }
  const showing = (payments, text, feeShare = 0) => ({
    amount: Math.round(sumBy(payments, one => one.hundredths) * (1 - feeShare)),
    text,
    truth: { paymentIds: payments.map(({ id }) => id) },
  });
  async function recordSome(method, date, referenceOf) {
    const payments = [];
    for (let count = dice.between(2, 3); count > 0; count--) {
      payments.push(await record(method, date, referenceOf()));
    }
    return payments;
  }
  const customer = (count?) => take(firm.customers, count);
  const using = make => () => make(customer());
  const chequeNo = () => `00${dice.between(1000, 9999)}`;

  return {
    record,
    transfer,
    numbered: using(paid => paying(paid, numbersOf(paid))),
    unnumbered: using(paid => paying(paid, '')),
    several() {
      const paid = customer(2);
      return paying(paid, dice.chance(0.6) ? numbersOf(paid) : '');
    },
    mistyped: using(paid =>
      paying(
        paid,
        numbersOf(paid, number => mistype(dice, number)),
      ),
    ),
    numberedPart: using(paid =>
      paying(paid, numbersOf(paid), { amount: partOf(paid) }),
    ),
    unnumberedPart: using(paid => paying(paid, '', { amount: partOf(paid) })),
    otherName() {
      const paid = take(firm.customers, 1, ({ otherName }) => otherName);
      return paying(paid, '', { text: transfer(paid.party.otherName) });
    },
    stranger: () => ({
      amount: amountOf(dice),
      text: transfer(`${dice.pick(firm.customers).name.split(' ')[0]} Realty`),
      truth: {},
    }),
    async recordedTransfer(date) {
      const utr = dice.digits(12);
      const typed = dice.chance(0.5) ? utr : '';
      const day = addDays(date, dice.between(-2, 1));
      const payment = await record('BANK_TRANSFER', day, typed);
      return showing([payment], transfer(payment.party.name, '', utr));
    },
    async recordedCheque(date) {
      const number = chequeNo();
      const typed = dice.chance(0.8) ? number : '';
      const day = addDays(date, -dice.between(1, 6));
      const payment = await record('CHEQUE', day, typed);
      return showing([payment], style.cheque(dice, number));
    },
    deposit: async date =>
      showing(
        await recordSome('CHEQUE', addDays(date, -1), chequeNo),
        style.deposit(dice),
      ),
    card: async date =>
      showing(
        await recordSome('CARD', addDays(date, -1), () => ''),
        style.card(dice),
        0.018,
      ),
    vendor() {
      const paid = take(firm.vendors);
      const remark = dice.chance(0.5) ? numbersOf(paid) : '';
      return paying(paid, remark, { amount: -sent(paid) });
    },
    overhead: (_date?, what = dice.pick(OVERHEADS)) => ({
      amount: -dice.between(1, 400) * 10_000,
      text: style.other(dice, what),
      truth: { isSetAside: true },
    }),
  };
}

/** November's statement, on which a person set the overheads aside and matched the payers who use another name. */
async function teach(server, firm, makers) {
  const { admin, customers } = firm;
  const overheads = OVERHEADS.map(what => makers.overhead(null, what).text);
  const rowsOf = (texts, amount) =>
    texts.map(text => ['2026-11-05', amount, text]);
  for (const id of await addStatement(server, firm, rowsOf(overheads, -77))) {
    await admin.setBankLineAside({ id });
  }
  const texts = OTHER_NAMES.map(name => makers.transfer(name));
  const ids = await addStatement(server, firm, rowsOf(texts, 77));
  for (const [index, id] of ids.entries()) {
    const party = customers[index * 7];
    party.otherName = OTHER_NAMES[index];
    await admin.matchBankLine({
      id,
      body: { partyId: party.id, allocations: [] },
    });
  }
}

/** A firm, and its December statement of 200 lines for each unit of `size`, with the truth about each. */
export async function generateMonth(
  server,
  dice,
  style,
  { size = 1, documentsEach = size } = {},
) {
  const firm = await newTradingFirm(server, dice, documentsEach);
  const makers = makersFor(firm, dice, style);
  await teach(server, firm, makers);
  const anyDay = () => addDays('2026-12-01', dice.between(0, 30));
  const lines = [];
  const scarceFirst = ['otherName', 'several', ...Object.keys(MIX)];
  for (const kind of new Set(scarceFirst)) {
    for (let index = 0; index < MIX[kind] * size; index++) {
      // A card company settles each day's takings once.
      const date =
        kind === 'card' ? addDays('2026-12-02', (index * 3) % 29) : anyDay();
      lines.push({ kind, date, ...(await makers[kind](date)) });
    }
  }
  // Recorded, but never in the bank.
  for (const method of ['CHEQUE', 'CHEQUE', 'BANK_TRANSFER', 'CASH', 'CASH']) {
    await makers.record(method, anyDay(), '');
  }
  const sorted = dice
    .shuffled(lines)
    .sort((a, b) => a.date.localeCompare(b.date));
  const ids = await addStatement(
    server,
    firm,
    sorted.map(({ date, amount, text }) => [date, amount / 100, text]),
  );
  return { firm, lines: sorted.map((line, at) => ({ id: ids[at], ...line })) };
}
