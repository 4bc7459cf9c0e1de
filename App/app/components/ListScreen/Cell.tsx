import { isValidElement, memo, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { shallowEqual } from 'react-redux';

import { space } from '@app/theme';

import { CardSlice } from '../Group/Group';
import { GroupHeader } from '../Group/GroupHeader';

interface Props<T> {
  item: T;
  index: number;
  renderItem: (item: T, index: number) => ReactNode;
  section: string | undefined;
  first: boolean;
  last: boolean;
}

const isSameRow = (a: ReactNode, b: ReactNode) =>
  isValidElement(a) &&
  isValidElement(b) &&
  a.type === b.type &&
  a.key === b.key &&
  shallowEqual(a.props, b.props);

/** Screens write `renderItem` in place, so it is the rows that it returns that are compared. */
const RowSlice = memo(
  CardSlice,
  (a, b) =>
    a.first === b.first &&
    a.last === b.last &&
    isSameRow(a.children, b.children),
);

function PlainCell<T>({
  item,
  index,
  renderItem,
  section,
  first,
  last,
}: Props<T>) {
  return (
    <>
      {first && index > 0 && (
        <View style={styles.section}>
          <GroupHeader title={section} />
        </View>
      )}
      <RowSlice first={first} last={last}>
        {renderItem(item, index)}
      </RowSlice>
    </>
  );
}

/** One row of a list. Memoised, since the list renders its earlier rows again with each batch. */
export const Cell = memo(PlainCell) as typeof PlainCell;

const styles = StyleSheet.create({
  section: { paddingTop: space.m },
});
