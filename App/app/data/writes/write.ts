import { v4 as uuid } from 'uuid';

import { collectionOf, type RouteName, unauthorised } from '@haulbook/data';

import { refresh } from '../cache/refresh';
import { changesMe } from '../cache/topics';
import { cacheWriteAnswer } from '../cache/writes';
import { wrote } from '../calls/connection';
import { isRefusal, toFailure } from '../calls/failure';
import { refreshMe, request } from '../calls/request';
import { type AnyInput, routeOf } from '../calls/routes';
import type { CallOptions } from '../calls/transport';
import { selectOwner } from '../session/slice';
import type { Thunk } from '../store';

/** Sends `owner`'s write. It leaves showing the answer to the caller. */
export const sendWrite =
  (
    owner: string | undefined,
    name: RouteName,
    input: AnyInput,
    options: CallOptions,
  ): Thunk<Promise<unknown>> =>
  async (dispatch, getState, cache) => {
    // If it had to wait its turn, the token may by now be someone else's.
    if (selectOwner(getState()) !== owner) throw unauthorised();
    try {
      const answer = await dispatch(request(name, input, options));
      dispatch(wrote(name));
      return answer;
    } catch (thrown) {
      if ([409, 412].includes(toFailure(thrown).status)) refresh(cache);
      throw thrown;
    }
  };

const writeAndShow =
  (...call: Parameters<typeof sendWrite>): Thunk<Promise<unknown>> =>
  async (dispatch, _getState, cache) => {
    const [owner, name, input] = call;
    const answer = await dispatch(sendWrite(...call));
    if (owner) cacheWriteAnswer(cache, owner, name, input, answer);
    if (changesMe(collectionOf(routeOf(name)))) await dispatch(refreshMe());
    // The caller goes first: a screen that now closes need not read again.
    setTimeout(() => refresh(cache));
    return answer;
  };

interface Attempt {
  request: string;
  key: string;
  outcome: Promise<unknown>;
  isRunning: boolean;
}

/** For each record, the last write that is running or whose fate is unknown. */
const unsettled = new Map<string, Attempt>();

/**
 * Writes to one record go in turn, so that its answers arrive in order. A repeat
 * of the last one keeps its key: a retry or a double tap can't do it twice.
 */
export const writeOnce =
  (
    name: RouteName,
    input: AnyInput,
    options: CallOptions = {},
  ): Thunk<Promise<unknown>> =>
  (dispatch, getState) => {
    const owner = selectOwner(getState());
    const record = `${owner} ${input.id ?? name}`;
    const asked = JSON.stringify([name, input]);
    const last = unsettled.get(record);
    const isRepeat = last?.request === asked;
    if (isRepeat && last.isRunning) return last.outcome;

    const key = options.key ?? (isRepeat ? last.key : uuid());
    const outcome = Promise.allSettled([last?.outcome]).then(() =>
      dispatch(writeAndShow(owner, name, input, { ...options, key })),
    );
    const attempt = { request: asked, key, outcome, isRunning: true };
    unsettled.set(record, attempt);
    const end = (isKnown: boolean) => {
      attempt.isRunning = false;
      if (isKnown && unsettled.get(record) === attempt)
        unsettled.delete(record);
    };
    outcome.then(
      () => end(true),
      thrown => end(isRefusal(toFailure(thrown))),
    );
    return outcome;
  };
