import { createContext, use, useEffect, useRef } from 'react';
import { StyleSheet, View } from 'react-native';

import { space } from '@app/theme';

import { Text } from '../Text/Text';

/** Scrolls a view into sight, in the scroller around it. */
export const Reveal = createContext<(view: View) => void>(() => {});

/** A new object for each press of Save, whose first error is brought into sight. */
export const LastSave = createContext({ hasRevealed: true });

function Message({ children }: { children: string }) {
  const view = useRef<View>(null);
  const reveal = use(Reveal);
  const save = use(LastSave);
  useEffect(() => {
    if (save.hasRevealed || !view.current) return;
    save.hasRevealed = true;
    reveal(view.current);
  }, [save, reveal]);
  return (
    <View ref={view} style={styles.error}>
      <Text role="alert" variant="caption" tone="danger">
        {children}
      </Text>
    </View>
  );
}

export const RowError = ({ message }: { message: string | undefined }) =>
  message ? <Message>{message}</Message> : null;

const styles = StyleSheet.create({
  error: { width: '100%', paddingHorizontal: space.l, paddingBottom: space.s },
});
