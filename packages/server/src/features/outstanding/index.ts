export {
  ledgerTotals,
  loadEntries,
  pageEntries,
  runningFrom,
  toLedgerLine,
} from './ledger';
export { listOutstanding } from './queries';
export { totalOutstanding } from './stored';
