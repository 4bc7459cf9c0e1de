import { countOf } from '@haulbook/data';

import type { Maybe, RowProps } from '@app/components';
import { EXCEPTION_ICONS } from '@app/features/exceptions';
import { useAppNavigation } from '@app/navigation';

import type { Figures } from '../components/figures';

/** The lines of "Needs attention" that are about parcels. */
export function useWorkRows({ dashboard, lists }: Figures): Maybe<RowProps>[] {
  const { push } = useAppNavigation();
  const { short, lost, damaged, unlisted, latePickups, stalled } =
    dashboard.attention;
  return [
    short > 0 && {
      icon: 'package-variant-closed-remove',
      iconTone: 'danger',
      title: `${countOf(short, 'shipment')} short`,
      subtitle: 'Mark as found or lost, or return',
      onPress: () => push('ShipmentList', { title: 'Short', ...lists.short }),
    },
    lost > 0 && {
      ...EXCEPTION_ICONS.LOST,
      title: `${countOf(lost, 'shipment')} lost`,
      subtitle: 'Mark as found, or settle',
      onPress: () => push('ExceptionList', lists.lost),
    },
    damaged > 0 && {
      ...EXCEPTION_ICONS.DAMAGED,
      title: `${countOf(damaged, 'report')} of damage`,
      subtitle: 'Tell the customer, and settle',
      onPress: () => push('ExceptionList', lists.damaged),
    },
    unlisted > 0 && {
      ...EXCEPTION_ICONS.UNLISTED,
      title: countOf(unlisted, 'unlisted arrival'),
      subtitle: 'Not on the vehicle’s manifest',
      onPress: () => push('ExceptionList', lists.unlisted),
    },
    latePickups > 0 && {
      icon: 'calendar-alert',
      iconTone: 'warning',
      title: `${countOf(latePickups, 'pickup')} late`,
      subtitle: 'Record the outcome, or reschedule',
      onPress: () =>
        push('PickupList', { title: 'Late pickups', ...lists.latePickups }),
    },
    stalled > 0 && {
      icon: 'timer-sand',
      iconTone: 'warning',
      title: `${countOf(stalled, 'shipment')} not moving`,
      subtitle: 'For three days or more',
      onPress: () =>
        push('ShipmentList', { title: 'Not moving', ...lists.stalled }),
    },
  ];
}
