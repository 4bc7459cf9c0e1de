import { type ReactNode, use, useCallback, useMemo } from 'react';
import {
  getFocusedRouteNameFromRoute,
  type NavigationState,
  useNavigationState,
  usePreventRemove,
  useRoute,
} from '@react-navigation/native';

import {
  EmptyState,
  ErrorBoundary,
  type GuardProps,
  PlacementContext,
  Screen,
} from '@app/components';
import { type ScreenOptions, useAppNavigation } from '@app/navigation';
import { setPageTitle } from '@app/platform/page-title';

import { CanContext } from './access';
import { pageTitleOf, titles } from './titles';
import { useHistoryAction } from './useHistoryAction';

function titleBefore({ routes }: NavigationState, key: string) {
  const previous = routes[routes.findIndex(route => route.key === key) - 1];
  if (previous?.name !== 'Home') return previous && titles.get(previous.key);
  const params = previous.state?.routes[previous.state.index ?? 0]?.params;
  const section = params && 'section' in params ? String(params.section) : '';
  return section
    ? section.replace(/^./, first => first.toUpperCase())
    : getFocusedRouteNameFromRoute(previous);
}

/** Covers Back, Cancel, Android's button, the iOS swipe and a change of tab. */
function Guard({ mayLeave }: GuardProps) {
  const navigation = useAppNavigation();
  usePreventRemove(true, async ({ data }) => {
    if (await mayLeave()) navigation.dispatch(data.action);
  });
  return null;
}

/** Tells a stack's screen where it is, and keeps out a role that may not see it. */
export function StackScreen({
  children,
  ...options
}: ScreenOptions & { children: ReactNode }) {
  const { modal, permission } = options;
  const lastInMenu = useHistoryAction(options);
  const navigation = useAppNavigation();
  const { key, name } = useRoute();
  const can = use(CanContext);
  const backTitle = useNavigationState(state => titleBefore(state, key));

  const onTitle = useCallback(
    (title: string) => {
      titles.set(key, title);
      if (navigation.isFocused()) setPageTitle(pageTitleOf({ key, name }));
      return () => {
        titles.delete(key);
      };
    },
    [key, name, navigation],
  );
  const placement = useMemo(
    () => ({
      leave: () => navigation.goBack(),
      isModal: modal,
      backTitle,
      lastInMenu,
      onTitle,
      Guard,
    }),
    [navigation, modal, backTitle, lastInMenu, onTitle],
  );

  return (
    <PlacementContext value={placement}>
      {!permission || can(permission) ? (
        <ErrorBoundary>{children}</ErrorBoundary>
      ) : (
        <Screen>
          <EmptyState
            icon="lock-outline"
            title="Not allowed for your role"
            message="An admin can change your role in Settings."
          />
        </Screen>
      )}
    </PlacementContext>
  );
}
