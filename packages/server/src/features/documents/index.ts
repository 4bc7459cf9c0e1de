export { checkNumberIsFree, dayFreed, numbersInUse } from './numbers';
export {
  describeOpenDocuments,
  filterDocuments,
  OLDEST_FIRST,
  openDocuments,
  pageDocuments,
  replacementOf,
  settledAmounts,
  toAllocatable,
} from './queries';
export { isShortRange } from './search';
export {
  blankDocument,
  checkSettleable,
  enterDocument,
  getDocument,
  postDocument,
  postedColumns,
  voidDocument,
} from './service';
export { indexSearchSuffixes, tailMatch } from './tails';
