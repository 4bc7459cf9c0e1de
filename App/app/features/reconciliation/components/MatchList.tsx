import { type ComponentProps, type ReactNode, useState } from 'react';
import {
  type NativeScrollEvent,
  ScrollView,
  StyleSheet,
  View,
} from 'react-native';

import {
  Group,
  GroupHeader,
  Row,
  type RowProps,
  Steady,
  Text,
} from '@app/components';
import { ShortList } from '@app/features/documents';
import { sizes, space } from '@app/theme';

import { useIsRoomy, useIsSideBySide } from '../hooks/useIsSideBySide';

/** More than the tallest window shows. */
const AT_A_TIME = 30;

interface Props<Item> extends ComponentProps<typeof GroupHeader> {
  items: Item[];
  /** Returns a MatchRow with a key. */
  renderItem: (item: Item) => ReactNode;
  empty: string;
  /** A row after the last. */
  last?: ReactNode;
}

/** Fills the height that it is given, and draws more rows as it is scrolled. */
function Pane<Item>({
  items,
  renderItem,
  empty,
  last,
  ...header
}: Props<Item>) {
  const [shown, setShown] = useState(AT_A_TIME);
  function onScroll({
    contentOffset,
    contentSize,
    layoutMeasurement,
  }: NativeScrollEvent) {
    const isNearEnd =
      contentOffset.y + 2 * layoutMeasurement.height > contentSize.height;
    if (isNearEnd && shown < items.length) setShown(shown + AT_A_TIME);
  }
  return (
    <View role="group" aria-label={header.title} style={styles.pane}>
      <View style={styles.header}>
        <GroupHeader {...header} />
      </View>
      <ScrollView
        nestedScrollEnabled
        scrollEventThrottle={100}
        onScroll={event => onScroll(event.nativeEvent)}
        style={styles.scroller}
      >
        <Group>
          {items.length === 0 && <Row dimmed title={empty} />}
          <Steady>{items.slice(0, shown).map(renderItem)}</Steady>
          {shown >= items.length && last}
        </Group>
      </ScrollView>
    </View>
  );
}

/** One side of the matching: a pane beside the other, or on a phone a short list. */
export function MatchList<Item>(props: Props<Item>) {
  const { items, renderItem, empty, last, ...header } = props;
  if (useIsSideBySide()) return <Pane {...props} />;
  return (
    <Group {...header}>
      <ShortList {...{ items, renderItem, empty }} />
      {last}
    </Group>
  );
}

/** In a narrow pane the amount has a line of its own, so that it never wraps. */
export function MatchRow({ value, subValue, ...row }: RowProps) {
  const isRoomy = useIsRoomy();
  if (!useIsSideBySide() || isRoomy)
    return <Row {...row} {...{ value, subValue }} />;
  return (
    <Row {...row} chevron={false}>
      <View>
        <Text align="right">{value}</Text>
        {Boolean(subValue) && (
          <Text variant="caption" tone="muted" align="right">
            {subValue}
          </Text>
        )}
      </View>
    </Row>
  );
}

const styles = StyleSheet.create({
  pane: { flex: 1 },
  // The same with or without an action, so that picking a payment moves no row.
  header: { minHeight: sizes.target - space.s, justifyContent: 'center' },
  scroller: { borderRadius: sizes.radius },
});
