import { useState } from 'react';

import { type EmptyProps, EmptyState } from '../EmptyState/EmptyState';
import { Frame } from '../Screen/Frame';
import { isUnsettled, Unsettled, usePullToRefresh } from '../Screen/loading';
import type { PageProps } from '../Screen/Screen';
import { useHeading } from '../Screen/useHeading';
import { OnceOpen } from '../Screen/useIsOpening';
import { SearchField, type SearchProps } from '../SearchField/SearchField';

import { InsetList, type ListProps } from './InsetList';

export interface ListScreenProps<T> extends PageProps, ListProps<T> {
  search?: SearchProps;
  /** Whether a filter narrows the list, so that no rows means "No matches". */
  filtered?: boolean;
  empty: EmptyProps;
}

/** A Screen around a virtualised list. Its children scroll with it, above the rows. */
export function ListScreen<T>({
  title,
  monoTitle,
  subtitle,
  pills,
  state,
  left,
  actions,
  menu,
  pinned,
  footer,
  children,
  search,
  filters,
  filtered,
  empty,
  ...list
}: ListScreenProps<T>) {
  const [searched, setSearched] = useState<string>();
  const hasContent = Boolean(list.items?.length);
  const isNarrowed = Boolean(searched || filtered);
  // With no records at all, there is nothing to filter. A search may look further, so it stays.
  const isBare =
    !hasContent && !isUnsettled(state) && !filtered && searched === undefined;
  const { heading, frame } = useHeading(
    { title, monoTitle, subtitle, pills, state, hasContent },
    pinned,
  );

  function onSearch(text: string) {
    setSearched(text);
    search?.onSearch(text);
  }

  return (
    <Frame
      {...{ title, left, actions, menu, footer }}
      isLoading={state?.isLoading}
      {...frame}
    >
      <InsetList
        {...list}
        filters={!(isBare && filtered === false) && filters}
        refreshControl={usePullToRefresh(state)}
        before={
          <>
            {heading}
            {search && <SearchField {...search} onSearch={onSearch} />}
            <OnceOpen>{children}</OnceOpen>
          </>
        }
        whenEmpty={
          isUnsettled(state) ? (
            <Unsettled state={state} />
          ) : isNarrowed ? (
            <EmptyState
              icon="magnify"
              title="No matches"
              message="Try other words, or a wider filter."
            />
          ) : (
            <EmptyState {...empty} />
          )
        }
      />
    </Frame>
  );
}
