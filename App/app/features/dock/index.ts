export { CallRow } from './components/CallRow';
export { CargoFooter } from './components/CargoFooter';
export { CargoRow } from './components/CargoRow';
export { Refusals } from './components/Refusals';
export { type ScanAnswer, ScanPanel } from './components/ScanPanel';
export { SheetRow } from './components/SheetRow';
export { Unjudged } from './components/Unjudged';
export { useBranchFilter } from './hooks/useBranchFilter';
export { useBranchName } from './hooks/useBranchName';
export { useDatedExport } from './hooks/useDatedExport';
export { useFilledFrom } from './hooks/useFilledFrom';
export { useFindPieces } from './hooks/useFindPieces';
export { useInTurn } from './hooks/useInTurn';
export { useListFilters } from './hooks/useListFilters';
export { useOutOfSight } from './hooks/useOutOfSight';
export { type Refused, useRefusals } from './hooks/useRefusals';
export { useShareLabels } from './hooks/useShareLabels';
export { TRIP_LABELS, useTripWords } from './hooks/useTripWords';
export { useUnsentRemark } from './hooks/useUnsentRemark';
export {
  addressOf,
  farOffQuestion,
  listSome,
  routeOf,
  unbroken,
} from './wording';
