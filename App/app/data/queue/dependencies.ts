import { compact } from 'es-toolkit';

import type { Draft, QueuedItem } from './item';
import type { Kinds } from './kind';

const needsOf = (kinds: Kinds, item: Draft) =>
  compact(kinds[item.name]?.needs?.(item) ?? []);

/** The edit of an item that had been saved already provides nothing that is still missing. */
const providedBy = (kinds: Kinds, item: QueuedItem) =>
  item.refusal?.code === 'KEY_REUSED'
    ? []
    : compact(kinds[item.name]?.provides?.(item) ?? []);

/** The items that can only succeed once this one has. */
export function dependantsOf(
  kinds: Kinds,
  needed: QueuedItem,
  all: QueuedItem[],
) {
  const provided = new Set(providedBy(kinds, needed));
  return all.filter(
    item =>
      item.order > needed.order &&
      needsOf(kinds, item).some(need => provided.has(need)),
  );
}

/** Follows a walk through the queue, and knows what can't be had yet. */
export function trackStuck(kinds: Kinds) {
  const missing = new Set<string>();
  return {
    add: (item: QueuedItem) =>
      providedBy(kinds, item).forEach(name => missing.add(name)),
    holdsBack: (item: Draft) =>
      needsOf(kinds, item).some(need => missing.has(need)),
  };
}

/** The ids of the items that wait behind a refused one. */
export function heldBack(kinds: Kinds, inOrder: QueuedItem[]) {
  const stuck = trackStuck(kinds);
  const held = new Set<string>();
  for (const item of inOrder) {
    if (!item.refusal && stuck.holdsBack(item)) held.add(item.id);
    if (item.refusal || held.has(item.id)) stuck.add(item);
  }
  return held;
}

/** The other items as they must be after an edit: its dependants follow it, and what it newly needs goes first. */
export function afterEdit(
  kinds: Kinds,
  before: QueuedItem,
  edited: QueuedItem,
  all: QueuedItem[],
) {
  const had = needsOf(kinds, before);
  const added = needsOf(kinds, edited).filter(need => !had.includes(need));
  const moved = all
    .filter(
      item =>
        item.order > edited.order &&
        providedBy(kinds, item).some(name => added.includes(name)),
    )
    .map(item => ({ ...item, order: edited.order - 0.5 }));
  const followers = dependantsOf(kinds, before, all).flatMap(item => {
    const followed = kinds[item.name]?.afterNeededEdit?.(item, edited) ?? item;
    return followed === item ? [] : ({ ...item, ...followed } as QueuedItem);
  });
  return [...moved, ...followers];
}
