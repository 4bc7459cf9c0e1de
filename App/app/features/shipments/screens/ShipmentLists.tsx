import { omit } from 'es-toolkit';

import { SHIPMENT_STATUS_LABELS, shipmentFilters } from '@haulbook/data';

import { optionsOf } from '@app/components';
import { useCan } from '@app/data';
import { useBranchName, useListFilters } from '@app/features/dock';
import { type ScreenProps, useAppNavigation } from '@app/navigation';

import { attentionRowOf } from '../components/AttentionRows';
import { ShipmentList } from '../components/ShipmentList';
import { useTodaysLabels } from '../hooks/useTodaysLabels';

const SEARCH = 'Waybill, name, phone or reference';
const STATUSES = optionsOf(SHIPMENT_STATUS_LABELS);
const MOVED_STATUSES = optionsOf(omit(SHIPMENT_STATUS_LABELS, ['BOOKED']));

function useNewBooking(customerId?: string) {
  const navigation = useAppNavigation();
  return (
    useCan('operate') && {
      label: 'New Booking',
      onPress: () => navigation.navigate('BookingForm', { customerId }),
    }
  );
}

export function BookingsSection() {
  const add = useNewBooking();
  const navigation = useAppNavigation();
  const { query, controls } = useListFilters(SEARCH, STATUSES);
  const labels = useTodaysLabels(query.branchId);
  return (
    <ShipmentList
      {...controls}
      query={query}
      actions={[
        add && {
          label: 'Import',
          icon: 'file-import-outline',
          onPress: () =>
            navigation.navigate('ImportStart', { kind: 'BOOKINGS' }),
        },
        add && { ...add, icon: 'plus' },
      ]}
      menu={[labels]}
      empty={{
        icon: 'package-variant-closed',
        title: 'No bookings yet',
        message: 'Each booking gets a waybill and a label.',
        action: add,
      }}
    />
  );
}

export function ShipmentsSection() {
  const { query, controls } = useListFilters(SEARCH, MOVED_STATUSES);
  return (
    <ShipmentList
      {...controls}
      query={{ ...query, view: 'movement' }}
      empty={{
        icon: 'map-marker-path',
        title: 'No shipments yet',
        message: 'A booking shows here once it is picked up.',
      }}
    />
  );
}

/** Opened from a figure, whose count it must equal: the tab's branch doesn't narrow it. */
export function ShipmentListScreen({ route }: ScreenProps<'ShipmentList'>) {
  const { title = 'Shipments', q, ...given } = route.params ?? {};
  // From an address, the yes-or-no filters come as text.
  const filters = shipmentFilters.safeParse(given).data ?? {};
  const { status, short, uninvoiced, uncollected, customerId } = filters;
  const { query, controls } = useListFilters(
    SEARCH,
    status || short || uninvoiced || uncollected ? [] : STATUSES,
    { byBranch: false },
  );
  const branch = useBranchName(filters.branchId ?? filters.originBranchId);
  const add = useNewBooking(customerId);
  return (
    <ShipmentList
      {...controls}
      title={title}
      subtitle={q && !query.q ? `Matching “${q}”` : branch}
      query={{ ...query, q: query.q ?? q, ...filters }}
      actions={[customerId && add && { ...add, icon: 'plus' }]}
      empty={
        attentionRowOf(filters)
          ? {
              icon: 'check-circle-outline',
              title: 'Nothing is left to do here',
            }
          : {
              icon: 'package-variant-closed',
              title: 'No shipments here',
              message: 'Bookings, under Operations, lists them all.',
            }
      }
    />
  );
}
