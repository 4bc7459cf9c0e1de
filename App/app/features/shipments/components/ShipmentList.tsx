import type { ShipmentFilters } from '@haulbook/data';

import {
  ListScreen,
  type ListScreenProps,
  useFormat,
  useIsTable,
} from '@app/components';

import { useOpenScanned } from '../hooks/useOpenScanned';
import { useShipments } from '../hooks/useShipments';
import type { ShownShipment } from '../unsent';

import { attentionRowOf } from './AttentionRows';
import { ShipmentRow } from './ShipmentRow';
import { SHIPMENT_COLUMNS, ShipmentTableRow } from './ShipmentTable';

type ScreenParts = ListScreenProps<ShownShipment>;

interface Props extends Partial<ScreenParts> {
  query: ShipmentFilters & { q?: string };
  empty: ScreenParts['empty'];
}

export function ShipmentList({ query: { q, ...filters }, ...screen }: Props) {
  const format = useFormat();
  const openScanned = useOpenScanned();
  const { shipments, state, loadMore } = useShipments(
    // Someone asking after a waybill doesn't know yet whether it has moved.
    { ...filters, view: q ? undefined : filters.view },
    q,
  );

  function sectionOf({ movedAt, bookedOn }: ShownShipment) {
    if (q) return 'Matches';
    return filters.view === 'movement'
      ? format.dayOf(movedAt)
      : format.day(bookedOn);
  }

  const AttentionRow = attentionRowOf(filters);
  const isTable = useIsTable() && !AttentionRow;
  function renderItem(shipment: ShownShipment) {
    if (AttentionRow) return <AttentionRow shipment={shipment} />;
    const PlainRow = isTable ? ShipmentTableRow : ShipmentRow;
    return <PlainRow shipment={shipment} dated={Boolean(q)} />;
  }

  return (
    <ListScreen
      {...screen}
      {...{ state, sectionOf, renderItem }}
      search={screen.search && { ...screen.search, onSubmit: openScanned }}
      columns={isTable && SHIPMENT_COLUMNS}
      items={shipments}
      keyOf={({ id }) => id}
      onEndReached={loadMore}
    />
  );
}
