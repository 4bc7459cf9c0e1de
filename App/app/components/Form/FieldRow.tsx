import { Pressable, View } from 'react-native';
import type { ReactNode } from 'react';

import { makeStyles, monospace, sizes, space, typeScale } from '@app/theme';

import { RowError } from '../Group/RowError';
import { Separator } from '../Group/Separator';
import { Text } from '../Text/Text';

interface Props {
  label: string;
  hint?: string;
  error?: string;
  focused?: boolean;
  /** The label above the control, not beside it. */
  stacked?: boolean;
  onPressLabel?: () => void;
  children: ReactNode;
}

/** A row of a Group that holds a label, a control and its error. */
export function FieldRow({
  label,
  hint,
  error,
  focused,
  stacked,
  onPressLabel,
  children,
}: Props) {
  const styles = useStyles();
  return (
    <View>
      <Separator />
      <View style={stacked ? styles.stacked : styles.row}>
        <Pressable
          accessible={false}
          tabIndex={-1}
          onPress={onPressLabel}
          style={!stacked && [styles.label, Boolean(hint) && styles.hinted]}
        >
          <Text
            variant={stacked ? 'caption' : 'body'}
            tone={
              error ? 'danger' : focused ? 'accent' : stacked ? 'muted' : 'text'
            }
          >
            {label}
          </Text>
          {hint ? (
            <Text variant="caption" tone="muted">
              {hint}
            </Text>
          ) : null}
        </Pressable>
        {children}
      </View>
      <RowError message={error} />
    </View>
  );
}

const useStyles = makeStyles(() => ({
  row: {
    minHeight: sizes.row,
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    alignContent: 'center',
    columnGap: space.m,
    paddingHorizontal: space.l,
  },
  stacked: { paddingHorizontal: space.l, paddingTop: space.s },
  // Or a long hint would push the control to a line of its own.
  hinted: { flexBasis: 120, flexGrow: 4, flexShrink: 1 },
  label: { maxWidth: '100%', paddingVertical: space.s },
}));

export const useInputStyles = makeStyles(colors => ({
  input: {
    ...typeScale.body,
    minWidth: 0,
    minHeight: sizes.target,
    padding: 0,
    color: colors.text,
  },
  beside: { flexGrow: 1, flexBasis: 110, width: 110, textAlign: 'right' },
  pasted: { height: 120 },
  multiline: {
    minHeight: 56,
    paddingTop: space.xs,
    paddingBottom: space.s,
    textAlignVertical: 'top',
  },
  mono: { fontFamily: monospace },
  prominent: typeScale.title,
  disabled: { color: colors.muted },
}));
