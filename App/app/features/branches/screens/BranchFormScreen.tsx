import { type Branch, branchInput } from '@haulbook/data';

import { FormScreen, Group, Screen, TextField } from '@app/components';
import { useAction, useForm, useListed, useRead } from '@app/data';
import { type ScreenProps, useAppNavigation } from '@app/navigation';

import { ClosingGroup } from '../components/ClosingGroup';

export function BranchFormScreen({ route }: ScreenProps<'BranchForm'>) {
  const { id } = route.params;
  const { data, state } = useRead('getBranch', id && { id });
  const listed = useListed('listBranches', id);
  const branch = data ?? listed;
  return id && !branch ? (
    <Screen title="Edit Branch" state={state} />
  ) : (
    <BranchForm branch={branch} />
  );
}

function BranchForm({ branch }: { branch?: Branch }) {
  const navigation = useAppNavigation();
  const createBranch = useAction('createBranch');
  const form = useForm(branchInput, {
    draft: 'branch',
    defaultValues: { code: '', name: '', city: '' },
    async onSubmit(body, id) {
      await createBranch({ body }, id);
      navigation.goBack();
    },
    edit: branch && {
      saveWith: 'updateBranch',
      record: branch,
      valuesOf: ({ code, name, city }) => ({ code, name, city }),
      onSaved: () => navigation.goBack(),
    },
  });
  const { control } = form;
  return (
    <FormScreen title={branch ? 'Edit Branch' : 'New Branch'} form={form}>
      <Group footer="The code starts the number of each new waybill, as in DEL000123.">
        <TextField
          control={control}
          name="name"
          label="Name"
          kind="name"
          autoFocus={!branch}
        />
        <TextField control={control} name="city" label="City" kind="name" />
        <TextField
          control={control}
          name="code"
          label="Code"
          kind="code"
          placeholder="3 to 6 letters"
        />
      </Group>
      {branch && <ClosingGroup branch={branch} />}
    </FormScreen>
  );
}
