import {
  formatPieces,
  isPickupLate,
  PICKUP_STATUS_LABELS,
  type PickupFilters,
  type PickupSummary,
} from '@haulbook/data';

import {
  dotted,
  ListScreen,
  type ListScreenProps,
  optionsOf,
  Row,
  useFormat,
} from '@app/components';
import { useCan } from '@app/data';
import { unbroken, useBranchName, useListFilters } from '@app/features/dock';
import { type ScreenProps, useAppNavigation } from '@app/navigation';

import { PickupPill } from '../components/PickupPill';
import { usePickupList } from '../hooks/usePickupList';
import { titleOfPickup } from '../wording';

interface Props extends Partial<ListScreenProps<PickupSummary>> {
  query: PickupFilters & { q?: string };
}

function PickupList({ query, ...screen }: Props) {
  const navigation = useAppNavigation();
  const format = useFormat();
  const { items, state, loadMore } = usePickupList(query);
  const add = useCan('operate') && {
    label: 'Schedule Pickup',
    onPress: () => navigation.navigate('PickupForm', {}),
  };

  function sectionOf(pickup: PickupSummary) {
    if (pickup.status !== 'SCHEDULED') return 'Closed';
    return isPickupLate(pickup, format.today)
      ? 'Late'
      : format.day(pickup.date);
  }

  function subtitleOf(pickup: PickupSummary) {
    const day = format.day(pickup.date);
    return dotted(
      day !== sectionOf(pickup) && day,
      `${pickup.windowFrom}–${pickup.windowTo}`,
      pickup.assignee,
      unbroken(formatPieces(pickup.totalPackages)),
    );
  }

  return (
    <ListScreen
      actions={[add && { ...add, icon: 'plus' }]}
      state={state}
      items={items}
      keyOf={pickup => pickup.id}
      sectionOf={sectionOf}
      renderItem={pickup => (
        <Row
          title={titleOfPickup(pickup)}
          subtitle={subtitleOf(pickup)}
          pill={<PickupPill pickup={pickup} />}
          onPress={() => navigation.push('PickupDetail', { id: pickup.id })}
        />
      )}
      onEndReached={loadMore}
      empty={{
        icon: 'calendar-clock',
        title: screen.title ? 'No pickups here' : 'No pickups yet',
        message: 'Schedule a driver to collect booked shipments.',
        action: add,
      }}
      {...screen}
    />
  );
}

export function PickupsSection() {
  const { query, controls } = useListFilters(
    'Customer, driver or address',
    optionsOf(PICKUP_STATUS_LABELS),
  );
  return <PickupList query={query} {...controls} />;
}

export function PickupListScreen({ route }: ScreenProps<'PickupList'>) {
  const { title = 'Pickups', ...query } = route.params ?? {};
  const branch = useBranchName(query.branchId);
  return <PickupList title={title} subtitle={branch} query={query} />;
}
