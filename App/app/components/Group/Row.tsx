import { View } from 'react-native';
import type { ReactNode } from 'react';
import { Switch } from 'react-native-paper';

import { makeStyles, sizes, space, useFontScale, usePalette } from '@app/theme';

import { type Action, type Maybe, present } from '../action';
import { Button } from '../Button/Button';
import { usePress } from '../Button/usePress';
import { Icon, type IconName } from '../Icon/Icon';
import type { Ink } from '../Text/Text';
import { MovedCover } from '../Touch/Steady';
import { Touchable } from '../Touch/Touchable';

import { RowContent, type RowContentProps } from './RowContent';
import { RowError } from './RowError';
import { Separator } from './Separator';

export interface RowProps extends RowContentProps {
  icon?: IconName;
  iconTone?: Ink;
  onPress?: Maybe<() => unknown>;
  disabled?: boolean;
  /** By default a row that opens something has one, unless it shows a pill. */
  chevron?: boolean;
  /** Makes the row a checkbox, which `onPress` toggles. */
  checked?: boolean;
  toggle?: { value: boolean; onChange: (value: boolean) => void };
  /** Text buttons at the row's end. */
  actions?: Maybe<Action>[];
  /** A control of its own at the row's end, such as an amount cell. */
  trailing?: ReactNode;
  error?: string;
  accessibilityLabel?: string;
}

export function Row({
  icon,
  iconTone = 'accent',
  onPress,
  disabled,
  chevron,
  checked,
  toggle,
  actions,
  trailing,
  error,
  accessibilityLabel,
  ...content
}: RowProps) {
  const styles = useStyles();
  const colors = usePalette();
  const { press, pending } = usePress(onPress || undefined);
  const buttons = present(actions);
  const isCheckbox = checked !== undefined;
  const hasControls = Boolean(buttons.length || toggle || trailing);
  const opens =
    Boolean(onPress) &&
    !disabled &&
    !isCheckbox &&
    !hasControls &&
    !content.pill &&
    !content.tone;

  const fontScale = useFontScale();
  const flexBasis = (buttons.length > 1 ? 280 : 190) * fontScale;
  const bodyStyle = [
    styles.body,
    hasControls && [styles.beside, { flexBasis }],
  ];
  const body = (
    <>
      {isCheckbox && (
        <Icon
          name={checked ? 'check-circle' : 'circle-outline'}
          size={24}
          tone={checked ? 'accent' : 'muted'}
        />
      )}
      {icon && <Icon name={icon} tone={iconTone} />}
      <RowContent dimmed={disabled || pending} {...content} />
      {(chevron ?? opens) && (
        <Icon name="chevron-right" style={styles.chevron} />
      )}
    </>
  );

  return (
    <View style={hasControls && styles.row}>
      <Separator style={hasControls && styles.line} />
      {onPress ? (
        <Touchable
          role={isCheckbox ? 'checkbox' : 'button'}
          aria-checked={checked}
          aria-label={accessibilityLabel}
          disabled={disabled}
          onPress={press}
          style={({ pressed }) => [bodyStyle, pressed && styles.pressed]}
        >
          {body}
        </Touchable>
      ) : toggle ? (
        // The switch is too small a target, so its label works it too.
        <Touchable
          accessible={false}
          tabIndex={-1}
          onPress={() => !disabled && toggle.onChange(!toggle.value)}
          style={bodyStyle}
        >
          {body}
        </Touchable>
      ) : (
        <View style={bodyStyle}>{body}</View>
      )}
      {hasControls && (
        <View style={styles.controls}>
          {trailing}
          {buttons.map(action => (
            <Button key={action.label} kind="plain" strong {...action} />
          ))}
          {toggle && (
            <Switch
              aria-label={accessibilityLabel ?? String(content.title)}
              value={toggle.value}
              onValueChange={toggle.onChange}
              disabled={disabled}
              color={colors.accent}
            />
          )}
        </View>
      )}
      {error ? <RowError message={error} /> : null}
      <MovedCover />
    </View>
  );
}

const useStyles = makeStyles(colors => ({
  // The controls drop to a line of their own when the text would be squeezed.
  row: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'flex-end' },
  line: { width: '100%', flexShrink: 1 },
  beside: { flexGrow: 1, flexShrink: 1 },
  body: {
    minHeight: sizes.row,
    flexDirection: 'row',
    alignItems: 'center',
    gap: 10,
    paddingHorizontal: space.l,
    paddingVertical: space.s,
  },
  pressed: { backgroundColor: colors.pressed },
  chevron: { marginLeft: -space.xs, marginRight: -6 },
  controls: {
    maxWidth: '100%',
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    alignContent: 'center',
    columnGap: space.l,
    paddingRight: space.l,
  },
}));
