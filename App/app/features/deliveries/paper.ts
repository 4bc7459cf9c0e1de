import { z } from 'zod';

import {
  ATTEMPTS,
  compareMoney,
  type DeliveryRun,
  dueAtDoor,
  field,
  isPositive,
  LIMITS,
} from '@haulbook/data';

import { type Ending, PAID_IN_CASH, paidSchema } from './outcomes';
import { isToDeliver } from './stops';

const entrySchema = z.object({
  /** A name means that it was delivered. */
  receiverName: field.optionalText(LIMITS.nameLength),
  attempt: z.enum([...ATTEMPTS, '']),
  reason: z.string(),
  paid: paidSchema,
});

export const closeFormSchema = z.object({
  /** The lines of the printed sheet, by shipment. */
  entries: z.record(z.string(), entrySchema),
  date: field.day,
  cashHandedIn: field.money.or(z.literal('')),
  note: field.optionalText(),
});

export type CloseValues = z.input<typeof closeFormSchema>;
export type CloseEntry = z.output<typeof closeFormSchema>;

export const BLANK_ENTRY: z.output<typeof entrySchema> = {
  receiverName: '',
  attempt: '',
  reason: '',
  paid: PAID_IN_CASH,
};

/** What the clerk has entered for the stops that have no outcome yet. */
export const endingsOf = (run: DeliveryRun, entries: CloseEntry['entries']) =>
  run.stops.filter(isToDeliver).flatMap((stop): Ending | [] => {
    const { attempt, reason, receiverName, paid } =
      entries[stop.id] ?? BLANK_ENTRY;
    if (attempt) return { stops: [stop], how: { attempt, note: reason } };
    if (!receiverName.trim()) return [];
    return {
      stops: [stop],
      how: {
        receiverName,
        note: 'Entered from the run sheet',
        // With nothing due its fields are hidden, and what they held has been recorded.
        paid: isPositive(dueAtDoor(stop)) ? paid : PAID_IN_CASH,
      },
    };
  });

/** Of the lines that were entered, those that somebody else has ended or been paid for since. */
export const enteredTwice = (endings: Ending[], latest: DeliveryRun) =>
  endings
    .flatMap(ending => ending.stops)
    .filter(shown => {
      const stop = latest.stops.find(({ id }) => id === shown.id) ?? shown;
      return (
        stop.outcome || compareMoney(dueAtDoor(stop), dueAtDoor(shown)) < 0
      );
    });
