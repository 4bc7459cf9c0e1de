import { compareMoney, LIMITS } from '@haulbook/data';

import { dialogs, type Format } from '@app/components';

import { type Attempt, type Ending, takenFor } from './outcomes';
import { dueFor } from './stops';

const USUAL_REASONS = [
  'Nobody there',
  'Premises closed',
  'Address not found',
  'Money not ready',
  'Asked for another day',
];

const askInWords = async (
  attempt: Attempt['attempt'],
  title: string,
  onChosen: (attempt: Attempt) => unknown,
) => {
  const note = await dialogs.prompt({
    title,
    label: 'Reason',
    optional: attempt === 'REFUSED',
    maxLength: LIMITS.nameLength,
  });
  if (note !== undefined) await onChosen({ attempt, note });
};

export const askWhyNotDelivered = (onChosen: (attempt: Attempt) => unknown) =>
  dialogs.menu({
    title: 'Why wasn’t it delivered?',
    items: [
      ...USUAL_REASONS.map(note => ({
        label: note,
        onPress: () => onChosen({ attempt: 'FAILED', note }),
      })),
      {
        label: 'Another reason…',
        onPress: () =>
          askInWords('FAILED', 'Why wasn’t it delivered?', onChosen),
      },
      {
        label: 'Refused…',
        destructive: true,
        onPress: () => askInWords('REFUSED', 'Why was it refused?', onChosen),
      },
    ],
  });

/** More than is due may be a typing error, but money that was taken is never refused. */
export async function confirmExcess(
  endings: Ending[],
  { money }: Pick<Format, 'money'>,
) {
  for (const { stops, how } of endings) {
    if (!('paid' in how)) continue;
    const [taken, due] = [takenFor(stops, how.paid), dueFor(stops)];
    if (compareMoney(taken, due) <= 0) continue;
    const wasTaken = await dialogs.confirm({
      title: `Was ${money(taken)} taken?`,
      message: `${money(due)} is due on ${stops.map(stop => stop.waybill).join(', ')}. If it was, it is all recorded, and the rest is flagged for Accounts.`,
      confirmLabel: 'Record it all',
      cancelLabel: 'Go back',
    });
    if (!wasTaken) return false;
  }
  return true;
}
