import { type Day, formatDate } from '../core';

export interface PickupVisit {
  date: Day;
  windowFrom: string;
  windowTo: string;
  assignee: string;
}

export const describeVisit = (visit: PickupVisit) =>
  `${formatDate(visit.date)}, ${visit.windowFrom}–${visit.windowTo}, with ${visit.assignee}`;

export const PICKUP_SCHEDULED = 'Pickup scheduled for';

const SCHEDULED_NOTE = new RegExp(
  `^${PICKUP_SCHEDULED} \\d+ \\w+ \\d+, [\\d:]+–[\\d:]+, with `,
);

interface Event {
  status: string | null;
  note: string;
}

/** A pickup that went as it was scheduled is one event, "Picked up". Give them in the order written. */
export const withoutKeptPlan = <One extends Event>(events: One[]) =>
  events.filter(
    ({ status, note }, index) =>
      status ||
      !SCHEDULED_NOTE.test(note) ||
      events[index + 1]?.status !== 'PICKED_UP',
  );
