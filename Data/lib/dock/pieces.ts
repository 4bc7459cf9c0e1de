import { difference, range } from 'es-toolkit';

import { countOf, field } from '../core';

export const pieceNumber = field.wholeNumber(1, 1e7);

/** What has been counted of one shipment. A piece counted by hand has no number. */
export interface PieceTally {
  counted: number;
  /** The numbers of the pieces that were scanned, oldest first. */
  scanned: number[];
}

export const NO_PIECES: PieceTally = { counted: 0, scanned: [] };

export interface TallyChange {
  /** Added to the count. A negative number takes some back. */
  pieces: number;
  piece?: number;
}

/**
 * A piece counts once, however often it is scanned. The count never falls below
 * nothing or passes what was sent, and gives back pieces with no number first.
 */
export function addToTally(
  tally: PieceTally,
  { pieces, piece }: TallyChange,
  sent: number,
): PieceTally {
  if (piece && tally.scanned.includes(piece)) return tally;
  const counted = Math.min(Math.max(tally.counted + pieces, 0), sent);
  const scanned = piece ? [...tally.scanned, piece] : tally.scanned;
  return { counted, scanned: scanned.slice(0, counted) };
}

/** The changes that build this tally up from nothing. */
export const changesOfTally = ({ counted, scanned }: PieceTally) => [
  ...scanned.map(piece => ({ pieces: 1, piece })),
  { pieces: counted - scanned.length },
];

/** For a label that was printed before the booking was corrected. */
export const whyNoSuchPiece = (
  { waybill, pieces }: { waybill: string; pieces: number },
  piece: number | undefined,
) =>
  piece !== undefined && (piece < 1 || piece > pieces)
    ? `${waybill} has ${countOf(pieces, 'piece')}, and no piece ${piece}`
    : null;

const MOST_NAMED = 8;

const listPieces = (numbers: number[]) =>
  numbers.length < 1 || numbers.length > MOST_NAMED
    ? null
    : `${numbers.length === 1 ? 'piece' : 'pieces'} ${numbers.join(', ')}`;

/** The pieces that were counted, if they are few and each was scanned. */
export const namePieces = ({ counted, scanned }: PieceTally) =>
  scanned.length === counted
    ? listPieces([...scanned].sort((a, b) => a - b))
    : null;

/** "piece 2" or "pieces 2, 5", if each one that was counted was scanned, and few are left. */
export function namePiecesLeft({ counted, scanned }: PieceTally, sent: number) {
  const isKnown = counted > 0 && scanned.length === counted;
  if (!isKnown || sent - counted > MOST_NAMED) return null;
  return listPieces(difference(range(1, sent + 1), scanned));
}

/** "2 of 3 pieces" */
export const formatPart = (counted: number, sent: number) =>
  `${counted} of ${countOf(sent, 'piece')}`;
