import { formatPieces, type ShipmentBrief } from '@haulbook/data';

import { dotted, Pill, Row, type RowProps, useFormat } from '@app/components';

interface Props extends Partial<RowProps> {
  shipment: ShipmentBrief;
  /** The vehicle's destination. A shipment bound further says where to. */
  legTo?: string;
  /** Leads the second line, such as "Left behind". */
  remark?: string | false;
  /** The pieces on board, if that isn't all of them. */
  partLoaded?: number;
}

/** A shipment as a driver or loader sees it: its waybill, pieces and weight. */
export function CargoRow({
  shipment,
  legTo,
  remark,
  partLoaded,
  ...row
}: Props) {
  const weight = useFormat().weight(shipment.actualWeightKg);
  const pieces = formatPieces(shipment.pieces);
  // A pill takes the figures' place, so they join the second line.
  const hasPill = Boolean(row.pill);
  const isPart = partLoaded !== undefined;
  return (
    <Row
      mono
      title={shipment.waybill}
      subtitle={dotted(
        remark,
        isPart && hasPill && `Only ${partLoaded} loaded`,
        legTo && legTo !== shipment.destBranchId && `To ${shipment.destCode}`,
        shipment.customerName,
        hasPill && pieces,
      )}
      value={!hasPill && !isPart && pieces}
      subValue={!hasPill && !isPart && weight}
      pill={
        isPart && <Pill tone="warning" label={`${partLoaded} of ${pieces}`} />
      }
      {...row}
    />
  );
}
