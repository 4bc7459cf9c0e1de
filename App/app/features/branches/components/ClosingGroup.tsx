import type { Branch } from '@haulbook/data';

import { Group, Row } from '@app/components';
import { useConfirmation, useWholeList } from '@app/data';

import { useBranches } from '../hooks/useBranches';

/** Closes or reopens a branch. A firm's only open branch has nothing here. */
export function ClosingGroup({ branch }: { branch: Branch }) {
  const { branches } = useBranches();
  const confirmClose = useConfirmation('closeBranch');
  const confirmReopen = useConfirmation('reopenBranch');
  const { items: members = [] } = useWholeList('listMembers', {});
  const isElsewhere = (id: string) =>
    id !== branch.id && branches.some(open => open.id === id);
  const stranded = members
    .filter(
      ({ active, branchIds }) =>
        active && branchIds.includes(branch.id) && !branchIds.some(isElsewhere),
    )
    .map(member => member.name);
  const staffNote = stranded.length
    ? `\n\n${stranded.join(', ')} can work only here. Give them another branch in Staff.`
    : '';

  const close = () =>
    confirmClose(branch, ({ name }) => ({
      title: `Close ${name}?`,
      message: `It takes no new bookings, rates, sheets or runs. Its records and reports stay, and you can reopen it.${staffNote}`,
      confirmLabel: 'Close branch',
      destructive: true,
    }));

  const reopen = () =>
    confirmReopen(branch, ({ name }) => ({
      title: `Reopen ${name}?`,
      confirmLabel: 'Reopen',
      askFirst: false,
    }));

  if (branch.closed) {
    return (
      <Group footer="This branch is closed, and takes no new work.">
        <Row tone="accent" title="Reopen branch" onPress={reopen} />
      </Group>
    );
  }
  return (
    branches.length > 1 && (
      <Group footer="Once nothing is at this branch, or on its way there.">
        <Row tone="danger" title="Close branch…" onPress={close} />
      </Group>
    )
  );
}
