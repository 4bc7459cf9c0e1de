import { memo } from 'react';

import {
  type InvoiceLine,
  SHIPMENT_STATUS_LABELS,
  type ShipmentStatus,
} from '@haulbook/data';

import { dotted, Pill, Row, useFormat } from '@app/components';

/** A line that is on offer to the builder says how its shipment stands. */
export type Line = InvoiceLine & {
  status?: ShipmentStatus;
  uncollected?: boolean;
};

interface Props {
  line: Line;
  checked?: boolean;
  onPress: (shipmentId: string) => void;
}

export const LineRow = memo(({ line, checked, onPress }: Props) => {
  const format = useFormat();
  const { charges, uncollected } = line;
  const details = [
    dotted(line.reference, line.consignee),
    dotted(
      format.shortDate(line.bookedOn),
      line.route,
      format.weight(line.chargeableWeightKg).replace(' ', '\u00a0'),
    ),
    charges.length > 0 && `Freight ${format.money(line.freight)}`,
    ...charges.map(({ name, amount }) => `${name} ${format.money(amount)}`),
  ];
  return (
    <Row
      mono
      title={line.waybill}
      subtitle={details.filter(Boolean).join('\n')}
      pill={
        line.toPay && (
          <Pill
            label={uncollected ? 'To pay, not collected' : 'To pay'}
            tone={uncollected ? 'warning' : 'neutral'}
          />
        )
      }
      value={format.money(line.amount)}
      subValue={line.status && SHIPMENT_STATUS_LABELS[line.status]}
      checked={checked}
      onPress={() => onPress(line.shipmentId)}
    />
  );
});
