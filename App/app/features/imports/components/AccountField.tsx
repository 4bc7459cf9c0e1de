import type { FieldValues } from 'react-hook-form';

import { type FieldProps, Row, TextField, useField } from '@app/components';

interface Props<Values extends FieldValues, Output> extends FieldProps<
  Values,
  Output
> {
  accounts: string[];
}

/** The same lines under another name would be added again, so the known accounts are a tap away. */
export function AccountField<Values extends FieldValues, Output>({
  accounts,
  ...props
}: Props<Values, Output>) {
  const { value, onChange } = useField(props);
  const hasSeveral = accounts.length > 1;
  return (
    <>
      {hasSeveral &&
        accounts.map(name => (
          <Row
            key={name}
            title={name}
            checked={name === value}
            onPress={() => onChange(name)}
          />
        ))}
      <TextField
        {...props}
        kind="name"
        placeholder={
          hasSeveral ? 'Or a new one' : (accounts[0] ?? 'Main account')
        }
      />
    </>
  );
}
