import { useState } from 'react';

import { hasLimits, mayHaveLimits, RESET_LINK_HOURS } from '@haulbook/data';

import { Button, Group, Pill, Row, Screen, Text } from '@app/components';
import { useMe, useRead } from '@app/data';
import type { ScreenProps } from '@app/navigation';

import { RoleChoice } from '../components/RoleChoice';
import { SecretLink } from '../components/SecretLink';
import { useMemberActions } from '../hooks/useMemberActions';
import { useStandingWords } from '../hooks/useStandingWords';
import { DEPARTURE_LABELS } from '../words';

export function MemberDetailScreen({
  route,
  navigation,
}: ScreenProps<'MemberDetail'>) {
  const { user } = useMe();
  const { data: member, state } = useRead('getMember', { id: route.params.id });
  const { changeRole, remove, restore, signOut, makeResetLink } =
    useMemberActions();
  const wordsOf = useStandingWords();
  const [resetUrl, setResetUrl] = useState<string>();
  if (!member) return <Screen state={state} />;
  const { name, email, departure } = member;
  const isSelf = member.userId === user.id;

  if (departure) {
    return (
      <Screen
        title={name}
        subtitle={email}
        pills={<Pill label={DEPARTURE_LABELS[departure]} tone="neutral" />}
        state={state}
      >
        {departure === 'REMOVED' ? (
          <Button
            kind="tinted"
            label={`Restore as ${wordsOf(member)}`}
            onPress={() => restore(member)}
          />
        ) : (
          <Text tone="muted">
            Their records stay. To bring them back, send a new invite.
          </Text>
        )}
      </Screen>
    );
  }
  return (
    <Screen title={name} subtitle={email} state={state}>
      <RoleChoice
        value={member.role}
        onChange={role => changeRole(member, role)}
      />
      {mayHaveLimits(member.role) && (
        <Group>
          <Row
            title="Limits"
            subtitle="To branches, or to a driver’s own work"
            value={hasLimits(member) ? wordsOf(member) : 'None'}
            valueTone="muted"
            onPress={() =>
              navigation.navigate('MemberLimits', { id: member.id })
            }
          />
        </Group>
      )}
      {resetUrl && (
        <SecretLink
          title="Password reset link"
          url={resetUrl}
          note={`Send it to ${name} alone. It works once, for ${RESET_LINK_HOURS} hours.`}
        />
      )}
      <Group>
        {!isSelf && !resetUrl && (
          <Row
            tone="accent"
            title="Make a password reset link"
            onPress={async () => setResetUrl(await makeResetLink(member))}
          />
        )}
        <Row
          tone="accent"
          title="Sign out on all devices"
          onPress={() => signOut(member)}
        />
        <Row
          tone="danger"
          title="Remove from staff"
          onPress={() => remove(member)}
        />
      </Group>
    </Screen>
  );
}
