import { type FieldValues, useWatch } from 'react-hook-form';

import { worksAt } from '@haulbook/data';

import { type FieldProps, SelectField } from '@app/components';
import { useLimits } from '@app/data';

import { branchLabel, useBranches } from '../hooks/useBranches';

interface Props<Values extends FieldValues, Output> extends FieldProps<
  Values,
  Output
> {
  /** The label of a choice that empties the field. */
  none?: string;
  /** Offers only the branches at which the user may act. */
  own?: boolean;
  onChange?: (branchId: string) => void;
}

export function BranchField<Values extends FieldValues, Output>({
  own,
  ...props
}: Props<Values, Output>) {
  const { everyBranch, branchOf, state } = useBranches();
  const limits = useLimits();
  const chosenId: string = useWatch({
    control: props.control,
    name: props.name,
  });
  // A closed branch stays in a field that holds it, as a draft's or an old rate's may.
  const branches = everyBranch.filter(
    ({ id, closed }) =>
      id === chosenId || (!closed && (!own || worksAt(limits, id))),
  );
  const hint = branchOf(chosenId)?.closed ? 'It takes no new work' : props.hint;
  return (
    <SelectField
      {...props}
      hint={(branches.length === 0 && state.error) || hint}
      options={branches.map(branch => ({
        value: branch.id,
        label: branchLabel(branch),
      }))}
    />
  );
}
