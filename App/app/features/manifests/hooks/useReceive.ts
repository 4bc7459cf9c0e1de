import { compact } from 'es-toolkit';

import {
  conflict,
  countOf,
  formatPart,
  type Manifest,
  type ShipmentBrief,
  shortOnReceipt,
  whyNotUnlisted,
} from '@haulbook/data';

import { dialogs } from '@app/components';
import { useConfirmation, useQueue, useReadOnce } from '@app/data';
import { listSome } from '@app/features/dock';
import { useAppNavigation } from '@app/navigation';

function receiptOf(
  { number, status, shipments, unlisted, pieceCounts, destCode }: Manifest,
  undecided: string[],
) {
  if (status === 'RECEIVED') {
    throw conflict(
      'MANIFEST_MOVED',
      `Someone else has just received ${number}`,
    );
  }
  const arrivedOf = ({ id }: ShipmentBrief) => pieceCounts[id] ?? 0;
  const linesOf = (some: ShipmentBrief[]) =>
    listSome(
      some.map(
        one => `${one.waybill}: ${formatPart(arrivedOf(one), one.pieces)}`,
      ),
      '\n',
    );
  const short = shortOnReceipt(shipments, pieceCounts);
  const extra = unlisted.filter(one => arrivedOf(one) && !whyNotUnlisted(one));
  const body = {
    shortShipmentIds: short.map(one => one.id),
    partlyArrived: short
      .filter(arrivedOf)
      .map(one => ({ shipmentId: one.id, pieces: arrivedOf(one) })),
    unlistedShipmentIds: extra.map(one => one.id),
  };
  const messageOf = (lead: string) =>
    compact([
      lead,
      extra.length > 0 && `Unlisted, and received too:\n${linesOf(extra)}`,
      extra.some(one => arrivedOf(one) < one.pieces) &&
        'An unlisted shipment moves here only once all its pieces have.',
      undecided.length > 0 &&
        `Scanned, but not listed, so not received: ${listSome(undecided)}.`,
    ]).join('\n\n');
  if (short.length === 0) {
    const count = shipments.filter(one => !one.lost).length + extra.length;
    return {
      title: `Receive ${countOf(count, 'shipment')}?`,
      message: messageOf(`Every listed piece has arrived at ${destCode}.`),
      confirmLabel: 'Receive',
      body,
    };
  }
  return {
    title: `${countOf(short.length, 'shipment')} will be short`,
    message: messageOf(
      `${linesOf(short)}\n\nA short shipment stays in transit until all its pieces are at one branch.`,
    ),
    confirmLabel: 'Receive short',
    cancelLabel: 'Keep counting',
    destructive: true,
    body,
  };
}

/** Receives a manifest as everyone has counted it. `undecided` was scanned off it here, and left unanswered. */
export function useReceive(id: string, undecided: string[]) {
  const navigation = useAppNavigation();
  const { flush } = useQueue();
  const read = useReadOnce();
  const receive = useConfirmation('receiveManifest');

  return async () => {
    const hasUnsent = (await flush()).some(
      item => 'id' in item.input && item.input.id === id && !item.refusal,
    );
    if (hasUnsent) {
      return dialogs.alert({
        title: 'Connection needed',
        message:
          'Your count is safe on this device. It has to reach the server before the vehicle is received.',
      });
    }
    const saved = await receive(await read('getManifest', { id }), manifest =>
      receiptOf(manifest, undecided),
    );
    if (saved) navigation.popTo('ManifestDetail', { id });
  };
}
