import { memo } from 'react';
import {
  MaterialDesignIcons,
  type MaterialDesignIconsIconName,
} from '@react-native-vector-icons/material-design-icons/static';
import type { StyleProp, TextStyle } from 'react-native';

import { type Ink, useInkStyles } from '../Text/Text';

export type IconName = MaterialDesignIconsIconName;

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
