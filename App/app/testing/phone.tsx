import {
  act,
  cleanup,
  renderHook,
  waitFor,
} from '@testing-library/react-native';

import { ServicesProvider } from '@app/data/DataProvider';
import { startServices } from '@app/data/services';
import { sessionSlice } from '@app/data/session/slice';
import { QUEUE_KINDS } from '@app/shell/registry';

import { newDevice } from './device';
import { SERVER } from './stand-in';

const { serverChosen, signedIn } = sessionSlice.actions;
const running = new Set();

afterEach(() => {
  cleanup();
  running.forEach(phone => phone.stop());
  running.clear();
});

/** How many lists an admin's phone caches unasked. */
export const FETCHED_AHEAD = 8;

export const eventually = check => waitFor(check, { timeout: 10_000 });

/** The app's whole data layer on one device, with no screens. */
export async function startPhone(user, device = newDevice()) {
  const services = await startServices(device, QUEUE_KINDS);
  const { store } = services;
  const wrapper = ({ children }) => (
    <ServicesProvider services={services}>{children}</ServicesProvider>
  );
  const phone = {
    ...services,
    device,
    wrapper,
    queue: () => services.sync.sender().queue,
    state: store.getState,
    /** Mounts a hook, as a screen would. */
    mount: (hook, initialProps) => renderHook(hook, { wrapper, initialProps }),
    async signIn({ token }) {
      act(() => {
        store.dispatch(serverChosen(SERVER));
        store.dispatch(signedIn(token));
      });
      await eventually(() => expect(phone.state().session.me).not.toBeNull());
    },
    async restart() {
      await eventually(() =>
        expect(JSON.parse(device.values.get('persist:session'))).toMatchObject({
          me: JSON.stringify(phone.state().session.me),
        }),
      );
      act(() => services.stop());
      return startPhone(undefined, device);
    },
  };
  running.add(phone);
  if (user) await phone.signIn(user);
  return phone;
}

/** Runs a hook's function inside `act`, and gives its result or what it threw. */
export async function outcomeOf(work) {
  let outcome;
  await act(async () => {
    outcome = await work().catch(thrown => thrown);
  });
  return outcome;
}
