import type { DeliveryRunSummary } from '@haulbook/data';

import { dotted, type Format } from '@app/components';

export const progressOf = (run: DeliveryRunSummary) =>
  `${run.deliveredCount + run.failedCount} of ${run.stopCount} done`;

const isToday = (at: string, { dayOf, day, today }: Format) =>
  dayOf(at) === day(today);

/** "10:10" today, and otherwise with its day. */
export const momentOf = (at: string, format: Format) =>
  isToday(at, format) ? format.time(at) : format.dateTime(at);

export const headingOf = (
  run: DeliveryRunSummary,
  format: Format,
  isOwn = false,
) => ({
  title: isOwn ? 'Your run' : run.driverName,
  subtitle: dotted(
    run.number,
    run.vehicleNo || run.branchName,
    run.startedAt &&
      !isToday(run.startedAt, format) &&
      format.dayOf(run.startedAt),
    run.status === 'OUT' && progressOf(run),
  ),
});
