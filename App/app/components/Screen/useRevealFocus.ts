import { useRef } from 'react';
import {
  Platform,
  type ScrollViewProps,
  TextInput,
  type View,
} from 'react-native';

import { space } from '@app/theme';

/**
 * Scrolls the focused field back into sight when the keyboard takes its room.
 * Android does this itself.
 */
export function useRevealFocus(
  scrollTo: (offset: number) => void,
): ScrollViewProps {
  const content = useRef<View>(null!);
  const offset = useRef(0);
  if (Platform.OS !== 'ios') return {};
  return {
    innerViewRef: content,
    onScroll({ nativeEvent }) {
      offset.current = nativeEvent.contentOffset.y;
    },
    onLayout({ nativeEvent }) {
      const room = nativeEvent.layout.height;
      TextInput.State.currentlyFocusedInput()?.measureLayout(
        content.current,
        (_x, y, _width, height) => {
          const needed = y + height + space.xl - room;
          if (needed > offset.current) scrollTo(needed);
        },
      );
    },
  };
}
