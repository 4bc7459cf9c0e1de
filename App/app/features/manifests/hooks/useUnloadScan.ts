import { useState } from 'react';

import {
  cleanScan,
  formatPart,
  isOnlyDigits,
  LIMITS,
  type Manifest,
  matchScan,
  type PieceChange,
  pieceCode,
  readScan,
  type ShipmentBrief,
  tallyIn,
  WAYBILL_DIGITS,
  whyNoSuchPiece,
} from '@haulbook/data';

import { attempt, dotted } from '@app/components';
import { type QueuedItem, useQueued, useSubmit } from '@app/data';
import { type ScanAnswer, useRefusals } from '@app/features/dock';
import { useReportDamage } from '@app/features/exceptions';

const UNLISTED = 'UNLISTED';

interface Counts {
  queued: QueuedItem[];
  queueCount(changes: PieceChange[]): void;
}

/** Counts what is scanned off a vehicle, and offers to receive what its manifest doesn't list. */
export function useUnloadScan(
  manifest: Manifest,
  { queued, queueCount }: Counts,
) {
  const { id, number } = manifest;
  const shipments = [...manifest.shipments, ...manifest.unlisted];
  const submit = useSubmit('countUnlistedPiece');
  const strays = useQueued('countUnlistedPiece').filter(
    item => item.input.id === id,
  );
  const unjudged = strays
    .filter(item => !item.refusal)
    .map(item => item.input.body.code);
  const { refusals, refuse } = useRefusals(id, [...queued, ...strays]);
  const reportDamage = useReportDamage();
  const [last, setLast] = useState<{ code: string; isRepeat: boolean }>();

  async function countUnlisted(code: string) {
    const summary = dotted(code, number);
    await submit(
      { id, body: { code } },
      { summary, details: code, wait: false },
    );
    setLast({ code, isRepeat: false });
  }

  function onUnknown(code: string, waybill: string) {
    if (unjudged.some(one => readScan(one).code === waybill)) {
      return attempt(() => countUnlisted(code));
    }
    const text = `${waybill} is not on ${number}`;
    // A few digits could mean any of the firm's shipments.
    return isOnlyDigits(waybill) && waybill.length <= WAYBILL_DIGITS
      ? refuse(`${text}. If it is unlisted, enter its whole waybill`)
      : refuse(text, { cause: UNLISTED, scanned: code });
  }

  function isCounted({ id: shipmentId, pieces }: ShipmentBrief, piece = 0) {
    const { counted, scanned } = tallyIn(manifest, shipmentId);
    return counted === pieces || scanned.includes(piece);
  }

  function onScan(typed: string) {
    const code = (cleanScan(typed) || typed).slice(0, LIMITS.nameLength);
    const match = matchScan(code, shipments);
    setLast(undefined);
    if ('ambiguous' in match) return refuse(match.ambiguous);
    if ('unknown' in match) return onUnknown(code, match.unknown);
    const { found, piece } = match;
    const reason = whyNoSuchPiece(found, piece);
    if (reason) return refuse(reason);
    const isRepeat = isCounted(found, piece);
    setLast({ code, isRepeat });
    if (!isRepeat) queueCount([{ shipmentId: found.id, pieces: 1, piece }]);
  }

  function answer(): ScanAnswer | undefined {
    const match = last && matchScan(last.code, shipments);
    if (!match || !('found' in match)) return undefined;
    const { found, piece } = match;
    const { waybill, pieces } = found;
    const { counted } = tallyIn(manifest, found.id);
    const count = formatPart(counted, pieces);
    const action = {
      label: 'Damaged…',
      onPress: () => reportDamage(found, { branchId: manifest.destBranchId }),
    };
    if (last.isRepeat && isCounted(found, piece)) {
      const text =
        piece && counted < pieces
          ? dotted(`${pieceCode(waybill, piece)} is already counted`, count)
          : `${waybill} is already fully counted`;
      return { tone: 'warning', text, action };
    }
    const tone = counted === pieces ? 'success' : 'info';
    return { tone, text: dotted(waybill, count), action };
  }

  return {
    scan: { onScan, answer: answer() },
    clearAnswer: () => setLast(undefined),
    unjudged,
    refusals,
    undecided: refusals.flatMap(({ cause, scanned }) =>
      cause === UNLISTED && scanned ? scanned : [],
    ),
    offer: { cause: UNLISTED, label: 'Receive it here', accept: countUnlisted },
  };
}
