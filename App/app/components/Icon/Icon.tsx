import { memo } from 'react';
import { createIconSet } from '@react-native-vector-icons/common';
import type { StyleProp, TextStyle } from 'react-native';

import { type Ink, useInkStyles } from '../Text/Text';

import { GLYPHS } from './glyphs';

export type IconName = keyof typeof GLYPHS;

const MaterialDesignIcons = createIconSet(GLYPHS, {
  postScriptName: 'MaterialDesignIcons',
  fontFileName: 'MaterialDesignIcons.ttf',
});

interface Props {
  name: IconName;
  size?: number;
  tone?: Ink;
  style?: StyleProp<TextStyle>;
}

/** Decoration only: the control or the text beside it carries the meaning. */
export const Icon = memo(function Glyph({
  size = 22,
  tone = 'muted',
  ...props
}: Props) {
  const { color } = useInkStyles()[tone];
  return <MaterialDesignIcons aria-hidden {...props} {...{ size, color }} />;
});
