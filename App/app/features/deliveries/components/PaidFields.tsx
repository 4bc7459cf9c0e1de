import { useState } from 'react';
import {
  type Control,
  type FieldPath,
  type FieldValues,
  useWatch,
} from 'react-hook-form';

import { isPositive, type Money, PAYMENT_METHOD_LABELS } from '@haulbook/data';

import {
  NumberField,
  optionsOf,
  Row,
  SelectField,
  TextField,
  useFormat,
} from '@app/components';

import type { Paid } from '../outcomes';

const METHODS = optionsOf({ ...PAYMENT_METHOD_LABELS, NOT_PAID: 'Not paid' });

interface Props<Values extends FieldValues, Output> {
  control: Control<Values, unknown, Output>;
  /** Where the form holds a `Paid`. */
  name: FieldPath<Values>;
  due: Money;
  /** For one of many on a screen: what is due has no row of its own. */
  compact?: boolean;
}

/** The money at a door: what is due, unless another amount is typed. */
export function PaidFields<Values extends FieldValues, Output>({
  control,
  name,
  due,
  compact,
}: Props<Values, Output>) {
  const { money } = useFormat();
  const { method, amount }: Paid = useWatch({ control, name });
  const [isAsked, setIsAsked] = useState(false);
  const [wasTyped, setWasTyped] = useState(false);
  // A restored amount keeps its field while it is being retyped.
  if (amount && !wasTyped) setWasTyped(true);
  const isPaid = method !== 'NOT_PAID';
  const isOther = isAsked || wasTyped;
  const bind = (part: keyof Paid) => ({
    control,
    name: `${name}.${part}` as FieldPath<Values>,
  });
  return (
    <>
      {!compact && (
        <Row
          title="To pay"
          subtitle={isPositive(due) ? 'With tax' : 'Nothing is due now'}
          value={money(due)}
          strong
        />
      )}
      <SelectField
        {...bind('method')}
        label="Paid by"
        hint={compact ? `${money(due)} to pay` : undefined}
        options={METHODS}
      />
      {isPaid && method !== 'CASH' && (
        <TextField
          {...bind('reference')}
          label="Reference"
          kind="code"
          placeholder="Optional"
        />
      )}
      {isPaid && isOther && (
        <NumberField
          {...bind('amount')}
          label="Amount taken"
          kind="money"
          placeholder={money(due)}
          autoFocus={isAsked}
        />
      )}
      {isPaid && !isOther && (
        <Row
          title="Another amount"
          tone="accent"
          onPress={() => setIsAsked(true)}
        />
      )}
    </>
  );
}
