import {
  cashDifferenceInWords,
  conflict,
  countOf,
  countsAsStop,
  type DeliveryRun,
  invalid,
  isPositive,
  LIMITS,
  type Money,
  sumMoney,
} from '@haulbook/data';

import type { Format } from '@app/components';

import { comesBack, dueFor, isToDeliver, isUncollected } from './stops';

interface Count {
  cashHandedIn: Money;
  note: string;
}

export function checkCount(
  { cashCollected }: DeliveryRun,
  { cashHandedIn: handedIn, note }: Count,
  format: Format,
) {
  if (!handedIn && isPositive(cashCollected)) {
    throw invalid('cashHandedIn', 'Count the cash, and enter it');
  }
  const difference =
    handedIn && cashDifferenceInWords(handedIn, cashCollected, format);
  if (difference && !note) {
    throw invalid('note', `Say why it is ${difference}`);
  }
}

/** All that the screen shows of a run. It is asked only if a stop has no outcome, or after a change. */
export function closeOf(run: DeliveryRun, counted: Count, format: Format) {
  const { number, stops, deliveredCount, cashCollected } = run;
  if (run.status === 'CLOSED') {
    throw conflict('RUN_CLOSED', `${run.closedBy} has just closed ${number}`);
  }
  const { cashHandedIn, note } = counted;
  const difference = cashDifferenceInWords(cashHandedIn, cashCollected, format);
  const unvisited = stops.filter(isToDeliver).length;
  const uncollected = dueFor(stops.filter(isUncollected));
  const lines = [
    `${deliveredCount} delivered, and ${stops.filter(comesBack).length} back at the branch.`,
    unvisited > 0 && `No outcome is known for ${countOf(unvisited, 'stop')}.`,
    `${format.money(cashCollected)} collected, and ${format.money(cashHandedIn)} handed in${difference ? `: ${difference}` : ''}.`,
    isPositive(uncollected) &&
      `${format.money(uncollected)} is delivered, and not collected.`,
  ];
  return {
    title: `Close ${number}?`,
    message: lines.filter(Boolean).join('\n'),
    confirmLabel: 'Close run',
    covers: [
      stops.filter(countsAsStop).map(({ id, outcome }) => [id, outcome]),
      sumMoney(run.receipts.map(({ amount }) => amount)),
    ],
    askFirst: unvisited > 0 ? undefined : (false as const),
    prompt:
      difference && !note
        ? { label: 'Note on the difference', maxLength: LIMITS.noteLength }
        : undefined,
    body: (typed: string) => ({ cashHandedIn, note: note || typed }),
  };
}
