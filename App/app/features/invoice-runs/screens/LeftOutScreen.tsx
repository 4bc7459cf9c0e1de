import {
  LEFT_OUT_LABELS,
  type LeftOutReason,
  SHIPMENT_STATUS_LABELS,
} from '@haulbook/data';

import { dotted, ListScreen, Row, useFormat } from '@app/components';
import { useList } from '@app/data';
import type { ScreenProps } from '@app/navigation';

const WHAT_NEXT: Record<LeftOutReason, string> = {
  UNCOLLECTED:
    'Collect the money, or tick the shipment on its customer’s draft to bill them for it.',
  ON_THE_WAY: 'A later run takes them, once they are delivered.',
  ON_ANOTHER_DRAFT:
    'This run doesn’t issue those drafts. Open a shipment to reach its draft.',
  NOT_DRAFTED:
    'Add them to their customer’s draft, or leave them for the next run.',
};

export function LeftOutScreen({
  route,
  navigation,
}: ScreenProps<'InvoiceRunLeftOut'>) {
  const { id, reason } = route.params;
  const format = useFormat();
  const { items, state, loadMore } = useList('listLeftOutOfRun', {
    id,
    query: { reason },
  });
  return (
    <ListScreen
      title={reason ? LEFT_OUT_LABELS[reason] : 'Left out'}
      subtitle={reason && WHAT_NEXT[reason]}
      {...{ items, state }}
      listNote="Amounts are before tax."
      keyOf={shipment => shipment.id}
      renderItem={shipment => (
        <Row
          mono
          title={shipment.waybill}
          subtitle={dotted(
            shipment.customerName,
            format.shortDate(shipment.bookedOn),
          )}
          value={format.money(shipment.amount)}
          subValue={SHIPMENT_STATUS_LABELS[shipment.status]}
          onPress={() => navigation.push('ShipmentDetail', { id: shipment.id })}
        />
      )}
      onEndReached={loadMore}
      empty={{ icon: 'check-all', title: 'None are left out' }}
    />
  );
}
