import { delay } from 'es-toolkit';

import { LIMITS, type Page } from '@haulbook/data';

import { unreachable } from '../calls/failure';
import { request } from '../calls/request';
import { selectOwner } from '../session/slice';
import type { Thunk } from '../store';

import { isPage, type ReadRequest } from './queries';

const readPage = ({ name, input }: ReadRequest, paging: object) =>
  request(name, {
    ...input,
    query: { ...input.query, ...paging },
  }) as Thunk<Promise<Page<object>>>;

/** The list with its next page, of `limit` rows or the usual number. */
export const readNextPage =
  (
    read: ReadRequest,
    list: Page<object>,
    limit?: number,
  ): Thunk<Promise<Page<object>>> =>
  async dispatch => {
    const paging = { cursor: list.nextCursor, ...(limit && { limit }) };
    const { items, nextCursor } = await dispatch(readPage(read, paging));
    return { ...list, items: [...list.items, ...items], nextCursor };
  };

/** An answer. A list comes as one page, of as many rows as are wanted. */
export const readAnswer =
  (
    read: ReadRequest,
    rowsWanted = () => read.rows ?? 0,
  ): Thunk<Promise<unknown>> =>
  async dispatch => {
    const limitAfter = (count: number) =>
      Math.min(rowsWanted() - count, LIMITS.pageSize);
    const limit = limitAfter(0);
    let answer = await dispatch(readPage(read, limit ? { limit } : {}));
    while (
      isPage(answer) &&
      answer.nextCursor &&
      answer.items.length < rowsWanted()
    ) {
      answer = await dispatch(
        readNextPage(read, answer, limitAfter(answer.items.length)),
      );
    }
    return answer;
  };

/** For a screen's reads. Starting a call is slow, and the tap that opened the screen would wait for it. */
export const readAfterPaint: typeof readAnswer =
  (read, rowsWanted) => async (dispatch, getState) => {
    const owner = selectOwner(getState());
    await delay(0);
    // The answer would be kept as the earlier user's.
    if (selectOwner(getState()) !== owner) throw unreachable();
    return dispatch(readAnswer(read, rowsWanted));
  };
