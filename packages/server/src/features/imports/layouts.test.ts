import { serverForTests } from '../../testing';
import { newImportingFirm } from '../../testing/imports';

const server = serverForTests();
let firm;

beforeAll(async () => {
  firm = await newImportingFirm(server);
  await firm.admin.createRate({ body: { perKg: '10' } });
});

const read = async (kind, ...lines) =>
  (await firm.preview(kind, lines.join('\n'))).rows.map(
    row => row.problem ?? row.values,
  );

const HEADER = 'Order,Consignee,Phone,Address,City,Pieces,Weight,L,W,H';
const TO = 'A1,Anchor Depot,9812345678,35 Market Road,Nagpur';
const ORDER = `${TO},2,0.5,20,10,10`;

test.each(
  Object.entries({
    'a column of units': [`${HEADER},Unit`, `${TO},2,500,20,10,10,g`],
    'units in a title': [
      '"All weights in grams, sizes in mm"',
      HEADER,
      `${TO},2,500,200,100,100`,
    ],
    'units above the header': [
      ',,,,,,g,mm,mm,mm',
      HEADER,
      `${TO},2,500,200,100,100`,
    ],
    'titles that only look like units': [
      'M/s Lotus,Country,IN',
      'Total weight 1000 g',
      HEADER,
      ORDER,
    ],
    'merged cells above its header': [
      'Order,Consignee,,,,Package,,Dimensions (mm),,',
      ',Name,Phone,Address,City,Pieces,Weight,L,W,H',
      `${TO},2,0.5,200,100,100`,
    ],
    'one merged header': [
      HEADER.replace('L,W,H', 'Size (mm),,'),
      ',,,,,,,L,W,H',
      `${TO},2,0.5,200,100,100`,
    ],
    'the customer’s own word for the consignee': [
      'Customer ref,Customer Name,Customer Phone,Customer Address,Station,Boxes,Weight,Box size',
      `${TO},2 boxes,0.5,20x10x10`,
    ],
    'totals by place': [
      HEADER,
      ORDER,
      'Nagpur Total,,,,,2,0.5',
      'Total for the day,,,,,2,0.5',
    ],
    'rows that were numbered and never filled in': [
      `S.No,${HEADER}`,
      `1,${ORDER}`,
      '2,,,,,,,0',
      '3',
    ],
  }),
)('an order reads the same with %s', async (_, lines) => {
  expect(await read('BOOKINGS', ...lines)).toEqual(
    await read('BOOKINGS', HEADER, ORDER),
  );
});

test('the rows beside an order’s merged cells are its lines, unless a gap parts them', async () => {
  const more = ',,,,,1,7,30,30,30';
  const [first, second, apart] = await read(
    'BOOKINGS',
    HEADER,
    ORDER,
    more,
    '',
    more,
  );
  expect(first.packages.map(line => line.weightKg)).toEqual(['0.5', '7']);
  expect(second).toEqual(first);
  expect(apart).toMatch(/^Line 5, Consignee: Required/);
});

test('“N/A” is no reference, so tomorrow’s order isn’t taken for today’s', async () => {
  const order = kg => `${HEADER}\n${TO.replace('A1', 'N/A')},1,${kg},20,10,10`;
  await firm.bringIn('BOOKINGS', order(3));
  expect((await firm.preview('BOOKINGS', order(4))).states).toEqual(['READY']);
});

test('parties come in as account books list them', async () => {
  const { rows, states } = await firm.preview(
    'PARTIES',
    `Name of Ledger,Under,Mobile,GSTIN/UIN,Credit Period
Alpha,Sundry Debtors,9812300001,NA,30 Days
Beta,Sundry Debtors,9812300002,N.A.,Net 15`,
  );
  expect(states).toEqual(['READY', 'READY']);
  expect(rows.map(row => row.values.creditDays)).toEqual([30, 15]);
});

test('an opening invoice is for what is left to pay', async () => {
  const amountIn = async (headers, figures) => {
    const [row] = await read(
      'OPENING_INVOICES',
      `Customer,Invoice,Date,${headers}`,
      `Lotus Textiles,OLD/1,2026-10-03,${figures}`,
    );
    return row.amount ?? row;
  };
  expect(await amountIn('Amount,Balance due', '11800,1800')).toBe('1800.00');
  expect(await amountIn('Pending Amount', '1800.00 Dr')).toBe('1800.00');
  expect(await amountIn('Pending Amount', '1800.00 Cr')).toMatch('a credit');
  expect(await amountIn('Amount,Balance', '11800,1800')).toMatch('Choose one');
});

test('a rate may be for any branch, or for a customer called Total', async () => {
  const { id } = await firm.admin.createParty({
    body: {
      kind: 'CUSTOMER',
      name: 'Total Foods',
      phone: '+919812300009',
      address: '',
    },
  });
  expect(
    await read(
      'RATES',
      'Customer,Origin,Per kg,Up to kg',
      'Total Foods,,9',
      'Any,Any,12,5',
      'Total,,21',
    ),
  ).toEqual([
    { customerId: id, perKg: '9.00' },
    { perKg: '12.00', upToKg: '5' },
  ]);
});
