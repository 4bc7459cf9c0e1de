import { createContext, useRef, useState } from 'react';
import { ScrollView, type ScrollViewProps } from 'react-native';

import { space } from '@app/theme';

import { Reveal } from '../Group/RowError';

import { useBodyStyle } from './Frame';
import { useReveal } from './useReveal';

/** Holds the page still while a finger draws on it, which on iOS no child can do. */
export const ScrollLock = createContext<(isLocked: boolean) => void>(() => {});

/** The scrolling part of a screen that is no list. */
export function Body(
  props: Pick<ScrollViewProps, 'refreshControl' | 'children'>,
) {
  const scroller = useRef<ScrollView>(null);
  const { scrollProps, reveal } = useReveal(y =>
    scroller.current?.scrollTo({ y }),
  );
  const [isLocked, setIsLocked] = useState(false);
  return (
    <ScrollLock value={setIsLocked}>
      <Reveal value={reveal}>
        <ScrollView
          scrollEnabled={!isLocked}
          ref={scroller}
          {...props}
          {...scrollProps}
          keyboardShouldPersistTaps="handled"
          contentContainerStyle={[useBodyStyle(), { gap: space.m }]}
        />
      </Reveal>
    </ScrollLock>
  );
}
