import { Fragment, type ReactNode } from 'react';
import { StatusBar, View } from 'react-native';
import { SafeAreaProvider } from 'react-native-safe-area-context';

import { makeStyles, ThemeProvider, useIsDark } from '@app/theme';

import { useDialogState } from './Dialogs/store';
import { Toast } from './Dialogs/Toast';
import { TouchRoot } from './Touch/TouchRoot';

/** The root that the kit needs: the theme, safe areas, the status bar, dialogs, toasts and the guard on taps. */
export function KitProvider({ children }: { children: ReactNode }) {
  return (
    <ThemeProvider>
      <TouchRoot>
        <Root>{children}</Root>
      </TouchRoot>
    </ThemeProvider>
  );
}

function Root({ children }: { children: ReactNode }) {
  const styles = useStyles();
  const { dialogs, toast } = useDialogState();
  return (
    <SafeAreaProvider style={styles.root}>
      <StatusBar barStyle={useIsDark() ? 'light-content' : 'dark-content'} />
      <View
        aria-hidden={dialogs.length > 0}
        collapsable={false}
        style={styles.root}
      >
        {children}
      </View>
      {toast && <Toast toast={toast} />}
      {dialogs.map(({ id, draw }) => (
        <Fragment key={id}>{draw()}</Fragment>
      ))}
    </SafeAreaProvider>
  );
}

const useStyles = makeStyles(colors => ({
  root: { flex: 1, backgroundColor: colors.background },
}));
