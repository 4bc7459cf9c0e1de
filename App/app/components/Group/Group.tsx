import { StyleSheet, View } from 'react-native';
import type { ReactNode } from 'react';

import { makeStyles, sizes, space } from '@app/theme';

import { Text } from '../Text/Text';
import { Steady } from '../Touch/Steady';

import { GroupHeader, type GroupHeaderProps } from './GroupHeader';

interface Props extends GroupHeaderProps {
  /** Explains the group, under its card. */
  footer?: ReactNode;
  /** For free content in place of rows. */
  padded?: boolean;
  children?: ReactNode;
}

/** An inset card of rows and fields, with its header and footer. */
export function Group({ footer, padded, children, ...header }: Props) {
  return (
    <View role="group" aria-label={header.title}>
      <GroupHeader {...header} />
      <CardSlice first last>
        {padded ? (
          <View style={plain.padded}>{children}</View>
        ) : (
          <Steady>{children}</Steady>
        )}
      </CardSlice>
      {footer ? <GroupNote>{footer}</GroupNote> : null}
    </View>
  );
}

interface SliceProps {
  first: boolean;
  last: boolean;
  children: ReactNode;
}

/** Part of a card. Each row draws the line above itself, and the card's top hides the first. */
export function CardSlice({ first, last, children }: SliceProps) {
  const styles = useStyles();
  return (
    <View style={[styles.card, first && styles.first, last && styles.last]}>
      {first && <View style={styles.underEdge} />}
      {children}
    </View>
  );
}

export function GroupNote({ children }: { children: ReactNode }) {
  return (
    <Text variant="caption" tone="muted" style={plain.note}>
      {children}
    </Text>
  );
}

const plain = StyleSheet.create({
  padded: { padding: space.l, gap: space.s },
  note: { paddingHorizontal: space.l, paddingTop: 6 },
});

const useStyles = makeStyles(colors => ({
  card: { overflow: 'hidden', backgroundColor: colors.card },
  first: {
    borderTopLeftRadius: sizes.radius,
    borderTopRightRadius: sizes.radius,
  },
  last: {
    borderBottomLeftRadius: sizes.radius,
    borderBottomRightRadius: sizes.radius,
  },
  underEdge: { marginTop: -StyleSheet.hairlineWidth },
}));
