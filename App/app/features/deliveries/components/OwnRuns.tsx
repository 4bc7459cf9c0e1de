import type { DeliveryRun } from '@haulbook/data';

import { dotted, Group, Row } from '@app/components';
import { useCachedLists, useListed } from '@app/data';
import { useAppNavigation } from '@app/navigation';

import { useIsMine } from '../hooks/useIsMine';
import { progressOf } from '../wording';

function OwnRun({ id }: { id: string }) {
  const navigation = useAppNavigation();
  const run = useListed('listCurrentRuns', id);
  if (!run) return null;
  return (
    <Row
      icon="truck-delivery-outline"
      title="Your delivery run"
      subtitle={dotted(
        run.number,
        run.status === 'OUT' ? progressOf(run) : 'Not started',
      )}
      onPress={() => navigation.push('DeliveryRunDetail', { id })}
    />
  );
}

/** A driver's way back to their round from the first screen. Anyone else sees nothing. */
export function OwnRuns() {
  const isMine = useIsMine();
  const [kept] = useCachedLists<DeliveryRun>('listCurrentRuns');
  const own = kept?.items.filter(isMine) ?? [];
  if (own.length === 0) return null;
  return (
    <Group>
      {own.map(({ id }) => (
        <OwnRun key={id} id={id} />
      ))}
    </Group>
  );
}
