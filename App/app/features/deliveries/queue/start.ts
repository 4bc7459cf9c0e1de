import type { DeliveryRun } from '@haulbook/data';

import { defineKind, type Draft } from '@app/data';

import { timed } from './checklist';
import { effectsOnRuns } from './effects';

function runAfterStart(
  run: DeliveryRun,
  { input: { id, body } }: Draft<'reportRunStarted'>,
): DeliveryRun {
  if (id !== run.id || run.status !== 'OPEN') return run;
  return {
    ...run,
    status: 'OUT',
    startedAt: body.at ?? null,
    stops: run.stops.map(stop =>
      stop.status === 'AT_BRANCH'
        ? { ...stop, status: 'OUT_FOR_DELIVERY' }
        : stop,
    ),
  };
}

/** Goes ahead of the first stop on a run that this phone knows only as open. */
export const startKind = defineKind<'reportRunStarted'>({
  route: 'reportRunStarted',
  title: () => 'Start of a run',
  complete: timed,
  effects: effectsOnRuns(runAfterStart),
});
