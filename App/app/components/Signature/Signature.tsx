import { StyleSheet, View } from 'react-native';
import Svg, { Line, Path } from 'react-native-svg';

import { SIGNATURE } from '@haulbook/data';

import { usePalette } from '@app/theme';

const { width, height } = SIGNATURE;
const MARGIN = width / 15;
const BASELINE = height * 0.82;

interface Props {
  /** As an event stores it. */
  path: string;
  label?: string;
}

/** A signature over its line, as wide as its parent allows. */
export function Signature({ path, label = 'Signature' }: Props) {
  const colors = usePalette();
  return (
    <View accessible role="img" aria-label={label} style={styles.box}>
      <Svg width="100%" height="100%" viewBox={`0 0 ${width} ${height}`}>
        <Line
          x1={MARGIN}
          x2={width - MARGIN}
          y1={BASELINE}
          y2={BASELINE}
          stroke={colors.separator}
          strokeWidth={2}
        />
        {path !== '' && (
          <Path
            d={path}
            fill="none"
            stroke={colors.text}
            strokeWidth={4}
            strokeLinecap="round"
            strokeLinejoin="round"
          />
        )}
      </Svg>
    </View>
  );
}

const styles = StyleSheet.create({
  box: {
    width: '100%',
    maxWidth: width,
    aspectRatio: width / height,
    // A touch's location is then the pad's, and never a stroke's.
    pointerEvents: 'none',
  },
});
