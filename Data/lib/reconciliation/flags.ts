import { conflict, countOf } from '../core';

import type { Flag } from './schema';

/**
 * The id holds the facts behind the flag. So one that was accepted stays
 * accepted, and comes up again only when those facts change.
 */
export const newFlag = (
  kind: Flag['kind'],
  facts: string[],
  fields: Pick<Flag, 'title' | 'detail'> & Partial<Flag>,
): Flag => ({
  id: [kind, ...facts].join(':'),
  kind,
  partyId: null,
  paymentId: null,
  bankLineId: null,
  docId: null,
  docType: null,
  amount: null,
  date: null,
  wrongDocIds: [],
  adjustmentKind: null,
  note: null,
  ...fields,
});

export function listNumbers(documents: { number: string }[]) {
  const shown = documents.slice(0, 3).map(({ number }) => number);
  const others = documents.length - shown.length;
  return shown.join(', ') + (others ? ` and ${others} more` : '');
}

/** Stands for the flags past the list's limit, so that a period can always close. */
export const flagTheRest = (count: number, fingerprint: string) =>
  newFlag('MORE', [fingerprint], {
    title: `${count} more mismatches`,
    detail:
      'They come up as those above are mended. Accepting this accepts them all with one note',
  });

export function checkAllAccepted(flags: Flag[]) {
  const open = flags.filter(({ note }) => !note);
  if (open[0]) {
    throw conflict(
      'FLAGS_OPEN',
      `Fix or accept ${countOf(open.length, 'mismatch', 'mismatches')} first. ${open[0].title}: ${open[0].detail}`,
    );
  }
}
