import { QueryObserver } from '@tanstack/react-query';

import { createCache, queryOf } from './queries';
import { refresh } from './refresh';

beforeEach(() => jest.useFakeTimers());
afterEach(() => jest.useRealTimers());

test('trips follow a stream of bookings at intervals, and the user’s own write at once', async () => {
  const cache = createCache();
  const [trips, shipments] = ['listTripMargins', 'listShipments'].map(name => {
    const queryFn = jest.fn(async () => ({}));
    new QueryObserver(cache, {
      ...queryOf('owner', { name, input: {} }),
      queryFn,
    }).subscribe(() => {});
    return queryFn;
  });
  await jest.advanceTimersByTimeAsync(1000);
  jest.clearAllMocks();

  for (let second = 0; second < 10; second++) {
    refresh(cache, ['shipments']);
    await jest.advanceTimersByTimeAsync(1000);
  }
  expect(shipments).toHaveBeenCalledTimes(10);
  expect(trips).toHaveBeenCalledTimes(1);
  await jest.advanceTimersByTimeAsync(6000);
  expect(trips).toHaveBeenCalledTimes(2);

  refresh(cache);
  await jest.advanceTimersByTimeAsync(0);
  expect(trips).toHaveBeenCalledTimes(3);
});
