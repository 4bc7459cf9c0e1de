import { isIdentified } from './clues';
import { isExact } from './fits';
import { proposeReversal } from './proposals';
import { type Entry, type Line, nearestTo, type Work } from './work';

/** How long after a cheque was recorded it may come back. */
const MOST_DAYS = 60;

/** The matched cheques that a line would undo, the nearest first. */
export const chequesUndoneBy = (line: Line, work: Work) =>
  work
    .chequesOf(-line.line.amount)
    .filter(({ day }) => line.day >= day && line.day - day <= MOST_DAYS)
    .sort(nearestTo(line));

/** Proposes a reversal where the text bears it out or, with `onAmountAlone`, where nothing else fits. */
export function proposeBounces(work: Work, { onAmountAlone = false } = {}) {
  for (const line of work.waiting) {
    const cheques = chequesUndoneBy(line, work).filter(work.isFree);
    const hasItsNumber = ({ references }: Entry) =>
      references.some(number => line.references.includes(number));
    const isTheirs = ({ partyId }: Entry) =>
      line.mentioned.some(
        lead => lead.party.id === partyId && isIdentified(lead),
      );
    const numbered = cheques.filter(hasItsNumber);
    const theirs = cheques.filter(isTheirs);
    const [cheque, other] =
      [numbered, theirs].find(some => some.length > 0) ?? cheques;
    const isBorneOut = line.signs.returned || numbered.length > 0;
    if (!cheque || !(isBorneOut || onAmountAlone)) continue;

    const isOtherNumber =
      numbered.length === 0 &&
      cheque.references.length > 0 &&
      line.references.length > 0;
    const doubt =
      (other && 'Another cheque has this amount') ||
      ((!isBorneOut || isOtherNumber || line.alone.fits.some(isExact)) &&
        'Only the amount is the cheque’s');
    const reason = `A returned cheque of the same amount${numbered.length > 0 ? ' and number' : ''}`;
    work.propose(line, proposeReversal(line.line, cheque, { reason, doubt }), [
      cheque,
    ]);
  }
}
