import {
  DarkTheme,
  DefaultTheme,
  type DocumentTitleOptions,
  NavigationContainer,
} from '@react-navigation/native';
import { createNativeStackNavigator } from '@react-navigation/native-stack';
import type { ComponentProps } from 'react';

import { guardLastTap } from '@app/components';
import type { Can } from '@app/navigation';
import { useIsDark, usePalette } from '@app/theme';

import { CanContext } from './access';
import { linking } from './linking';
import { SCREENS } from './registry';
import { Shell } from './Shell';
import { StackScreen } from './StackScreen';
import { Tabs } from './Tabs';
import { pageTitleOf } from './titles';

const Stack = createNativeStackNavigator();

const screens = Object.entries(SCREENS).map(
  ([name, { component, ...options }]) => (
    <Stack.Screen
      key={name}
      name={name}
      component={component}
      // A screen whose params are all optional still gets an object.
      initialParams={{}}
      options={{ presentation: options.modal ? 'fullScreenModal' : undefined }}
      layout={({ children }) => (
        <StackScreen {...options}>{children}</StackScreen>
      )}
    />
  ),
);

const inShell = (props: ComponentProps<typeof Shell>) => <Shell {...props} />;

const documentTitle: DocumentTitleOptions = {
  formatter: (_options, route) => pageTitleOf(route),
};

/** One stack, whose first screen is the tabs: any screen can open any other, at one address. */
export function AppNavigator({ can }: { can: Can }) {
  const { background } = usePalette();
  const base = useIsDark() ? DarkTheme : DefaultTheme;
  return (
    <CanContext value={can}>
      <NavigationContainer
        linking={linking}
        onStateChange={guardLastTap}
        documentTitle={documentTitle}
        theme={{ ...base, colors: { ...base.colors, background } }}
      >
        <Stack.Navigator
          screenOptions={{ headerShown: false }}
          layout={inShell}
        >
          <Stack.Screen name="Home" component={Tabs} />
          {screens}
        </Stack.Navigator>
      </NavigationContainer>
    </CanContext>
  );
}
