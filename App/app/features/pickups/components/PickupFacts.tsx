import {
  type Pickup,
  pickupAddressOf,
  type PickupSummary,
  stopAt,
} from '@haulbook/data';

import { Banner, dotted, Group, Row, useFormat } from '@app/components';
import { useCan } from '@app/data';
import { CallRow } from '@app/features/dock';
import { useAppNavigation } from '@app/navigation';

export function PickupFacts({
  pickup,
}: {
  pickup: PickupSummary & Partial<Pickup>;
}) {
  const navigation = useAppNavigation();
  const isDriver = useCan('drive');
  const format = useFormat();
  const {
    address,
    contact,
    failReason,
    memberName,
    stops = [],
    laterPickups = [],
  } = pickup;
  const isRound = stops.length > 1;
  return (
    <>
      {failReason && (
        <Banner tone="danger" title="Failed:">
          {failReason}
        </Banner>
      )}
      <Group>
        {!(isRound && stopAt(stops, address)) && (
          <Row icon="map-marker" title={address} />
        )}
        {!isRound && contact && (
          <CallRow contact={contact} subtitle={contact.name} />
        )}
        <Row
          icon="truck"
          title={pickup.assignee}
          subtitle={dotted(
            pickup.vendorName,
            memberName &&
              (memberName === pickup.assignee
                ? 'Uses the app'
                : `Sent to ${memberName}’s app`),
          )}
        />
        {laterPickups.map(({ id, date, assignee }) => (
          <Row
            key={id}
            icon="calendar-clock"
            title="Scheduled again"
            subtitle={`${format.day(date)} · ${assignee}`}
            onPress={
              !isDriver && (() => navigation.push('PickupDetail', { id }))
            }
          />
        ))}
      </Group>
      {isRound &&
        stops.map((stop, index) => (
          <Group key={stop.shipmentIds[0]} title={`Stop ${index + 1}`}>
            <Row icon="map-marker" title={pickupAddressOf(stop.contact)} />
            <CallRow contact={stop.contact} subtitle={stop.contact.name} />
          </Group>
        ))}
    </>
  );
}
