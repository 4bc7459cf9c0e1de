/** A seeded source of choices, so that a generated statement can be made again. */
export function diceOf(seed: number) {
  let state = seed * 7919 + 1;
  const next = () => (state = (state * 48271) % 2147483647) / 2147483647;
  const between = (low, high) => low + Math.floor(next() * (high - low + 1));
  return {
    between,
    chance: odds => next() < odds,
    pick: list => list[between(0, list.length - 1)],
    digits: count =>
      Array.from({ length: count }, () => between(0, 9)).join(''),
    shuffled: list =>
      list
        .map(item => [next(), item])
        .sort(([a], [b]) => a - b)
        .map(([, item]) => item),
  };
}
