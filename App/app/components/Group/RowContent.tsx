import { type StyleProp, StyleSheet, type TextStyle, View } from 'react-native';
import type { ReactNode } from 'react';

import {
  space,
  typeScale,
  useFontScale,
  useHasLargeText,
  useIsWide,
} from '@app/theme';

import { isUnbreakable, widthOfLongestWord } from '../Text/fit';
import { type Ink, Text } from '../Text/Text';

export interface RowContentProps {
  title: ReactNode;
  mono?: boolean;
  /** Colours the title: `accent` for a row that is a link, `danger` for one that destroys. */
  tone?: Ink;
  subtitle?: ReactNode;
  value?: ReactNode;
  monoValue?: boolean;
  valueTone?: Ink;
  /** A bold value, for a total. */
  strong?: boolean;
  subValue?: ReactNode;
  pill?: ReactNode;
  /** For a record that is pending or no longer active. */
  dimmed?: boolean;
  /** Drawn under the text, across the row. */
  children?: ReactNode;
}

const isShown = (node: ReactNode) => Boolean(node) || node === 0;

export function RowContent({
  title,
  mono,
  tone,
  subtitle,
  value,
  monoValue,
  valueTone,
  strong,
  subValue,
  pill,
  dimmed,
  children,
}: RowContentProps) {
  // Beside a bare label the value is an answer, in grey. Beside a record it is a figure.
  const isFigure = !dimmed && Boolean(strong || subtitle || subValue);
  const isWide = useIsWide();
  const isLongFigure =
    isUnbreakable(value) && value.length > 14 && Boolean(subtitle || children);
  const isStacked = useHasLargeText() || (isLongFigure && !isWide);
  const hasFigures = isShown(value) || isShown(subValue);
  // A phone has no room for a pill beside both lines.
  const isPillOnTitle =
    !isWide && !isStacked && !hasFigures && isShown(subtitle);
  const fontSize = typeScale.body.fontSize * useFontScale();
  const hasSubtitle = isShown(subtitle);
  const hasEnd = hasFigures || isShown(pill);
  const hasBelow = isPillOnTitle || Boolean(children);
  const start =
    !isStacked &&
    (hasSubtitle
      ? styles.record
      : [
          styles.label,
          typeof title === 'string' && {
            minWidth: widthOfLongestWord(title, fontSize),
          },
        ]);
  const align = isStacked ? undefined : 'right';

  // Lists mount rows by the dozen, so a row has no view that it can do without.
  const first = (style?: StyleProp<TextStyle>) => (
    <Text mono={mono} tone={dimmed ? 'muted' : tone} style={style}>
      {title}
    </Text>
  );
  const second = (style?: StyleProp<TextStyle>) => (
    <Text variant="caption" tone="muted" style={style}>
      {subtitle}
    </Text>
  );

  const line = (
    <View
      style={[isStacked ? styles.lines : styles.line, !hasBelow && styles.fill]}
    >
      {hasSubtitle && !isPillOnTitle ? (
        <View style={[styles.lines, start]}>
          {first()}
          {second()}
        </View>
      ) : (
        first(start)
      )}
      {hasEnd && (
        <View
          style={
            isStacked
              ? styles.below
              : [
                  styles.end,
                  hasSubtitle ? styles.endOfRecord : styles.endOfLabel,
                  isPillOnTitle && styles.pills,
                ]
          }
        >
          {isShown(value) && (
            <Text
              align={align}
              mono={monoValue}
              strong={strong}
              tone={valueTone ?? (isFigure ? 'text' : 'muted')}
              style={styles.figures}
            >
              {value}
            </Text>
          )}
          {isShown(subValue) && (
            <Text
              variant="caption"
              tone="muted"
              align={align}
              style={styles.figures}
            >
              {subValue}
            </Text>
          )}
          {pill}
        </View>
      )}
    </View>
  );
  if (!hasBelow) return line;

  return (
    <View style={styles.content}>
      {line}
      {isPillOnTitle && second(styles.underTitle)}
      {children}
    </View>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  content: { flex: 1, gap: 6 },
  underTitle: { marginTop: -4 },
  lines: { gap: 2 },
  line: { flexDirection: 'row', alignItems: 'center', gap: space.m },
  record: { flex: 1, minWidth: 0 },
  // The label takes what the value leaves. The value gives way only for the label's longest word.
  label: { flex: 1, minWidth: '30%' },
  end: { maxWidth: '66%', alignItems: 'flex-end', gap: 2 },
  endOfLabel: { flexShrink: 1 },
  endOfRecord: { maxWidth: '58%' },
  pills: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'flex-end' },
  below: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    columnGap: space.s,
    rowGap: 2,
  },
  figures: { maxWidth: '100%' },
});
