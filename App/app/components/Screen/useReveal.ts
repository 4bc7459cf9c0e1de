import { useRef } from 'react';
import {
  Platform,
  type ScrollViewProps,
  TextInput,
  type View,
} from 'react-native';
import useLatestCallback from 'use-latest-callback';

import { space } from '@app/theme';

/** Gives a scroller its props, and `reveal`, which scrolls a view to its middle. */
export function useReveal(scrollTo: (offset: number) => void) {
  const content = useRef<View>(null!);
  const offset = useRef(0);
  const room = useRef(0);

  const reveal = useLatestCallback((view: View) =>
    view.measureLayout(content.current, (_x, y) =>
      scrollTo(Math.max(0, y - room.current / 2)),
    ),
  );

  const scrollProps: ScrollViewProps = {
    innerViewRef: content,
    onScroll({ nativeEvent }) {
      offset.current = nativeEvent.contentOffset.y;
    },
    onLayout({ nativeEvent }) {
      room.current = nativeEvent.layout.height;
      // The keyboard may have taken the focused field's room. Android sees to that itself.
      if (Platform.OS !== 'ios') return;
      TextInput.State.currentlyFocusedInput()?.measureLayout(
        content.current,
        (_x, y, _width, height) => {
          const needed = y + height + space.xl - room.current;
          if (needed > offset.current) scrollTo(needed);
        },
      );
    },
  };
  return { scrollProps, reveal };
}
