import type { DeliveryRunSummary } from '@haulbook/data';

import { dotted } from '@app/components';

export const progressOf = (run: DeliveryRunSummary) =>
  `${run.deliveredCount + run.failedCount} of ${run.stopCount} done`;

export const headingOf = (run: DeliveryRunSummary, isOwn = false) => ({
  title: isOwn ? 'Your run' : run.driverName,
  subtitle: dotted(
    run.number,
    run.vehicleNo || run.branchName,
    run.status === 'OUT' && progressOf(run),
  ),
});
