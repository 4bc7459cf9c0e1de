import { type ReactNode, useMemo } from 'react';
import { StyleSheet, View } from 'react-native';
import {
  getFocusedRouteNameFromRoute,
  type NavigationAction,
  type NavigationState,
  StackActions,
} from '@react-navigation/native';
import {
  SafeAreaInsetsContext,
  useSafeAreaInsets,
} from 'react-native-safe-area-context';

import { useArrivingFiles } from '@app/features/imports';
import { useIsWide } from '@app/theme';

import { SCREENS, TABS } from './registry';
import { TabBar } from './TabBar';

interface Props {
  state: NavigationState;
  navigation: { dispatch: (action: NavigationAction) => void };
  children: ReactNode;
}

/** A screen opened by its address was reached through no tab, so its address decides. */
function currentTab({ routes: [home, first] }: NavigationState) {
  const [word = ''] = first?.path
    ? (SCREENS[first.name]?.path.split('/') ?? [])
    : [];
  const owner = TABS.find(({ paths }) => paths.includes(word));
  return (
    owner?.name ?? (home && getFocusedRouteNameFromRoute(home)) ?? 'Dashboard'
  );
}

/** Draws the tabs around the stack, so that they stay while a detail screen is open. */
export function Shell({ state, navigation, children }: Props) {
  const isWide = useIsWide();
  useArrivingFiles(() => navigation.dispatch(StackActions.push('ImportStart')));
  const insets = useSafeAreaInsets();
  const top = SCREENS[state.routes[state.index]?.name ?? ''];
  const hasBottomBar = !isWide && !top?.modal && !top?.hideTabs;
  const left = isWide ? 0 : insets.left;
  const bottom = hasBottomBar ? 0 : insets.bottom;
  const innerInsets = useMemo(
    () => ({ ...insets, left, bottom }),
    [insets, left, bottom],
  );
  const current = currentTab(state);
  const { dispatch } = navigation;
  // Most navigation changes nothing in the bar.
  const tabBar = useMemo(
    () => (
      <TabBar
        isSidebar={isWide}
        current={current}
        onSelect={screen => dispatch(StackActions.popTo('Home', { screen }))}
      />
    ),
    [isWide, current, dispatch],
  );

  return (
    <View style={[styles.fill, isWide && styles.row]}>
      {isWide && tabBar}
      <View role="main" style={styles.fill}>
        <SafeAreaInsetsContext value={innerInsets}>
          {children}
        </SafeAreaInsetsContext>
      </View>
      {hasBottomBar && tabBar}
    </View>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  row: { flexDirection: 'row' },
});
