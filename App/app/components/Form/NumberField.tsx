import { TextInput } from 'react-native';
import type { ReactNode } from 'react';
import type { FieldValues } from 'react-hook-form';

import { typeScale, useHasLargeText } from '@app/theme';

import { useFormat } from '../Region/RegionProvider';
import { scaleThatFits } from '../Text/fit';

import { FieldRow, useInputStyles } from './FieldRow';
import type { FieldProps } from './useField';
import { type NumberKind, useNumberEntry } from './useNumberEntry';

interface Props<Values extends FieldValues, Output> extends FieldProps<
  Values,
  Output
> {
  kind: NumberKind;
  /** Shown after the value: "kg", "%", "days". With "kg" or "cm", other typed units are converted. */
  unit?: string;
  placeholder?: string;
  /** Shown while nothing is typed, as a price from the rates is. */
  filledIn?: string;
  /** Large and bold, for a form's main figure. */
  prominent?: boolean;
  autoFocus?: boolean;
  /** A control after the value, such as one that removes the field. */
  trailing?: ReactNode;
}

export function NumberField<Values extends FieldValues, Output>({
  kind,
  unit,
  placeholder,
  filledIn,
  prominent,
  autoFocus,
  trailing,
  ...props
}: Props<Values, Output>) {
  const styles = useInputStyles();
  const stacked = useHasLargeText();
  const { fontSize } = typeScale[prominent ? 'title' : 'body'];
  const format = useFormat();
  const { error, focused, focus, inputProps } = useNumberEntry(props, kind, {
    unit,
    showsUnit: true,
  });
  return (
    <FieldRow
      label={props.label}
      hint={props.hint}
      error={error}
      focused={focused}
      stacked={stacked}
      onPressLabel={focus}
    >
      <TextInput
        {...inputProps}
        value={inputProps.value || (!focused && filledIn) || ''}
        maxFontSizeMultiplier={scaleThatFits(inputProps.value, fontSize)}
        placeholder={
          filledIn ??
          placeholder ??
          (kind === 'money' || kind === 'price'
            ? format.number('0.00')
            : (unit ?? '0'))
        }
        autoFocus={autoFocus}
        style={[
          styles.input,
          !stacked && styles.beside,
          prominent && styles.prominent,
          props.disabled && styles.disabled,
        ]}
      />
      {trailing}
    </FieldRow>
  );
}
