import { useState } from 'react';

import {
  INVITE_DAYS,
  inviteInput,
  mayHaveLimits,
  NO_LIMITS,
} from '@haulbook/data';

import {
  FormScreen,
  Group,
  Screen,
  TextField,
  useField,
} from '@app/components';
import { type Answer, useAction, useForm } from '@app/data';
import type { ScreenProps } from '@app/navigation';

import { LimitFields } from '../components/LimitFields';
import { RoleChoice } from '../components/RoleChoice';
import { SecretLink } from '../components/SecretLink';
import { useStandingWords } from '../hooks/useStandingWords';

export function InviteFormScreen({ navigation }: ScreenProps<'InviteForm'>) {
  const createInvite = useAction('createInvite');
  const [invite, setInvite] = useState<Answer<'createInvite'>>();
  const form = useForm(inviteInput, {
    draft: 'invite',
    defaultValues: { email: '', role: 'OPS', ...NO_LIMITS },
    // With no key: a second invite for an address replaces the first.
    onSubmit: async values => {
      const body = mayHaveLimits(values.role)
        ? values
        : { ...values, ...NO_LIMITS };
      setInvite(await createInvite({ body }));
    },
  });
  const role = useField({ control: form.control, name: 'role' });
  const driver = useField({ control: form.control, name: 'driver' });
  const branchIds = useField({ control: form.control, name: 'branchIds' });
  const wordsOf = useStandingWords();

  if (invite) {
    return (
      <Screen
        title="Invite Ready"
        left={<></>}
        actions={[{ label: 'Done', onPress: () => navigation.goBack() }]}
      >
        <SecretLink
          title={`Send to ${invite.email}`}
          url={invite.url}
          note={`Whoever opens it first joins as ${wordsOf(invite)}. It works for ${INVITE_DAYS} days, and is shown only now.`}
        />
      </Screen>
    );
  }
  return (
    <FormScreen title="Invite Staff" saveLabel="Invite" form={form}>
      <Group footer="You’ll get a link to send them yourself. Haulbook sends no email.">
        <TextField
          control={form.control}
          name="email"
          label="Email"
          kind="email"
          placeholder="name@example.com"
          stacked
          autoFocus
        />
      </Group>
      <RoleChoice value={form.getValues('role')} onChange={role.onChange} />
      {mayHaveLimits(form.getValues('role')) && (
        <LimitFields
          value={form.getValues()}
          onDriver={driver.onChange}
          onBranches={branchIds.onChange}
        />
      )}
    </FormScreen>
  );
}
