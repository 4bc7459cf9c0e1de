import {
  isPositive,
  type RunStop,
  SHIPMENT_STATUS_LABELS,
  STOP_OUTCOME_LABELS,
} from '@haulbook/data';

import { Pill, useFormat } from '@app/components';
import { ExceptionPills } from '@app/features/exceptions';

import { dueFor, type Visit } from '../stops';

const isDamaged = (stop: RunStop) => stop.damaged;

export function StopPills({ stops }: { stops: Visit }) {
  const { money } = useFormat();
  const [{ outcome, status }] = stops;
  const due = dueFor(stops);
  // The office's return ends a stop as a refusal does.
  const isReturned = outcome === 'REFUSED' && status === 'RETURNED';
  return (
    <>
      <ExceptionPills shipment={{ damaged: stops.some(isDamaged) }} />
      {outcome && (
        <Pill
          label={
            isReturned
              ? SHIPMENT_STATUS_LABELS[status]
              : STOP_OUTCOME_LABELS[outcome]
          }
          tone={outcome === 'DELIVERED' ? 'success' : 'danger'}
        />
      )}
      {!outcome && isPositive(due) && (
        <Pill label={`Collect ${money(due)}`} tone="warning" />
      )}
    </>
  );
}
