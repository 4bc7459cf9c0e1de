import { addToTally, namePiecesLeft, NO_PIECES } from './pieces';

const scan = piece => ({ pieces: 1, piece });
const after = (...changes) =>
  changes.reduce((tally, change) => addToTally(tally, change, 3), NO_PIECES);

test('one box scanned three times is one piece', () => {
  const tally = after(scan(2), scan(2), scan(2));
  expect(tally).toEqual({ counted: 1, scanned: [2] });
  expect(namePiecesLeft(tally, 3)).toBe('pieces 1, 3');
});

test('a piece counted by hand adds to the scanned ones, in either order', () => {
  for (const tally of [
    after({ pieces: 1 }, scan(3)),
    after(scan(3), { pieces: 1 }),
  ]) {
    expect(tally).toEqual({ counted: 2, scanned: [3] });
    expect(namePiecesLeft(tally, 3)).toBeNull();
  }
});

test('taking back starts with pieces counted by hand, then the latest scan', () => {
  const counted = [scan(3), { pieces: 1 }, scan(1)];
  expect(after(...counted, { pieces: -1 }).scanned).toEqual([3, 1]);
  expect(after(...counted, { pieces: -2 }).scanned).toEqual([3]);
  expect(after(...counted, { pieces: -9 }, scan(3)).counted).toBe(1);
});
