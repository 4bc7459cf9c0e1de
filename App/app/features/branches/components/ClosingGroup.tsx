import type { Branch } from '@haulbook/data';

import { Group, Row } from '@app/components';
import { useConfirmation } from '@app/data';

import { useBranches } from '../hooks/useBranches';

/** Closes or reopens a branch. A firm's only open branch has nothing here. */
export function ClosingGroup({ branch }: { branch: Branch }) {
  const { branches } = useBranches();
  const confirmClose = useConfirmation('closeBranch');
  const confirmReopen = useConfirmation('reopenBranch');

  const close = () =>
    confirmClose(branch, ({ name }) => ({
      title: `Close ${name}?`,
      message:
        'It takes no new bookings, rates, sheets or runs. Its records and reports stay, and you can reopen it.',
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
