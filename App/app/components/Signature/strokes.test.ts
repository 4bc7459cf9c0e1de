import { range } from 'es-toolkit';

import { SIGNATURE, signatureInput } from '@haulbook/data';

import { pointInBox, withStroke } from './strokes';

test('a touch is scaled to the box, and stays inside it', () => {
  expect(pointInBox({ x: 150.2, y: 40 }, 300)).toEqual({ x: 300, y: 80 });
  expect(pointInBox({ x: -9, y: 900 }, 300)).toEqual({ x: 0, y: 300 });
});

test('a tap is a dot, and a slow stroke keeps only what shows', () => {
  const dot = withStroke('', [{ x: 5, y: 9 }]);
  const slow = range(8).map(x => ({ x, y: 0 }));
  expect(withStroke(dot, slow)).toBe('M5 9L5 9M0 0L3 0L6 0L7 0');
});

test('a long scribble keeps every stroke, and the server takes it', () => {
  const wave = row =>
    range(SIGNATURE.width).map(x => ({
      x,
      y: 20 + row * 20 + Math.round(15 * Math.sin(x / 9)),
    }));
  const path = range(12).map(wave).reduce(withStroke, '');
  expect(path.match(/M/g)).toHaveLength(12);
  expect(signatureInput.parse(path)).toBe(path);
});
