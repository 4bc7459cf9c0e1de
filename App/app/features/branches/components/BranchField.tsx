import { type FieldValues, useWatch } from 'react-hook-form';

import { type FieldProps, SelectField } from '@app/components';

import { branchLabel, useBranches } from '../hooks/useBranches';

interface Props<Values extends FieldValues, Output> extends FieldProps<
  Values,
  Output
> {
  /** The label of a choice that empties the field. */
  none?: string;
  onChange?: (branchId: string) => void;
}

export function BranchField<Values extends FieldValues, Output>(
  props: Props<Values, Output>,
) {
  const { everyBranch, branchOf, state } = useBranches();
  const chosenId: string = useWatch({
    control: props.control,
    name: props.name,
  });
  // A closed branch stays in a field that holds it, as a draft's or an old rate's may.
  const branches = everyBranch.filter(
    branch => !branch.closed || branch.id === chosenId,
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
