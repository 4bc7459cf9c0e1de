import { dotted, ListScreen, Row, Text, useFormat } from '@app/components';
import { useList } from '@app/data';
import { useOutOfSight } from '@app/features/dock';

import { DifferencePill } from './DifferencePill';
import type { CashListProps } from './HolderList';

export function HandoverList({ branchId, ...frame }: CashListProps) {
  const format = useFormat();
  const { items, state, loadMore } = useList('listCashHandovers', {
    query: { branchId },
  });
  const outOfSight = useOutOfSight('cash', branchId);
  return (
    <ListScreen
      {...frame}
      {...{ items, state }}
      keyOf={handover => handover.id}
      sectionOf={handover => format.dayOf(handover.createdAt)}
      renderItem={({ amount, held, note, ...handover }) => (
        <Row
          title={handover.holderName}
          subtitle={dotted(
            handover.runNumber,
            handover.branchCode,
            `to ${handover.receivedBy} at ${format.time(handover.createdAt)}`,
          )}
          value={format.money(amount)}
          pill={<DifferencePill counted={amount} held={held} />}
        >
          {note !== '' && <Text variant="caption">{note}</Text>}
        </Row>
      )}
      onEndReached={loadMore}
      empty={
        outOfSight ?? {
          icon: 'hand-coin-outline',
          title: 'No hand-overs yet',
          message: 'Each one shows here, with what was counted and by whom.',
        }
      }
    />
  );
}
