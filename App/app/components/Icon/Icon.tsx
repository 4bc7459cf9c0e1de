import { memo } from 'react';
import { type StyleProp, StyleSheet, Text, type TextStyle } from 'react-native';

import { type Ink, useInkStyles } from '../Text/Text';

import { GLYPHS } from './glyphs';

export type IconName = keyof typeof GLYPHS;

interface Props {
  name: IconName;
  size?: number;
  tone?: Ink;
  style?: StyleProp<TextStyle>;
}

/**
 * Decoration only: the control or the text beside it carries the meaning. It is
 * one Text in the icon package's font, as most rows have an icon, and that
 * package's component is three deep and keeps all of react-native-web in the script.
 */
export const Icon = memo(function Glyph({
  name,
  size = 22,
  tone = 'muted',
  style,
}: Props) {
  const ink = useInkStyles()[tone];
  return (
    <Text
      aria-hidden
      selectable={false}
      allowFontScaling={false}
      style={[ink, { fontSize: size }, style, styles.font]}
    >
      {String.fromCodePoint(GLYPHS[name])}
    </Text>
  );
});

const styles = StyleSheet.create({
  font: {
    fontFamily: 'MaterialDesignIcons',
    fontWeight: 'normal',
    fontStyle: 'normal',
  },
});
