export { keepShortIfApart, notePiecesApart } from './apart';
export { lastLegOf, recordShort, settleShort } from './short';
export { saveTallies, tallyColumns, tallyOf } from './tallies';
