export { keepShortIfApart, notePiecesApart } from './apart';
export { lastLegOf, recordShort, settleShort } from './short';
export { type StrayPiece, strayPiecesOf, withStrayPieces } from './strays';
export { saveTallies, tallyColumns, tallyOf } from './tallies';
