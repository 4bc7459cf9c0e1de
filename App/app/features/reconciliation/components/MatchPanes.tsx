import { StyleSheet, View } from 'react-native';

import { space } from '@app/theme';

import type { Matching } from '../hooks/useMatching';

import { DocumentsToMatch } from './DocumentsToMatch';
import { PaymentsToMatch } from './PaymentsToMatch';

/** Payments beside open documents, in all the height that the screen has left. */
export function MatchPanes({ matching }: { matching: Matching }) {
  return (
    <View style={styles.rest}>
      <View style={styles.panes}>
        <PaymentsToMatch matching={matching} />
        <DocumentsToMatch matching={matching} />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  rest: { flexGrow: 1, minHeight: 280, marginBottom: -space.m },
  // Out of the flow, so that the lists scroll in place of making the page longer.
  panes: {
    position: 'absolute',
    top: 0,
    bottom: 0,
    width: '100%',
    flexDirection: 'row',
    gap: space.m,
  },
});
