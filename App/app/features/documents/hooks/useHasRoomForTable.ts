import { useWindowDimensions } from 'react-native';

import { useIsTable } from '@app/components';

/** Beside the side bar, a narrower window leaves the columns of text no room. */
const TABLE_FROM = 1000;

/** For a table of a file's lines, none of whose columns can be left out. */
export function useHasRoomForTable() {
  const { width } = useWindowDimensions();
  return useIsTable() && width >= TABLE_FROM;
}
