import { pick } from 'es-toolkit';

import { memberChanges, type MemberDetail, NO_LIMITS } from '@haulbook/data';

import { FormScreen, Screen, useField } from '@app/components';
import { useForm, useRead } from '@app/data';
import { type ScreenProps, useAppNavigation } from '@app/navigation';

import { LimitFields } from '../components/LimitFields';

const formSchema = memberChanges.pick({ branchIds: true, driver: true });

function LimitsForm({ member }: { member: MemberDetail }) {
  const navigation = useAppNavigation();
  const form = useForm(formSchema, {
    draft: 'limits',
    defaultValues: NO_LIMITS,
    // There is always a member to edit.
    onSubmit: () => false,
    edit: {
      saveWith: 'updateMember',
      record: member,
      valuesOf: record => pick(record, ['branchIds', 'driver']),
      // Two admins who each untick one of two branches would otherwise open them all.
      confirm: ({ branchIds }, { name }) =>
        branchIds?.length === 0 && {
          title: `Let ${name} work at all branches?`,
          confirmLabel: 'Allow all',
        },
      onSaved: () => navigation.goBack(),
    },
  });
  const driver = useField({ control: form.control, name: 'driver' });
  const branchIds = useField({ control: form.control, name: 'branchIds' });
  return (
    <FormScreen title="Limits" subtitle={member.name} form={form}>
      <LimitFields
        value={form.getValues()}
        onDriver={driver.onChange}
        onBranches={branchIds.onChange}
      />
    </FormScreen>
  );
}

export function MemberLimitsScreen({ route }: ScreenProps<'MemberLimits'>) {
  const { data: member, state } = useRead('getMember', { id: route.params.id });
  if (!member) return <Screen title="Limits" state={state} />;
  return <LimitsForm member={member} />;
}
