import { sortBy } from 'es-toolkit';

import { formatPieces, type Pickup } from '@haulbook/data';

import { dotted, Group, Row, useFormat } from '@app/components';
import { unbroken } from '@app/features/dock';
import { PickupPill, titleOfPickup } from '@app/features/pickups';
import { useAppNavigation } from '@app/navigation';

export function OwnPickups({ pickups }: { pickups: Pickup[] }) {
  const navigation = useAppNavigation();
  const format = useFormat();
  if (pickups.length === 0) return null;
  const whenOf = ({ date, windowFrom, windowTo, totalPackages }: Pickup) =>
    dotted(
      `${format.day(date)} ${windowFrom}–${windowTo}`,
      unbroken(formatPieces(totalPackages)),
    );
  return (
    <Group title="To pick up">
      {sortBy(pickups, ['date', 'windowFrom']).map(pickup => (
        <Row
          key={pickup.id}
          title={titleOfPickup(pickup)}
          subtitle={`${pickup.address}\n${whenOf(pickup)}`}
          pill={pickup.date < format.today && <PickupPill pickup={pickup} />}
          onPress={() => navigation.push('PickupDetail', { id: pickup.id })}
        />
      ))}
    </Group>
  );
}
