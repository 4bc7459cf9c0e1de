import { Children, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { space } from '@app/theme';

import { Group } from '../Group/Group';

import { useIsTable } from './Table';

/** Rows that open related lists. Above a table they share one line, and leave it the height. */
export function Shortcuts({ children }: { children: ReactNode }) {
  if (!useIsTable()) return <Group>{children}</Group>;
  return (
    <View style={styles.line}>
      {Children.map(children, row =>
        row ? (
          <View style={styles.share}>
            <Group>{row}</Group>
          </View>
        ) : null,
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  line: { flexDirection: 'row', gap: space.s },
  share: { flex: 1 },
});
