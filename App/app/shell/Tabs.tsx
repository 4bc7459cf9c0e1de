import { memo, useDeferredValue, useEffect, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import {
  type BottomTabScreenProps,
  createBottomTabNavigator,
} from '@react-navigation/bottom-tabs';
import { useNavigationState } from '@react-navigation/native';
import { memoize, uniq } from 'es-toolkit';

import {
  ErrorBoundary,
  IsPreloaded,
  PlacementContext,
  Segments,
} from '@app/components';
import type { TabParams } from '@app/navigation';

import { useAllowedTabs } from './access';
import { SECTIONS, type Tab } from './registry';

const Bottom = createBottomTabNavigator<TabParams>();

/** Shell draws the bar. */
const noBar = () => null;

const OPTIONS = { headerShown: false };

/** Made once, or each change of tab would render every tab's scene again. */
const screenOf = memoize((tab: Tab) => (
  <Bottom.Screen
    key={tab.name}
    name={tab.name}
    initialParams={paramsOf(tab, tab.sections[0])}
  >
    {props => <TabScreen {...props} tab={tab} />}
  </Bottom.Screen>
));

export function Tabs() {
  return (
    <Bottom.Navigator
      tabBar={noBar}
      backBehavior="history"
      screenOptions={OPTIONS}
    >
      {useAllowedTabs().map(tab => screenOf(tab))}
    </Bottom.Navigator>
  );
}

type TabProps = Pick<BottomTabScreenProps<TabParams>, 'route' | 'navigation'>;
type SectionName = Tab['sections'][number];

const paramsOf = ({ sections }: Tab, name: SectionName) =>
  sections.length > 1 ? { section: name.toLowerCase() } : undefined;

/** The open section. It follows the route, and the route follows a tap once that is painted. */
function useSection(tab: Tab, { route, navigation }: TabProps) {
  const asked = route.params?.section;
  const named = tab.sections.find(name => name.toLowerCase() === asked);
  const [current, open] = useState(named ?? tab.sections[0]);
  const [lastAsked, setLastAsked] = useState(asked);
  if (asked !== lastAsked) {
    setLastAsked(asked);
    if (named) open(named);
  }

  const painted = useDeferredValue(current);
  useEffect(() => {
    const params = paramsOf(tab, current);
    if (params && painted === current && params.section !== asked)
      navigation.setParams(params);
  }, [tab, asked, current, painted, navigation]);

  return { current, painted, open };
}

/** The first list to be drawn runs code that has never run, which is best done while nobody waits. */
function usePreloadOperations({ route, navigation }: TabProps) {
  const isDashboard = route.name === 'Dashboard';
  useEffect(() => {
    // Safari has no idle callbacks.
    if (!isDashboard || !('requestIdleCallback' in globalThis)) return;
    const id = requestIdleCallback(() => {
      const hasStayed = navigation.getState().history.length === 1;
      if (hasStayed && navigation.isFocused()) navigation.preload('Operations');
    });
    return () => cancelIdleCallback(id);
  }, [isDashboard, navigation]);
}

function TabScreen({ tab, ...screen }: TabProps & { tab: Tab }) {
  const { current, painted, open } = useSection(tab, screen);
  const isShown = useNavigationState(
    ({ routes, index }) => routes[index]?.key === screen.route.key,
  );
  const [wasShown, setWasShown] = useState(isShown);
  if (isShown && !wasShown) setWasShown(true);
  const isPreloaded = useDeferredValue(!wasShown);
  usePreloadOperations(screen);
  return (
    <IsPreloaded value={isPreloaded}>
      {/* The last section is only hidden at first, since removing its rows would hold up the paint. */}
      {uniq([painted, current]).map(name => {
        const isHidden = !isShown || name !== current;
        return (
          <View
            key={name}
            aria-hidden={isHidden}
            style={[StyleSheet.absoluteFill, isHidden && HIDDEN]}
          >
            <TabSection tab={tab} current={name} onOpen={open} />
          </View>
        );
      })}
    </IsPreloaded>
  );
}

interface SectionProps {
  tab: Tab;
  current: SectionName;
  onOpen: (name: SectionName) => void;
}

/** Memoised, since a tab is rendered again as it comes and goes. */
const TabSection = memo(function Content({
  tab,
  current,
  onOpen,
}: SectionProps) {
  const Section = SECTIONS[current];
  const options = tab.sections.map(name => ({ label: name, value: name }));
  const switcher = options.length > 1 && (
    <Segments
      label={tab.name}
      options={options}
      value={current}
      onChange={onOpen}
    />
  );
  return (
    <PlacementContext value={{ tab: { title: tab.name, switcher } }}>
      <ErrorBoundary>
        <Section />
      </ErrorBoundary>
    </PlacementContext>
  );
});

// A browser would otherwise let the Tab key reach the tabs underneath. It is inline, for
// page.css to find. There it keeps its layout, so sections lie over one another.
const HIDDEN = { display: 'none' } as const;
