import type { Invite } from '@haulbook/data';

import { Group, Row, useFormat } from '@app/components';
import { useConfirmation, useWholeList } from '@app/data';

import { useStandingWords } from '../hooks/useStandingWords';

export function OpenInvites() {
  const format = useFormat();
  const { items } = useWholeList('listInvites', {});
  const wordsOf = useStandingWords();
  const revokeInvite = useConfirmation('revokeInvite');
  const revoke = (invite: Invite) =>
    revokeInvite(invite, ({ email }) => ({
      title: 'Revoke this invite?',
      message: `The link for ${email} will stop working.`,
      confirmLabel: 'Revoke',
      destructive: true,
    }));

  if (!items?.length) return null;
  return (
    <Group
      title="Invited"
      footer="If a link is lost, invite the same address again."
    >
      {items.map(invite => (
        <Row
          key={invite.id}
          title={invite.email}
          subtitle={`${wordsOf(invite)} · Expires ${format.dayOf(invite.expiresAt)}`}
          actions={[
            {
              label: 'Revoke',
              accessibilityLabel: `Revoke ${invite.email}`,
              destructive: true,
              onPress: () => revoke(invite),
            },
          ]}
        />
      ))}
    </Group>
  );
}
