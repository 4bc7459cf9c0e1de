import { act } from '@testing-library/react-native';

import {
  eventually,
  FETCHED_AHEAD,
  newFirm,
  standInForTests,
  startPhone,
} from '@app/testing';

import { selectOwner } from '../session/slice';

import { queryOf } from './queries';

const server = standInForTests();

test('a driver’s runs outlast every other list that is kept ready', async () => {
  const phone = await startPhone((await newFirm(server)).admin);
  const kept = () => phone.device.keysOf('cache:').join();
  await eventually(() =>
    expect(phone.device.keysOf('cache:')).toHaveLength(FETCHED_AHEAD),
  );
  server.isDown = true;

  const items = [{ id: 'x'.repeat(400_000) }];
  for (let rows = 1; rows <= 6; rows++) {
    const { queryKey } = queryOf(selectOwner(phone.state()), {
      name: 'listShipments',
      input: {},
      rows,
      isFetchedAhead: true,
    });
    await act(async () => {
      phone.cache.setQueryData(queryKey, { items, nextCursor: null });
    });
  }
  await eventually(() => expect(kept()).not.toContain('/parties'));
  expect(kept()).toContain('/delivery-runs/current');
});
