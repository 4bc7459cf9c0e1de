import { useMemo } from 'react';
import { shallowEqual } from 'react-redux';
import { hashKey, type QueryClient } from '@tanstack/react-query';

import { detailRouteOf, type Organisation } from '@haulbook/data';

import type { ReadRequest } from '../cache/queries';
import { cacheWriteAnswer, changeAnswers } from '../cache/writes';
import { routeOf } from '../calls/routes';
import { useServices } from '../context';
import { useAppSelector } from '../store';

import type { QueuedItem } from './item';
import type { Kinds, QueueKind } from './kind';
import { selectQueued } from './slice';

type Effect = (answer: unknown, cause: unknown, context: object) => unknown;

const effectOn = (
  effects: QueueKind['effects' | 'savedEffects'],
  { name }: ReadRequest,
) => (effects as Partial<Record<string, Effect>> | undefined)?.[name];

/** Neighbours of one kind go together, so that 500 ticks walk a long list once. */
function inRuns(items: QueuedItem[]) {
  const runs: [QueuedItem, ...QueuedItem[]][] = [];
  for (const item of items) {
    const last = runs.at(-1);
    if (last?.[0].name === item.name) last.push(item);
    else runs.push([item]);
  }
  return runs;
}

/** An answer as it will be once this device's queue has been sent. */
export function useWithUnsent<Answer>(
  read: ReadRequest | false | '' | null | undefined,
  answer: Answer,
) {
  const { kinds } = useServices();
  const items = useAppSelector(
    state =>
      selectQueued(state).filter(
        item =>
          read && !item.refusal && effectOn(kinds[item.name]?.effects, read),
      ),
    shallowEqual,
  );
  const org = useAppSelector(
    state => items.length > 0 && state.session.me?.org,
  );
  const asked = org && hashKey([read]);
  return useMemo(() => {
    if (!read || !org || !answer) return answer;
    return inRuns(items).reduce<unknown>(
      (shown, run) =>
        effectOn(kinds[run[0].name]?.effects, read)?.(shown, run, {
          input: read.input,
          org,
        }),
      answer,
    ) as Answer;
    // eslint-disable-next-line react-hooks/exhaustive-deps -- `asked` stands for `read`
  }, [kinds, items, org, answer, asked]);
}

/** Writes a saved item into the cache, so that nothing flickers until the next read. */
export function cacheSavedItem(
  cache: QueryClient,
  { kinds, owner, org }: { kinds: Kinds; owner: string; org: Organisation },
  item: QueuedItem,
  saved: unknown,
) {
  const kind = kinds[item.name];
  const detail = detailRouteOf(routeOf(item.name));
  changeAnswers(cache, owner, (answer, read) => {
    if (read.name === detail) return answer;
    const context = { input: read.input, org };
    return (
      effectOn(kind?.savedEffects, read)?.(answer, saved, context) ??
      effectOn(kind?.effects, read)?.(answer, [item], context) ??
      answer
    );
  });
  cacheWriteAnswer(cache, owner, item.name, item.input, saved);
}
