import {
  createContext,
  type ReactNode,
  use,
  useDeferredValue,
  useEffect,
} from 'react';

/** The app's first screen answers no tap, so it is drawn whole. */
let hasStarted = false;

/** True around a screen that is mounted ahead of its tap. Its body waits until it is opened. */
export const IsPreloaded = createContext(false);

/** True for a screen's first frame, which answers the tap with the title alone. The body follows. */
export function useIsOpening() {
  useEffect(() => {
    hasStarted = true;
  }, []);
  return useDeferredValue(false, hasStarted) || use(IsPreloaded);
}

/** Its children follow the first frame, and nothing around them is drawn twice. */
export function OnceOpen({ children }: { children: ReactNode }) {
  return useIsOpening() ? null : children;
}
