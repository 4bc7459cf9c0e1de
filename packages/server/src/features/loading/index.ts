export { auditedSheet } from './audit';
export { finaliseLoadingSheet } from './finalising';
export { releaseFromSheet } from './members';
export { followPieceCount } from './pieces';
export {
  describeSheets,
  getLoadingSheet,
  getSheetRow,
  sheetLines,
} from './queries';
