import { StyleSheet, View } from 'react-native';
import Svg, { Rect } from 'react-native-svg';

import { usePalette } from '@app/theme';

const HEIGHT = 6;

interface Props {
  value: number;
  /** The size that fills the width. */
  fullAt: number;
}

/** Shows a row's figure against the largest. The row says the figure, so this is not read out. */
export function ShareBar({ value, fullAt }: Props) {
  const colors = usePalette();
  const percent = value && Math.max(2, (100 * Math.abs(value)) / fullAt);
  return (
    <View aria-hidden style={styles.frame}>
      <Svg width="100%" height={HEIGHT}>
        <Rect
          width={`${percent}%`}
          height={HEIGHT}
          rx={HEIGHT / 2}
          fill={value < 0 ? colors.tones.danger.text : colors.accent}
        />
      </Svg>
    </View>
  );
}

const styles = StyleSheet.create({ frame: { alignSelf: 'stretch' } });
