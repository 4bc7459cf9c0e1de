import type { Reducer } from '@reduxjs/toolkit';
import {
  getStoredState,
  type PersistedState,
  persistReducer,
  REHYDRATE,
} from 'redux-persist';

import type { DeviceStorage } from './device';
import type { AppDispatch } from './types';

interface Slice<State> {
  name: string;
  reducer: Reducer<State>;
  getInitialState: () => State;
}

/** Keeps a slice on the device, where a browser's tabs share it. */
export function persisted<State extends object>(
  { name: key, reducer, getInitialState }: Slice<State>,
  device: DeviceStorage,
  /** Fills in what an earlier release didn't store. */
  upgrade = (stored: State) => stored,
) {
  let lastSeen: string | null = null;
  const storage = {
    getItem: async (name: string) => (lastSeen = await device.getItem(name)),
    removeItem: (name: string) => device.removeItem(name),
    async setItem(name: string, text: string) {
      // Writing back what was just read could undo another tab's next change.
      if (text === lastSeen) return;
      lastSeen = text;
      await device.setItem(name, text);
    },
  };
  // With a timeout, a slow disk would be read as empty and then overwritten.
  const config = {
    key,
    storage,
    version: 1,
    timeout: 0,
    migrate: async (stored: PersistedState) =>
      stored && (upgrade(stored as State) as PersistedState),
  };

  return {
    reducer: persistReducer(config, reducer),
    /** Takes on what another tab has stored. */
    async reload(dispatch: AppDispatch) {
      const known = lastSeen;
      const stored = await getStoredState(config);
      if (lastSeen === known) return;
      const payload = upgrade({ ...getInitialState(), ...stored });
      dispatch({ type: REHYDRATE, key, payload });
    },
  };
}
