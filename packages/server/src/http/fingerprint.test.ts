import { isEqual } from 'es-toolkit';
import fc from 'fast-check';

import { fingerprint } from './fingerprint';

test('the order of fields, and those that JSON leaves out, make no difference', () => {
  expect(fingerprint({ a: 1, b: [{ c: '2', d: null }], e: undefined })).toBe(
    fingerprint({ b: [{ d: null, c: '2' }], a: 1 }),
  );
});

test('small values, which are often nearly alike, share a fingerprint only if they are equal', () => {
  const { value } = fc.letrec(tie => ({
    value: fc.oneof(
      { maxDepth: 3 },
      fc.constantFrom(null, true, 0, 1, '', '1', 'a', 'b', 'ab', 'null'),
      fc.array(tie('value'), { maxLength: 3 }),
      fc.dictionary(fc.constantFrom('', 'a', 'b'), tie('value'), {
        maxKeys: 3,
        noNullPrototype: true,
      }),
    ),
  }));
  const seen = new Map();
  const clashes = fc.sample(value, { seed: 3, numRuns: 20_000 }).filter(one => {
    const print = fingerprint(one);
    if (!seen.has(print)) seen.set(print, one);
    return !isEqual(seen.get(print), one);
  });
  expect(clashes).toEqual([]);
  expect(seen.size).toBeGreaterThan(3000);
});
