import type { QueryClient } from '@tanstack/react-query';

import { unauthorised } from '@haulbook/data';

import { refresh } from '../cache/refresh';
import { selectIsOnline } from '../calls/connection';
import { draftSubmitted } from '../forms/drafts';
import { selectOwner } from '../session/slice';
import type { AppStore, DeviceStorage } from '../store';
import { sendWrite } from '../writes/write';

import { cacheSavedItem } from './effects';
import type { Kinds } from './kind';
import { isSame, Queue } from './queue';
import { queueSlice, selectQueued } from './slice';
import { queueStorageOf } from './storage';

const FIRST_PAUSE_MS = 1000;
const LONGEST_PAUSE_MS = 60_000;

/** Spread out, so that a depot's phones don't all return at the same moment. */
const pauseAfter = (setbacks: number) =>
  Math.min(FIRST_PAUSE_MS * 2 ** setbacks, LONGEST_PAUSE_MS) *
  (0.75 + Math.random() / 4);

/** Joins one owner's queue to the store and the server, and retries with backoff. */
export function startSender(
  { dispatch, getState }: AppStore,
  cache: QueryClient,
  storage: DeviceStorage,
  kinds: Kinds,
  owner: string,
) {
  const { changed, flushEnded } = queueSlice.actions;
  let isStopped = false;
  let hasSaved = false;
  let setbacks = 0;
  let wasOnline = true;
  let pause: ReturnType<typeof setTimeout> | undefined;
  const isCurrent = () => !isStopped && selectOwner(getState()) === owner;

  /** A read that gets through doesn't end the pause, or a broken proxy would be hammered. */
  function resume() {
    if (!pause && selectIsOnline(getState())) void queue.flush();
  }

  const queue: Queue = new Queue({
    storage: queueStorageOf(storage, owner),
    kinds,
    async send({ name, input, id }, version) {
      if (isStopped) throw unauthorised();
      wasOnline = selectIsOnline(getState());
      return dispatch(sendWrite(owner, name, input, { key: id, version }));
    },
    onStored: id => dispatch(draftSubmitted(id)),
    onSaved(item, answer) {
      const org = getState().session.me?.org;
      if (!isCurrent() || !org) return;
      cacheSavedItem(cache, { kinds, owner, org }, item, answer);
    },
    onChange(items) {
      const shown = selectQueued(getState());
      // Each round of sending reads the queue afresh, and mostly finds it the same.
      const isAsShown =
        items.length === shown.length &&
        items.every((item, index) => isSame(item, shown[index]));
      if (!isCurrent() || isAsShown) return;
      dispatch(changed({ owner, items }));
      // What left the queue has been saved, here or by another tab.
      hasSaved ||= items.length < shown.length;
    },
    onFlushEnd(setback) {
      if (!isCurrent()) return;
      // Once a round, or a long queue would have every list read again for each item.
      if (hasSaved) refresh(cache);
      hasSaved = false;
      dispatch(flushEnded(setback?.detail));
      clearTimeout(pause);
      pause = undefined;
      if (!setback) setbacks = 0;
      // Trying by hand with no connection must not delay the send once there is one.
      else if (wasOnline) {
        pause = setTimeout(() => {
          pause = undefined;
          resume();
        }, pauseAfter(setbacks++));
      }
    },
  });
  void queue.flush();

  return {
    queue,
    resume,
    stop() {
      isStopped = true;
      clearTimeout(pause);
    },
  };
}
