import { memo } from 'react';

import { formatPieces, type ShipmentBrief } from '@haulbook/data';

import { IconButton, Row, Stack, Text } from '@app/components';

interface Props {
  shipment: ShipmentBrief;
  arrived: number;
  remark: string;
  onAdd: (shipment: ShipmentBrief, pieces: number) => void;
}

/** A tap counts every piece, or none. The buttons count them one at a time. */
export const CountRow = memo(({ shipment, arrived, remark, onAdd }: Props) => {
  const { waybill, pieces } = shipment;
  const isWhole = arrived === pieces;
  return (
    <Row
      mono
      title={waybill}
      subtitle={
        <>
          <Text strong tone={arrived > 0 && !isWhole ? 'warning' : 'muted'}>
            {`${arrived} of ${formatPieces(pieces)}`}
          </Text>
          {` · ${remark || shipment.customerName}`}
        </>
      }
      checked={isWhole}
      onPress={() => onAdd(shipment, isWhole ? -pieces : pieces)}
      trailing={
        pieces > 1 && (
          <Stack row gap="xs">
            <IconButton
              icon="minus"
              label={`One piece fewer of ${waybill}`}
              disabled={arrived === 0}
              onPress={() => onAdd(shipment, -1)}
            />
            <IconButton
              icon="plus"
              label={`One more piece of ${waybill}`}
              disabled={isWhole}
              onPress={() => onAdd(shipment, 1)}
            />
          </Stack>
        )
      }
    />
  );
});
