import { useEffect } from 'react';
import { AccessibilityInfo, Platform, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { FullWindowOverlay } from 'react-native-screens';

import { makeStyles, space } from '@app/theme';

import { Text } from '../Text/Text';

import { setToast } from './store';

const SHOWN_MS = 3500;
/** Clear of a footer that stands on the tab bar. */
const ABOVE_BARS = 136;

export function Toast({ toast }: { toast: { message: string } }) {
  const styles = useStyles();
  const bottom = useSafeAreaInsets().bottom + ABOVE_BARS;

  useEffect(() => {
    AccessibilityInfo.announceForAccessibility(toast.message);
    const timer = setTimeout(() => setToast(undefined), SHOWN_MS);
    return () => clearTimeout(timer);
  }, [toast]);

  const content = (
    <View role="status" style={[styles.place, { bottom }]}>
      <View style={styles.toast}>
        <Text variant="callout" style={styles.text}>
          {toast.message}
        </Text>
      </View>
    </View>
  );

  // On iOS an open form is presented above the root view.
  if (Platform.OS !== 'ios') return content;
  return (
    <FullWindowOverlay unstable_accessibilityContainerViewIsModal={false}>
      {content}
    </FullWindowOverlay>
  );
}

const useStyles = makeStyles(colors => ({
  place: {
    position: 'absolute',
    left: space.l,
    right: space.l,
    alignItems: 'center',
    pointerEvents: 'none',
  },
  toast: {
    maxWidth: 480,
    paddingHorizontal: space.l,
    paddingVertical: space.m,
    borderRadius: 22,
    backgroundColor: colors.text,
  },
  text: { color: colors.card },
}));
