import { range } from 'es-toolkit';
import { version } from 'uuid';

import { newId } from './ids';

afterEach(() => jest.restoreAllMocks());

test('ids rise, though the clock stands still or goes back', () => {
  const now = Date.now();
  const clock = jest.spyOn(Date, 'now');
  const ids = [now, now - 5000, now + 1, now + 5000].flatMap(time => {
    clock.mockReturnValue(time);
    return range(5000).map(newId);
  });
  expect(ids.findIndex((id, at) => id <= ids[at - 1])).toBe(-1);
  expect(new Set(ids.map(version))).toEqual(new Set([7]));
});
