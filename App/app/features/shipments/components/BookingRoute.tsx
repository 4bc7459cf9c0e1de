import { memo } from 'react';
import { useWatch } from 'react-hook-form';

import { SERVICE_TYPE_LABELS } from '@haulbook/data';

import { Group, optionsOf, SelectField, TextField } from '@app/components';
import { BranchField, useBranches } from '@app/features/branches';

import { branchOfCity } from '../autofill';
import {
  bindWith,
  type BookingFields,
  type BookingForm,
} from '../booking-values';

/** A destination that was chosen by hand stays, so this says when the city has another. */
function DestinationField(props: {
  control: BookingForm['control'];
  disabled: boolean;
}) {
  const { branches } = useBranches();
  const [city, chosenId] = useWatch({
    control: props.control,
    name: ['consignee.city', 'destBranchId'],
  });
  const local = branchOfCity(city, branches);
  const isElsewhere = local && chosenId && local.id !== chosenId;
  return (
    <BranchField
      {...props}
      name="destBranchId"
      label="To"
      hint={isElsewhere ? `The consignee is in ${local.city}` : undefined}
    />
  );
}

/** Memoised, so that choosing the customer doesn't draw it again. */
export const BookingRoute = memo(function Route(fields: BookingFields) {
  const bind = bindWith(fields);
  return (
    <Group title="Route and service">
      <BranchField {...bind('originBranchId')} label="From" own />
      <DestinationField {...bind('destBranchId')} />
      <SelectField
        {...bind('serviceType')}
        label="Service"
        options={optionsOf(SERVICE_TYPE_LABELS)}
      />
      <TextField
        {...bind('reference')}
        label="Reference"
        kind="code"
        placeholder="The customer’s, if any"
      />
    </Group>
  );
});
