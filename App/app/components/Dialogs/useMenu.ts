import { useEffect, useRef } from 'react';
import useLatestCallback from 'use-latest-callback';

import { type Menu, showMenu } from './dialogs';
import { redrawDialogs } from './store';

/** Gives the function that opens a menu. While it is open, it follows the caller's renders. */
export function useMenu<Args extends unknown[]>(
  menuOf: (...args: Args) => Menu,
) {
  const latest = useLatestCallback(menuOf);
  const isOpen = useRef(false);
  useEffect(() => {
    if (isOpen.current) redrawDialogs();
  });
  return async (...args: Args) => {
    isOpen.current = true;
    await showMenu(() => latest(...args));
    isOpen.current = false;
  };
}
