import { memo } from 'react';
import useLatestCallback from 'use-latest-callback';

import type { Action } from '../action';

import { ButtonFace, type ButtonLook } from './ButtonFace';
import { usePress } from './usePress';

/** Screens write `onPress` in place, and a new one alone needs no drawing. */
const Face = memo(ButtonFace);

export function Button({ onPress, busy, ...props }: Action & ButtonLook) {
  const { press, pending } = usePress(onPress);
  const onLatest = useLatestCallback(press);
  return <Face {...props} onPress={onLatest} busy={busy || pending} />;
}
