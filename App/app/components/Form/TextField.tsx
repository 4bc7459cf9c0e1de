import { TextInput, type TextInputProps } from 'react-native';
import type { FieldValues } from 'react-hook-form';

import { useHasLargeText } from '@app/theme';

import { FieldRow, useInputStyles } from './FieldRow';
import type { FieldProps } from './useField';
import { useTextEntry } from './useTextEntry';

const KINDS = {
  text: { autoCapitalize: 'sentences' },
  name: { autoCapitalize: 'words' },
  /** Vehicle numbers, references, branch codes. */
  code: { autoCapitalize: 'characters' },
  multiline: {
    multiline: true,
    autoCapitalize: 'sentences',
    enterKeyHint: undefined,
    onSubmitEditing: undefined,
  },
  /** Rows from a spreadsheet, which may be thousands. */
  pasted: {
    multiline: true,
    autoCapitalize: 'none',
    enterKeyHint: undefined,
    onSubmitEditing: undefined,
  },
  phone: { inputMode: 'tel' },
  email: { inputMode: 'email', autoCapitalize: 'none', autoComplete: 'email' },
  url: { inputMode: 'url', autoCapitalize: 'none' },
  password: {
    secureTextEntry: true,
    autoCapitalize: 'none',
    autoComplete: 'current-password',
  },
  newPassword: {
    secureTextEntry: true,
    autoCapitalize: 'none',
    autoComplete: 'new-password',
  },
} satisfies Record<string, TextInputProps>;

interface Props<Values extends FieldValues, Output> extends FieldProps<
  Values,
  Output
> {
  kind?: keyof typeof KINDS;
  placeholder?: string;
  /** The label above the text, for long values. */
  stacked?: boolean;
  autoFocus?: boolean;
}

export function TextField<Values extends FieldValues, Output>({
  kind = 'text',
  placeholder = 'Add',
  stacked: isLong = 'multiline' in KINDS[kind],
  autoFocus,
  ...props
}: Props<Values, Output>) {
  const styles = useInputStyles();
  const stacked = useHasLargeText() || isLong;
  const { field, focused, focus, inputProps } = useTextEntry(props);
  return (
    <FieldRow
      label={props.label}
      hint={props.hint}
      error={field.error}
      focused={focused}
      stacked={stacked}
      onPressLabel={focus}
    >
      <TextInput
        {...inputProps}
        {...KINDS[kind]}
        value={field.value ?? ''}
        onChangeText={field.onChange}
        placeholder={placeholder}
        autoFocus={autoFocus}
        style={[
          styles.input,
          !stacked && styles.beside,
          kind === 'multiline' && styles.multiline,
          kind === 'pasted' && [styles.multiline, styles.pasted],
          kind === 'code' && Boolean(field.value) && styles.mono,
          props.disabled && styles.disabled,
        ]}
      />
    </FieldRow>
  );
}
