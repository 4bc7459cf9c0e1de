import { type ComponentProps, type ReactNode, use, useEffect } from 'react';
import { KeyboardAvoidingView, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { LARGE_TEXT, makeStyles, sizes, space } from '@app/theme';

import { MaxTextScale } from '../Text/Text';
import { useTapGuard } from '../Touch/useTapGuard';

import { PlacementContext } from './placement';
import { TopBar } from './TopBar';
import { OnceOpen } from './useIsOpening';

interface Props extends ComponentProps<typeof TopBar> {
  /** Stays between the bar and the scrolling body. */
  fixed?: ReactNode;
  titleInBar?: boolean;
  footer?: ReactNode;
  children: ReactNode;
}

/** What every screen shares: safe areas, the bar, the footer, and room for the keyboard. */
export function Frame({
  title,
  titleInBar,
  fixed,
  footer,
  children,
  ...bar
}: Props) {
  const styles = useStyles();
  const page = usePageStyle();
  const insets = useSafeAreaInsets();
  const { isModal, onTitle } = use(PlacementContext);

  useTapGuard();
  useEffect(() => (title ? onTitle?.(title) : undefined), [title, onTitle]);

  return (
    <KeyboardAvoidingView behavior="padding" style={styles.frame}>
      <View style={[page, { marginTop: insets.top }]}>
        <MaxTextScale value={LARGE_TEXT}>
          <TopBar {...bar} title={isModal || titleInBar ? title : undefined} />
        </MaxTextScale>
        {fixed ? <View style={styles.fixed}>{fixed}</View> : null}
      </View>
      {children}
      {/* Outside the condition, or a footer that comes later would lag behind the body. */}
      <OnceOpen>
        {footer ? (
          <View
            style={[
              styles.footer,
              { paddingBottom: Math.max(insets.bottom, space.m) },
            ]}
          >
            <View style={page}>
              <MaxTextScale value={LARGE_TEXT}>{footer}</MaxTextScale>
            </View>
          </View>
        ) : null}
      </OnceOpen>
    </KeyboardAvoidingView>
  );
}

/** The page's margins and bounded width. */
function usePageStyle() {
  const { left, right } = useSafeAreaInsets();
  const { isModal, leave, tab } = use(PlacementContext);
  // Sign-in and the like stand alone, outside any tab or stack.
  const isNarrow = isModal || (!leave && !tab);
  return {
    width: '100%',
    maxWidth: isNarrow ? sizes.form : sizes.page,
    alignSelf: 'center',
    paddingLeft: space.l + left,
    paddingRight: space.l + right,
  } as const;
}

/** For the content of a frame's scrolling body. */
export function useBodyStyle() {
  const { bottom } = useSafeAreaInsets();
  return { ...usePageStyle(), flexGrow: 1, paddingBottom: space.xl + bottom };
}

const useStyles = makeStyles(colors => ({
  frame: { flex: 1, backgroundColor: colors.background },
  fixed: { gap: space.m, paddingBottom: space.m },
  footer: {
    paddingTop: space.m,
    borderTopWidth: StyleSheet.hairlineWidth,
    borderColor: colors.separator,
    backgroundColor: colors.card,
  },
}));
