import type { ShipmentBrief } from '@haulbook/data';

import { dotted, Pill, Row, type RowProps, useFormat } from '@app/components';
import { routeOf, unbroken } from '@app/features/dock';
import { queuePill } from '@app/features/sync';
import { useAppNavigation } from '@app/navigation';

import type { ShownShipment } from '../unsent';

import { ShipmentStatusPill } from './ShipmentStatusPill';

type Listed = ShipmentBrief &
  Partial<Pick<ShownShipment, 'unsentBooking' | 'unsentEvents'>>;

export const refusalOf = ({ unsentBooking, unsentEvents = [] }: Listed) =>
  [unsentBooking, ...unsentEvents].find(item => item?.refusal)?.refusal;

/** What goes under the status. */
export const remarkOf = (shipment: Listed) =>
  dotted(
    shipment.damaged && 'Damaged',
    !shipment.unsentBooking &&
      !refusalOf(shipment) &&
      Boolean(shipment.unsentEvents?.length) &&
      'Pending',
  );

interface Props extends Partial<RowProps> {
  shipment: Listed;
  /** For a search's matches, which also name the day, the consignee and the reference. */
  dated?: boolean;
}

export function ShipmentRow({ shipment, dated, ...row }: Props) {
  const navigation = useAppNavigation();
  const format = useFormat();
  const { id, unsentBooking } = shipment;
  const addressed = dotted(`To ${shipment.consignee.name}`, shipment.reference);
  const facts = dotted(
    shipment.customerName,
    routeOf(shipment.originCode, shipment.destCode),
    dated
      ? unbroken(format.day(shipment.bookedOn))
      : format.weight(shipment.chargeableWeightKg),
  );
  return (
    <Row
      title={shipment.waybill}
      mono={!unsentBooking}
      dimmed={Boolean(unsentBooking)}
      subtitle={dated ? `${facts}\n${addressed}` : facts}
      subValue={remarkOf(shipment) || undefined}
      pill={
        unsentBooking ? (
          <Pill {...queuePill(unsentBooking)} />
        ) : (
          <ShipmentStatusPill shipment={shipment} />
        )
      }
      error={refusalOf(shipment)?.detail}
      onPress={() => navigation.push('ShipmentDetail', { id })}
      {...row}
    />
  );
}
