import { StyleSheet, View } from 'react-native';
import type { ReactNode } from 'react';

import { sizes, space } from '@app/theme';

import type { Action, Maybe } from '../action';
import { Button } from '../Button/Button';
import { Text } from '../Text/Text';

export interface GroupHeaderProps {
  title?: string;
  /** A bold heading in place of grey capitals. */
  prominent?: boolean;
  action?: Maybe<Action>;
  /** Filters, beside the title. */
  controls?: ReactNode;
}

export function GroupHeader({
  title,
  prominent,
  action,
  controls,
}: GroupHeaderProps) {
  if (!title && !action && !controls) return null;
  return (
    <View
      style={[
        styles.header,
        prominent ? styles.prominent : styles.inset,
        Boolean(prominent || action || controls) && styles.withTargets,
      ]}
    >
      {title ? (
        <Text
          role="heading"
          aria-level={2}
          variant={prominent ? 'title' : 'caption'}
          tone={prominent ? 'text' : 'muted'}
          style={[styles.title, !prominent && styles.capitals]}
        >
          {title}
        </Text>
      ) : null}
      {controls ? <View style={styles.controls}>{controls}</View> : null}
      {action ? <Button kind="plain" size="callout" {...action} /> : null}
    </View>
  );
}

const styles = StyleSheet.create({
  header: {
    flexDirection: 'row',
    // Controls that don't fit beside the title go above it, so that it stays with its card.
    flexWrap: 'wrap-reverse',
    alignItems: 'center',
    justifyContent: 'flex-end',
    columnGap: space.s,
  },
  controls: {
    maxWidth: '100%',
    flexDirection: 'row',
    flexWrap: 'wrap',
    justifyContent: 'flex-end',
    columnGap: space.s,
  },
  // As tall as one with an action, which may stand beside it.
  prominent: { minHeight: sizes.row, alignContent: 'center' },
  inset: { paddingHorizontal: space.l },
  // A 44-point target reaches into the gap above, so that all headers sit alike.
  withTargets: { marginTop: -space.s },
  title: { flexGrow: 1, flexShrink: 1, paddingVertical: 7 },
  capitals: { textTransform: 'uppercase' },
});
