import {
  dotted,
  Pill,
  type TableColumn,
  TableRow,
  Text,
  useFormat,
} from '@app/components';
import { routeOf } from '@app/features/dock';
import { queuePill } from '@app/features/sync';
import { useAppNavigation } from '@app/navigation';

import type { ShownShipment } from '../unsent';

import { refusalOf, remarkOf } from './ShipmentRow';
import { ShipmentStatusPill } from './ShipmentStatusPill';

export const SHIPMENT_COLUMNS: TableColumn[] = [
  { title: 'Waybill', width: 116 },
  { title: 'Customer and consignee' },
  { title: 'Amount', width: 104, align: 'right' },
  { title: 'Status', width: 120, align: 'right' },
];

interface CellProps {
  text: string;
  under: string;
  mono?: boolean;
  align?: 'right';
}

function Cell({ text, under, ...props }: CellProps) {
  return (
    <>
      <Text variant="callout" {...props}>
        {text}
      </Text>
      <Text variant="caption" tone="muted" align={props.align}>
        {under}
      </Text>
    </>
  );
}

export function ShipmentTableRow({
  shipment,
  dated,
}: {
  shipment: ShownShipment;
  dated: boolean;
}) {
  const navigation = useAppNavigation();
  const format = useFormat();
  const { id, consignee, unsentBooking } = shipment;
  const refusal = refusalOf(shipment);
  const remark = refusal?.detail ?? remarkOf(shipment);
  return (
    <TableRow
      onPress={() => navigation.push('ShipmentDetail', { id })}
      cells={[
        <Cell
          text={shipment.waybill}
          mono={!unsentBooking}
          under={routeOf(shipment.originCode, shipment.destCode)}
        />,
        <Cell
          text={dotted(shipment.customerName, shipment.reference)}
          under={dotted(
            `To ${consignee.name}, ${consignee.city}`,
            dated && format.day(shipment.bookedOn),
          )}
        />,
        <Cell
          align="right"
          text={format.money(shipment.amount)}
          under={format.weight(shipment.chargeableWeightKg)}
        />,
        <>
          {unsentBooking ? (
            <Pill {...queuePill(unsentBooking)} />
          ) : (
            <ShipmentStatusPill shipment={shipment} />
          )}
          {Boolean(remark) && (
            <Text
              variant="caption"
              tone={refusal ? 'danger' : 'muted'}
              align="right"
            >
              {remark}
            </Text>
          )}
        </>,
      ]}
    />
  );
}
