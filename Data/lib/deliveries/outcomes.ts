import type { ShipmentEventInput } from '../shipments';

import type { StopOutcome } from './terms';

const ATTEMPT_NOTES = {
  FAILED: 'Delivery attempt failed',
  REFUSED: 'Delivery refused',
};

// How 0.1.0's app, and so its queue, records a failed attempt.
const FAILED_NOTE = `${ATTEMPT_NOTES.FAILED}: `;

type Event = Pick<
  ShipmentEventInput,
  'status' | 'expectedStatus' | 'attempt' | 'note'
>;

/** How an event ends a stop, if it does. */
export function outcomeOfEvent(
  event: Event,
): { outcome: StopOutcome; reason: string } | undefined {
  const note = event.note ?? '';
  if (event.status === 'DELIVERED') return { outcome: 'DELIVERED', reason: '' };
  if (event.attempt) return { outcome: event.attempt, reason: note };
  if (event.expectedStatus !== 'OUT_FOR_DELIVERY') return undefined;
  if (event.status === 'RETURNED') return { outcome: 'REFUSED', reason: note };
  return !event.status && note.startsWith(FAILED_NOTE)
    ? { outcome: 'FAILED', reason: note.slice(FAILED_NOTE.length) }
    : undefined;
}

/** What the timeline says for an event: "Delivery attempt failed: Shop closed". */
export const noteOfEvent = ({ attempt, note }: Event) =>
  [attempt && ATTEMPT_NOTES[attempt], note].filter(Boolean).join(': ');
