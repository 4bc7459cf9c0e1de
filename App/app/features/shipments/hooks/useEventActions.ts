import { useEffect, useRef } from 'react';
import { compact } from 'es-toolkit';

import {
  isPositive,
  LIMITS,
  SHIPMENT_MOVES,
  SHIPMENT_STATUS_LABELS,
  type ShipmentEventInput,
  type ShipmentMove,
} from '@haulbook/data';

import { type Action, dialogs, useFormat } from '@app/components';
import { useOrg, useQueuedConfirmation, useSubmit } from '@app/data';
import { useAskWhere } from '@app/features/branches';

import { moneyNotices } from '../money-notices';
import type { ShownShipment } from '../unsent';

type Details = Pick<ShipmentEventInput, 'note' | 'receiverName' | 'branchId'>;

/** The actions that write to a shipment's timeline. They all work offline. */
export function useEventActions(shipment: ShownShipment) {
  const format = useFormat();
  const askWhere = useAskWhere();
  const org = useOrg();
  const submit = useSubmit('addShipmentEvent');
  const confirm = useQueuedConfirmation('addShipmentEvent');
  // A note that met a conflict can be saved again once the screen has refreshed.
  const latestStatus = useRef(shipment.status);
  useEffect(() => {
    latestStatus.current = shipment.status;
  });

  const { id, waybill, runId } = shipment;
  const name = shipment.unsentBooking?.summary ?? waybill;

  // It names the status on screen, so a shipment that someone has moved since is refused.
  const eventOf = (action: ShipmentMove, details?: Details) => ({
    ...details,
    status: SHIPMENT_MOVES[action],
    expectedStatus: shipment.status,
    runId,
  });
  const summaryOf = (action: ShipmentMove) =>
    `${name} · ${SHIPMENT_STATUS_LABELS[SHIPMENT_MOVES[action]]}`;

  const move = (action: ShipmentMove, details?: Details) =>
    submit(
      { id, body: eventOf(action, details) },
      { summary: summaryOf(action) },
    );

  const addNote = (note: string) =>
    submit(
      { id, body: { note, expectedStatus: latestStatus.current } },
      { summary: `${name} · Note` },
    );

  const failAttempt = (note: string) =>
    submit(
      {
        id,
        body: {
          attempt: 'FAILED',
          note,
          expectedStatus: 'OUT_FOR_DELIVERY',
          runId,
        },
      },
      { summary: `${name} · Failed` },
    );

  const askReason = (
    action: 'return' | 'cancel',
    title: string,
    confirmLabel: string,
    branchId?: string,
  ) =>
    confirm(shipment, current => ({
      title,
      message: compact([
        moneyNotices(current, org)?.[action],
        'This can’t be undone.',
      ]).join('\n\n'),
      prompt: { label: 'Reason', maxLength: LIMITS.noteLength },
      confirmLabel,
      cancelLabel: 'Keep it',
      destructive: true,
      body: note => eventOf(action, { note, branchId }),
      summary: summaryOf(action),
    }));

  const askToReturn = (branchId?: string) =>
    askReason('return', 'Return this shipment?', 'Mark returned', branchId);

  const askReceiver = () =>
    confirm(shipment, ({ paymentMode, toCollect }) => ({
      title: 'Who received it?',
      message:
        paymentMode === 'TO_PAY' && toCollect && isPositive(toCollect)
          ? `${format.money(toCollect)} is still to collect.`
          : undefined,
      prompt: {
        label: 'Receiver’s name',
        autoCapitalize: 'words',
        maxLength: LIMITS.nameLength,
      },
      confirmLabel: 'Mark delivered',
      body: receiverName => eventOf('deliver', { receiverName }),
      summary: summaryOf('deliver'),
    }));

  return {
    receiveAtCounter: {
      label: 'Received at counter',
      onPress: () => move('receiveAtCounter', { note: 'Received at counter' }),
    },
    found: {
      label: 'Found…',
      onPress: () =>
        askWhere('Where was it found?', ({ id: branchId }) =>
          move('found', { branchId, note: 'Found' }),
        ),
    },
    sendOut: { label: 'Out for delivery', onPress: () => move('sendOut') },
    deliver: { label: 'Delivered…', onPress: askReceiver },
    failAttempt: {
      label: 'Failed attempt…',
      onPress: () =>
        dialogs.prompt({
          title: 'Why wasn’t it delivered?',
          message: 'It stays out for delivery.',
          label: 'Reason',
          maxLength: LIMITS.noteLength,
          submit: failAttempt,
        }),
    },
    note: {
      label: 'Add a note…',
      onPress: () =>
        dialogs.prompt({
          title: 'Add to the timeline',
          label: 'Note',
          maxLength: LIMITS.noteLength,
          submit: addNote,
        }),
    },
    return: {
      label: 'Returned…',
      destructive: true,
      onPress: () =>
        shipment.short
          ? askWhere('Where does its return start?', branch =>
              askToReturn(branch.id),
            )
          : askToReturn(),
    },
    cancel: {
      label: 'Cancel booking…',
      destructive: true,
      onPress: () =>
        askReason('cancel', 'Cancel this booking?', 'Cancel booking'),
    },
  } satisfies Record<string, Action>;
}
