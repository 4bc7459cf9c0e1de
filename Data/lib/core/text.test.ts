import { text } from './fields';
import { phoneIn } from './phone';
import { matchesSearch, safeFileName } from './text';

test.each([
  ['Émile Café', 'emile', true],
  ['Émile Café', 'CAFÉ', true],
  ['Émile Café', 'cafe  emile', true],
  ['Großhandel Łódź', 'gross lodz', true],
  ['Émile Café', 'e%e', false],
])('%p searched for %p: %p', (name, query, found) => {
  expect(matchesSearch(name, query)).toBe(found);
});

test('text keeps every script, and drops what can’t be seen or stored', () => {
  expect(text().parse(' शर्मा 🚚\u0000\ud800\r\n顺风 ')).toBe('शर्मा 🚚\n顺风');
});

test.each([
  ['098765 43210', '+919876543210'],
  ['+91-98765-43210', '+919876543210'],
  ['+44 20 7946 0958', '+442079460958'],
  ['12345678', undefined],
])('in India the phone number %p is %p', (typed, stored) => {
  expect(phoneIn('IN').safeParse(typed).data).toBe(stored);
});

test.each([
  ['011-2345 6789 ext. 12', /extension.*ext. 12/],
  ['011-2345 6789, x12', /extension/],
  ['98765 43210 / 98111 22333', /only one/],
  ['98765 43210, 98111 22333', /only one/],
  ['98765 43210 or 98111 22333', /only one/],
  ['011-23456789/90', /only one/],
])(
  'the phone number %p gets a message that names the cause',
  (typed, cause) => {
    expect(phoneIn('IN').safeParse(typed).error.issues[0].message).toMatch(
      cause,
    );
  },
);

test('a slash after an area code is no second number', () => {
  expect(phoneIn('DE').parse('030/1234567')).toBe('+49301234567');
});

test('a long file name that is cut between words ends in a word', () => {
  expect(safeFileName(`${'a'.repeat(59)} Limited`, 'pdf')).toBe(
    `${'a'.repeat(59)}.pdf`,
  );
});
