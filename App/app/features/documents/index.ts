export { BalanceRows } from './components/BalanceRows';
export { DatingFields } from './components/DatingFields';
export { DocumentPill, DocumentPills } from './components/DocumentPill';
export { DocumentRow } from './components/DocumentRow';
export { DueText } from './components/DueText';
export { PostedRow, VoidBanner } from './components/Notices';
export { PayActions } from './components/PayActions';
export { PaymentsGroup } from './components/PaymentsGroup';
export { ShortList } from './components/ShortList';
export { StatusFilter } from './components/StatusFilter';
export { TaxRows } from './components/TaxRows';
export { datingShape, dayInSentence } from './dating';
export {
  hasStanding,
  latestCreatedFirst,
  latestDatedFirst,
  parseFlag,
} from './filters';
export { type Dating, useAskForDate } from './hooks/useAskForDate';
export { useCorrectionDates } from './hooks/useCorrectionDates';
export { useHasRoomForTable } from './hooks/useHasRoomForTable';
export { useInvoiceShipment } from './hooks/useInvoiceShipment';
export { useLineBreak } from './hooks/useLineBreak';
export { useOpenRecord } from './hooks/useOpenRecord';
export { usePostingNotice } from './hooks/usePostingNotice';
export {
  advanceStatement,
  standingOf,
  takeBackStatement,
  voidStatement,
  withReason,
} from './statements';
export { outcomeOf } from './words';
