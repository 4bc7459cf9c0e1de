import { useEffect, useRef } from 'react';
import { type LayoutRectangle, ScrollView, View } from 'react-native';
import useLatestCallback from 'use-latest-callback';

import { makeStyles, sizes, space } from '@app/theme';

import type { Option } from '../option';
import { Text } from '../Text/Text';
import { Touchable } from '../Touch/Touchable';

interface Props<T> {
  label: string;
  options: readonly Option<T>[];
  value: T | undefined;
  onChange: (value: T) => void;
  /** `tab` switches what the screen shows; `radio` is an answer in a form. */
  role?: 'tab' | 'radio';
}

export function Segments<T extends string>({
  label,
  options,
  value,
  onChange,
  role = 'tab',
}: Props<T>) {
  const styles = useStyles();
  const scroller = useRef<ScrollView>(null);
  const width = useRef(0);
  const frames = useRef(new Map<T | undefined, LayoutRectangle>());

  const centreSelected = useLatestCallback(() => {
    const frame = frames.current.get(value);
    if (!frame || !width.current) return;
    const x = Math.max(0, frame.x + (frame.width - width.current) / 2);
    scroller.current?.scrollTo({ x, animated: false });
  });
  useEffect(centreSelected, [centreSelected, value]);

  return (
    <ScrollView
      ref={scroller}
      horizontal
      showsHorizontalScrollIndicator={false}
      keyboardShouldPersistTaps="handled"
      onLayout={({ nativeEvent: { layout } }) => {
        width.current = layout.width;
        centreSelected();
      }}
      style={styles.scroller}
    >
      <View
        role={role === 'tab' ? 'tablist' : 'radiogroup'}
        aria-label={label}
        style={styles.row}
      >
        {options.map(option => {
          const selected = option.value === value;
          return (
            <Touchable
              key={option.value}
              role={role}
              {...(role === 'tab'
                ? { 'aria-selected': selected }
                : { 'aria-checked': selected })}
              onPress={() => onChange(option.value)}
              onLayout={({ nativeEvent: { layout } }) => {
                frames.current.set(option.value, layout);
                if (selected) centreSelected();
              }}
              style={({ pressed }) => [
                styles.target,
                pressed && styles.pressed,
              ]}
            >
              <View style={[styles.segment, selected && styles.selected]}>
                <Text tone={selected ? 'onFill' : 'text'} style={styles.label}>
                  {option.label}
                </Text>
              </View>
            </Touchable>
          );
        })}
      </View>
    </ScrollView>
  );
}

const useStyles = makeStyles(colors => ({
  // Runs to the screen's edges, and takes only the room of what is drawn.
  scroller: {
    flexGrow: 0,
    flexShrink: 0,
    marginHorizontal: -space.l,
    marginVertical: -6,
  },
  row: { flexDirection: 'row', gap: 6, paddingHorizontal: space.l },
  target: { minHeight: sizes.target, justifyContent: 'center' },
  segment: {
    paddingHorizontal: 9,
    paddingVertical: 7,
    borderRadius: 22,
    backgroundColor: colors.card,
  },
  selected: { backgroundColor: colors.fill },
  label: { fontSize: 14, fontWeight: '500' },
  pressed: { opacity: 0.6 },
}));
