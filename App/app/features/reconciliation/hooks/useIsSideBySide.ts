import { useWindowDimensions } from 'react-native';

import { useIsTable } from '@app/components';

/** Narrower than this, a column beside the sidebar has no room for a name and an amount on one line. */
const ROOMY = 960;
/** A phone on its side is wide, but too low for lists that scroll by themselves. */
const LEAST_HEIGHT = 560;

export function useIsSideBySide() {
  const { height } = useWindowDimensions();
  return useIsTable() && height >= LEAST_HEIGHT;
}

export const useIsRoomy = () => useWindowDimensions().width >= ROOMY;
