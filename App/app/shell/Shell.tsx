import { type ReactNode, use, useMemo } from 'react';
import { StyleSheet, View } from 'react-native';
import {
  CommonActions,
  getFocusedRouteNameFromRoute,
  type NavigationAction,
  NavigationContainerRefContext,
  type NavigationState,
  StackActions,
} from '@react-navigation/native';
import {
  SafeAreaInsetsContext,
  useSafeAreaInsets,
} from 'react-native-safe-area-context';
import useLatestCallback from 'use-latest-callback';

import { useArrivingFiles } from '@app/features/imports';
import type { TabName } from '@app/navigation';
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
  const container = use(NavigationContainerRefContext);
  // Merging keeps the tab's section, so it reopens where it was left.
  const select = useLatestCallback((screen: TabName) => {
    if (state.index > 0)
      navigation.dispatch(StackActions.popTo('Home', { screen, merge: true }));
    // Straight to the tabs, since going through the stack renders it twice.
    else
      container?.dispatch(
        CommonActions.navigate(screen, undefined, { merge: true }),
      );
  });
  // Most navigation changes nothing in the bar.
  const tabBar = useMemo(
    () => <TabBar isSidebar={isWide} current={current} onSelect={select} />,
    [isWide, current, select],
  );

  return (
    <View style={[styles.fill, isWide && styles.row]}>
      {isWide && tabBar}
      <View role="main" style={styles.fill}>
        <SafeAreaInsetsContext value={innerInsets}>
          {children}
        </SafeAreaInsetsContext>
      </View>
      {/* Hidden, since mounting it again would slow the leaving of each form. */}
      {!isWide && <View style={!hasBottomBar && styles.hidden}>{tabBar}</View>}
    </View>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  hidden: { display: 'none' },
  row: { flexDirection: 'row' },
});
