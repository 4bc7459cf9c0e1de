import { type ReactElement, type ReactNode, useRef, useState } from 'react';
import {
  FlatList,
  type RefreshControlProps,
  StyleSheet,
  View,
} from 'react-native';
import { memoize } from 'es-toolkit';

import { ListCell } from '@app/platform/ListCell';
import { space } from '@app/theme';

import type { Action, Maybe } from '../action';
import { CardSlice, GroupNote } from '../Group/Group';
import { GroupHeader } from '../Group/GroupHeader';
import { Reveal } from '../Group/RowError';
import { useBodyStyle } from '../Screen/Frame';
import { useIsOpening } from '../Screen/useIsOpening';
import { useReveal } from '../Screen/useReveal';
import { type TableColumn, TableColumns, TableHead } from '../Table/Table';
import { usePinnedHead } from '../Table/usePinnedHead';
import { HasJustMoved } from '../Touch/Steady';
import { useSteadyOrder } from '../Touch/useSteadyOrder';

import { Cell } from './Cell';

export interface ListProps<T> {
  items: readonly T[] | undefined;
  keyOf: (item: T) => string;
  /** Returns a Row. */
  renderItem: (item: T, index: number) => ReactNode;
  /** Makes it a table, whose `renderItem` returns a TableRow. Give it when `useIsTable()`. */
  columns?: Maybe<readonly TableColumn[]>;
  /** Neighbours with the same answer share a card, with that answer as its header. */
  sectionOf?: (item: T) => string;
  /** The header of a list without sections. */
  listTitle?: string;
  listAction?: Maybe<Action>;
  /** Explains the list, under its last row. */
  listNote?: ReactNode;
  /** Filter controls, beside the first header. */
  filters?: ReactNode;
  /** Loads the next page. */
  onEndReached?: () => unknown;
  /** Scrolls with the list, after its rows. */
  after?: ReactNode;
}

interface Props<T> extends ListProps<T> {
  before: ReactNode;
  whenEmpty?: ReactNode;
  refreshControl?: ReactElement<RefreshControlProps>;
}

const NO_COLUMNS: TableColumn[] = [];

/** A virtualised list that looks like Groups. */
export function InsetList<T>({
  columns,
  listTitle,
  listAction,
  listNote,
  filters,
  onEndReached,
  before,
  after,
  whenEmpty,
  refreshControl,
  ...rows
}: Props<T>) {
  const { shown, movedFrom } = useSteadyOrder(
    rows,
    rows.items?.map(item => rows.keyOf(item)) ?? [],
  );
  const { items = [], keyOf, renderItem, sectionOf } = shown;
  const list = useRef<FlatList<T>>(null);
  const { scrollProps, reveal } = useReveal(offset =>
    list.current?.scrollToOffset({ offset }),
  );
  const [hasScrolled, setHasScrolled] = useState(false);
  const { pinnedHead, onHeaderLayout, onScroll } = usePinnedHead(columns);
  const hasRows = items.length > 0;
  const isOpening = useIsOpening();
  // Each row asks for its neighbours' too, with every batch, and a day's name is slow to work out.
  const sectionAt = memoize((index: number) => {
    const item = items[index];
    return item === undefined
      ? undefined
      : (sectionOf?.(item) ?? listTitle ?? '');
  });

  return (
    <TableColumns value={columns || NO_COLUMNS}>
      {pinnedHead}
      <FlatList
        ref={list}
        {...scrollProps}
        onScroll={event => {
          scrollProps.onScroll?.(event);
          setHasScrolled(true);
          onScroll(event.nativeEvent);
        }}
        data={isOpening ? [] : items}
        keyExtractor={keyOf}
        CellRendererComponent={ListCell}
        renderItem={({ item, index }) => {
          const section = sectionAt(index);
          return (
            <HasJustMoved value={index >= movedFrom}>
              <Cell
                {...{ item, index, renderItem, section }}
                first={
                  section !== sectionAt(index - 1) && !(columns && index === 0)
                }
                last={section !== sectionAt(index + 1)}
              />
            </HasJustMoved>
          );
        }}
        ListHeaderComponent={
          <View onLayout={onHeaderLayout}>
            <View style={styles.before}>
              <Reveal value={reveal}>{before}</Reveal>
            </View>
            {!isOpening && (
              <GroupHeader
                title={sectionAt(0)}
                controls={filters}
                action={listAction}
              />
            )}
            {columns && hasRows && !isOpening && (
              <CardSlice first last={false}>
                <TableHead />
              </CardSlice>
            )}
          </View>
        }
        ListEmptyComponent={
          <View style={styles.empty}>{!isOpening && whenEmpty}</View>
        }
        ListFooterComponent={
          isOpening ? null : (
            <>
              {hasRows && listNote ? <GroupNote>{listNote}</GroupNote> : null}
              {after ? <View style={styles.after}>{after}</View> : null}
            </>
          )
        }
        onEndReached={() => hasRows && !isOpening && onEndReached?.()}
        onEndReachedThreshold={1}
        initialNumToRender={12}
        maxToRenderPerBatch={10}
        // Most lists are left unscrolled, and need only half a screenful in hand.
        windowSize={hasScrolled ? 5 : 2}
        // Android would otherwise detach a focused field as it scrolls out of sight.
        removeClippedSubviews={false}
        keyboardShouldPersistTaps="handled"
        refreshControl={refreshControl}
        contentContainerStyle={useBodyStyle()}
      />
    </TableColumns>
  );
}

const styles = StyleSheet.create({
  before: { gap: space.m, paddingBottom: space.m },
  empty: { flexGrow: 1 },
  after: { gap: space.m, paddingTop: space.l },
});
