import { matchScan, readScan } from './scan';

const shipments = ['DEL000130', 'BOM001130', 'DEL000131'].map(waybill => ({
  waybill,
}));

test.each([
  ['DEL000130', 'DEL000130'],
  [' del 000 130\t', 'DEL000130'],
  ['DEL-000131', 'DEL000131'],
  [']C0DEL000131\t', 'DEL000131'],
  ['31', 'DEL000131'],
  ['0130', 'DEL000130'],
  ['१३१', 'DEL000131'],
])('"%s" finds %s', (typed, waybill) => {
  expect(matchScan(typed, shipments)).toEqual({ found: { waybill } });
});

test('digits that fit two waybills are never guessed', () => {
  expect(matchScan('130', shipments)).toEqual({
    ambiguous: '130 fits DEL000130, BOM001130. Type more digits',
  });
});

test.each(['MAA000131', 'L000131', '13', '?'])('"%s" finds nothing', typed => {
  expect(matchScan(typed, shipments)).toEqual({ unknown: typed });
});

test.each([
  ['DEL000130P2', 'DEL000130', 2],
  [']C0del000130p12\t', 'DEL000130', 12],
  ['130 P 2', '130', 2],
  ['DEL000130', 'DEL000130', undefined],
  // A branch's code may itself end in a digit and P.
  ['12345P000130', '12345P000130', undefined],
  ['12345P000130P3', '12345P000130', 3],
])('"%s" reads as %s, piece %s', (typed, code, piece) => {
  expect(readScan(typed)).toEqual({ code, piece });
});

test('a piece’s code finds its shipment', () => {
  expect(matchScan('DEL000131P3', shipments)).toEqual({
    found: { waybill: 'DEL000131' },
    piece: 3,
  });
});
