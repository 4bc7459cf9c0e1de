import { clamp } from 'es-toolkit';

import { SIGNATURE } from '@haulbook/data';

import type { Point } from '@app/platform/touch';

export type Stroke = Point[];

/** Closer points add length, and nothing that the eye can see. */
const LEAST_GAP = 3;

/** A touch on a pad of this width, as a whole-numbered point inside the signature's box. */
export function pointInBox({ x, y }: Point, padWidth: number): Point {
  const scale = SIGNATURE.width / padWidth;
  return {
    x: clamp(Math.round(x * scale), 0, SIGNATURE.width),
    y: clamp(Math.round(y * scale), 0, SIGNATURE.height),
  };
}

/** A lone point is drawn to itself, which makes a dot. */
export const pathOf = (stroke: Stroke) =>
  (stroke.length === 1 ? [...stroke, ...stroke] : stroke)
    .map(({ x, y }, index) => `${index ? 'L' : 'M'}${x} ${y}`)
    .join('');

const strokesOf = (path: string): Stroke[] =>
  path
    .split('M')
    .slice(1)
    .map(stroke =>
      stroke.split('L').map(pair => {
        const [x = 0, y = 0] = pair.split(' ').map(Number);
        return { x, y };
      }),
    );

function thinned(stroke: Stroke, gap: number) {
  const kept: Stroke = [];
  stroke.forEach((point, index) => {
    const last = kept.at(-1);
    const isFar =
      !last || Math.hypot(point.x - last.x, point.y - last.y) >= gap;
    if (isFar || index === stroke.length - 1) kept.push(point);
  });
  return kept;
}

/** Adds a stroke. A long signature grows coarser to stay within its limit, and is never cut short. */
export function withStroke(path: string, stroke: Stroke) {
  const strokes = [...strokesOf(path), stroke];
  for (let gap = LEAST_GAP; gap < 2 * SIGNATURE.width; gap *= 1.25) {
    const longer = strokes.map(one => pathOf(thinned(one, gap))).join('');
    if (longer.length <= SIGNATURE.maxLength) return longer;
  }
  return path;
}
