import { sortBy } from 'es-toolkit';

import { cargoOf, type Pickup, type ShipmentBrief } from '@haulbook/data';

import { dotted, ListScreen, useFormat } from '@app/components';
import {
  useCan,
  useListed,
  useOperatesAt,
  useQueued,
  useRead,
} from '@app/data';
import { CargoFooter, CargoRow, useShareLabels } from '@app/features/dock';
import { ShipmentStatusPill } from '@app/features/shipments';
import type { ScreenProps } from '@app/navigation';

import { PickupFacts } from '../components/PickupFacts';
import { PickupPill } from '../components/PickupPill';
import { SendersToPay } from '../components/SendersToPay';
import { UnsentOutcome } from '../components/UnsentOutcome';
import { usePickupActions } from '../hooks/usePickupActions';

const takesMoney = ({ status }: Pickup) =>
  status === 'SCHEDULED' || status === 'COMPLETED';

export function PickupDetailScreen({
  navigation,
  route: {
    params: { id },
  },
}: ScreenProps<'PickupDetail'>) {
  const format = useFormat();
  const { data, stateOf } = useRead('getPickup', { id });
  const fetchedAhead = useListed('listComingPickups', !data && id);
  const pickup = data ?? fetchedAhead;
  const listed = useListed('listPickups', !pickup && id);
  const summary = pickup ?? listed;
  const unsent = useQueued('completePickup').find(item => item.input.id === id);
  const { leftBehind, toggle, complete, fail, cancel } = usePickupActions(id);

  const shareLabels = useShareLabels();
  const isDriver = useCan('drive');
  const mayOperate = useOperatesAt(summary?.branchId);
  const mayRecord = mayOperate || isDriver;
  const isOpen = mayRecord && pickup?.status === 'SCHEDULED';
  const mayRetry = mayOperate && Boolean(pickup?.unscheduledShipmentIds.length);
  const stops = pickup?.stops ?? [];
  const stopOf = new Map(
    stops.flatMap((stop, index) =>
      stop.shipmentIds.map(one => [one, index] as const),
    ),
  );
  const shipments = sortBy(pickup?.shipments ?? [], [
    one => stopOf.get(one.id),
  ]);

  const renderShipment = (shipment: ShipmentBrief) =>
    isOpen ? (
      <CargoRow
        shipment={shipment}
        checked={!leftBehind.has(shipment.id)}
        onPress={() => toggle(shipment.id)}
      />
    ) : (
      <CargoRow
        shipment={shipment}
        remark={
          pickup?.missedShipmentIds.includes(shipment.id) && 'Left behind'
        }
        pill={<ShipmentStatusPill shipment={shipment} />}
        onPress={
          !isDriver &&
          (() => navigation.push('ShipmentDetail', { id: shipment.id }))
        }
      />
    );

  const footer = isOpen ? (
    <CargoFooter
      cargo={cargoOf(shipments.filter(one => !leftBehind.has(one.id)))}
      secondaryAction={{ label: 'Failed', onPress: () => fail(pickup) }}
      action={{
        label: 'Completed',
        onPress: () => complete(pickup),
      }}
    />
  ) : (
    summary && (
      <CargoFooter
        cargo={summary}
        action={
          mayRetry && {
            label: 'Schedule again',
            onPress: () => navigation.navigate('PickupForm', { copyOf: id }),
          }
        }
      />
    )
  );

  return (
    <ListScreen
      title="Pickup"
      subtitle={
        summary &&
        dotted(
          `${format.day(summary.date)} ${summary.windowFrom}–${summary.windowTo}`,
          summary.branchCode,
        )
      }
      pills={summary && <PickupPill pickup={summary} />}
      state={stateOf(Boolean(pickup))}
      menu={[
        mayOperate &&
          shipments.length > 0 && {
            label: 'Print labels',
            onPress: () =>
              shareLabels({ shipmentIds: shipments.map(one => one.id) }),
          },
        mayOperate &&
          isOpen && {
            label: 'Reschedule or edit',
            onPress: () => navigation.navigate('PickupForm', { id }),
          },
        mayOperate &&
          isOpen && {
            label: 'Cancel pickup',
            destructive: true,
            onPress: () => cancel(pickup),
          },
      ]}
      items={pickup && shipments}
      sectionOf={
        stops.length > 1
          ? one => `At stop ${(stopOf.get(one.id) ?? 0) + 1}`
          : undefined
      }
      keyOf={shipment => shipment.id}
      renderItem={renderShipment}
      listTitle={isOpen ? 'To pick up' : 'Shipments'}
      listNote={
        isOpen &&
        `Untick whatever ${isDriver ? 'you leave' : 'the driver left'} behind.`
      }
      empty={{
        icon: 'package-variant-closed-remove',
        title: 'Nothing left to collect',
        message: 'Its shipments were brought to the counter or cancelled.',
      }}
      footer={footer}
    >
      {unsent && <UnsentOutcome item={unsent} />}
      {summary && <PickupFacts pickup={summary} />}
      {mayRecord && pickup && takesMoney(pickup) && (
        <SendersToPay
          pickup={pickup}
          leftBehind={isOpen ? leftBehind : new Set(pickup.missedShipmentIds)}
        />
      )}
    </ListScreen>
  );
}
