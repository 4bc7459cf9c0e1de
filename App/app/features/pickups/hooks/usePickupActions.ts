import { partition, xor } from 'es-toolkit';

import {
  countOf,
  isPositive,
  LIMITS,
  type Pickup,
  PICKUP_STATUS_LABELS,
  startOfPickup,
  sumMoney,
} from '@haulbook/data';

import { dotted, useFormat } from '@app/components';
import {
  useConfirmation,
  usePreference,
  useQueuedConfirmation,
} from '@app/data';
import { listSome } from '@app/features/dock';

/** Keeps a queued outcome small. Any beyond these are scanned onto a sheet by their codes. */
const MOST_DETAILED = 200;

const staysBooked = ({ shipmentIds: { length } }: Pickup) =>
  `${countOf(length, 'shipment')} will stay booked, and can be scheduled again.`;

/** Leads a question about a pickup that a colleague has just closed. */
const closedMeanwhile = ({ status }: Pickup) =>
  status === 'SCHEDULED'
    ? ''
    : `This pickup is now marked “${PICKUP_STATUS_LABELS[status]}”.\n\n`;

const summaryOf = ({ customerNames, assignee }: Pickup) =>
  dotted(listSome(customerNames), assignee);

const waybillsOf = (shipments: { waybill: string }[]) =>
  listSome(shipments.map(one => one.waybill));

export function usePickupActions(id: string) {
  const { money } = useFormat();
  const completePickup = useQueuedConfirmation('completePickup');
  const cancelPickup = useConfirmation('cancelPickup');
  // A round has several stops, and the app may be closed between them.
  const [leftBehindIds = [], setLeftBehindIds] = usePreference<string[]>(
    `pickup ${id}`,
  );
  const leftBehind = new Set(leftBehindIds);

  const fail = (shown: Pickup) =>
    completePickup(shown, pickup => ({
      title: 'Why did the pickup fail?',
      message: closedMeanwhile(pickup) + staysBooked(pickup),
      confirmLabel: 'Record failure',
      prompt: { label: 'Reason', maxLength: LIMITS.noteLength },
      body: failReason => ({
        outcome: 'FAILED',
        failReason,
        seenShipmentIds: pickup.shipmentIds,
        seenStart: startOfPickup(pickup),
      }),
      summary: summaryOf(pickup),
    }));

  async function complete(shown: Pickup) {
    if (shown.shipmentIds.every(one => leftBehind.has(one))) return fail(shown);
    return completePickup(shown, pickup => {
      const [missed, collected] = partition(pickup.shipments, one =>
        leftBehind.has(one.id),
      );
      const left = waybillsOf(missed);
      // Once it is completed, a driver's Today no longer lists it.
      const due = sumMoney(
        pickup.toCollect
          .filter(one => !leftBehind.has(one.shipmentId))
          .map(one => one.amount),
      );
      return {
        title: `Mark ${countOf(collected.length, 'shipment')} picked up?`,
        message:
          closedMeanwhile(pickup) +
          waybillsOf(collected) +
          (left && `\n\nLeft behind, and still booked: ${left}.`) +
          (isPositive(due) ? `\n\nThe sender hasn’t paid ${money(due)}.` : ''),
        confirmLabel: 'Complete',
        body: {
          outcome: 'COMPLETED',
          missedShipmentIds: missed.map(one => one.id),
          seenShipmentIds: pickup.shipmentIds,
        },
        summary: summaryOf(pickup),
        details: collected.slice(0, MOST_DETAILED),
      };
    });
  }

  const cancel = (shown: Pickup) =>
    cancelPickup(shown, pickup => ({
      title: 'Cancel this pickup?',
      message: staysBooked(pickup),
      confirmLabel: 'Cancel pickup',
      cancelLabel: 'Keep',
      destructive: true,
      covers: pickup.shipmentIds,
    }));

  const closing =
    (step: (pickup: Pickup) => Promise<unknown>) => async (pickup: Pickup) => {
      if (await step(pickup)) setLeftBehindIds(undefined);
    };

  return {
    leftBehind,
    toggle: (shipmentId: string) =>
      setLeftBehindIds((ids = []) => xor(ids, [shipmentId])),
    complete: closing(complete),
    fail: closing(fail),
    cancel: closing(cancel),
  };
}
