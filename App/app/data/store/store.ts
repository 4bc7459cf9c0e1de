import { configureStore } from '@reduxjs/toolkit';
import type { QueryClient } from '@tanstack/react-query';
import { persistStore } from 'redux-persist';

import { connectionSlice } from '../calls/connection';
import { draftsSlice } from '../forms/drafts';
import { queueSlice } from '../queue/slice';
import { preferencesSlice } from '../session/preferences';
import { sessionSlice, upgradeSession } from '../session/slice';

import type { DeviceStorage } from './device';
import { persisted } from './persistence';
import type { AppStore } from './types';

/** Resolves once the stored session, preferences and drafts are in the store. */
export async function openStore(storage: DeviceStorage, cache: QueryClient) {
  const session = persisted(sessionSlice, storage, upgradeSession);
  const preferences = persisted(preferencesSlice, storage);
  const drafts = persisted(draftsSlice, storage);
  const store: AppStore = configureStore({
    reducer: {
      session: session.reducer,
      preferences: preferences.reducer,
      drafts: drafts.reducer,
      connection: connectionSlice.reducer,
      queue: queueSlice.reducer,
    },
    middleware: defaults =>
      defaults({
        thunk: { extraArgument: cache },
        // Both checks walk the whole queue on every action.
        immutableCheck: false,
        serializableCheck: false,
      }),
  });
  await new Promise<void>(resolve => persistStore(store, null, resolve));
  return {
    store,
    reload: () =>
      Promise.all(
        [session, preferences, drafts].map(one => store.dispatch(one.reload)),
      ),
  };
}
