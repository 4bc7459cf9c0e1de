import { View } from 'react-native';
import { ProgressBar as Bar } from 'react-native-paper';

import { makeStyles, space, usePalette } from '@app/theme';

import { Text } from '../Text/Text';

interface Props {
  done: number;
  total: number;
  /** Says the same in words, under the bar. */
  label: string;
}

export function ProgressBar({ done, total, label }: Props) {
  const styles = useStyles();
  return (
    <View style={styles.stack}>
      <View style={styles.frame}>
        <Bar
          aria-label={label}
          progress={total ? done / total : 0}
          color={usePalette().fill}
          style={styles.track}
        />
      </View>
      <Text variant="caption" tone="muted" aria-live="polite">
        {label}
      </Text>
    </View>
  );
}

const useStyles = makeStyles(colors => ({
  stack: { gap: space.xs },
  // In a browser the bar fills whatever holds it.
  frame: { height: 8 },
  track: { height: 8, borderRadius: 4, backgroundColor: colors.pressed },
}));
