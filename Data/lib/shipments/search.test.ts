import { matchesShipmentSearch, readShipmentSearch } from './search';

const setting = { today: '2027-01-06', country: 'IN' };

test.each([
  ['today', '2027-01-06'],
  ['Yesterday', '2027-01-05'],
  ['5 jan', '2027-01-05'],
  ['5jan', '2027-01-05'],
  ['5th January 2026', '2026-01-05'],
  ['Jan 5, 2026', '2026-01-05'],
  ['05-Jan-26', '2026-01-05'],
  ['28 dec', '2026-12-28'],
  ['5/1', '2027-01-05'],
  ['05.01.2027', '2027-01-05'],
  ['5/1/27', '2027-01-05'],
  ['2027-01-05', '2027-01-05'],
  ['५/१', '2027-01-05'],
  ['31/2/2027', undefined],
  ['5 janitors', undefined],
  ['51', undefined],
])('%s is the day %s', (typed, day) => {
  expect(readShipmentSearch(typed, setting).dated?.day).toBe(day);
});

test('the month comes first in the United States', () => {
  const { dated } = readShipmentSearch('1/5', { ...setting, country: 'US' });
  expect(dated.day).toBe('2027-01-05');
});

const matches = typed =>
  matchesShipmentSearch(
    {
      waybill: 'DEL012345',
      customerName: 'Émile Café',
      bookedOn: '2027-01-05',
      consignee: { name: 'Marine Drapery', phone: '+919876543210' },
    },
    readShipmentSearch(typed, setting),
  );

test.each([
  'DEL012345',
  'del 012345',
  'del12345',
  'del01',
  '45',
  '1234',
  'emile',
  'CAFÉ',
  'yesterday',
  'café 5 jan',
  '5/1/2027 emile',
  '',
])('“%s” finds it', typed => expect(matches(typed)).toBe(true));

test.each(['BOM012345', '34', '%', 'today', 'lotus 5 jan'])(
  '“%s” doesn’t',
  typed => expect(matches(typed)).toBe(false),
);
