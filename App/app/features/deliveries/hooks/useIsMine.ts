import type { DeliveryRunSummary } from '@haulbook/data';

import { useSession } from '@app/data';

/** Whether the user is a run's driver. */
export function useIsMine() {
  const memberId = useSession().me?.membership?.id;
  return (run: Pick<DeliveryRunSummary, 'memberId'>) =>
    run.memberId === memberId;
}
