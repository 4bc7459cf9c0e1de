import { AppState } from 'react-native';
import NetInfo from '@react-native-community/netinfo';
import type { QueryClient } from '@tanstack/react-query';

import { startFetchingAhead } from './cache/fetch-ahead';
import { refresh } from './cache/refresh';
import { changesMe } from './cache/topics';
import { selectIsOnline } from './calls/connection';
import { refreshMe } from './calls/request';
import { followChanges } from './changes';
import type { Kinds } from './queue/kind';
import { startSender } from './queue/sender';
import { selectQueued } from './queue/slice';
import { selectLimitsKey, selectOwner } from './session/slice';
import { type AppStore, type DeviceStorage, watch } from './store';

interface Parts {
  store: AppStore;
  cache: QueryClient;
  storage: DeviceStorage;
  kinds: Kinds;
}

/** Keeps the device and the server in step: answers come down, and the queue goes up. */
export function startSync({ store, cache, storage, kinds }: Parts) {
  const { dispatch, getState } = store;
  let sender: ReturnType<typeof startSender> | undefined;
  let ahead: ReturnType<typeof startFetchingAhead> | undefined;

  const changes = followChanges(store, topics => {
    if (topics?.some(changesMe) ?? true) void dispatch(refreshMe());
    refresh(cache, topics);
    ahead?.afterChanges(topics);
    // Picks up what a tab that has since closed left behind.
    if (selectQueued(getState()).length > 0) sender?.resume();
  });

  function stopServing() {
    sender?.stop();
    ahead?.stop();
  }

  function serve(owner: string | undefined) {
    stopServing();
    sender = owner
      ? startSender(store, cache, storage, kinds, owner)
      : undefined;
    ahead = owner ? startFetchingAhead(store, cache) : undefined;
    void changes.restart();
  }

  function onConnection(isOnline: boolean) {
    if (!isOnline) return changes.retry();
    void changes.check();
    refresh(cache);
    void dispatch(refreshMe());
    ahead?.catchUp();
    sender?.resume();
  }

  // The radio is only a hint to ask our server. Left alone, NetInfo would ask Google.
  NetInfo.configure({ reachabilityShouldRun: () => false });
  const foreground = AppState.addEventListener('change', state => {
    if (state === 'background') changes.stop();
    if (state !== 'active') return;
    void changes.check();
    void sender?.queue.flush();
  });
  const stops = [
    NetInfo.addEventListener(changes.check),
    watch(store, selectOwner, serve),
    watch(store, selectIsOnline, onConnection),
    watch(
      store,
      state => state.session.token,
      () => Promise.all([dispatch(refreshMe()), changes.restart()]),
    ),
    watch(
      store,
      state => state.session.me?.role,
      () => ahead?.catchUp(),
    ),
    watch(store, selectLimitsKey, () => ahead?.afterChanges()),
    watch(
      store,
      state => state.connection.lastWrite,
      last => last && ahead?.afterWrite(last.name),
    ),
  ];
  serve(selectOwner(getState()));

  return {
    /** The signed-in user's. */
    sender: () => sender,
    checkConnection: changes.check,
    stop() {
      stops.forEach(stop => stop());
      foreground.remove();
      stopServing();
      changes.stop();
    },
  };
}

export type Sync = ReturnType<typeof startSync>;
