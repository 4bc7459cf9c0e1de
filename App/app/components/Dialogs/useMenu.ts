import { useEffect, useRef } from 'react';
import useLatestCallback from 'use-latest-callback';

import { type Menu, showMenu } from './dialogs';
import { redrawDialogs } from './store';

/** Gives the function that opens a menu. The menu follows the caller's renders, and closes when the caller goes. */
export function useMenu<Args extends unknown[]>(
  menuOf: (...args: Args) => Menu,
) {
  const latest = useLatestCallback(menuOf);
  const closeMenu = useRef<() => void>(undefined);
  useEffect(() => {
    if (closeMenu.current) redrawDialogs();
  });
  useEffect(() => () => closeMenu.current?.(), []);
  return async (...args: Args) => {
    await showMenu(
      () => latest(...args),
      close => (closeMenu.current = close),
    );
    closeMenu.current = undefined;
  };
}
