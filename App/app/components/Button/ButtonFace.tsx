import { ActivityIndicator } from 'react-native';

import { makeStyles, sizes, space, type typeScale } from '@app/theme';

import type { Action } from '../action';
import { Icon, type IconName } from '../Icon/Icon';
import { type Ink, Text, useInkStyles } from '../Text/Text';
import { Touchable } from '../Touch/Touchable';

export interface ButtonLook {
  /** `filled` for a screen's one main action, `tinted` beside it, `plain` in bars and rows. */
  kind?: 'filled' | 'tinted' | 'plain';
  size?: keyof typeof typeScale;
  strong?: boolean;
  trailingIcon?: IconName;
}

/** How a button is drawn. Dialogs use it directly, since Button itself opens dialogs. */
export function ButtonFace({
  label,
  onPress,
  icon,
  trailingIcon,
  disabled,
  busy,
  destructive,
  accessibilityLabel,
  kind = 'filled',
  size = 'body',
  strong = kind !== 'plain',
}: Action & ButtonLook) {
  const styles = useStyles();
  const inks = useInkStyles();
  const isFilled = kind === 'filled' && !destructive;
  const ink: Ink = destructive ? 'danger' : isFilled ? 'onFill' : 'accent';
  return (
    <Touchable
      purpose={label}
      role="button"
      aria-label={accessibilityLabel ?? label}
      aria-busy={busy}
      disabled={disabled || busy}
      onPress={onPress}
      style={({ pressed }) => [
        styles.button,
        kind !== 'plain' && [
          styles.solid,
          destructive ? styles.danger : styles[kind],
        ],
        pressed && styles.pressed,
        disabled && styles.disabled,
      ]}
    >
      {busy ? (
        <ActivityIndicator aria-hidden color={inks[ink].color} />
      ) : (
        icon && (
          <Icon name={icon} size={size === 'action' ? 28 : 20} tone={ink} />
        )
      )}
      <Text
        variant={size}
        tone={ink}
        strong={strong}
        align="center"
        style={styles.label}
      >
        {label}
      </Text>
      {trailingIcon && <Icon name={trailingIcon} size={20} tone={ink} />}
    </Touchable>
  );
}

const useStyles = makeStyles(colors => ({
  button: {
    minHeight: sizes.target,
    minWidth: sizes.target,
    maxWidth: '100%',
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: 2,
    borderRadius: sizes.radius,
  },
  solid: { paddingHorizontal: 18, paddingVertical: space.s, gap: space.s },
  filled: { backgroundColor: colors.fill },
  tinted: { backgroundColor: colors.tones.info.wash },
  danger: { backgroundColor: colors.tones.danger.wash },
  label: { flexShrink: 1 },
  pressed: { opacity: 0.6 },
  disabled: { opacity: 0.45 },
}));
