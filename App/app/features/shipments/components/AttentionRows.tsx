import {
  NO_MONEY,
  PAYMENT_MODE_LABELS,
  SHIPMENT_STATUS_LABELS,
  type ShipmentFilters,
} from '@haulbook/data';

import { type Action, dotted, useFormat } from '@app/components';
import { routeOf } from '@app/features/dock';

import { useShipmentActions } from '../hooks/useShipmentActions';
import type { ShownShipment } from '../unsent';
import { whereaboutsOf } from '../whereabouts';

import { ShipmentRow } from './ShipmentRow';

interface Props {
  shipment: ShownShipment;
}

const naming = (action: Action, waybill: string) => ({
  ...action,
  accessibilityLabel: `${action.label} ${waybill}`,
});

/** A short or uninvoiced shipment, with its fix beside it. */
function ToFixRow({ shipment }: Props) {
  const format = useFormat();
  const { main, instead } = useShipmentActions(shipment);
  const { waybill, status, short, originCode, destCode, amount } = shipment;
  if ((!main && !instead) || shipment.unsentEvents.length > 0) {
    return <ShipmentRow shipment={shipment} />;
  }
  return (
    <ShipmentRow
      shipment={shipment}
      subtitle={dotted(
        shipment.customerName,
        status === 'RETURNED' && SHIPMENT_STATUS_LABELS[status],
        short ? routeOf(originCode, destCode) : format.money(amount),
        whereaboutsOf(shipment),
      )}
      pill={undefined}
      actions={[instead, main].map(action => action && naming(action, waybill))}
    />
  );
}

function StalledRow({ shipment }: Props) {
  const { dayOf } = useFormat();
  const { customerName, currentBranchName, destName, movedAt } = shipment;
  const place = currentBranchName
    ? `At ${currentBranchName}`
    : `To ${destName}`;
  return (
    <ShipmentRow
      shipment={shipment}
      subtitle={dotted(`${place} since ${dayOf(movedAt)}`, customerName)}
    />
  );
}

function UncollectedRow({ shipment }: Props) {
  const format = useFormat();
  const { collect } = useShipmentActions(shipment);
  const { waybill, paymentMode, toCollect, movedAt } = shipment;
  const payer =
    paymentMode === 'TO_PAY' ? shipment.consignee.name : shipment.customerName;
  return (
    <ShipmentRow
      shipment={shipment}
      subtitle={`${payer}\n${dotted(PAYMENT_MODE_LABELS[paymentMode], format.dayOf(movedAt))}`}
      value={format.money(toCollect ?? NO_MONEY)}
      pill={undefined}
      actions={[collect && naming(collect, waybill)]}
    />
  );
}

function BelowRateRow({ shipment }: Props) {
  const { money } = useFormat();
  const { customerName, freight, ratedFreight, freightReason } = shipment;
  return (
    <ShipmentRow
      shipment={shipment}
      subtitle={`${customerName}\n${freightReason || 'No reason given'}`}
      value={money(freight)}
      subValue={`Rate ${money(ratedFreight ?? freight)}`}
      pill={undefined}
    />
  );
}

/** The row of a list that the dashboard's "Needs attention" opens. */
export function attentionRowOf(filters: ShipmentFilters) {
  if (filters.stalled) return StalledRow;
  if (filters.uncollected) return UncollectedRow;
  if (filters.belowRate) return BelowRateRow;
  return filters.short || filters.uninvoiced ? ToFixRow : undefined;
}
