import { useFormat } from '@app/components';
import { useCan } from '@app/data';
import { useShareLabels } from '@app/features/dock';

import { useEveryShipment } from './useEveryShipment';

/** The action that prints the labels of all that was booked today, at one branch or at all. */
export function useTodaysLabels(originBranchId?: string) {
  const { today } = useFormat();
  const readAll = useEveryShipment();
  const shareLabels = useShareLabels();

  async function share() {
    const shipments = await readAll({ bookedOn: today, originBranchId });
    return shareLabels({ shipmentIds: shipments.map(({ id }) => id) });
  }

  return useCan('operate') && { label: 'Print today’s labels', onPress: share };
}
