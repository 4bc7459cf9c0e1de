import { useState } from 'react';
import { sortBy, uniqBy } from 'es-toolkit';

import type { BankFilters, BankLine, BankView } from '@haulbook/data';

import { useAction, useList } from '@app/data';

/** `isGone` marks a line that has left the view, and is kept in its place. */
export type ListedLine = BankLine & { isGone?: boolean };

type Query = BankFilters & { view: BankView };

/** A statement's lines. One that the user acts on stays where it was, so no row moves up under the next tap. */
export function useStatement(params: Partial<Query> | undefined) {
  const [narrowed, setNarrowed] = useState({ params, to: {} });
  // An import that returns here brings new params, which replace the user's filters.
  const query: Query = {
    view: 'OPEN',
    ...params,
    ...(narrowed.params === params && narrowed.to),
  };
  const [kept, setKept] = useState<BankLine[]>([]);
  const { items, page, state, loadMore } = useList('listBankLines', { query });
  const acceptSureLines = useAction('acceptSureBankLines');
  // The counts stay while another view loads.
  const [lastPage, setLastPage] = useState(page);
  if (page && page !== lastPage) setLastPage(page);

  const lines: ListedLine[] | undefined =
    items &&
    sortBy(
      uniqBy(
        [...items, ...kept.map(line => ({ ...line, isGone: true }))],
        ({ id }) => id,
      ),
      ['date', 'id'],
    );

  return {
    query,
    lines,
    summary: page ?? lastPage,
    state,
    loadMore,
    keep: (line: BankLine) => setKept(others => [line, ...others]),
    narrow(changes: Partial<Query>) {
      setKept([]);
      setNarrowed({ params, to: { ...query, ...changes } });
    },
    async acceptSure(sureKey: string) {
      const { account, from, to } = query;
      await acceptSureLines({ body: { account, from, to, sureKey } });
      setKept([]);
    },
  };
}
