import { useState } from 'react';

import {
  type Checklist,
  type ChecklistItem,
  cleanScan,
  formatPart,
  formatPieces,
  LIMITS,
  matchScan,
  pieceCode,
  piecesOnSheet,
  whyNoSuchPiece,
  whyNotOnSheet,
} from '@haulbook/data';

import { attempt, dotted } from '@app/components';
import type { ScanAnswer } from '@app/features/dock';
import { useReportDamage } from '@app/features/exceptions';

import type { Ticks } from './useTicks';

/** Ticks what is scanned, or says exactly why not. */
export function useSheetScan(
  { sheet, items }: Checklist,
  ticks: Ticks,
  via: boolean,
) {
  const reportDamage = useReportDamage();
  const [last, setLast] = useState<{ code: string; isRepeat: boolean }>();

  function isLoaded({ id }: ChecklistItem, piece?: number) {
    const loaded = piecesOnSheet(ticks.tickedIds.has(id), sheet.partLoaded[id]);
    return !loaded || (piece !== undefined && loaded.includes(piece));
  }

  function onScan(typed: string) {
    const code = (cleanScan(typed) || typed).slice(0, LIMITS.nameLength);
    const match = matchScan(code, items);
    setLast({ code, isRepeat: false });
    if ('ambiguous' in match) return ticks.refuse(match.ambiguous);
    if ('unknown' in match) {
      // It may have been picked up since the list was read; if not, the server knows why.
      if (ticks.unjudged.includes(code)) return;
      return attempt(() => ticks.scan(code, { via }));
    }
    const { found, piece } = match;
    const reason =
      whyNoSuchPiece(found, piece) ??
      (!ticks.tickedIds.has(found.id) && whyNotOnSheet(found, sheet, { via }));
    if (reason) {
      setLast(undefined);
      ticks.refuse(reason);
    } else if (isLoaded(found, piece)) setLast({ code, isRepeat: true });
    else ticks.tick([found], true, piece);
  }

  /** Worked out from the sheet as it stands, so that a tick which is then refused stops looking accepted. */
  function answer(): ScanAnswer | undefined {
    const match = last && matchScan(last.code, items);
    if (!match || !('found' in match)) return undefined;
    const { found, piece } = match;
    if (!isLoaded(found, piece)) return undefined;
    const { waybill, pieces, customerName } = found;
    const part = sheet.partLoaded[found.id];
    const count = part ? formatPart(part.length, pieces) : formatPieces(pieces);
    const action = {
      label: 'Damaged…',
      onPress: () => reportDamage(found, { branchId: sheet.branchId }),
    };
    if (last.isRepeat) {
      const name = piece ? pieceCode(waybill, piece) : waybill;
      const text = dotted(`${name} is already ticked`, part && count);
      return { tone: 'warning', text, action };
    }
    const text = dotted(waybill, count, customerName);
    return { tone: part ? 'info' : 'success', text, action };
  }

  return { onScan, answer: answer() };
}
