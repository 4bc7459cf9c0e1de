import { View } from 'react-native';

import type { DeliveryRunSummary } from '@haulbook/data';

import { makeStyles } from '@app/theme';

/** Delivered, not delivered and still to do. The heading says it in words. */
export function RunProgress({ run }: { run: DeliveryRunSummary }) {
  const styles = useStyles();
  const { stopCount, deliveredCount, failedCount } = run;
  return (
    <View aria-hidden style={styles.track}>
      <View style={[styles.delivered, { flex: deliveredCount }]} />
      <View style={[styles.failed, { flex: failedCount }]} />
      <View style={{ flex: stopCount - deliveredCount - failedCount }} />
    </View>
  );
}

const useStyles = makeStyles(colors => ({
  track: {
    height: 8,
    flexDirection: 'row',
    overflow: 'hidden',
    borderRadius: 4,
    backgroundColor: colors.pressed,
  },
  delivered: { backgroundColor: colors.tones.success.text },
  failed: { backgroundColor: colors.tones.danger.text },
}));
