import type { FieldValues } from 'react-hook-form';

import { type FieldProps, useField } from '../Form/useField';
import { Group } from '../Group/Group';
import { RowError } from '../Group/RowError';

import { SignaturePad } from './SignaturePad';

/** A group of its own, in a FormScreen that has no list. The form holds the path, or "". */
export function SignatureField<Values extends FieldValues, Output>(
  props: Omit<FieldProps<Values, Output>, 'disabled'>,
) {
  const { value, onChange, error } = useField(props);
  return (
    <Group
      title={props.label}
      // Always there, or the pad would move down after the first stroke.
      action={{
        label: 'Clear',
        accessibilityLabel: 'Clear the signature',
        disabled: !value,
        onPress: () => onChange(''),
      }}
      footer={props.hint}
    >
      <SignaturePad value={value ?? ''} onChange={onChange} />
      <RowError message={error} />
    </Group>
  );
}
