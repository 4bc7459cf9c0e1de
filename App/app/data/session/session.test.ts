import { act } from '@testing-library/react-native';

import { eventually, newFirm, standInForTests, startPhone } from '@app/testing';

import { serverAddress, useOrg, usePreference, useSession } from '.';
import { upgradeSession } from './slice';

const server = standInForTests();

afterEach(() => {
  global.__DEV__ = true;
});

test.each([
  [' Haulbook.Example.com ', 'https://haulbook.example.com'],
  [
    'https://haulbook.example.com/app/operations',
    'https://haulbook.example.com',
  ],
  ['http://192.168.1.20:4680/', 'http://192.168.1.20:4680'],
  ['', undefined],
  ['two words', undefined],
  ['ftp://example.com', undefined],
])('the server address %p is %p', (typed, origin) => {
  expect(serverAddress.safeParse(typed).data).toBe(origin);
});

test('a release build says that HTTPS is needed', () => {
  global.__DEV__ = false;
  const { error } = serverAddress.safeParse('http://haulbook.example.com');
  expect(error.issues[0].message).toMatch('HTTPS is needed');
});

test('a token is dropped when the server changes', async () => {
  const phone = await startPhone((await newFirm(server)).admin);
  const { result } = phone.mount(useSession);
  act(() => result.current.chooseServer('other.test'));
  expect(result.current).toMatchObject({
    server: 'https://other.test',
    isSignedIn: false,
  });
});

test('a preference outlasts a restart, and belongs to one user', async () => {
  const firm = await newFirm(server);
  const before = await startPhone(firm.admin);
  const [, set] = before.mount(() => usePreference('counted')).result.current;
  act(() => {
    set(['a']);
    set(ids => [...ids, 'b']);
  });
  await eventually(() =>
    expect(before.device.values.get('persist:preferences')).toMatch('counted'),
  );

  const phone = await before.restart();
  const { result } = phone.mount(() => usePreference('counted'));
  expect(result.current[0]).toEqual(['a', 'b']);
  await phone.signIn(await firm.addMember('OPS'));
  expect(result.current[0]).toBeUndefined();
});

test('a firm stored by the first release opens with the newer settings', async () => {
  const before = await startPhone((await newFirm(server)).admin);
  const { values } = before.device;
  await eventually(() =>
    expect(values.get('persist:session')).toMatch('packageSizes'),
  );
  const stored = JSON.parse(values.get('persist:session'));
  const me = JSON.parse(stored.me);
  delete me.org.packageSizes;
  values.set(
    'persist:session',
    JSON.stringify({ ...stored, me: JSON.stringify(me) }),
  );

  act(() => before.stop());
  const phone = await startPhone(undefined, before.device);
  expect(phone.mount(() => useOrg()).result.current.packageSizes).toEqual([]);
});

test('a current session is read back unchanged, so that no tab writes it again', async () => {
  const { session } = (await startPhone((await newFirm(server)).admin)).state();
  expect(JSON.stringify(upgradeSession(session))).toBe(JSON.stringify(session));
});
