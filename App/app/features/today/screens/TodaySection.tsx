import type { ReactNode } from 'react';
import { sortBy } from 'es-toolkit';

import { EmptyState, Screen } from '@app/components';
import { useWholeList } from '@app/data';
import { isToDeliver, RunStops, useRun } from '@app/features/deliveries';

import { CashHeld } from '../components/CashHeld';
import { OwnPickups } from '../components/OwnPickups';
import { EarlierRuns, RunRows } from '../components/RunRows';

const EVERY_ROW = { matches: () => true };

function CurrentRun({ id, children }: { id: string; children: ReactNode }) {
  const { run, state } = useRun(id);
  if (!run) return <Screen state={state} />;
  return (
    <RunStops run={run} state={state}>
      {children}
    </RunStops>
  );
}

/** A driver's first screen: the run that they are on, and whatever else is theirs. */
export function TodaySection() {
  const runs = useWholeList('listCurrentRuns', {}, EVERY_ROW);
  const pickups = useWholeList('listComingPickups', {}, EVERY_ROW);
  const [current, ...later] = sortBy(runs.items ?? [], [
    run => run.status !== 'OUT',
    // A finished run stays out until the branch closes it, which may be after the next has left.
    run => !run.stops.some(isToDeliver),
    'createdAt',
  ]);
  const waiting = pickups.items?.filter(one => one.status === 'SCHEDULED');
  const rest = (
    <>
      <OwnPickups pickups={waiting ?? []} />
      <RunRows title="Your other runs" runs={later} />
      <CashHeld />
    </>
  );

  if (current) {
    return (
      <CurrentRun key={current.id} id={current.id}>
        {rest}
      </CurrentRun>
    );
  }
  if (!runs.items) return <Screen state={runs.state} />;
  return (
    <Screen state={runs.state}>
      {rest}
      {!waiting?.length && (
        <EmptyState
          icon="truck-delivery-outline"
          title="Nothing for you yet"
          message="A run or a pickup shows here as soon as your branch gives it to you."
        />
      )}
      <EarlierRuns />
    </Screen>
  );
}
