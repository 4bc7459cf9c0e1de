import type { ShipmentFilters } from '@haulbook/data';

import { ListScreen, type ListScreenProps, useFormat } from '@app/components';
import { useShareFile } from '@app/data';
import { useDatedExport } from '@app/features/dock';

import { useOpenScanned } from '../hooks/useOpenScanned';
import { useShipments } from '../hooks/useShipments';
import type { ShownShipment } from '../unsent';

import { attentionRowOf } from './AttentionRows';
import { ShipmentRow } from './ShipmentRow';
import { useShipmentTable } from './ShipmentTable';

type ScreenParts = ListScreenProps<ShownShipment>;

interface Props extends Partial<ScreenParts> {
  query: ShipmentFilters & { q?: string };
  empty: ScreenParts['empty'];
}

export function ShipmentList({ query: { q, ...filters }, ...screen }: Props) {
  const format = useFormat();
  const openScanned = useOpenScanned();
  const shareCsv = useShareFile('exportShipments');
  // Someone asking after a waybill doesn't know yet whether it has moved.
  const listed = { ...filters, view: q ? undefined : filters.view };
  const { shipments, state, loadMore } = useShipments(listed, q);
  const { bookedOn: day, from = day, to = day } = filters;
  const onExport = useDatedExport({
    name: 'Shipments',
    question: 'Export shipments booked',
    days: { from, to },
    share: (days, name) => shareCsv({ query: { ...listed, q, ...days } }, name),
  });

  function sectionOf({ movedAt, bookedOn }: ShownShipment) {
    if (q) return 'Matches';
    return filters.view === 'movement'
      ? format.dayOf(movedAt)
      : format.day(bookedOn);
  }

  const AttentionRow = attentionRowOf(filters);
  const table = useShipmentTable(!AttentionRow && shipments, Boolean(q));
  function renderItem(shipment: ShownShipment) {
    if (AttentionRow) return <AttentionRow shipment={shipment} />;
    if (table) return table.rowOf(shipment);
    return <ShipmentRow shipment={shipment} dated={Boolean(q)} />;
  }

  return (
    <ListScreen
      {...screen}
      {...{ state, sectionOf, renderItem }}
      menu={[...(screen.menu ?? []), shipments.length > 0 && onExport]}
      search={screen.search && { ...screen.search, onSubmit: openScanned }}
      columns={table?.columns}
      items={shipments}
      keyOf={({ id }) => id}
      onEndReached={loadMore}
    />
  );
}
