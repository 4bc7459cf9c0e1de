export { keepShortIfApart, notePiecesApart } from './apart';
export { lastLegOf, recordShort, settleShort } from './short';
export { joinOwnTrip, strayPiecesOf, withStrayPieces } from './strays';
export { saveTallies, tallyColumns, tallyOf } from './tallies';
