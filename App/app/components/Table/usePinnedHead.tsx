import { useRef, useState } from 'react';
import {
  type LayoutChangeEvent,
  type NativeScrollEvent,
  StyleSheet,
  View,
} from 'react-native';

import type { Maybe } from '../action';
import { CardSlice } from '../Group/Group';
import { Separator } from '../Group/Separator';
import { useBodyStyle } from '../Screen/Frame';

import { type TableColumn, TableHead } from './Table';

const HEAD_HEIGHT = 30;

function PinnedHead({ width }: { width: number }) {
  return (
    <View aria-hidden style={styles.anchor}>
      <View style={[styles.over, { width }]}>
        <View style={[useBodyStyle(), styles.flush]}>
          <CardSlice first={false} last={false}>
            <TableHead />
            <Separator />
          </CardSlice>
        </View>
      </View>
    </View>
  );
}

/**
 * A copy of the columns' titles, to draw just before the list, once its own have scrolled away.
 * FlatList can pin only its whole header, which also holds the search and the totals.
 */
export function usePinnedHead(columns: Maybe<readonly TableColumn[]>) {
  const headerHeight = useRef(Infinity);
  // The content's, which leaves out a browser's scroll bar.
  const [width, setWidth] = useState(0);
  const isPinnable = columns && !columns.some(({ control }) => control);
  return {
    pinnedHead: isPinnable && width > 0 ? <PinnedHead width={width} /> : null,
    onHeaderLayout({ nativeEvent }: LayoutChangeEvent) {
      headerHeight.current = nativeEvent.layout.height;
    },
    onScroll: ({ contentOffset, contentSize }: NativeScrollEvent) =>
      setWidth(
        contentOffset.y > headerHeight.current - HEAD_HEIGHT
          ? contentSize.width
          : 0,
      ),
  };
}

const styles = StyleSheet.create({
  anchor: { zIndex: 1 },
  over: { position: 'absolute' },
  flush: { paddingBottom: 0 },
});
