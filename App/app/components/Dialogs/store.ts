import { type ReactElement, useSyncExternalStore } from 'react';
import { Keyboard, Platform } from 'react-native';

interface State {
  dialogs: { id: number; draw: () => ReactElement }[];
  toast?: { message: string };
}

let state: State = { dialogs: [] };
let nextId = 0;
const listeners = new Set<() => void>();

function update(change: Partial<State>) {
  state = { ...state, ...change };
  listeners.forEach(listener => listener());
}

function subscribe(listener: () => void) {
  listeners.add(listener);
  return () => listeners.delete(listener);
}

export const useDialogState = () =>
  useSyncExternalStore(subscribe, () => state);

/** Work that waits on a dialog is waiting for the user, and must not look busy. */
export const useIsWorking = (pending: boolean) =>
  useSyncExternalStore(subscribe, () => pending && state.dialogs.length === 0);

export const setToast = (toast: State['toast']) => update({ toast });

export const dismissAll = () => update({ dialogs: [], toast: undefined });

export const redrawDialogs = () => update({});

/** Shows a dialog, and resolves with what it closes with. */
export function openDialog<T>(
  draw: (close: (result: T) => void) => ReactElement,
  onOpen?: (close: (result: T) => void) => void,
) {
  // On iOS a dialog is an overlay, under a keyboard that is already up and can't be avoided.
  if (Platform.OS === 'ios') Keyboard.dismiss();
  return new Promise<T>(resolve => {
    const id = nextId++;
    const close = (result: T) => {
      update({ dialogs: state.dialogs.filter(dialog => dialog.id !== id) });
      resolve(result);
    };
    onOpen?.(close);
    update({ dialogs: [...state.dialogs, { id, draw: () => draw(close) }] });
  });
}
