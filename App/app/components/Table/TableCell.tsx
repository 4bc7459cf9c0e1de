import { StyleSheet } from 'react-native';
import type { ReactNode } from 'react';

import { Text } from '../Text/Text';

interface Props {
  /** Read out before a figure that would mean nothing alone. */
  title?: string;
  text?: string;
  under?: ReactNode;
  align?: 'right';
  mono?: boolean;
  strong?: boolean;
  dimmed?: boolean;
}

export function TableCell({ title, text, under, dimmed, ...look }: Props) {
  return (
    <>
      {text ? (
        <Text
          {...look}
          variant="callout"
          tone={dimmed ? 'muted' : 'text'}
          numberOfLines={2}
          aria-label={title && `${title} ${text}`}
          style={title ? styles.figure : styles.words}
        >
          {text}
        </Text>
      ) : null}
      {typeof under === 'string'
        ? under !== '' && (
            <Text
              variant="caption"
              tone="muted"
              align={look.align}
              numberOfLines={2}
              style={styles.words}
            >
              {under}
            </Text>
          )
        : under}
    </>
  );
}

const styles = StyleSheet.create({
  figure: { fontVariant: ['tabular-nums'] },
  words: { maxWidth: '100%' },
});
