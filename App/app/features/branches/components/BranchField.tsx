import { type FieldValues, useWatch } from 'react-hook-form';

import { type FieldProps, SelectField } from '@app/components';

import { branchLabel, useBranches, useOwnBranches } from '../hooks/useBranches';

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
  const { branches: open, everyBranch, branchOf, state } = useBranches();
  const ownBranches = useOwnBranches();
  const usable = own ? ownBranches : open;
  const chosenId: string = useWatch({
    control: props.control,
    name: props.name,
  });
  // A closed branch stays in a field that holds it, as a draft's or an old rate's may.
  const branches = everyBranch.filter(
    branch => branch.id === chosenId || usable.includes(branch),
  );
  const chosen = branchOf(chosenId);
  function warning() {
    if (open.length > 0 && usable.length === 0)
      return 'Your branch is closed. Ask an admin for another';
    if (chosen?.closed) return 'It takes no new work';
    // Limits can change under an open form, or a draft.
    if (chosen && !usable.includes(chosen) && !props.disabled)
      return 'You don’t work there';
    return undefined;
  }
  return (
    <SelectField
      {...props}
      hint={(branches.length === 0 && state.error) || warning() || props.hint}
      options={branches.map(branch => ({
        value: branch.id,
        label: branchLabel(branch),
      }))}
    />
  );
}
