import { type ReactNode, useState } from 'react';
import { type StyleProp, View, type ViewStyle } from 'react-native';
import Svg, { Line, Rect } from 'react-native-svg';

import {
  makeStyles,
  sizes,
  space,
  useHasLargeText,
  useIsWide,
  usePalette,
} from '@app/theme';

import { Text } from '../Text/Text';
import { Touchable } from '../Touch/Touchable';

import { ShareBar } from './ShareBar';

export interface Bar {
  /** In full, such as "December 2026". No two bars share one. */
  name: string;
  /** Under the bar, such as "Dec". */
  label: string;
  value: number;
  /** The value in words, such as "₹8,41,200.00". */
  text: string;
  selected?: boolean;
  onPress?: () => void;
}

const HEIGHT = { phone: 104, wide: 168 };
/** Below this, a label is cut to its first letter. */
const ROOM_FOR_LABEL = 30;
/** Values are printed where each of their characters has this much. */
const ROOM_FOR_CHARACTER = 8;

/** One element for a screen reader, which says the bar's name and value. */
function Named({
  bar: { name, text, selected, onPress },
  style,
  children,
}: {
  bar: Bar;
  style: StyleProp<ViewStyle>;
  children: ReactNode;
}) {
  const styles = useStyles();
  const label = `${name}: ${text}${selected ? ', selected' : ''}`;
  return onPress ? (
    <Touchable
      role="button"
      aria-label={label}
      onPress={onPress}
      style={({ pressed }) => [style, pressed && styles.pressed]}
    >
      {children}
    </Touchable>
  ) : (
    <View accessible role="img" aria-label={label} style={style}>
      {children}
    </View>
  );
}

function Upright({ bars }: { bars: Bar[] }) {
  const styles = useStyles();
  const colors = usePalette();
  const height = useIsWide() ? HEIGHT.wide : HEIGHT.phone;
  const [width, setWidth] = useState<number>();
  const room = width ? width / bars.length : sizes.target;
  const showsValues = bars.every(
    ({ text }) => text.length * ROOM_FOR_CHARACTER < room,
  );
  const values = bars.map(bar => bar.value);
  const [lowest, highest] = [Math.min(0, ...values), Math.max(0, ...values)];
  // A point is left at each end for the outline.
  const scale = (height - 2) / (highest - lowest || 1);
  const baseline = height - 1 + lowest * scale;

  return (
    <View
      style={styles.columns}
      onLayout={event => setWidth(event.nativeEvent.layout.width)}
    >
      {bars.map(bar => {
        const { name, label, value, selected } = bar;
        const length = Math.max(1, Math.abs(value) * scale);
        const color = value < 0 ? colors.tones.danger.text : colors.accent;
        return (
          <Named
            key={name}
            bar={room < sizes.target ? { ...bar, onPress: undefined } : bar}
            style={styles.column}
          >
            <Svg width="100%" height={height}>
              <Line
                x2="100%"
                y1={baseline}
                y2={baseline}
                stroke={colors.separator}
              />
              {value !== 0 && (
                <Rect
                  x="14%"
                  width="72%"
                  y={value > 0 ? baseline - length : baseline}
                  height={length}
                  rx={3}
                  fill={color}
                  fillOpacity={selected ? 1 : 0.25}
                  stroke={color}
                />
              )}
            </Svg>
            <Text
              variant="small"
              tone={selected ? 'text' : 'muted'}
              strong={selected}
              align="center"
              maxFontSizeMultiplier={1.1}
            >
              {room < ROOM_FOR_LABEL ? label[0] : label}
              {showsValues && `\n${bar.text}`}
            </Text>
          </Named>
        );
      })}
    </View>
  );
}

function Sideways({ bars }: { bars: Bar[] }) {
  const styles = useStyles();
  const fullAt = Math.max(...bars.map(bar => Math.abs(bar.value)));
  return bars.map(bar => (
    <Named key={bar.name} bar={bar} style={styles.row}>
      <View style={styles.words}>
        <Text variant="callout" strong={bar.selected}>
          {bar.label}
        </Text>
        <Text variant="callout" strong={bar.selected}>
          {bar.text}
        </Text>
      </View>
      <ShareBar value={bar.value} fullAt={fullAt} />
    </Named>
  ));
}

/** With large text the bars lie on their sides, where their words have room. */
export function BarChart({ label, bars }: { label: string; bars: Bar[] }) {
  const Bars = useHasLargeText() ? Sideways : Upright;
  return (
    <View role="group" aria-label={label}>
      <Bars bars={bars} />
    </View>
  );
}

const useStyles = makeStyles(colors => ({
  columns: { flexDirection: 'row' },
  column: { flex: 1, minWidth: 0, gap: space.xs, borderRadius: space.xs },
  row: {
    minHeight: sizes.target,
    justifyContent: 'center',
    gap: space.xs,
    paddingVertical: space.xs,
  },
  words: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    justifyContent: 'space-between',
    columnGap: space.m,
  },
  pressed: { backgroundColor: colors.pressed },
}));
