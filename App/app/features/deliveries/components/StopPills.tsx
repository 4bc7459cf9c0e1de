import { isPositive, type RunStop, STOP_OUTCOME_LABELS } from '@haulbook/data';

import { Pill, useFormat } from '@app/components';
import { ExceptionPills } from '@app/features/exceptions';

import { dueFor, type Visit } from '../stops';

const isDamaged = (stop: RunStop) => stop.damaged;

export function StopPills({ stops }: { stops: Visit }) {
  const { money } = useFormat();
  const [{ outcome }] = stops;
  const due = dueFor(stops);
  return (
    <>
      <ExceptionPills shipment={{ damaged: stops.some(isDamaged) }} />
      {outcome && (
        <Pill
          label={STOP_OUTCOME_LABELS[outcome]}
          tone={outcome === 'DELIVERED' ? 'success' : 'danger'}
        />
      )}
      {!outcome && isPositive(due) && (
        <Pill label={`Collect ${money(due)}`} tone="warning" />
      )}
    </>
  );
}
